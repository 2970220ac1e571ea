import { statSync } from 'node:fs';
import { expireBackups } from '../capabilities/backup/backupFiles.ts';
import { sqlitePath } from '../platform/db/openStore.ts';
import { openGym, type Gym } from '../platform/gym/gym.ts';
import { readConfig, SetupError, type Config } from '../platform/settings/config.ts';
import { isDiskFull } from '../platform/util/outage.ts';
import { withDataLock, type LockMode } from './dataLock.ts';

const isMissing = (config: Config) =>
  !config.databaseUrl && !statSync(sqlitePath(config), { throwIfNoEntry: false });

/** Keeps a command that was run in the wrong folder from working on an empty gym. */
export function requireGym(config: Config): void {
  if (isMissing(config))
    throw new SetupError(`There is no gym in ${config.dataDir}: set DATA_DIR, or give --settings.`);
}

/** On a full disk SQLite cannot even open, and so the job that deletes old backups could never run. */
function openMakingRoom(config: Config): Promise<Gym> {
  return openGym(config).catch(async (error: unknown) => {
    if (!isDiskFull(error)) throw error;
    await expireBackups(config, Date.now(), { sparingLast: true });
    return openGym(config);
  });
}

/** Opens the gym that the settings name, for the length of a command. */
export function withGym(
  work: (gym: Gym) => Promise<void>,
  { create = false, lock = 'shared' }: { create?: boolean; lock?: LockMode } = {},
): Promise<void> {
  const config = readConfig(process.env);
  if (!create) requireGym(config);
  return withDataLock(config, lock, async () => {
    const isNew = isMissing(config);
    const gym = await openMakingRoom(config);
    if (isNew) console.log(`Created an empty gym in ${config.dataDir}.`);
    await work(gym).finally(() => gym.store.close());
  });
}
