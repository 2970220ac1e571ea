import { mkdirSync, statSync } from 'node:fs';
import { join } from 'node:path';
import Database from 'better-sqlite3';
import { sweepRestore } from '../capabilities/backup/leftovers.ts';
import { SetupError, type Config } from '../platform/settings/config.ts';

/** Files that root made in the server's folder would be closed to the server. */
function refuseRootInAnothersFolder(dataDir: string): void {
  const { uid } = statSync(dataDir);
  if (process.getuid?.() === 0 && uid !== 0) {
    throw new SetupError(`${dataDir} belongs to user ${uid}: run this as that user, not as root.`);
  }
}

const BUSY = {
  shared: 'A restore is under way: try again when it has finished.',
  exclusive: 'A server or another command is using this gym: stop it first.',
};

export type LockMode = keyof typeof BUSY;

/**
 * Runs `work` while holding the data folder, beside other commands or alone. Node has no file locks, so
 * this takes SQLite's on an empty file; the system releases it however the process ends.
 */
export async function withDataLock<T>(config: Config, how: LockMode, work: () => Promise<T>): Promise<T> {
  const { dataDir } = config;
  mkdirSync(dataDir, { recursive: true, mode: 0o700 });
  refuseRootInAnothersFolder(dataDir);
  const lock = new Database(join(dataDir, 'gym.lock'), { timeout: 0 });
  try {
    try {
      lock.exec(how === 'exclusive' ? 'begin exclusive' : 'begin; select count(*) from sqlite_schema');
    } catch (error) {
      throw (error as { code?: string }).code === 'SQLITE_BUSY' ? new SetupError(BUSY[how]) : error;
    }
    sweepRestore(config);
    return await work();
  } finally {
    lock.close();
  }
}
