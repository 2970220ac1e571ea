import { randomBytes } from 'node:crypto';
import { existsSync } from 'node:fs';
import { appendFile, mkdir, readdir, rm } from 'node:fs/promises';
import { extname, join } from 'node:path';
import { DAY, toInstant } from '../../../core/gymTime.ts';
import { sqlitePath } from '../../platform/db/openStore.ts';
import type { Gym } from '../../platform/gym/gym.ts';
import { nightlyJob, type Job } from '../../platform/jobs/job.ts';
import { journalPath } from '../../platform/journal/journal.ts';
import type { Config } from '../../platform/settings/config.ts';
import { moveIntoPlace } from '../../platform/util/moveIntoPlace.ts';
import { BACKUP_LIFETIME } from '../../platform/util/retention.ts';

const UNFINISHED_LIFETIME = DAY;
const NAME = /^gym-(\d{4}-\d\d-\d\d)T(\d\d)-(\d\d)-(\d\d)Z-\w+\.sqlite(\.part)?/;

const backupFolder = (config: Config) => join(config.dataDir, 'backups');

/** A backup's age is in its name, which copying cannot change. */
export async function newBackupPath(config: Config, now: number): Promise<string> {
  await mkdir(backupFolder(config), { recursive: true, mode: 0o700 });
  const time = toInstant(now).slice(0, 19).replaceAll(':', '-');
  return join(backupFolder(config), `gym-${time}Z-${randomBytes(3).toString('hex')}.sqlite`);
}

/** The copy is made on another thread, so that the door keeps answering. Gives its path. */
export async function makeBackup(config: Config, now: number): Promise<string> {
  const path = await newBackupPath(config, now);
  const { Piscina } = await import('piscina');
  // `.ts` in a checkout, `.js` in the package.
  const filename = new URL(`snapshot${extname(import.meta.url)}`, import.meta.url).href;
  const worker = new Piscina({ filename, minThreads: 1, maxThreads: 1 });
  await worker.run({ from: sqlitePath(config), to: `${path}.part` }).finally(() => worker.destroy());
  // A restore can then tell a lost journal from an empty one.
  await appendFile(journalPath(config), '', { mode: 0o600 });
  moveIntoPlace(`${path}.part`, path);
  return path;
}

async function expiredBackups(config: Config, now: number): Promise<string[]> {
  const folder = backupFolder(config);
  const expired = (existsSync(folder) ? await readdir(folder) : []).filter(name => {
    const [, date, hour, minute, second, unfinished] = NAME.exec(name) ?? [];
    const age = now - Date.parse(`${date}T${hour}:${minute}:${second}Z`);
    return date !== undefined && age >= (unfinished ? UNFINISHED_LIFETIME : BACKUP_LIFETIME);
  });
  return expired.map(name => join(folder, name));
}

export async function expireBackups(config: Config, now: number): Promise<void> {
  for (const path of await expiredBackups(config, now)) await rm(path, { force: true });
}

/** Its own job, so that a full disk, which stops new backups, does not keep old ones. */
export const backupExpiryJob: Job = {
  name: 'backup expiry',
  isDue: async gym => (await expiredBackups(gym.config, gym.now())).length > 0,
  run: gym => expireBackups(gym.config, gym.now()),
};

const isInFile = ({ config }: Gym) => !config.databaseUrl && existsSync(sqlitePath(config));
const nightlyBackup = nightlyJob('backup', async gym => void (await makeBackup(gym.config, gym.now())));

export const backupJob: Job = {
  ...nightlyBackup,
  isDue: async gym => isInFile(gym) && nightlyBackup.isDue(gym),
};
