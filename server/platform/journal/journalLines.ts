import { existsSync, readFileSync } from 'node:fs';
import { journalPath, type JournalEntry } from './journal.ts';
import type { Config } from '../settings/config.ts';

export function parseLine(line: string): JournalEntry[] {
  try {
    const entry = JSON.parse(line) as JournalEntry | null;
    return typeof entry?.at === 'number' ? [entry] : [];
  } catch {
    // If a crash tore this line, its entry was written again. Otherwise its number is found missing.
    return [];
  }
}

/** The entries of release 1.0.0 have no number, and come before all the others. */
export const numberOf = (entry: JournalEntry): number => entry.seq ?? 0;

/** Every entry of the file, in the order of events. Some may be there twice. */
export function readJournal(config: Config): JournalEntry[] {
  const path = journalPath(config);
  const lines = existsSync(path) ? readFileSync(path, 'utf8').split('\n') : [];
  return lines.flatMap(parseLine).sort((a, b) => numberOf(a) - numberOf(b) || a.at - b.at);
}

export interface Run {
  first: number;
  last: number;
}

/** The unbroken runs of numbers that these entries account for, in order. A whole journal is one run. */
export function runsOf(entries: JournalEntry[]): Run[] {
  const spans = entries.map(entry => ({ first: entry.from ?? numberOf(entry), last: numberOf(entry) }));
  const runs: Run[] = [];
  for (const span of spans.sort((a, b) => a.first - b.first)) {
    const run = runs.at(-1);
    if (run && span.first <= run.last + 1) run.last = Math.max(run.last, span.last);
    else runs.push(span);
  }
  return runs;
}

/** Whether no entry is missing from number `first` on, and the entries reach at least `last`. */
export function isUnbroken(entries: JournalEntry[], { first, last }: Run): boolean {
  const run = runsOf(entries).at(-1);
  return run !== undefined && run.first <= first && run.last >= last;
}
