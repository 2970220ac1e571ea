import { CompiledQuery, Kysely, PostgresDialect } from 'kysely';
import type { PoolClient } from 'pg';
import { SetupError } from '../settings/config.ts';
import { sha256 } from '../util/ids.ts';
import { describeFailure, type Log } from '../util/log.ts';
import type { Store, Work } from './store.ts';
import type { Tables } from './tables.ts';

// Two-number advisory locks never collide with the one-number locks that names are hashed to.
const SHARED_LOCK = CompiledQuery.raw('select pg_advisory_xact_lock_shared(0, 0)');
const EXCLUSIVE_LOCK = CompiledQuery.raw('select pg_advisory_xact_lock(0, 0)');
const NAMED_LOCK = 'select pg_advisory_xact_lock(hashtextextended($1, 0))';

const STATEMENTS_NAMED = 500;
const statementNames = new Map<string, string>();

/** PostgreSQL parses and plans a named statement once a connection, and Kysely names none. */
function nameStatements(client: PoolClient): void {
  const query = client.query.bind(client) as (...args: unknown[]) => unknown;
  client.query = ((text: unknown, values: unknown, ...rest: unknown[]) => {
    if (typeof text !== 'string' || !Array.isArray(values) || values.length === 0)
      return query(text, values, ...rest);
    if (!statementNames.has(text) && statementNames.size < STATEMENTS_NAMED)
      statementNames.set(text, sha256(text));
    return query({ text, name: statementNames.get(text) }, values, ...rest);
  }) as PoolClient['query'];
}

export async function openPostgres(connectionString: string, log: Log): Promise<Store> {
  const { default: pg } = await import('pg');
  const types = new pg.TypeOverrides();
  types.setTypeParser(pg.types.builtins.INT8, Number);
  const pool = new pg.Pool({ connectionString, types, connectionTimeoutMillis: 10_000 });
  pool.on('connect', nameStatements);
  // A dropped connection fails its query; without listeners it would also end the process.
  pool.on('connect', client => client.on('error', () => undefined));
  pool.on('error', error => log(`PostgreSQL dropped a connection: ${describeFailure(error)}`));
  await pool.query('select 1').catch(async (error: Error & { code?: string }) => {
    await pool.end();
    throw new SetupError(`The database at DATABASE_URL cannot be reached: ${error.message || error.code}.`);
  });

  const db = new Kysely<Tables>({ dialect: new PostgresDialect({ pool }) });
  const transactionWith =
    (gymLock: CompiledQuery) =>
    <T>(work: Work<T>) =>
      db.transaction().execute(async tx => {
        await tx.executeQuery(gymLock);
        return work(tx);
      });

  return {
    engine: 'postgres',
    db,
    write: transactionWith(SHARED_LOCK),
    writeExclusive: transactionWith(EXCLUSIVE_LOCK),
    async lock(tx, name) {
      await tx.executeQuery(CompiledQuery.raw(NAMED_LOCK, [name]));
    },
    async compact() {
      const { rows } = await pool.query<{ name: string }>(
        'select quote_ident(tablename) as name from pg_tables where schemaname = current_schema()',
      );
      await pool.query(`vacuum (full, analyze) ${rows.map(table => table.name).join(', ')}`);
    },
    close: () => db.destroy(),
  };
}
