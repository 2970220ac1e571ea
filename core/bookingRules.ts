import type { BookedSession, Booking, BookingStatus } from './api/bookings.ts';
import type { Session } from './api/catalog.ts';
import { HOUR } from './gymTime.ts';

export const FREE_CANCELLATION_HOURS = 12;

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
