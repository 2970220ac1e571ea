import { statSync } from 'node:fs';
import { sqlitePath } from '../platform/db/openStore.ts';
import { openGym, type Gym } from '../platform/gym/gym.ts';
import { readConfig, SetupError, type Config } from '../platform/settings/config.ts';
import { withDataLock, type LockMode } from './dataLock.ts';

const isMissing = (config: Config) =>
  !config.databaseUrl && !statSync(sqlitePath(config), { throwIfNoEntry: false });

/** Keeps a command that was run in the wrong folder from working on an empty gym. */
export function requireGym(config: Config): void {
  if (isMissing(config))
    throw new SetupError(`There is no gym in ${config.dataDir}: set DATA_DIR, or give --settings.`);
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
    const gym = await openGym(config);
    if (isNew) console.log(`Created an empty gym in ${config.dataDir}.`);
    await work(gym).finally(() => gym.store.close());
  });
}
