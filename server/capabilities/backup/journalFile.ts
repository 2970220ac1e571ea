import { existsSync, readFileSync, writeFileSync } from 'node:fs';
import { nightlyJob } from '../../platform/jobs/job.ts';
import { journalPath, type JournalEntry } from '../../platform/journal/journal.ts';
import type { Config } from '../../platform/settings/config.ts';
import { moveIntoPlace } from '../../platform/util/moveIntoPlace.ts';
import { TOKEN_LIFETIME } from '../members/tokens.ts';

function readLine(line: string): JournalEntry[] {
  try {
    const entry = JSON.parse(line) as JournalEntry | null;
    return typeof entry?.at === 'number' ? [entry] : [];
  } catch {
    // A crash tore this line. Its entry was still in the queue, and was written again.
    return [];
  }
}

function subjectOf(entry: JournalEntry): string | number {
  if (entry.kind === 'invoice_numbered') return entry.year;
  if (entry.kind === 'token_revoked') return entry.token;
  return entry.kind === 'key_revoked' ? entry.key : entry.member;
}

const rank = (entry: JournalEntry) => (entry.kind === 'invoice_numbered' ? entry.number : entry.at);

/** The last event of each kind about each subject, oldest first. The earlier ones add nothing to a restore. */
export function readJournal(config: Config): JournalEntry[] {
  const path = journalPath(config);
  const latest = new Map<string, JournalEntry>();
  for (const entry of existsSync(path) ? readFileSync(path, 'utf8').split('\n').flatMap(readLine) : []) {
    const key = `${entry.kind} ${subjectOf(entry)}`;
    const earlier = latest.get(key);
    if (earlier && rank(earlier) > rank(entry)) continue;
    latest.delete(key);
    latest.set(key, entry);
  }
  return [...latest.values()].sort((a, b) => a.at - b.at);
}

/** Keeps the journal small. It runs alone, which lets `journal.flush` see that its lines missed the new file. */
export const journalTrimJob = nightlyJob('journal trim', gym =>
  gym.store.writeExclusive(async () => {
    const path = journalPath(gym.config);
    const lapsed = (entry: JournalEntry) =>
      entry.kind === 'token_revoked' && entry.at < gym.now() - TOKEN_LIFETIME;
    const lines = readJournal(gym.config).flatMap(entry =>
      lapsed(entry) ? [] : `\n${JSON.stringify(entry)}`,
    );
    writeFileSync(`${path}.new`, lines.join(''), { mode: 0o600 });
    moveIntoPlace(`${path}.new`, path);
  }),
);
