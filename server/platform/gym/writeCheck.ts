import { randomBytes } from 'node:crypto';
import { newId } from '../util/ids.ts';
import { requireRoom } from './disk.ts';
import type { Gym } from './gym.ts';

/** More than a sale writes, since a small write can fit where a sale does not. */
const TRIAL_BYTES = 128_000;

/** Throws unless the gym can store something. It tries a write only after one has failed. */
export async function requireWritable({ disk, store }: Gym): Promise<void> {
  requireRoom(disk, 0);
  if (!disk.lastWriteFailed) return;
  const trial = { name: newId(), holder: randomBytes(TRIAL_BYTES).toString('hex'), until: 0 };
  await store.write(tx => tx.insertInto('job_claims').values(trial).execute());
  await store.write(tx => tx.deleteFrom('job_claims').where('until', '=', 0).execute());
  disk.lastWriteFailed = false;
}
