import { isDeepStrictEqual } from 'node:util';
import { SPOT_HOLDING_STATUSES } from '../../../core/bookingRules.ts';
import type { Db } from '../../platform/db/store.ts';
import type { Row } from '../../platform/db/tables.ts';
import type { Gym } from '../../platform/gym/gym.ts';
import { orNotFound, Refusal } from '../../platform/util/refusal.ts';
import { detailsOf, findSession, markScheduleChanged } from '../catalogue/sessions.ts';
import { notifyMember } from '../notifications/notifications.ts';
import { releaseBookings } from './cancel.ts';

const bookingsHoldingSpots = (tx: Db, sessionId: string) =>
  tx
    .selectFrom('bookings')
    .selectAll()
    .where('sessionId', '=', sessionId)
    .where('status', 'in', SPOT_HOLDING_STATUSES)
    .execute();

const bookingsOf = (tx: Db, sessionId: string) =>
  tx.updateTable('bookings').where('sessionId', '=', sessionId);

/** Brings a changed session's bookings up to date. For a new time or activity, members are told and may cancel free. */
export async function updateBookingsOfSession(
  gym: Gym,
  tx: Db,
  before: Row<'sessions'>,
  after: Row<'sessions'>,
): Promise<void> {
  if (isDeepStrictEqual(detailsOf(before), detailsOf(after))) return;
  const { id, activityId, startsAt, endsAt } = after;
  const moved = startsAt !== before.startsAt || endsAt !== before.endsAt || activityId !== before.activityId;
  await bookingsOf(tx, id)
    .set({ ...detailsOf(after), sessionMoved: moved ? 1 : undefined })
    .execute();
  if (!moved || Math.max(before.endsAt, endsAt) <= gym.now()) return;

  const { activityName } = orNotFound(await findSession(tx, id), 'session');
  for (const { memberId } of await bookingsHoldingSpots(tx, id)) {
    await notifyMember(gym, tx, memberId, 'session_moved', (words, formats) =>
      words.sessionMoved(
        activityName,
        formats.time(before.startsAt),
        formats.time(startsAt),
        formats.clock(endsAt),
      ),
    );
  }
}

/** Cancels the bookings, gives every entry back and tells the members. Twice is harmless. */
export function cancelSession(gym: Gym, id: string): Promise<{ cancelledBookings: number }> {
  return gym.store.writeExclusive(async tx => {
    const session = orNotFound(await findSession(tx, id), 'session');
    if (session.status === 'cancelled') return { cancelledBookings: 0 };
    if (session.endsAt <= gym.now()) throw new Refusal('session_closed', 'This session has ended.');

    const bookings = await bookingsHoldingSpots(tx, id);
    await bookingsOf(tx, id)
      .where('status', 'in', SPOT_HOLDING_STATUSES)
      .set({ cancelledByGym: 1 })
      .execute();
    await releaseBookings(gym, tx, bookings, () => true);
    await tx.updateTable('sessions').set({ status: 'cancelled' }).where('id', '=', id).execute();
    await bookingsOf(tx, id).set({ sessionStatus: 'cancelled' }).execute();
    await markScheduleChanged(tx);
    for (const { memberId } of bookings) {
      await notifyMember(gym, tx, memberId, 'session_cancelled', (words, formats) =>
        words.sessionCancelled(session.activityName, formats.time(session.startsAt)),
      );
    }
    return { cancelledBookings: bookings.length };
  });
}
