import { open } from 'node:fs/promises';
import { dirname } from 'node:path';
import { setTimeout as sleep } from 'node:timers/promises';
import type { Database } from 'better-sqlite3';
import { inChildProcess, moduleBeside } from '../util/inChildProcess.ts';
import { Postponed } from '../util/postponed.ts';
import type runStatements from './sqliteStatements.ts';
import { READER_IN_THE_WAY, REQUEST_WAITING, type Store } from './store.ts';
import type { WriteGate } from './writeGate.ts';

const STATEMENTS = moduleBeside(import.meta.url, 'sqliteStatements');
// The server needs no statistics, but an ANALYZE run by hand keeps samples of indexed addresses.
const REWRITE = ['drop table if exists sqlite_stat4', 'vacuum'];
const COPY_LOG = 'pragma wal_checkpoint(passive)';
const EMPTY_LOG = 'pragma wal_checkpoint(truncate)';
const SYNC_EVERY_MS = 50;
const COPY_AGAIN_MS = 10_000;

/** Keeps the log on disk while `work` fills it. Otherwise the server's next commit would sync it all. */
async function syncingLog<T>(path: string, work: () => Promise<T>): Promise<T> {
  // SQLite keeps no lock on this file, so closing it releases none.
  const log = await open(`${path}-wal`, 'r+');
  let working = true;
  const syncing = (async () => {
    while (working) await Promise.all([log.datasync(), sleep(SYNC_EVERY_MS)]);
  })().catch(() => undefined);
  try {
    return await work();
  } finally {
    working = false;
    await syncing;
    await log.close();
  }
}

/** Rewrites the database from a child process, which can be killed at any moment without harm. */
export function sqliteCompaction(database: Database, gate: WriteGate): Store['compact'] {
  const path = database.name;
  const usualCheckpoint = database.pragma('wal_autocheckpoint', { simple: true }) as number;
  let nextCopy: NodeJS.Timeout | undefined;

  /** Says whether they all finished, with no reader in the way. */
  function run(statements: string[], signal?: AbortSignal): Promise<boolean> {
    // The working copy is as large as the database, so it goes on the disk whose room was checked.
    const options = { signal, env: { SQLITE_TMPDIR: dirname(path) } };
    return inChildProcess<typeof runStatements>(STATEMENTS, { path, statements }, options).catch(
      (error: { code?: string }) => (error.code === 'SQLITE_BUSY' ? false : Promise.reject(error)),
    );
  }

  /** Until this succeeds, the server's commits must not copy the log: it may hold the whole database. */
  async function copyLog(): Promise<void> {
    const copied = await run([COPY_LOG]).catch(() => false);
    if (!database.open) return;
    clearTimeout(nextCopy);
    if (copied) database.pragma(`wal_autocheckpoint = ${usualCheckpoint}`);
    else nextCopy = setTimeout(copyLog, COPY_AGAIN_MS).unref();
  }

  async function emptyLog(): Promise<boolean> {
    // The long part, which takes no write lock.
    await copyLog();
    return gate.withoutWrites(() => run([EMPTY_LOG]));
  }

  return async ({ givesWay = false, signal } = {}) => {
    const writeWaiting = new AbortController();
    const stop = AbortSignal.any([writeWaiting.signal, ...(signal ? [signal] : [])]);
    clearTimeout(nextCopy);
    database.pragma('wal_autocheckpoint = 0');
    const rewritten = await gate
      .withoutWrites(
        // Emptying the log comes first too: beside a reader, a rewrite would only make the log grow.
        () => syncingLog(path, () => run([EMPTY_LOG, ...REWRITE], stop)),
        () => givesWay && writeWaiting.abort(new Postponed(REQUEST_WAITING)),
      )
      .catch(async (error: unknown) => {
        // A rewrite that was cut short leaves a large log.
        await emptyLog().catch(() => undefined);
        throw error;
      });
    if (!rewritten) await copyLog();
    if (!rewritten || !(await emptyLog())) throw new Postponed(READER_IN_THE_WAY);
  };
}
