import { DAY } from '../../../core/gymTime.ts';
import type { Db } from '../../platform/db/store.ts';
import type { Gym } from '../../platform/gym/gym.ts';
import { sha256 } from '../../platform/util/ids.ts';

/** Longer than a page lives, or than a request can stay on its way. */
export const SPENT_STEP_LIFETIME = DAY;

/** `step` names a request or a page that must not take effect if it arrives later. Needs the member's lock. */
export async function spendStep(gym: Gym, tx: Db, memberId: string, step: string): Promise<void> {
  await tx
    .insertInto('spent_deletion_steps')
    .values({ hash: sha256(step), memberId, createdAt: gym.now() })
    .onConflict(conflict => conflict.doNothing())
    .execute();
}

export async function isSpent(tx: Db, step: string): Promise<boolean> {
  const row = tx.selectFrom('spent_deletion_steps').select('hash').where('hash', '=', sha256(step));
  return (await row.executeTakeFirst()) !== undefined;
}
