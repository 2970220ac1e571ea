import { setTimeout as sleep } from 'node:timers/promises';
import { sql } from 'kysely';
import type { Client } from 'pg';
import { Postponed } from '../util/postponed.ts';
import { cutOff, type Pool } from './postgresPool.ts';
import { READER_IN_THE_WAY, REQUEST_WAITING, type CompactOptions, type Db } from './store.ts';

const TRIES = 100;
const TRY_EVERY_MS = 25;
const WATCH_EVERY_MS = 100;

async function valueOf<T>(client: Client, query: string, ...values: unknown[]): Promise<T> {
  return (await client.query<[T]>({ text: query, values, rowMode: 'array' })).rows[0]?.[0] as T;
}

/** Requests end within moments. What is still in the way after these tries is a long reader. */
async function tryBriefly(attempt: () => Promise<boolean>): Promise<void> {
  for (let tries = 0; tries < TRIES; tries++) {
    if (await attempt()) return;
    await sleep(TRY_EVERY_MS);
  }
  throw new Postponed(READER_IN_THE_WAY);
}

/** A rewrite keeps each deleted row that an older transaction could still see, even one that holds no lock. */
async function outlastOlderTransactions(client: Client): Promise<void> {
  const now = await valueOf<string>(client, 'select pg_current_xact_id()');
  const allAreNewer = `
    select pg_snapshot_xmin(pg_current_snapshot()) > $1::xid8 and not exists (
      select from pg_stat_activity
      where datname = current_database() and age(backend_xmin) >= age(xid($1::xid8)))`;
  await tryBriefly(() => valueOf(client, allAreNewer, now));
}

/** It skips a locked table, since every request would otherwise queue behind it. Says whether it did rewrite. */
async function rewrite(client: Client, table: string): Promise<boolean> {
  const fileOf = () => valueOf<number>(client, 'select pg_relation_filenode($1)', table);
  const before = await fileOf();
  await client.query(`vacuum (full, skip_locked) ${table}`);
  return (await fileOf()) !== before;
}

async function rewriteAll(client: Client): Promise<void> {
  await outlastOlderTransactions(client);
  const { rows } = await client.query<{ name: string }>(
    'select quote_ident(tablename) as name from pg_tables where schemaname = current_schema()',
  );
  for (const { name } of rows) await tryBriefly(() => rewrite(client, name));
  // Release 1.0.0 let addresses be sampled there. Only the database's owner may rewrite it.
  await rewrite(client, 'pg_statistic');
}

/** Rewrites one table at a time, so that only one is locked. */
export async function compactPostgres(
  db: Db,
  pool: Pool,
  { givesWay = false, signal }: CompactOptions,
): Promise<void> {
  const client = await pool.connectApart();
  let working = true;

  /** Throws when the rewrite should end, which includes the database falling silent. */
  async function watch(pid: number): Promise<void> {
    const blocked = sql<{ pid: number }>`
      select pid from pg_locks where not granted and ${pid} = any(pg_blocking_pids(pid))`;
    for (let earlier: number[] = []; working; await sleep(WATCH_EVERY_MS)) {
      signal?.throwIfAborted();
      const waiting = (await blocked.execute(db)).rows.map(row => row.pid);
      if (givesWay && waiting.some(other => earlier.includes(other))) throw new Postponed(REQUEST_WAITING);
      earlier = waiting;
    }
  }

  const pid = (client as Client & { processID: number }).processID;
  try {
    await Promise.race([rewriteAll(client), watch(pid)]);
    await client.end();
  } catch (error) {
    await sql`select pg_terminate_backend(${pid})`.execute(db).catch(() => undefined);
    throw error;
  } finally {
    working = false;
    cutOff(client);
  }
}
