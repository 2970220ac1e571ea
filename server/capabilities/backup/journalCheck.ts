import { appendFileSync, existsSync } from 'node:fs';
import { readCounter, setCounter } from '../../platform/db/counters.ts';
import type { Db } from '../../platform/db/store.ts';
import type { Gym } from '../../platform/gym/gym.ts';
import { JOURNAL_COUNTER, journalPath, type JournalEntry } from '../../platform/journal/journal.ts';
import { isUnbroken, numberOf, parseLine, readJournal, runsOf } from '../../platform/journal/journalLines.ts';
import { SetupError } from '../../platform/settings/config.ts';

/** The first event that a database lacks, when it was put back without the journal being applied. */
const UNAPPLIED_FROM = 'journal unapplied from';
/** After a loss, nobody knows how far the numbers had got, so the new ones start well beyond. */
const SKIP_AFTER_LOSS = 1_000_000_000;

export const JOURNAL_LOST =
  'The journal has lost entries, so earlier backups cannot be restored safely. Append its latest copy to it.';
export const JOURNAL_UNAPPLIED =
  'The database is older than the journal, so deletions may have been undone. Stop the server, and run restore or finish-restore.';

const lastNumberIn = (entries: JournalEntry[]) => runsOf(entries).at(-1)?.last ?? 0;

async function queuedEntries(db: Db): Promise<JournalEntry[]> {
  return (await db.selectFrom('journal_queue').select('entry').execute()).flatMap(row =>
    parseLine(row.entry),
  );
}

/** The number of the last event that this database has applied. */
export async function appliedUpTo(db: Db): Promise<number> {
  const unapplied = await readCounter(db, UNAPPLIED_FROM);
  return unapplied > 0 ? unapplied - 1 : readCounter(db, JOURNAL_COUNTER);
}

/** Compares the file with the database, and changes nothing. */
export async function inspectJournal({ config, store }: Gym) {
  // In the order in which an event travels, so that one on its way is not missed.
  const counted = await readCounter(store.db, JOURNAL_COUNTER);
  const entries = [...(await queuedEntries(store.db)), ...readJournal(config)];
  const loss = entries.findLast(entry => entry.kind === 'journal_lost');
  const start = loss ?? entries.find(entry => numberOf(entry) === 0);
  // On PostgreSQL, the missing numbers may be in another machine's file.
  const isWholeSince = (first: number) =>
    store.engine === 'postgres' || isUnbroken(entries, { first, last: counted });
  const last = lastNumberIn(entries);
  return {
    counted,
    last,
    /** A loss that has not been marked in the file yet. */
    isLost: !start || !isWholeSince(numberOf(start)),
    /** When a loss was marked, unless the lost entries have been put back. */
    lostAt: loss && !isUnbroken(entries, { first: 0, last: counted }) ? loss.at : undefined,
    isUnapplied: last > (await appliedUpTo(store.db)),
  };
}

/** The file is whole from this mark on, so later backups can be restored. */
function markLoss(gym: Gym, seq: number): void {
  const mark: JournalEntry = { seq, at: gym.now(), kind: 'journal_lost' };
  appendFileSync(journalPath(gym.config), `\n${JSON.stringify(mark)}`, { mode: 0o600, flush: true });
}

/** Logs what is wrong, and leaves what a later restore needs in order to know of it. */
export async function noticeJournalFaults(gym: Gym): Promise<void> {
  await gym.journal.flush();
  const { counted, last, isLost, isUnapplied } = await inspectJournal(gym);
  // Number 0 stands for all of release 1.0.0, so a mark cannot take it.
  const next = Math.max(counted, last, isLost ? 1 : 0);
  if (next > counted) {
    await gym.store.writeExclusive(async tx => {
      // A new gym that finds an old journal has nothing to apply it to.
      const hasMembers = await tx.selectFrom('members').select('id').limit(1).executeTakeFirst();
      if (isUnapplied && hasMembers) await setCounter(tx, UNAPPLIED_FROM, (await appliedUpTo(tx)) + 1);
      await setCounter(tx, JOURNAL_COUNTER, Math.max(next, await readCounter(tx, JOURNAL_COUNTER)));
    });
  }
  if ((await readCounter(gym.store.db, UNAPPLIED_FROM)) > 0) gym.log(JOURNAL_UNAPPLIED);
  if (!isLost) return;
  gym.log(JOURNAL_LOST);
  markLoss(gym, next);
}

export interface JournalDemand {
  /** Go on although entries are lost. */
  withoutJournal?: boolean;
  /** The last event of the database that is being replaced, if it can be read. */
  lastKnown?: number;
}

export interface CheckedJournal {
  isWhole: boolean;
  lastKnown: number;
}

/** Refuses unless the journal holds every event since this restored database. */
export async function requireJournal(
  { config, store }: Gym,
  { withoutJournal, lastKnown = 0 }: JournalDemand,
): Promise<CheckedJournal> {
  const first = await appliedUpTo(store.db);
  // Migrating a backup can queue a beginning, which says nothing about the file.
  const queued = (await queuedEntries(store.db)).filter(entry => numberOf(entry) > 0);
  const path = journalPath(config);
  const inFile = readJournal(config);
  const needed = { first, last: Math.max(first, lastKnown) };
  const isWhole = inFile.length > 0 && isUnbroken([...queued, ...inFile], needed);
  if (isWhole || withoutJournal) return { isWhole, lastKnown };
  throw new SetupError(
    `${path} ${existsSync(path) ? 'has lost entries that this backup needs' : 'is missing'}, so deletions and revocations would be undone: append its latest copy to it, choose a later backup, or give --without-journal.`,
  );
}

/** Notes that a restored database has applied the journal, so that its own events follow on. */
export async function markApplied(gym: Gym, tx: Db, { isWhole, lastKnown }: CheckedJournal): Promise<void> {
  const last = Math.max(
    lastNumberIn(readJournal(gym.config)),
    await readCounter(tx, JOURNAL_COUNTER),
    lastKnown,
  );
  await setCounter(tx, UNAPPLIED_FROM, 0);
  await setCounter(tx, JOURNAL_COUNTER, isWhole ? last : last + SKIP_AFTER_LOSS);
  if (isWhole) return;
  const mark: JournalEntry = { seq: last + SKIP_AFTER_LOSS, at: gym.now(), kind: 'journal_lost' };
  await tx
    .insertInto('journal_queue')
    .values({ entry: JSON.stringify(mark) })
    .execute();
}
