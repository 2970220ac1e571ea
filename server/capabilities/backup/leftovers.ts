import { join } from 'node:path';
import type { Config } from '../../platform/settings/config.ts';
import { removeDatabase } from './snapshot.ts';

/** Where a restore prepares its database. */
export const restoringPath = (config: Config): string => join(config.dataDir, 'restoring.sqlite');

/** Removes what an interrupted restore left. Needs the data folder's lock, which a running restore holds alone. */
export const sweepRestore = (config: Config): void => removeDatabase(restoringPath(config));
