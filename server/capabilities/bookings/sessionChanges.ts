import { isDeepStrictEqual } from 'node:util';
import { DAYS_TO_REBOOK } from '../../../core/entitlements.ts';
import type { Db } from '../../platform/db/store.ts';
import type { Row } from '../../platform/db/tables.ts';
import type { Gym } from '../../platform/gym/gym.ts';
import { orNotFound, Refusal } from '../../platform/util/refusal.ts';
import { detailsOf, findSession, markScheduleChanged } from '../catalogue/sessions.ts';
import { notifyMember } from '../notifications/notifications.ts';
import { reopenBooking } from './attendance.ts';
import { releaseBookings } from './cancel.ts';
import { changeNotice, isMove } from './changeNotice.ts';
import { extendPass } from './extendPass.ts';

/** No-shows too: they keep their spot and their entry is spent. */
const bookingsHoldingSpots = (tx: Db, sessionId: string) =>
  tx
    .selectFrom('bookings')
    .selectAll()
    .where('sessionId', '=', sessionId)
    .where('status', '<>', 'cancelled')
    .execute();

const bookingsOf = (tx: Db, sessionId: string) =>
  tx.updateTable('bookings').where('sessionId', '=', sessionId);

/** Brings a changed session's bookings up to date, and tells their members. */
export async function updateBookingsOfSession(
  gym: Gym,
  tx: Db,
  before: Row<'sessions'>,
  after: Row<'sessions'>,
): Promise<void> {
  if (isDeepStrictEqual(detailsOf(before), detailsOf(after))) return;
  const { id, startsAt, endsAt } = after;
  const moved = isMove(before, after);
  const bookings = await bookingsHoldingSpots(tx, id);
  await bookingsOf(tx, id)
    .set({ ...detailsOf(after), sessionMoved: moved ? 1 : undefined })
    .execute();
  if (bookings.length === 0 || Math.max(before.endsAt, endsAt) <= gym.now()) return;

  const notice = await changeNotice(tx, before, after);
  for (const booking of bookings) {
    if (startsAt > before.startsAt) {
      await reopenBooking(tx, booking, startsAt);
      await extendPass(gym, tx, { ...booking, startsAt }, 0);
    }
    await notifyMember(gym, tx, booking.memberId, moved ? 'session_moved' : 'session_changed', notice);
  }
}

/** Cancels the bookings, gives every entry back and tells the members. Twice is harmless. */
export function cancelSession(gym: Gym, id: string): Promise<{ cancelledBookings: number }> {
  return gym.store.writeExclusive(async tx => {
    const session = orNotFound(await findSession(tx, id), 'session');
    if (session.status === 'cancelled') return { cancelledBookings: 0 };
    if (session.endsAt <= gym.now()) throw new Refusal('session_closed', 'This session has ended.');

    const bookings = await bookingsHoldingSpots(tx, id);
    await bookingsOf(tx, id).where('status', '<>', 'cancelled').set({ cancelledByGym: 1 }).execute();
    for (const booking of bookings) {
      const extended = await extendPass(gym, tx, booking, DAYS_TO_REBOOK);
      await notifyMember(gym, tx, booking.memberId, 'session_cancelled', (words, formats) =>
        words.sessionCancelled(
          session.activityName,
          formats.time(session.startsAt),
          extended && words.passExtended(extended.name, formats.date(extended.endsAt)),
        ),
      );
    }
    await releaseBookings(gym, tx, bookings, () => true);
    await tx.updateTable('sessions').set({ status: 'cancelled' }).where('id', '=', id).execute();
    await bookingsOf(tx, id).set({ sessionStatus: 'cancelled' }).execute();
    await markScheduleChanged(tx);
    return { cancelledBookings: bookings.length };
  });
}
