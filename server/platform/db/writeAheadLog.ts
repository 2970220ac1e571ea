import { statSync } from 'node:fs';
import { open } from 'node:fs/promises';
import { setTimeout as sleep } from 'node:timers/promises';
import type { Database } from 'better-sqlite3';
import type { WriteGate } from './writeGate.ts';

const SYNC_EVERY_MS = 50;
/** Cutting a file takes time in proportion to what is cut, and nothing can be written meanwhile. */
const CUT_BYTES = 16_000_000;

const logPath = (database: Database) => `${database.name}-wal`;

export const isBusy = (error: unknown): boolean =>
  String((error as { code?: unknown } | undefined)?.code).startsWith('SQLITE_BUSY');

/** Runs `work` unless another connection holds a lock that it needs. */
export function unlessBusy(database: Database, work: () => boolean): boolean {
  const usualWait = database.pragma('busy_timeout', { simple: true }) as number;
  database.pragma('busy_timeout = 0');
  try {
    return work();
  } catch (error) {
    if (isBusy(error)) return false;
    throw error;
  } finally {
    database.pragma(`busy_timeout = ${usualWait}`);
  }
}

/** Keeps the log on disk while `work` fills it. Otherwise the server's next commit would sync it all. */
export async function syncingLog<T>(database: Database, work: () => Promise<T>): Promise<T> {
  // SQLite keeps no lock on this file, so closing it releases none.
  const log = await open(logPath(database), 'r+');
  let working = true;
  async function keepSyncing(): Promise<void> {
    while (working) await Promise.all([log.datasync(), sleep(SYNC_EVERY_MS)]);
  }
  keepSyncing()
    .finally(() => log.close())
    .catch(() => undefined);
  return work().finally(() => (working = false));
}

/** Cuts the log to nothing, a slice at a time. Says whether it could, which a reader prevents. */
export async function emptyLog(database: Database, gate: WriteGate): Promise<boolean> {
  const checkpoint = (mode: string) => database.pragma(`wal_checkpoint(${mode})`, { simple: true }) === 0;
  /** SQLite cuts the log to this limit at the first commit after it has started the log over. */
  function cutTo(size: number): boolean {
    if (!checkpoint('restart')) return false;
    try {
      database.exec(`pragma journal_size_limit = ${size}; pragma user_version = 0`);
    } finally {
      database.pragma('journal_size_limit = -1');
    }
    return true;
  }
  const step = (work: () => boolean) => gate.withoutWrites(async () => unlessBusy(database, work));

  for (let size = statSync(logPath(database)).size - CUT_BYTES; size > 0; size -= CUT_BYTES) {
    if (!(await step(() => cutTo(size)))) return false;
  }
  return step(() => checkpoint('truncate'));
}
