import { sql, type RawBuilder } from 'kysely';
import type { EntitlementStatus } from '../../../core/api/shop.ts';
import { inBatches } from '../../platform/db/inBatches.ts';
import type { Gym } from '../../platform/gym/gym.ts';
import { nightlyJob } from '../../platform/jobs/job.ts';

function setStatus(
  gym: Gym,
  status: RawBuilder<EntitlementStatus>,
  where: RawBuilder<boolean>,
): Promise<void> {
  return inBatches(gym.store, (tx, limit) =>
    tx
      .updateTable('entitlements')
      .set({ status })
      .where('id', 'in', tx.selectFrom('entitlements').select('id').where(where).limit(limit))
      .returning('id')
      .execute(),
  );
}

// The conditions are written out so that the planner can use the partial indexes.
export const expiryJob = nightlyJob('expiry', async gym => {
  const today = gym.today();
  await setStatus(gym, sql`'expired'`, sql`status in ('active', 'used_up') and "endsAt" < ${today}`);
  // These expired under a clock that has been corrected since.
  await setStatus(
    gym,
    sql`case when "entriesLeft" = 0 then 'used_up' else 'active' end`,
    sql`status = 'expired' and "endsAt" >= ${today}`,
  );
});
