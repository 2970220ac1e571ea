import { existsSync } from 'node:fs';
import { sqlitePath } from '../../platform/db/openStore.ts';
import { requireRoom } from '../../platform/gym/disk.ts';
import type { Gym } from '../../platform/gym/gym.ts';
import { nightlyJob, type Job } from '../../platform/jobs/job.ts';
import { inChildProcess, moduleBeside } from '../../platform/util/inChildProcess.ts';
import { moveIntoPlace } from '../../platform/util/moveIntoPlace.ts';
import { expireBackups, listBackups, newBackupPath } from './backupFiles.ts';
import { noticeJournalFaults } from './journalCheck.ts';
import { removeDatabase, type default as snapshot } from './snapshot.ts';

/** The copy is made by another process, so that the door keeps answering. Gives its path. */
export async function makeBackup(gym: Gym, signal?: AbortSignal): Promise<string> {
  const { config } = gym;
  requireRoom(gym.disk, 1);
  // Otherwise this backup could not be restored, for a loss that came before it.
  await noticeJournalFaults(gym);
  const now = gym.now();
  const unfinished = `${newBackupPath(config, now)}.part`;
  try {
    const oldestRequest = await inChildProcess<typeof snapshot>(
      moduleBeside(import.meta.url, 'snapshot'),
      { from: sqlitePath(config), to: unfinished },
      { signal },
    );
    const path = newBackupPath(config, now, oldestRequest);
    moveIntoPlace(unfinished, path);
    return path;
  } finally {
    removeDatabase(unfinished);
  }
}

/** It writes nothing, so a full disk, which stops new backups, does not keep old ones. */
export const backupExpiryJob: Job = {
  name: 'backup expiry',
  irreversible: true,
  needsLease: () => false,
  isDue: async gym => listBackups(gym.config, gym.now()).some(backup => backup.isExpired),
  run: gym => expireBackups(gym.config, gym.now()),
};

const isInFile = ({ config }: Gym) => !config.databaseUrl && existsSync(sqlitePath(config));
const nightlyBackup = nightlyJob('backup', async (gym, stopping) => void (await makeBackup(gym, stopping)));

export const backupJob: Job = {
  ...nightlyBackup,
  isDue: async gym => isInFile(gym) && nightlyBackup.isDue(gym),
  // It would get a wrong date, and hold the members whose erasure is waiting for the clock.
  mayWait: async gym => !(await gym.clock.isTrusted()),
};
