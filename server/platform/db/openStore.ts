import { join } from 'node:path';
import type { Config } from '../settings/config.ts';
import type { Log } from '../util/log.ts';
import { openPostgres } from './postgres.ts';
import { openSqlite } from './sqlite.ts';
import type { Store } from './store.ts';

export const sqlitePath = (config: Config): string => join(config.dataDir, 'gym.sqlite');

/** The database that the settings name, not yet migrated. */
export async function openStore(config: Config, log: Log): Promise<Store> {
  return config.databaseUrl ? openPostgres(config.databaseUrl, log) : openSqlite(sqlitePath(config));
}
