import { sql, type RawBuilder } from 'kysely';
import { MINUTE } from '../../../core/gymTime.ts';
import type { Gym } from '../../platform/gym/gym.ts';
import type { Job } from '../../platform/jobs/job.ts';

const NO_SHOW_AFTER = 30 * MINUTE;

// The statuses are written out so that the planner can use the partial indexes.
const missed = (gym: Gym) => sql<boolean>`status = 'confirmed' and "endsAt" <= ${gym.now() - NO_SHOW_AFTER}`;
/** Marked under a clock that has been corrected since. */
const notYetMissed = (gym: Gym) =>
  sql<boolean>`status = 'no_show' and "endsAt" > ${gym.now() - NO_SHOW_AFTER}`;

async function anyBooking(gym: Gym, where: RawBuilder<boolean>): Promise<boolean> {
  return (await gym.store.db.selectFrom('bookings').select('id').where(where).limit(1).execute()).length > 0;
}

export const noShowJob: Job = {
  name: 'no-shows',
  isDue: async gym => (await anyBooking(gym, missed(gym))) || anyBooking(gym, notYetMissed(gym)),
  async run(gym) {
    await gym.store.writeExclusive(async tx => {
      await tx.updateTable('bookings').set({ status: 'no_show' }).where(missed(gym)).execute();
      await tx.updateTable('bookings').set({ status: 'confirmed' }).where(notYetMissed(gym)).execute();
    });
  },
};
