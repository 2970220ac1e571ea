import type { BookedSession, Booking, BookingStatus } from './api/bookings.ts';
import type { Session } from './api/catalog.ts';
import { HOUR, MINUTE } from './gymTime.ts';

export const FREE_CANCELLATION_HOURS = 12;
/** How long before its start a booking opens the door. */
export const BOOKING_ADMITS_BEFORE = 3 * HOUR;
/** The longest wait between two sessions of one visit. */
const LONGEST_BREAK = HOUR;
const ATTENDANCE_MARGIN = 30 * MINUTE;

type BookingFacts = Pick<Booking, 'status' | 'admittedAt' | 'sessionMoved'> & {
  session: Pick<BookedSession, 'startsAt' | 'endsAt'>;
};

/** Why nobody can book this session now, or `null` when it is open. */
export function whyNotBookable(
  session: Pick<Session, 'status' | 'startsAt' | 'capacity' | 'bookedCount'>,
  now: number,
): 'session_closed' | 'session_full' | null {
  if (session.status !== 'scheduled' || Date.parse(session.startsAt) <= now) return 'session_closed';
  return session.bookedCount >= session.capacity ? 'session_full' : null;
}

export const SPOT_HOLDING_STATUSES: readonly BookingStatus[] = ['confirmed', 'attended'];

export function holdsSpot(booking: Pick<Booking, 'status'>): boolean {
  return SPOT_HOLDING_STATUSES.includes(booking.status);
}

/** Whether it belongs under Upcoming; all others are History. */
export function isUpcoming(booking: BookingFacts, now: number): boolean {
  return booking.status === 'confirmed' && Date.parse(booking.session.endsAt) > now;
}

export function isCancellable(booking: BookingFacts, now: number): boolean {
  return booking.status === 'confirmed' && Date.parse(booking.session.startsAt) > now;
}

/** Whether the member's cancelling now gives the entry back. One that opened the door is spent. */
export function cancellingRestoresEntry(booking: BookingFacts, now: number): boolean {
  if (booking.admittedAt !== null) return false;
  return booking.sessionMoved || Date.parse(booking.session.startsAt) - now >= FREE_CANCELLATION_HOURS * HOUR;
}

/** The bookings that a member who comes in at `at` is there for: those that open the door, and those that follow on. */
export function bookingsOfVisit<B extends Pick<BookingFacts, 'status' | 'session'>>(
  bookings: readonly B[],
  at: number,
): B[] {
  const inOrder = bookings
    .filter(holdsSpot)
    .map(booking => ({
      booking,
      start: Date.parse(booking.session.startsAt),
      end: Date.parse(booking.session.endsAt),
    }))
    .filter(({ end }) => end >= at)
    .sort((a, b) => a.start - b.start);
  const visit: B[] = [];
  let latestStart = at + BOOKING_ADMITS_BEFORE;
  for (const { booking, start, end } of inOrder) {
    if (start > latestStart) break;
    visit.push(booking);
    latestStart = Math.max(latestStart, end + LONGEST_BREAK);
  }
  return visit;
}

/** Whether coming in at `at` makes a booking that starts at `start` attended. */
export function isOnTime(at: number, start: number): boolean {
  return Math.abs(start - at) <= ATTENDANCE_MARGIN;
}

/** Whether a member who came in at `at` is still there for a session that was put off from `from` to `to`. */
export function waitsThroughDelay(at: number, from: number, to: number): boolean {
  return to - from <= LONGEST_BREAK || to - at <= BOOKING_ADMITS_BEFORE;
}

export type BookingOutcome = 'confirmed' | 'came_in' | 'no_show' | 'cancelled' | 'cancelled_by_gym';

/** What members and staff are told. The status keeps to the 30 minutes around the start, but whoever came in is no no-show. */
export function bookingOutcome(
  booking: Pick<Booking, 'status' | 'cameInAt' | 'cancelledByGym'>,
): BookingOutcome {
  const { status } = booking;
  if (status === 'cancelled') return booking.cancelledByGym ? 'cancelled_by_gym' : 'cancelled';
  return status === 'attended' || booking.cameInAt ? 'came_in' : status;
}
