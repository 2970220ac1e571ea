import { closeSync, existsSync, openSync } from 'node:fs';
import Database from 'better-sqlite3';
import { Kysely, SqliteAdapter, SqliteDialect, SqliteDriver, SqliteQueryCompiler } from 'kysely';
import { sqliteCompaction } from './compactSqlite.ts';
import { groupCommit } from './groupCommit.ts';
import { WAIT_FOR_OTHER_PROCESS_MS, waitingForOtherWriters } from './otherWriters.ts';
import type { Store } from './store.ts';
import type { Tables } from './tables.ts';
import { createWriteGate } from './writeGate.ts';

const STATEMENTS_KEPT = 500;

function connect(path: string): Database.Database {
  // SQLite gives its log and index files the mode of the database file.
  if (path !== ':memory:' && !existsSync(path)) closeSync(openSync(path, 'a', 0o600));
  const connection = new Database(path, { timeout: WAIT_FOR_OTHER_PROCESS_MS });
  connection.pragma('journal_mode = WAL');
  // In WAL mode the default syncs only at checkpoints, and a power cut would lose acknowledged writes.
  connection.pragma('synchronous = FULL');
  connection.pragma('foreign_keys = ON');
  // 4 MB, to bound memory; the system caches the file too.
  connection.pragma('cache_size = -4000');
  // Otherwise a savepoint's undo log goes to a file once a write has touched 16 pages, as a booking can.
  connection.pragma('temp_store = memory');
  // In pages. Fewer checkpoints copy a busy page less often.
  connection.pragma('wal_autocheckpoint = 4000');

  const prepare = connection.prepare.bind(connection);
  const statements = new Map<string, unknown>();
  connection.prepare = (source => {
    if (statements.size >= STATEMENTS_KEPT) statements.clear();
    if (!statements.has(source)) statements.set(source, prepare(source));
    return statements.get(source);
  }) as typeof prepare;
  return connection;
}

/**
 * Takes the write lock as a transaction begins, or fails at once. A deferred transaction would fail midway
 * if another process wrote between its read and its write.
 */
function immediateDriver(database: Database.Database): SqliteDriver {
  const driver = new SqliteDriver({ database });
  driver.beginTransaction = async () => {
    try {
      database.exec('pragma busy_timeout = 0; begin immediate');
    } finally {
      database.exec(`pragma busy_timeout = ${WAIT_FOR_OTHER_PROCESS_MS}`);
    }
  };
  return driver;
}

/** SQLite can roll back schema changes, though Kysely does not count on it. */
class TransactionalAdapter extends SqliteAdapter {
  override get supportsTransactionalDdl(): boolean {
    return true;
  }
}

/** SQLite plans many statements again whenever a bare `?` gets a new value, at ten times their cost. */
class PlanOnceCompiler extends SqliteQueryCompiler {
  protected override getCurrentParameterPlaceholder(): string {
    return '+?';
  }
}

/** `path` may be `:memory:`. */
export function openSqlite(path: string): Store {
  const database = connect(path);
  const dialect = new SqliteDialect({ database });
  dialect.createDriver = () => immediateDriver(database);
  dialect.createAdapter = () => new TransactionalAdapter();
  dialect.createQueryCompiler = () => new PlanOnceCompiler();
  const db = new Kysely<Tables>({ dialect });
  const gate = createWriteGate(waitingForOtherWriters(groupCommit(db)));
  const { write } = gate;

  return {
    engine: 'sqlite',
    db,
    write,
    writeExclusive: write,
    writeSchema: write,
    // One writer at a time is the only lock that SQLite needs.
    lock: () => Promise.resolve(),
    compact: database.memory ? () => Promise.resolve() : sqliteCompaction(database, gate),
    close: () => db.destroy(),
  };
}
