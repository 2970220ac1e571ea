import type { Kysely } from 'kysely';
import type { Tables } from './tables.ts';

export type Db = Kysely<Tables>;
export type Work<T> = (tx: Db) => Promise<T>;

export interface CompactOptions {
  /** Gives up as soon as a request has to wait for it. */
  givesWay?: boolean;
  signal?: AbortSignal;
}
export const READER_IN_THE_WAY = 'another program is using the database';
export const REQUEST_WAITING = 'it gave way to a request';

/**
 * The database, on either engine. Work inside a transaction uses only its `tx`, and does no other I/O.
 *
 * Locks are taken in one order: a reader or an address, then a member, then sessions by id, then a counter.
 */
export interface Store {
  engine: 'sqlite' | 'postgres';
  /** For reads outside a transaction. */
  db: Db;
  /** A transaction about one member, address or reader, which it must `lock`. Resolves once on disk. */
  write: <T>(work: Work<T>) => Promise<T>;
  /** A transaction that no other runs beside, for work across members. It needs no other lock. */
  writeExclusive: <T>(work: Work<T>) => Promise<T>;
  /** Like `writeExclusive`, with no time limit, for migrations. */
  writeSchema: <T>(work: Work<T>) => Promise<T>;
  /** Holds a named lock until the transaction ends. */
  lock(tx: Db, name: string): Promise<void>;
  /** Rewrites the tables so that deleted rows leave the files. It throws `Postponed` rather than wait for a reader. */
  compact(options?: CompactOptions): Promise<void>;
  close(): Promise<void>;
}
