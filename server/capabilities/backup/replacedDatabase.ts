import { copyFileSync, existsSync } from 'node:fs';
import Database from 'better-sqlite3';
import { readCounter } from '../../platform/db/counters.ts';
import { migrate } from '../../platform/db/migrate.ts';
import { sqlitePath } from '../../platform/db/openStore.ts';
import { openSqlite } from '../../platform/db/sqlite.ts';
import type { Db, Store } from '../../platform/db/store.ts';
import type { Row } from '../../platform/db/tables.ts';
import { openGym } from '../../platform/gym/gym.ts';
import { JOURNAL_COUNTER, openJournal } from '../../platform/journal/journal.ts';
import { SetupError, type Config } from '../../platform/settings/config.ts';
import { moveIntoPlace } from '../../platform/util/moveIntoPlace.ts';
import { outageBehind } from '../../platform/util/outage.ts';
import { erasureJob } from '../deletion/erasure.ts';
import { newBackupPath } from './backupFiles.ts';
import { readLaterRecords, type LaterRecords } from './laterRecords.ts';
import snapshot from './snapshot.ts';

/** Gives `undefined` if the database that a restore replaces is missing, or too damaged for this work. */
async function ifReadable<T>(config: Config, work: (store: Store) => Promise<T>): Promise<T | undefined> {
  if (!existsSync(sqlitePath(config))) return undefined;
  try {
    const store = openSqlite(sqlitePath(config));
    return await work(store).finally(() => store.close());
  } catch (error) {
    // A full disk says nothing of the database, and its invoices would be lost for it.
    if (outageBehind(error) || !(error instanceof Database.SqliteError || error instanceof SetupError))
      throw error;
    return undefined;
  }
}

/** Writes out the events that it still holds, and gives the number of its last one. */
export const flushReplaced = (config: Config): Promise<number | undefined> =>
  ifReadable(config, async store => {
    const journal = openJournal(config, store, Date.now, console.error);
    // First and by itself: it needs neither the server key nor this release's format.
    await journal.flush();
    await migrate(store);
    await journal.flush();
    return readCounter(store.db, JOURNAL_COUNTER);
  });

export const readReplaced = (config: Config, restored: Db): Promise<LaterRecords | undefined> =>
  ifReadable(config, store => readLaterRecords(store.db, restored));

/** Erases whoever is due, so that they get their last mail, and gives all the mail that has not left. */
export async function takeUnsentMail(config: Config): Promise<Row<'outbox'>[]> {
  const unsent = await ifReadable(config, async store => {
    await erasureJob.run(await openGym(config, { store }), new AbortController().signal);
    return store.db.selectFrom('outbox').selectAll().execute();
  });
  return unsent ?? [];
}

/**
 * Keeps it among the backups: as one of them if it opens, and otherwise byte for byte. In that case, the
 * restored database's `oldestRequest` for deletion stands for those that it may hold. Gives its path.
 */
export async function archiveReplaced(
  config: Config,
  oldestRequest: number | null,
): Promise<string | undefined> {
  const current = sqlitePath(config);
  if (!existsSync(current)) return undefined;
  const now = Date.now();
  const archived = await ifReadable(config, async () => {
    const unfinished = `${newBackupPath(config, now)}.part`;
    const path = newBackupPath(config, now, snapshot({ from: current, to: unfinished }));
    moveIntoPlace(unfinished, path);
    return path;
  });
  if (archived) return archived;
  const path = `${newBackupPath(config, now, oldestRequest)}.unopened`;
  for (const suffix of ['', '-wal']) {
    if (existsSync(`${current}${suffix}`)) copyFileSync(`${current}${suffix}`, `${path}${suffix}`);
  }
  return path;
}
