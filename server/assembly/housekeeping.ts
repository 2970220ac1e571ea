import { DAY } from '../../core/gymTime.ts';
import { TOKEN_LIFETIME } from '../capabilities/members/tokens.ts';
import { NOTIFICATION_LIFETIME } from '../capabilities/notifications/notifications.ts';
import { nightlyJob } from '../platform/jobs/job.ts';

const IDEMPOTENCY_LIFETIME = 30 * DAY;

/** Drops short-lived rows once they have lapsed. */
export const housekeepingJob = nightlyJob('housekeeping', gym =>
  gym.store.writeExclusive(async tx => {
    const now = gym.now();
    const lapsed = [
      tx.deleteFrom('address_proofs').where('expiresAt', '<=', now),
      tx.deleteFrom('authorization_codes').where('expiresAt', '<=', now),
      tx.deleteFrom('limits').where('lapsesAt', '<=', now),
      tx.deleteFrom('tokens').where('lastUsedAt', '<=', now - TOKEN_LIFETIME),
      tx.deleteFrom('deletion_receipts').where('createdAt', '<=', now - TOKEN_LIFETIME),
      tx.deleteFrom('idempotency_keys').where('createdAt', '<=', now - IDEMPOTENCY_LIFETIME),
      tx.deleteFrom('notifications').where('id', '<=', now - NOTIFICATION_LIFETIME),
    ];
    for (const rows of lapsed) await rows.execute();
  }),
);
