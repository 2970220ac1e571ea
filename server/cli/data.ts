import { adoptServerKey } from '../capabilities/backup/adoptServerKey.ts';
import { expireBackups } from '../capabilities/backup/backupFiles.ts';
import { makeBackup } from '../capabilities/backup/backups.ts';
import { requireJournal } from '../capabilities/backup/journalCheck.ts';
import { replayJournal } from '../capabilities/backup/replayJournal.ts';
import { restoreBackup } from '../capabilities/backup/restore.ts';
import { migrate } from '../platform/db/migrate.ts';
import { openStore } from '../platform/db/openStore.ts';
import { clockJumpedFrom } from '../platform/gym/clockWatch.ts';
import { readConfig, SetupError, type Config } from '../platform/settings/config.ts';
import { serverKeyPath } from '../platform/vault/serverKey.ts';
import { withDataLock } from './dataLock.ts';
import { printReplayReport, printUndone } from './restoreReport.ts';
import { requireGym, withGym } from './withGym.ts';

function embeddedConfig(): Config {
  const config = readConfig(process.env);
  if (config.databaseUrl) {
    throw new SetupError(
      'With DATABASE_URL, back up with pg_dump; restore with pg_restore, then "climbing-gym finish-restore".',
    );
  }
  return config;
}

export function backup(): Promise<void> {
  const config = embeddedConfig();
  return withGym(async gym => {
    // After a jump of the clock, the server deletes them once it trusts the time.
    if ((await clockJumpedFrom(gym.store.db, gym.now())) === undefined)
      await expireBackups(config, gym.now());
    console.log(await makeBackup(gym));
  });
}

export function restore(
  file: string,
  options: { withoutJournal?: boolean; newServerKey?: boolean },
): Promise<void> {
  const config = embeddedConfig();
  return withDataLock(config, 'exclusive', async () => {
    const { replayed, undone, replaced } = await restoreBackup(config, file, options);
    printReplayReport(replayed);
    if (undone) printUndone(config, undone);
    else console.log('No earlier database could be read, so later sales and cancellations are not listed.');
    if (replaced) console.log(`The database that was replaced is kept as ${replaced}`);
    console.log(`Restored ${file}`);
  });
}

export function finishRestore({ withoutJournal = false }): Promise<void> {
  const config = readConfig(process.env);
  if (!config.databaseUrl)
    throw new SetupError('This is for PostgreSQL: "climbing-gym restore" needs no finishing.');
  return withGym(
    async gym => printReplayReport(await replayJournal(gym, await requireJournal(gym, { withoutJournal }))),
    { lock: 'exclusive' },
  );
}

export function replaceServerKey(): Promise<void> {
  const config = readConfig(process.env);
  requireGym(config);
  return withDataLock(config, 'exclusive', async () => {
    const store = await openStore(config, console.error);
    try {
      await migrate(store);
      if (!(await adoptServerKey(config, store)))
        throw new SetupError('The server key fits: there is nothing to replace.');
    } finally {
      await store.close();
    }
    console.log('Every entry secret is new, and waiting mail and sign-in codes are dropped.');
    console.log(
      `The server key is now ${config.serverKey ? 'SERVER_KEY' : serverKeyPath(config)}: keep a copy.`,
    );
  });
}
