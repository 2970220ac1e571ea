import { nextCount } from '../db/counters.ts';
import { requireRoom } from './disk.ts';
import type { Gym } from './gym.ts';

/** Throws unless the gym can store something. It tries a write only after one has failed. */
export async function requireWritable({ disk, store }: Gym): Promise<void> {
  requireRoom(disk, 0);
  if (!disk.lastWriteFailed) return;
  await store.write(tx => nextCount(tx, 'write checks'));
  disk.lastWriteFailed = false;
}
