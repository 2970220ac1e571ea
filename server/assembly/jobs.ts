import { backupExpiryJob, backupJob } from '../capabilities/backup/backups.ts';
import { journalTrimJob } from '../capabilities/backup/journalFile.ts';
import { journalJob } from '../capabilities/backup/journalJob.ts';
import { noShowJob } from '../capabilities/bookings/noShows.ts';
import { compactionJob } from '../capabilities/deletion/compaction.ts';
import { erasureJob } from '../capabilities/deletion/erasure.ts';
import { expiryJob } from '../capabilities/entitlements/expiry.ts';
import { renewalJob } from '../capabilities/shop/renewal.ts';
import type { Job } from '../platform/jobs/job.ts';
import { mailJob } from '../platform/mail/outbox.ts';
import { housekeepingJob } from './housekeeping.ts';

/** In order: the erasure mail follows erasure, compaction follows that mail, and the backup comes last. */
export const JOBS: Job[] = [
  journalJob,
  noShowJob,
  renewalJob,
  expiryJob,
  erasureJob,
  housekeepingJob,
  mailJob,
  compactionJob,
  journalTrimJob,
  backupExpiryJob,
  backupJob,
];
