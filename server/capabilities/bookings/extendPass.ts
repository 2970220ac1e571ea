import type { GymDate } from '../../../core/api/catalog.ts';
import { needsExtending, statusOn } from '../../../core/entitlements.ts';
import { addDays, gymDateAt } from '../../../core/gymTime.ts';
import type { Db } from '../../platform/db/store.ts';
import type { Row } from '../../platform/db/tables.ts';
import type { Gym } from '../../platform/gym/gym.ts';
import { getMemberEntitlement } from '../entitlements/entitlements.ts';

/** Makes what paid for a booking last until `days` after its session. Gives it back if it had to be extended. */
export async function extendPass(
  gym: Gym,
  tx: Db,
  booking: Pick<Row<'bookings'>, 'memberId' | 'entitlementId' | 'startsAt'>,
  days: number,
): Promise<{ name: string; endsAt: GymDate } | undefined> {
  const pass = await getMemberEntitlement(tx, booking.memberId, booking.entitlementId);
  const endsAt = addDays(gymDateAt(booking.startsAt, gym.config.timeZone), days);
  if (!needsExtending({ ...pass, autoRenew: pass.autoRenew === 1 }, endsAt)) return undefined;
  const status = statusOn({ status: pass.entriesLeft === 0 ? 'used_up' : 'active', endsAt }, gym.today());
  await tx.updateTable('entitlements').set({ endsAt, status }).where('id', '=', pass.id).execute();
  return { name: pass.name, endsAt };
}
