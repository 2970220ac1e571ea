import type { Booking } from '@core/api/bookings';
import type { Session } from '@core/api/catalog';
import { holdsSpot } from '@core/bookingRules';
import { useCached } from './useCached';

/** The member's booking of another session at the same time. Back-to-back sessions do not overlap. */
export function useOverlappingBooking({ id, startsAt, endsAt }: Session): Booking | undefined {
  return useCached('bookings')?.find(
    booking =>
      holdsSpot(booking) &&
      booking.sessionId !== id &&
      Date.parse(booking.session.startsAt) < Date.parse(endsAt) &&
      Date.parse(startsAt) < Date.parse(booking.session.endsAt),
  );
}
