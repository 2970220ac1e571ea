import { SECOND } from '../../../core/gymTime.ts';
import type { Gym } from '../gym/gym.ts';
import { newId } from '../util/ids.ts';

const LEASE = 10 * SECOND;
const RENEWAL = 2 * SECOND;

/**
 * Runs `work` unless another process holds the claim of that name, and says whether it did. The claim
 * is a lease that its holder keeps renewing, so a killed process soon loses it.
 */
export async function withLease(gym: Gym, name: string, work: () => Promise<void>): Promise<boolean> {
  const holder = newId();
  const lease = () =>
    gym.store.write(tx => {
      const now = gym.now();
      return tx
        .insertInto('job_claims')
        .values({ name, holder, until: now + LEASE })
        .onConflict(conflict =>
          conflict
            .column('name')
            .doUpdateSet({ holder, until: now + LEASE })
            .where(eb =>
              eb.or([
                eb('job_claims.holder', '=', holder),
                eb('job_claims.until', '<=', now),
                // A lease from before the clock was set back.
                eb('job_claims.until', '>', now + 2 * LEASE),
              ]),
            ),
        )
        .returning('name')
        .executeTakeFirst();
    });

  if (!(await lease())) return false;
  let renewing: Promise<unknown> = Promise.resolve();
  const timer = setInterval(() => (renewing = lease().catch(() => undefined)), RENEWAL);
  try {
    await work();
    return true;
  } finally {
    clearInterval(timer);
    await renewing;
    await gym.store.write(tx => tx.deleteFrom('job_claims').where('holder', '=', holder).execute());
  }
}
