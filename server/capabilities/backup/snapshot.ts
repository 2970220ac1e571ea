import { rmSync, writeFileSync } from 'node:fs';
import Database from 'better-sqlite3';
import { syncFile } from '../../platform/util/moveIntoPlace.ts';

export function removeDatabase(path: string): void {
  for (const suffix of ['-wal', '-shm', '-journal', '']) rmSync(`${path}${suffix}`, { force: true });
}

function using<T>(database: Database.Database, work: (database: Database.Database) => T): T {
  try {
    return work(database);
  } finally {
    database.close();
  }
}

/**
 * Copies one moment of a database, without holding up its writers. Only live rows reach the copy. Gives
 * the time of the oldest deletion request in it.
 */
export default function snapshot({ from, to }: { from: string; to: string }): number | null {
  writeFileSync(to, '', { mode: 0o600, flag: 'wx' });
  try {
    using(new Database(from, { readonly: true }), source => source.prepare('vacuum into ?').run(to));
    const oldestRequest = using(new Database(to), copy => {
      // The outbox and the planner's samples can still name someone who has been erased. A fresh copy holds
      // each row once, so overwriting them is enough.
      copy.exec('pragma secure_delete = on; delete from outbox; drop table if exists sqlite_stat4');
      return copy.prepare<[], number>('select min("deletionRequestedAt") from members').pluck().get();
    });
    // Here, so that the server's thread has nothing left to wait for when it names the copy.
    syncFile(to);
    return oldestRequest ?? null;
  } catch (error) {
    removeDatabase(to);
    throw error;
  }
}
