import { backupExpiryJob, backupJob } from '../capabilities/backup/backups.ts';
import { journalCheckJob, journalJob } from '../capabilities/backup/journalJob.ts';
import { journalTrimJob } from '../capabilities/backup/journalTrim.ts';
import { noShowJob } from '../capabilities/bookings/noShows.ts';
import { compactionJob } from '../capabilities/deletion/compaction.ts';
import { erasureJob } from '../capabilities/deletion/erasure.ts';
import { misdatedRequestsJob } from '../capabilities/deletion/misdatedRequests.ts';
import { refundAfterErasureJob } from '../capabilities/deletion/unsettledCharges.ts';
import { expiryJob } from '../capabilities/entitlements/expiry.ts';
import { renewalJob } from '../capabilities/shop/renewal.ts';
import { settlementJob } from '../capabilities/shop/settlement.ts';
import { orderLapseJob } from '../capabilities/shop/waitingOrders.ts';
import { irreversible, type Job } from '../platform/jobs/job.ts';
import { mailExpiryJob } from '../platform/mail/mailExpiry.ts';
import { mailJob } from '../platform/mail/outbox.ts';
import { housekeepingJob } from './housekeeping.ts';

/**
 * In order. Old backups go first, which makes room on a full disk. The erasure mail follows erasure, one
 * compaction then covers both, and the backup comes last.
 */
export const JOBS: Job[] = [
  backupExpiryJob,
  journalJob,
  journalCheckJob,
  noShowJob,
  settlementJob,
  irreversible(orderLapseJob),
  irreversible(renewalJob),
  expiryJob,
  misdatedRequestsJob,
  irreversible(erasureJob),
  refundAfterErasureJob,
  housekeepingJob,
  mailExpiryJob,
  mailJob,
  compactionJob,
  journalTrimJob,
  backupJob,
];
