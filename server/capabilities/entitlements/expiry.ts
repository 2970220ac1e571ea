import { sql } from 'kysely';
import { nightlyJob } from '../../platform/jobs/job.ts';

// The condition is written out so that the planner can use the partial index.
export const expiryJob = nightlyJob('expiry', async gym => {
  await gym.store.writeExclusive(tx =>
    tx
      .updateTable('entitlements')
      .set({ status: 'expired' })
      .where(sql<boolean>`status in ('active', 'used_up')`)
      .where('endsAt', '<', gym.today())
      .execute(),
  );
});
