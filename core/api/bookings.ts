import type { Instant, Level, SessionStatus } from './catalog.ts';

export const BOOKING_STATUSES = ['confirmed', 'cancelled', 'attended', 'no_show'] as const;
export type BookingStatus = (typeof BOOKING_STATUSES)[number];

/** How many past bookings one page of `GET /me/bookings` holds. */
export const HISTORY_PAGE_SIZE = 100;

/** A booking carries its session, since history reaches back further than the schedule. */
export interface BookedSession {
  activityName: string;
  level: Level;
  coachName: string | null;
  area: string;
  startsAt: Instant;
  endsAt: Instant;
  status: SessionStatus;
}

export interface Booking {
  id: string;
  userId: string;
  sessionId: string;
  entitlementId: string;
  status: BookingStatus;
  createdAt: Instant;
  cancelledAt: Instant | null;
  /** The gym cancelled the session while this booking held. */
  cancelledByGym: boolean;
  /** Cancelling gave back what the booking took. */
  entryRestored: boolean;
  /** When the member came in for this session, early or late, on this booking or earlier in the same visit. */
  cameInAt: Instant | null;
  /** When the door first let the member in on this booking. */
  admittedAt: Instant | null;
  /** The gym moved the session after it was booked, so the 12 h rule is waived. */
  sessionMoved: boolean;
  session: BookedSession;
}

/** A row of the staff's list of a session's bookings. */
export interface SessionBooking extends Booking {
  member: { name: string; email: string | null };
}

export interface Cancellation {
  booking: Booking;
  entryRestored: boolean;
}
