import { statusOn } from '../../../core/entitlements.ts';
import { gymDateAt } from '../../../core/gymTime.ts';
import type { Db } from '../../platform/db/store.ts';
import type { Row } from '../../platform/db/tables.ts';
import type { Gym } from '../../platform/gym/gym.ts';
import { getMemberEntitlement } from '../entitlements/entitlements.ts';

/**
 * Makes what paid for a moved booking last until the session's new day, so that the move costs no entry.
 * A membership that has yet to renew is left alone, since its last day is the day of its charge.
 */
export async function extendTicket(
  gym: Gym,
  tx: Db,
  booking: Pick<Row<'bookings'>, 'memberId' | 'entitlementId' | 'startsAt'>,
): Promise<void> {
  const ticket = await getMemberEntitlement(tx, booking.memberId, booking.entitlementId);
  const endsAt = gymDateAt(booking.startsAt, gym.config.timeZone);
  if (endsAt <= ticket.endsAt || ticket.entriesLeft === null) return;
  if (ticket.status === 'cancelled' || ticket.autoRenew === 1) return;
  const status = statusOn({ status: ticket.entriesLeft === 0 ? 'used_up' : 'active', endsAt }, gym.today());
  await tx.updateTable('entitlements').set({ endsAt, status }).where('id', '=', ticket.id).execute();
}
