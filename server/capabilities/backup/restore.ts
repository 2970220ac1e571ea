import { accessSync, constants, copyFileSync, existsSync, rmSync } from 'node:fs';
import { join } from 'node:path';
import Database from 'better-sqlite3';
import { inChunks } from '../../platform/db/inChunks.ts';
import { migrate } from '../../platform/db/migrate.ts';
import { sqlitePath } from '../../platform/db/openStore.ts';
import { openSqlite } from '../../platform/db/sqlite.ts';
import type { Row } from '../../platform/db/tables.ts';
import { openGym } from '../../platform/gym/gym.ts';
import { journalPath, openJournal } from '../../platform/journal/journal.ts';
import { SetupError, type Config } from '../../platform/settings/config.ts';
import { moveIntoPlace } from '../../platform/util/moveIntoPlace.ts';
import { erasureJob } from '../deletion/erasure.ts';
import { adoptServerKey } from './adoptServerKey.ts';
import { newBackupPath } from './backups.ts';
import { replayJournal, type ReplayReport } from './replayJournal.ts';
import snapshot, { removeDatabase } from './snapshot.ts';

const { SqliteError } = Database;

export function requireJournal(config: Config): void {
  if (existsSync(journalPath(config))) return;
  throw new SetupError(
    `${journalPath(config)} is missing, so deletions and revocations would be undone: put back its latest copy, or give --without-journal.`,
  );
}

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

/** Finishes what the database owes before it is replaced, and gives its unsent mail. */
async function flushOldDatabase(config: Config): Promise<Row<'outbox'>[]> {
  const store = openSqlite(sqlitePath(config));
  try {
    // First and by itself: it needs neither the server key nor this release's format.
    await openJournal(config, store, Date.now, console.error).flush();
    const gym = await openGym(config, { store });
    await erasureJob.run(gym, new AbortController().signal);
    return await store.db.selectFrom('outbox').selectAll().execute();
  } finally {
    await store.close();
  }
}

/** Keeps the current database among the backups: as one of them if it opens, and otherwise byte for byte. */
async function archiveCurrent(config: Config): Promise<{ path: string; unsent: Row<'outbox'>[] }> {
  const current = sqlitePath(config);
  const path = await newBackupPath(config, Date.now());
  try {
    const unsent = await flushOldDatabase(config);
    snapshot({ from: current, to: `${path}.part` });
    moveIntoPlace(`${path}.part`, path);
    return { path, unsent };
  } catch (error) {
    if (!(error instanceof SqliteError || error instanceof SetupError)) throw error;
    for (const suffix of ['', '-wal']) {
      if (existsSync(`${current}${suffix}`)) copyFileSync(`${current}${suffix}`, `${path}.unopened${suffix}`);
    }
    return { path: `${path}.unopened`, unsent: [] };
  }
}

/** Prepares the backup aside and swaps it in last, so a failure changes nothing. Needs the data folder alone. */
export async function restoreBackup(
  config: Config,
  file: string,
  { withoutJournal = false, newServerKey = false },
): Promise<{ replayed: ReplayReport; replaced?: string }> {
  checkBackup(file);
  const current = sqlitePath(config);
  const aside = join(config.dataDir, 'restoring.sqlite');
  removeDatabase(aside);
  snapshot({ from: file, to: aside });
  const store = openSqlite(aside);
  try {
    await migrate(store);
    if (newServerKey) await adoptServerKey(config, store);
    const gym = await openGym(config, { store });
    if (!withoutJournal) requireJournal(config);
    const kept = existsSync(current) ? await archiveCurrent(config) : undefined;
    const replayed = await replayJournal(gym);
    await store.write(tx =>
      inChunks(kept?.unsent ?? [], mails => tx.insertInto('outbox').values(mails).execute()),
    );
    await store.close();

    for (const suffix of ['-wal', '-shm']) rmSync(`${current}${suffix}`, { force: true });
    moveIntoPlace(aside, current);
    return { replayed, replaced: kept?.path };
  } finally {
    await store.close();
    removeDatabase(aside);
  }
}
