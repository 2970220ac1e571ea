import Database from 'better-sqlite3';

const WAIT_FOR_A_COMMAND_MS = 1000;

function rewrite(database: Database.Database): boolean {
  // The server needs no statistics, but an ANALYZE run by hand keeps samples of indexed addresses.
  database.exec('pragma wal_autocheckpoint = 0; drop table if exists sqlite_stat4; vacuum');
  return true;
}

/** It takes no write lock, so the server keeps writing. */
function copyLog(database: Database.Database): boolean {
  const [result] = database.pragma('wal_checkpoint(passive)') as Record<string, number>[];
  return result?.busy === 0 && result.log === result.checkpointed;
}

/** Runs in a child process. Says whether the step finished, with no other program in its way. */
export default function longStep({ path, step }: { path: string; step: 'rewrite' | 'copy log' }): boolean {
  const database = new Database(path, { fileMustExist: true, timeout: WAIT_FOR_A_COMMAND_MS });
  try {
    return step === 'rewrite' ? rewrite(database) : copyLog(database);
  } catch (error) {
    if (error instanceof Database.SqliteError && error.code === 'SQLITE_BUSY') return false;
    throw error;
  } finally {
    database.close();
  }
}
