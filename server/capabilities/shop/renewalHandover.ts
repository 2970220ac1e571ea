import type { Db } from '../../platform/db/store.ts';
import type { Gym } from '../../platform/gym/gym.ts';
import type { EntitlementRow } from '../entitlements/entitlements.ts';

type StopReason = Partial<Pick<EntitlementRow, 'renewalTakenBy' | 'renewalFailure'>>;

/** Turns renewal off, and voids a renewal that is being charged. Needs the member's lock. */
export async function stopRenewal(
  tx: Db,
  { id, memberId }: Pick<EntitlementRow, 'id' | 'memberId'>,
  reason: StopReason = {},
): Promise<void> {
  await tx
    .updateTable('entitlements')
    .set({ autoRenew: 0, ...reason })
    .where('id', '=', id)
    .execute();
  await tx
    .updateTable('orders')
    .set({ status: 'failed' })
    .where('memberId', '=', memberId)
    .where('renewalOf', '=', id)
    .where('status', '=', 'pending')
    .execute();
}

/** Gives the renewals that a refunded membership took over back to their owners, unless the member has stopped it since. */
export async function handBackRenewals(gym: Gym, tx: Db, refunded: EntitlementRow): Promise<void> {
  const takenOver = tx
    .updateTable('entitlements')
    .where('memberId', '=', refunded.memberId)
    .where('renewalTakenBy', '=', refunded.id);
  const wanted = refunded.autoRenew === 1 || refunded.renews === 0;
  if (wanted && refunded.renewalTakenBy === null) {
    await takenOver
      .set({ autoRenew: 1 })
      .where('status', '<>', 'cancelled')
      .where('endsAt', '>=', gym.today())
      .execute();
  }
  await takenOver.set({ renewalTakenBy: refunded.renewalTakenBy }).execute();
}
