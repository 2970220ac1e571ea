import { MISDATED_BEYOND } from '../gym/clockWatch.ts';
import type { Gym } from '../gym/gym.ts';
import type { Job } from '../jobs/job.ts';
import { removeMail } from './outbox.ts';

const expiredMail = (gym: Gym) =>
  gym.store.db
    .selectFrom('outbox')
    .select('id')
    .where(eb => eb('expiresAt', '<=', gym.now()).or('createdAt', '>', gym.now() + MISDATED_BEYOND));

/** Gives up on mail that has not left in time, so that its address is not kept. */
export const mailExpiryJob: Job = {
  name: 'mail expiry',
  irreversible: true,
  isDue: async gym => (await expiredMail(gym).limit(1).execute()).length > 0,
  async run(gym) {
    const expired = await expiredMail(gym).execute();
    await Promise.all(expired.map(({ id }) => removeMail(gym, id)));
    gym.log(`Mail that could not be sent in time has been dropped: ${expired.length} in all.`);
  },
};
