import { sql } from 'kysely';
import type { Cancellation } from '../../../core/api/bookings.ts';
import { cancellingRestoresEntry, isCancellable } from '../../../core/bookingRules.ts';
import { afterRestoring, DAYS_TO_REBOOK } from '../../../core/entitlements.ts';
import { prepared } from '../../platform/db/prepared.ts';
import type { Db } from '../../platform/db/store.ts';
import type { Row } from '../../platform/db/tables.ts';
import { toFlag } from '../../platform/db/tables/columns.ts';
import type { Gym } from '../../platform/gym/gym.ts';
import type { Caller } from '../../platform/http/api.ts';
import { Refusal } from '../../platform/util/refusal.ts';
import { markScheduleChanged } from '../catalogue/sessions.ts';
import { changeBalance, getMemberEntitlement } from '../entitlements/entitlements.ts';
import { lockCaller } from '../members/tokens.ts';
import { getMemberBooking, toBooking, toBookingFacts } from './bookings.ts';
import { extendPass } from './extendPass.ts';

type BookingRow = Row<'bookings'>;

const markCancelled = prepared(
  (db, { id, cancelledAt, entryRestored }: Pick<BookingRow, 'id' | 'cancelledAt' | 'entryRestored'>) =>
    db.updateTable('bookings').set({ status: 'cancelled', cancelledAt, entryRestored }).where('id', '=', id),
);

const freeSpot = prepared((db, { id }: { id: string }) =>
  db
    .updateTable('sessions')
    .set({ bookedCount: sql`"bookedCount" - 1` })
    .where('id', '=', id),
);

/** Whether the entry comes back when the member cancels at `now`. */
export const restoresEntryAt = (now: number) => (booking: BookingRow) =>
  cancellingRestoresEntry(toBookingFacts(booking), now);

/** Cancels live bookings and frees their spots. Every kind of cancellation ends here. */
export async function releaseBookings(
  gym: Gym,
  tx: Db,
  bookings: BookingRow[],
  restoresEntry: (booking: BookingRow) => boolean,
): Promise<void> {
  if (bookings.length === 0) return;
  for (const booking of bookings) {
    const restored = restoresEntry(booking);
    await markCancelled(tx, { id: booking.id, cancelledAt: gym.now(), entryRestored: toFlag(restored) });
    if (!restored) continue;
    if (booking.sessionMoved === 1) await extendPass(gym, tx, booking, DAYS_TO_REBOOK);
    await changeBalance(
      tx,
      await getMemberEntitlement(tx, booking.memberId, booking.entitlementId),
      afterRestoring,
    );
  }
  for (const id of bookings.map(booking => booking.sessionId).sort()) await freeSpot(tx, { id });
  await markScheduleChanged(tx);
}

/** Cancelling twice gives the first outcome again. */
export function cancelBooking(
  gym: Gym,
  caller: Caller,
  id: string,
  expectRestore: boolean,
): Promise<Cancellation> {
  return gym.store.write(async tx => {
    await lockCaller(gym, tx, caller);
    let booking = await getMemberBooking(tx, caller.memberId, id);
    if (booking.status !== 'cancelled') {
      const now = gym.now();
      if (!isCancellable(toBookingFacts(booking), now)) {
        throw new Refusal('session_closed', 'This session has started, or you have already attended it.');
      }
      const restoresEntry = restoresEntryAt(now);
      if (expectRestore && !restoresEntry(booking)) {
        throw new Refusal('now_late', 'It is now too late to get the entry back.');
      }
      await releaseBookings(gym, tx, [booking], restoresEntry);
      booking = await getMemberBooking(tx, caller.memberId, id);
    }
    return { booking: toBooking(booking), entryRestored: booking.entryRestored === 1 };
  });
}
