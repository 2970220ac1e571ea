import { CompiledQuery, Kysely, PostgresDialect } from 'kysely';
import type { Log } from '../util/log.ts';
import { compactPostgres } from './compactPostgres.ts';
import { openPool } from './postgresPool.ts';
import type { Store, Work } from './store.ts';
import type { Tables } from './tables.ts';

// Two-number advisory locks never collide with the one-number locks that names are hashed to.
const SHARED_LOCK = CompiledQuery.raw('select pg_advisory_xact_lock_shared(0, 0)');
const EXCLUSIVE_LOCK = CompiledQuery.raw('select pg_advisory_xact_lock(0, 0)');
const NAMED_LOCK = 'select pg_advisory_xact_lock(hashtextextended($1, 0))';
const NO_TIMEOUT = CompiledQuery.raw('set local statement_timeout = 0');

export async function openPostgres(connectionString: string, log: Log): Promise<Store> {
  const pool = await openPool(connectionString, log);
  const db = new Kysely<Tables>({ dialect: new PostgresDialect({ pool }) });
  const transactionWith =
    (...first: CompiledQuery[]) =>
    <T>(work: Work<T>) =>
      db.transaction().execute(async tx => {
        for (const statement of first) await tx.executeQuery(statement);
        return work(tx);
      });

  return {
    engine: 'postgres',
    db,
    write: transactionWith(SHARED_LOCK),
    writeExclusive: transactionWith(EXCLUSIVE_LOCK),
    writeSchema: work => pool.patiently(() => transactionWith(NO_TIMEOUT, EXCLUSIVE_LOCK)(work)),
    async lock(tx, name) {
      await tx.executeQuery(CompiledQuery.raw(NAMED_LOCK, [name]));
    },
    compact: (options = {}) => compactPostgres(db, pool, options),
    close: () => db.destroy(),
  };
}
