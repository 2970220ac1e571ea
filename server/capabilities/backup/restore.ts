import { accessSync, constants, rmSync } from 'node:fs';
import Database from 'better-sqlite3';
import { setCounter } from '../../platform/db/counters.ts';
import { inChunks } from '../../platform/db/inChunks.ts';
import { migrate } from '../../platform/db/migrate.ts';
import { sqlitePath } from '../../platform/db/openStore.ts';
import { openSqlite } from '../../platform/db/sqlite.ts';
import { CLOCK_SEEN } from '../../platform/gym/clockWatch.ts';
import { openGym } from '../../platform/gym/gym.ts';
import { SetupError, type Config } from '../../platform/settings/config.ts';
import { moveIntoPlace } from '../../platform/util/moveIntoPlace.ts';
import { adoptServerKey } from './adoptServerKey.ts';
import { requireJournal } from './journalCheck.ts';
import { keepInvoices, listUndone, type Undone } from './laterRecords.ts';
import { restoringPath, sweepRestore } from './leftovers.ts';
import { archiveReplaced, flushReplaced, readReplaced, takeUnsentMail } from './replacedDatabase.ts';
import { replayJournal, type ReplayReport } from './replayJournal.ts';
import snapshot from './snapshot.ts';

const { SqliteError } = Database;

function checkBackup(file: string): void {
  accessSync(file, constants.R_OK);
  let backup: Database.Database | undefined;
  try {
    backup = new Database(file, { readonly: true });
    // The check looks every row up in every index, so it gets a large cache.
    backup.pragma('cache_size = -500000');
    const verdict = backup.pragma('integrity_check(1)', { simple: true });
    if (verdict !== 'ok') throw new SetupError(`${file} is damaged (${verdict}): choose another backup.`);
    backup.prepare('select fingerprint from server_keys').get();
  } catch (error) {
    if (!(error instanceof SqliteError)) throw error;
    throw new SetupError(`${file} is damaged or is not a gym's backup (${error.message}).`);
  } finally {
    backup?.close();
  }
}

/** Prepares the backup aside and swaps it in last, so a failure changes nothing. Needs the data folder alone. */
export async function restoreBackup(
  config: Config,
  file: string,
  { withoutJournal = false, newServerKey = false },
): Promise<{ replayed: ReplayReport; undone?: Undone; replaced?: string }> {
  checkBackup(file);
  const [current, aside] = [sqlitePath(config), restoringPath(config)];
  snapshot({ from: file, to: aside });
  const store = openSqlite(aside);
  try {
    await migrate(store);
    if (newServerKey) await adoptServerKey(config, store);
    const gym = await openGym(config, { store });
    const journal = await requireJournal(gym, { withoutJournal, lastKnown: await flushReplaced(config) });
    const unsent = await takeUnsentMail(config);
    const later = await readReplaced(config, store.db);
    // Before the replay, whose erasures unlink these invoices too.
    if (later) await store.write(tx => keepInvoices(tx, later.invoices));
    if (later?.clockSeen) await store.write(tx => setCounter(tx, CLOCK_SEEN, later.clockSeen));
    const replayed = await replayJournal(gym, journal, later?.endedRenewalIds);
    await store.write(tx => inChunks(unsent, mails => tx.insertInto('outbox').values(mails).execute()));
    const undone = later && (await listUndone(store.db, later));
    await store.close();

    const replaced = await archiveReplaced(config, replayed.oldestRequest);
    for (const suffix of ['-wal', '-shm']) rmSync(`${current}${suffix}`, { force: true });
    moveIntoPlace(aside, current);
    return { replayed, undone, replaced };
  } finally {
    await store.close();
    sweepRestore(config);
  }
}
