import {
  BOOKING_ADMITS_BEFORE,
  bookingsOfVisit,
  isOnTime,
  waitsThroughDelay,
} from '../../../core/bookingRules.ts';
import { DAY, HOUR } from '../../../core/gymTime.ts';
import { prepared } from '../../platform/db/prepared.ts';
import type { Db } from '../../platform/db/store.ts';
import type { Row } from '../../platform/db/tables.ts';
import { LONGEST_SESSION } from '../catalogue/schemas.ts';
import { toBookingFacts } from './bookings.ts';

/** The day when the clocks go back has 25 hours. */
const LONGEST_DAY = DAY + HOUR;

type Attendance = Pick<Row<'bookings'>, 'id' | 'status' | 'admittedAt' | 'visitAt'>;
export type BookingAtDoor = ReturnType<typeof toBookingFacts> & { stored: Row<'bookings'> };

const selectBetween = prepared((db, { memberId, from, to }: { memberId: string; from: number; to: number }) =>
  db
    .selectFrom('bookings')
    .selectAll()
    .where('memberId', '=', memberId)
    .where('startsAt', '>=', from)
    .where('startsAt', '<', to),
);

const updateAttendance = prepared((db, { id, status, admittedAt, visitAt }: Attendance) =>
  db.updateTable('bookings').set({ status, admittedAt, visitAt }).where('id', '=', id),
);

/** A booking that was cancelled later still pays for the visit, unless its entry came back. */
function statusAt({ status, cancelledAt, entryRestored }: Row<'bookings'>, at: number) {
  const forfeitedLater = cancelledAt !== null && cancelledAt > at && entryRestored === 0;
  return status === 'no_show' || forfeitedLater ? 'confirmed' : status;
}

/** The member's bookings around `at`, with the status that they had then, since a scan can arrive days late. */
export async function bookingsAtDoor(tx: Db, memberId: string, at: number): Promise<BookingAtDoor[]> {
  const rows = await selectBetween(tx, { memberId, from: at - LONGEST_SESSION, to: at + LONGEST_DAY });
  return rows.map(row => ({ ...toBookingFacts(row), status: statusAt(row, at), stored: row }));
}

/** Records that the member came in at `at`. Admissions may be recorded in any order. Needs the member's lock. */
export async function recordAdmission(
  tx: Db,
  at: number,
  bookings: readonly BookingAtDoor[],
  /** The booking that opened the door, and those that the entry marks present. */
  { booking, attends }: { booking?: BookingAtDoor; attends: readonly BookingAtDoor[] },
): Promise<void> {
  const earliest = (time: number | null) => Math.min(time ?? at, at);
  for (const one of bookingsOfVisit(bookings, at)) {
    const { stored } = one;
    const isPresent = attends.includes(one);
    await updateAttendance(tx, {
      id: stored.id,
      status: isPresent && stored.status !== 'cancelled' ? 'attended' : stored.status,
      admittedAt: isPresent || one === booking ? earliest(stored.admittedAt) : stored.admittedAt,
      visitAt: earliest(stored.visitAt),
    });
  }
}

/** Brings bookings made after the member came in at `at` into that visit. Needs the member's lock. */
export async function recordVisit(tx: Db, memberId: string, at: number): Promise<void> {
  await recordAdmission(tx, at, await bookingsAtDoor(tx, memberId, at), { attends: [] });
}

const selectLastAdmission = prepared((db, { memberId, since }: { memberId: string; since: number }) =>
  db
    .selectFrom('entries')
    .select('at')
    .where('memberId', '=', memberId)
    .where('at', '>', since)
    .where('result', '=', 'granted')
    .where('reversedAt', 'is', null)
    .orderBy('at', 'desc')
    .limit(1),
);

/** A member who books from inside the gym does not pass the door again. Needs the member's lock. */
export async function joinVisitUnderWay(
  tx: Db,
  memberId: string,
  session: { startsAt: number },
  now: number,
): Promise<void> {
  if (session.startsAt > now + BOOKING_ADMITS_BEFORE) return;
  const [last] = await selectLastAdmission(tx, { memberId, since: now - LONGEST_DAY });
  if (last) await recordVisit(tx, memberId, last.at);
}

/** Makes a booking upcoming and unspent again, now that its session starts later, at `startsAt`. */
export async function reopenBooking(tx: Db, booking: Row<'bookings'>, startsAt: number): Promise<void> {
  const cameInAt = booking.admittedAt ?? booking.visitAt;
  const visitAt =
    cameInAt !== null && waitsThroughDelay(cameInAt, booking.startsAt, startsAt) ? cameInAt : null;
  const isStillPresent = booking.status === 'attended' && visitAt !== null && isOnTime(visitAt, startsAt);
  if (!isStillPresent)
    await updateAttendance(tx, { id: booking.id, status: 'confirmed', admittedAt: null, visitAt });
}
