import { rmSync, writeFileSync } from 'node:fs';
import type { Db } from '../../platform/db/store.ts';
import type { Gym } from '../../platform/gym/gym.ts';
import { irreversible, nightlyJob } from '../../platform/jobs/job.ts';
import { journalPath, type JournalEntry } from '../../platform/journal/journal.ts';
import { numberOf, readJournal, runsOf } from '../../platform/journal/journalLines.ts';
import { sha256 } from '../../platform/util/ids.ts';
import { moveIntoPlace } from '../../platform/util/moveIntoPlace.ts';
import { TOKEN_LIFETIME } from '../members/tokens.ts';
import { noticeJournalFaults } from './journalCheck.ts';
import { latestOfEach, leaversIn } from './journalSummary.ts';

/** Of an erased member only the request and the import's marks are kept, and an address only while its member is there. */
async function stillNeeded(gym: Gym, tx: Db, entries: JournalEntry[]): Promise<JournalEntry[]> {
  const members = new Set(
    (await tx.selectFrom('members').select('id').execute()).map(({ id }) => sha256(id)),
  );
  const leaving = leaversIn(entries);
  return entries.flatMap(entry => {
    if (entry.kind === 'trimmed') return [];
    if (entry.kind === 'token_revoked') return entry.at < gym.now() - TOKEN_LIFETIME ? [] : entry;
    if (entry.kind === 'import_marks') return leaving.has(entry.member) ? entry : [];
    if (!('member' in entry) || members.has(entry.member)) return entry;
    if (leaving.has(entry.member)) return entry.kind === 'deletion_requested' ? entry : [];
    // A restore lost this member, and restoring the database that it replaced would bring them back.
    return { ...entry, sealed: undefined };
  });
}

/** Makes the entries that are kept account for the same numbers as all did, so that a gap still means a loss. */
function accountingFor(all: JournalEntry[], kept: JournalEntry[]): JournalEntry[] {
  return runsOf(all).flatMap(({ first, last }) => {
    const run = kept.filter(entry => numberOf(entry) >= first && numberOf(entry) <= last);
    if (first === 0 && !run.some(entry => numberOf(entry) === 0))
      run.unshift({ seq: 0, at: 0, kind: 'journal_began' });
    if (!run.some(entry => numberOf(entry) === last)) run.push({ seq: last, at: 0, kind: 'trimmed' });
    return run.map((entry, index) => {
      const previous = run[index - 1];
      const from = previous ? numberOf(previous) + 1 : first;
      const numbers = { seq: entry.seq, from: from < numberOf(entry) ? from : undefined };
      // Twice, so that they lead the line.
      return { ...numbers, ...entry, ...numbers };
    });
  });
}

async function trimJournal(gym: Gym): Promise<void> {
  await noticeJournalFaults(gym);
  // It runs alone, which lets `journal.flush` see that its lines missed the new file.
  await gym.store.writeExclusive(async tx => {
    const all = readJournal(gym.config);
    const kept = accountingFor(all, await stillNeeded(gym, tx, latestOfEach(all)));
    const path = journalPath(gym.config);
    try {
      writeFileSync(`${path}.new`, kept.map(entry => `\n${JSON.stringify(entry)}`).join(''), { mode: 0o600 });
      moveIntoPlace(`${path}.new`, path);
    } finally {
      rmSync(`${path}.new`, { force: true });
    }
  });
}

/** Keeps the journal small. Each machine has its own file. */
export const journalTrimJob = irreversible(nightlyJob('journal trim', trimJournal, { onEachMachine: true }));
