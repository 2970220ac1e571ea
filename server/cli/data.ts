import { adoptServerKey } from '../capabilities/backup/adoptServerKey.ts';
import { expireBackups, makeBackup } from '../capabilities/backup/backups.ts';
import { replayJournal, type ReplayReport } from '../capabilities/backup/replayJournal.ts';
import { requireJournal, restoreBackup } from '../capabilities/backup/restore.ts';
import { migrate } from '../platform/db/migrate.ts';
import { openStore } from '../platform/db/openStore.ts';
import { readConfig, SetupError, type Config } from '../platform/settings/config.ts';
import { serverKeyPath } from '../platform/vault/serverKey.ts';
import { withDataLock } from './dataLock.ts';
import { counted, formatTable } from './output.ts';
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
    await gym.journal.flush();
    await expireBackups(config, gym.now());
    console.log(await makeBackup(config, gym.now()));
  });
}

function printReplayReport({ frozen, erased, lostInvoices, stoppedRenewals }: ReplayReport): void {
  console.log(`Deletions applied again: ${counted(erased, 'member')} erased, ${frozen} awaiting erasure.`);
  for (const { year, first, last } of lostInvoices) {
    console.log(
      `Invoices ${first} to ${last} of ${year} came after this backup. Their numbers will not be used again.`,
    );
  }
  if (stoppedRenewals.length > 0) {
    console.log(
      'These renewals may have been charged since the backup, so they are now off. Check each one:',
    );
    console.log(formatTable(stoppedRenewals).join('\n'));
  }
}

export function restore(
  file: string,
  options: { withoutJournal?: boolean; newServerKey?: boolean },
): Promise<void> {
  const config = embeddedConfig();
  return withDataLock(config, 'exclusive', async () => {
    const { replayed, replaced } = await restoreBackup(config, file, options);
    printReplayReport(replayed);
    if (replaced) console.log(`The database that was replaced is kept as ${replaced}`);
    console.log(`Restored ${file}`);
  });
}

export function finishRestore({ withoutJournal = false }): Promise<void> {
  const config = readConfig(process.env);
  if (!config.databaseUrl)
    throw new SetupError('This is for PostgreSQL: "climbing-gym restore" needs no finishing.');
  if (!withoutJournal) requireJournal(config);
  return withGym(async gym => printReplayReport(await replayJournal(gym)), { lock: 'exclusive' });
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
