import { sql } from 'kysely';
import { MINUTE } from '../../../core/gymTime.ts';
import type { Gym } from '../../platform/gym/gym.ts';
import type { Job } from '../../platform/jobs/job.ts';

const NO_SHOW_AFTER = 30 * MINUTE;

// The status is written out so that the planner can use the partial index.
const missed = (gym: Gym) => sql<boolean>`status = 'confirmed' and "endsAt" <= ${gym.now() - NO_SHOW_AFTER}`;

export const noShowJob: Job = {
  name: 'no-shows',
  isDue: async gym =>
    (await gym.store.db.selectFrom('bookings').select('id').where(missed(gym)).limit(1).execute()).length > 0,
  async run(gym) {
    await gym.store.writeExclusive(tx =>
      tx.updateTable('bookings').set({ status: 'no_show' }).where(missed(gym)).execute(),
    );
  },
};
