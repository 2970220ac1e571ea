import { rmSync, writeFileSync } from 'node:fs';
import Database from 'better-sqlite3';

export function removeDatabase(path: string): void {
  for (const suffix of ['-wal', '-shm', '-journal', '']) rmSync(`${path}${suffix}`, { force: true });
}

function using(database: Database.Database, work: (database: Database.Database) => void): void {
  try {
    work(database);
  } finally {
    database.close();
  }
}

/** Copies one moment of a database, without holding up its writers. Only live rows reach the copy. */
export default function snapshot({ from, to }: { from: string; to: string }): void {
  writeFileSync(to, '', { mode: 0o600, flag: 'wx' });
  try {
    using(new Database(from, { readonly: true }), source => source.prepare('vacuum into ?').run(to));
    // The outbox and the planner's samples can still name someone who has been erased. A fresh copy holds
    // each row once, so overwriting them is enough.
    using(new Database(to), copy =>
      copy.exec('pragma secure_delete = on; delete from outbox; drop table if exists sqlite_stat4'),
    );
  } catch (error) {
    removeDatabase(to);
    throw error;
  }
}
