import { HOUR } from '../../../core/gymTime.ts';
import { clockJumpedFrom } from '../../platform/gym/clockWatch.ts';
import type { Gym } from '../../platform/gym/gym.ts';
import { BACKUP_LIFETIME } from '../../platform/util/retention.ts';
import { COPIES_FOR_COMPACTION, isCompactionPressing } from '../deletion/compaction.ts';
import { listBackups } from './backupFiles.ts';
import { inspectJournal } from './journalCheck.ts';

/** What a running server may take over work that has fallen due. */
const GRACE = 2 * HOUR;
/** The longest day, when the clocks go back. */
const BETWEEN_BACKUPS = 25 * HOUR;

/** The facts behind the promises to members. It changes nothing. */
export async function readStatus(gym: Gym) {
  const { config, disk, store } = gym;
  const now = gym.now();
  const backups = listBackups(config, now);
  const lastBackupAt = backups.findLast(backup => backup.isWhole && !backup.isExpired)?.madeAt;
  const { isLost, lostAt, isUnapplied } = await inspectJournal(gym);
  const leaving = await store.db
    .selectFrom('members')
    .select('eraseAt')
    .where('eraseAt', 'is not', null)
    .execute();
  const mail = await store.db.selectFrom('outbox').select('createdAt').execute();
  // A loss matters for as long as a backup from before it is kept.
  const oldestBackupAt = config.databaseUrl ? now - BACKUP_LIFETIME : (backups[0]?.madeAt ?? now);
  return {
    lastBackupAt,
    isBackupLate: lastBackupAt === undefined || now - lastBackupAt > BETWEEN_BACKUPS + GRACE,
    expiredBackups: listBackups(config, now - GRACE).filter(backup => backup.isExpired).length,
    isJournalLost: isLost || (lostAt !== undefined && oldestBackupAt < lostAt - 1000),
    isJournalUnapplied: isUnapplied,
    awaitingErasure: leaving.length,
    overdueErasures: leaving.filter(({ eraseAt }) => Number(eraseAt) < now - GRACE).length,
    isCompactionLate: await isCompactionPressing(gym),
    waitingMail: mail.length,
    stuckMail: mail.filter(({ createdAt }) => now - createdAt > HOUR).length,
    freeBytes: disk.freeBytes(),
    neededBytes: disk.roomFor(1 + COPIES_FOR_COMPACTION),
    clockJumpedFrom: await clockJumpedFrom(store.db, now),
  };
}
