import type { BookedSession, Booking } from './api/bookings.ts';
import { holdsSpot } from './bookingRules.ts';
import { eligibleInPayingOrder, type EntitlementFacts } from './entitlements.ts';
import { gymDateAt, HOUR, MINUTE } from './gymTime.ts';

const BOOKING_ADMITS_BEFORE = 3 * HOUR;
const ATTENDANCE_MARGIN = 30 * MINUTE;

export type DoorBooking = Pick<Booking, 'id' | 'status' | 'admittedAt'> & {
  session: Pick<BookedSession, 'startsAt' | 'endsAt'>;
};

export interface AdmissionInput<B, E> {
  now: number;
  timeZone: string;
  bookings: readonly B[];
  entitlements: readonly E[];
  /** Until when a new code is refused after the last admission. */
  passbackUntil?: number;
  /** Until when the last paid entry lets the member back in for nothing. */
  freeReentryUntil?: number;
}

export type Admission<B, E> =
  /** `attends` are the bookings that this entry marks present. */
  | { outcome: 'booking'; booking: B; attends: B[]; attendanceOpensAt: number | null }
  | { outcome: 'free_reentry' }
  | { outcome: 'entitlement'; entitlement: E }
  | { outcome: 'just_entered'; admitsFrom: number }
  | { outcome: 'booking_later'; booking: B; admitsFrom: number }
  | { outcome: 'no_entitlement' };

const startOf = (booking: DoorBooking) => Date.parse(booking.session.startsAt);

/** What the door does with a member who has proved who they are. The app shows the same decision. */
export function decideAdmission<B extends DoorBooking, E extends EntitlementFacts>(
  door: AdmissionInput<B, E>,
): Admission<B, E> {
  const { now, timeZone, passbackUntil = 0, freeReentryUntil = 0 } = door;
  if (now < passbackUntil) return { outcome: 'just_entered', admitsFrom: passbackUntil };

  const live = door.bookings
    .filter(booking => holdsSpot(booking) && now <= Date.parse(booking.session.endsAt))
    .sort((a, b) => startOf(a) - startOf(b));
  const attends = live.filter(
    booking => booking.status === 'confirmed' && Math.abs(startOf(booking) - now) <= ATTENDANCE_MARGIN,
  );
  const booking = attends[0] ?? live.find(next => now >= startOf(next) - BOOKING_ADMITS_BEFORE);
  if (booking) {
    const opensAt = startOf(booking) - ATTENDANCE_MARGIN;
    return { outcome: 'booking', booking, attends, attendanceOpensAt: now < opensAt ? opensAt : null };
  }
  if (now < freeReentryUntil) return { outcome: 'free_reentry' };

  const today = gymDateAt(now, timeZone);
  const [entitlement] = eligibleInPayingOrder(door.entitlements, 'dropin', today);
  if (entitlement) return { outcome: 'entitlement', entitlement };

  const later = live.find(next => gymDateAt(startOf(next), timeZone) === today);
  if (!later) return { outcome: 'no_entitlement' };
  return { outcome: 'booking_later', booking: later, admitsFrom: startOf(later) - BOOKING_ADMITS_BEFORE };
}
