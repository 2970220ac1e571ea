import { nextCount, readCounter, setCounter } from './counters.ts';
import type { Db } from './store.ts';

/** Counts the deletions whose bytes are still in the files. */
const UNCOMPACTED = 'uncompacted erasures';
const DEADLINE = 'compaction deadline';

/** Notes that this transaction deleted personal data, whose bytes must have left the files by `deadline`. */
export async function requireCompaction(tx: Db, deadline: number): Promise<void> {
  const isFirst = (await nextCount(tx, UNCOMPACTED)) === 1;
  if (isFirst || deadline < (await readCounter(tx, DEADLINE))) await setCounter(tx, DEADLINE, deadline);
}

export interface CompactionDebt {
  deletions: number;
  deadline: number;
}

export async function readCompactionDebt(db: Db): Promise<CompactionDebt | undefined> {
  const deletions = await readCounter(db, UNCOMPACTED);
  return deletions === 0 ? undefined : { deletions, deadline: await readCounter(db, DEADLINE) };
}

/** Takes the debt as it was before the compaction, since deletions made meanwhile are still owed. */
export async function settleCompactionDebt(tx: Db, { deletions }: CompactionDebt): Promise<void> {
  await tx
    .updateTable('counters')
    .set(eb => ({ value: eb('value', '-', deletions) }))
    .where('name', '=', UNCOMPACTED)
    .where('value', '>=', deletions)
    .execute();
}
