import Database from 'better-sqlite3';

/** Runs in a child process, on a connection of its own. Says whether each checkpoint was able to finish. */
export default function runStatements({ path, statements }: { path: string; statements: string[] }): boolean {
  // A checkpoint holds the write lock while it waits for a reader, so it waits only for a moment.
  const database = new Database(path, { fileMustExist: true, timeout: 100 });
  try {
    database.pragma('wal_autocheckpoint = 0');
    return statements.every(source => {
      const statement = database.prepare<[], { busy: number; log: number; checkpointed: number }>(source);
      const checkpoint = statement.reader ? statement.get() : void statement.run();
      return !checkpoint || (checkpoint.busy === 0 && checkpoint.log === checkpoint.checkpointed);
    });
  } finally {
    database.close();
  }
}
