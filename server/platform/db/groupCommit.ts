import { CompiledQuery } from 'kysely';
import type { Db, Store, Work } from './store.ts';

const SAVEPOINT = CompiledQuery.raw('savepoint work');
const UNDO = CompiledQuery.raw('rollback to work');
const RELEASE = CompiledQuery.raw('release work');

interface Waiting {
  /** Does the work, and gives what tells its caller the outcome. */
  run: Work<() => void>;
  reject(error: unknown): void;
}

/**
 * Writes that arrive together share one commit, and so one sync to disk. They run in turn, each under
 * its own savepoint, and none is acknowledged before the commit.
 */
export function groupCommit(db: Db): Store['write'] {
  let waiting: Waiting[] = [];

  async function runUndoably(tx: Db, { run, reject }: Waiting): Promise<() => void> {
    await tx.executeQuery(SAVEPOINT);
    const tell = await run(tx).catch(async (error: unknown) => {
      // This fails if SQLite has aborted the whole transaction, as on a full disk; then all are refused.
      await tx.executeQuery(UNDO).catch(() => Promise.reject(error));
      return () => reject(error);
    });
    await tx.executeQuery(RELEASE);
    return tell;
  }

  async function commitWaiting(): Promise<void> {
    const batch = waiting;
    waiting = [];
    try {
      const outcomes: (() => void)[] = [];
      await db.transaction().execute(async tx => {
        for (const next of batch)
          outcomes.push(await (batch.length > 1 ? runUndoably(tx, next) : next.run(tx)));
      });
      for (const tell of outcomes) tell();
    } catch (error) {
      for (const { reject } of batch) reject(error);
    }
  }

  return work =>
    new Promise((resolve, reject) => {
      const run = async (tx: Db) => {
        const result = await work(tx);
        return () => resolve(result);
      };
      if (waiting.push({ run, reject }) === 1) setImmediate(commitWaiting);
    });
}
