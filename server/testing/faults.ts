import Database from 'better-sqlite3';
import type { KyselyPlugin } from 'kysely';
import pg from 'pg';
import { sqlitePath } from '../platform/db/openStore.ts';
import type { Db, Store } from '../platform/db/store.ts';
import type { Gym } from '../platform/gym/gym.ts';

/** The error codes of a full disk. */
const DISK_FULL = { sqlite: 'SQLITE_FULL', postgres: '53100' };
const onFullDisk = new WeakSet<Db>();

/** Wraps a store so that a test can make one statement of a later transaction fail. */
export function withFaults(real: Store) {
  let statementsLeft = Infinity;
  const tripwire: KyselyPlugin = {
    transformQuery: ({ node }) => node,
    async transformResult({ result }) {
      if (--statementsLeft === 0) throw new Error('Injected failure');
      return result;
    },
  };
  const watched =
    (write: Store['write']): Store['write'] =>
    work =>
      onFullDisk.has(real.db)
        ? Promise.reject(Object.assign(new Error('Injected failure'), { code: DISK_FULL[real.engine] }))
        : write(tx => work(tx.withPlugin(tripwire)));

  return {
    store: { ...real, write: watched(real.write), writeExclusive: watched(real.writeExclusive) },
    /** Runs `action` with its `nth` statement failing, and says whether it had that many. */
    async failingAt<T>(nth: number, action: () => Promise<T>): Promise<{ result: T; failed: boolean }> {
      statementsLeft = nth;
      const result = await action();
      const failed = statementsLeft <= 0;
      statementsLeft = Infinity;
      return { result, failed };
    },
  };
}

/** Each of these starts a fault in a test gym, and gives what ends it. */
type Mend = () => unknown;

/** The gym sees no free space, and its store refuses every write. The real disk is left alone. */
export function fillDisk({ disk, store }: Gym): Mend {
  const { freeBytes } = disk;
  disk.freeBytes = () => 0;
  onFullDisk.add(store.db);
  return () => {
    disk.freeBytes = freeBytes;
    onFullDisk.delete(store.db);
  };
}

/** The mail server refuses each recipient with a bare 550, or cannot be reached. */
export function breakMail(gym: Gym, how: 'refusing' | 'down'): Mend {
  const { sendMail } = gym;
  const error = how === 'down' ? { code: 'ECONNECTION' } : { command: 'RCPT TO', response: '550 No' };
  gym.sendMail = () => Promise.reject(Object.assign(new Error('Injected failure'), error));
  return () => (gym.sendMail = sendMail);
}

/** Another program holds a snapshot of the database open after reading the members, or only the engine's own catalogue. */
export async function startReading(
  { config }: Gym,
  what: 'members' | 'the catalogue' = 'members',
): Promise<Mend> {
  const catalogue = config.databaseUrl ? 'pg_namespace' : 'sqlite_schema';
  const read = `select count(*) from ${what === 'members' ? what : catalogue}`;
  if (!config.databaseUrl) {
    const reader = new Database(sqlitePath(config), { readonly: true }).exec(`begin; ${read}`);
    return () => reader.close();
  }
  const reader = new pg.Client(config.databaseUrl).on('error', () => undefined);
  await reader.connect();
  await reader.query(`begin isolation level repeatable read; ${read}`);
  return () => reader.end();
}
