import { dirname } from 'node:path';
import { setTimeout as sleep } from 'node:timers/promises';
import type { Database } from 'better-sqlite3';
import { inChildProcess, moduleBeside } from '../util/inChildProcess.ts';
import { Postponed } from '../util/postponed.ts';
import type longStep from './sqliteLongStep.ts';
import { READER_IN_THE_WAY, REQUEST_WAITING, type Store } from './store.ts';
import { emptyLog, syncingLog, unlessBusy } from './writeAheadLog.ts';
import type { WriteGate } from './writeGate.ts';

const LONG_STEP = moduleBeside(import.meta.url, 'sqliteLongStep');
const COPY_AGAIN_MS = 10_000;
const LOCK_POLL_MS = 5;

/** Rewrites the database from a child process, which can be killed at any moment without harm. */
export function sqliteCompaction(database: Database, gate: WriteGate): Store['compact'] {
  const path = database.name;
  const usualCheckpoint = database.pragma('wal_autocheckpoint', { simple: true }) as number;
  let nextCopy: NodeJS.Timeout | undefined;

  function run(step: 'rewrite' | 'copy log', signal?: AbortSignal): Promise<boolean> {
    // The working copy is as large as the database, so it goes on the disk whose room was checked.
    const env = { SQLITE_TMPDIR: dirname(path) };
    return inChildProcess<typeof longStep>(LONG_STEP, { path, step }, { signal, env });
  }

  /** Until this succeeds, the server's commits must not copy the log: it may hold the whole database. */
  async function copyLog(): Promise<boolean> {
    const copied = await run('copy log').catch(() => false);
    clearTimeout(nextCopy);
    if (!database.open) return false;
    if (copied) database.pragma(`wal_autocheckpoint = ${usualCheckpoint}`);
    else nextCopy = setTimeout(copyLog, COPY_AGAIN_MS).unref();
    return copied;
  }

  const isLockFree = () => unlessBusy(database, () => Boolean(database.exec('begin immediate; rollback')));

  async function rewrite(stop: AbortSignal): Promise<boolean> {
    const rewriting = syncingLog(database, () => run('rewrite', stop));
    const ended = rewriting.then(
      () => true,
      () => true,
    );
    // A killed process lets go of its lock well before the system has freed its working copy.
    while (!(await Promise.race([ended, sleep(LOCK_POLL_MS, false)]))) {
      if (stop.aborted && isLockFree()) stop.throwIfAborted();
    }
    return rewriting;
  }

  return async ({ givesWay = false, signal } = {}) => {
    const writeWaiting = new AbortController();
    const stop = AbortSignal.any([writeWaiting.signal, ...(signal ? [signal] : [])]);
    const giveWay = () => givesWay && writeWaiting.abort(new Postponed(REQUEST_WAITING));
    const holdsLargeLog = database.pragma('wal_autocheckpoint', { simple: true }) === 0;
    // Beside a reader, a rewrite would only make the log grow.
    if ((holdsLargeLog && !(await copyLog())) || !(await emptyLog(database, gate)))
      throw new Postponed(READER_IN_THE_WAY);

    database.pragma('wal_autocheckpoint = 0');
    const rewritten = await gate
      .withoutWrites(() => rewrite(stop), giveWay)
      .catch(async (error: unknown) => {
        if (await copyLog()) await emptyLog(database, gate);
        throw error;
      });
    const emptied = (await copyLog()) && (await emptyLog(database, gate));
    if (!rewritten || !emptied) throw new Postponed(READER_IN_THE_WAY);
  };
}
