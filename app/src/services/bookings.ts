import type { Booking, Cancellation } from '@core/api/bookings';
import type { Session } from '@core/api/catalog';
import { randomToken } from '../native/crypto';
import type { Scope } from './scope';
import type { QueryCache } from './queryCache';
import type { CalendarEvents } from './calendarEvents';

export function createBookings(scope: Scope, queries: QueryCache, calendarEvents: CalendarEvents) {
  function show(booking: Booking) {
    queries.patch('bookings', cached =>
      cached.some(({ id }) => id === booking.id)
        ? cached.map(other => (other.id === booking.id ? booking : other))
        : [booking, ...cached],
    );
  }

  // Also after a refusal, which means that the screen was out of date.
  function reload() {
    queries.reload(['sessions', 'bookings', 'entitlements']);
  }

  return {
    async book(sessionId: string, entitlementId: string): Promise<void> {
      try {
        show(
          await scope.callWithRetry<Booking>({
            method: 'POST',
            path: '/bookings',
            json: { sessionId, entitlementId },
            idempotencyKey: randomToken(16),
          }),
        );
      } finally {
        reload();
      }
    },

    /** With `expectRestore`, the server refuses (`now_late`) rather than keep an entry that was promised back. */
    async cancel(bookingId: string, expectRestore: boolean): Promise<Cancellation> {
      try {
        const cancellation = await scope.callWithRetry<Cancellation>({
          method: 'DELETE',
          path: `/bookings/${encodeURIComponent(bookingId)}${expectRestore ? '?expectRestore=true' : ''}`,
        });
        show(cancellation.booking);
        calendarEvents.syncCalendarEvents([cancellation.booking]);
        return cancellation;
      } finally {
        reload();
      }
    },

    olderThan: (bookingId: string) =>
      scope.call<Booking[]>({ path: `/me/bookings?before=${encodeURIComponent(bookingId)}` }),

    session: (sessionId: string) =>
      scope.call<Session>({ path: `/sessions/${encodeURIComponent(sessionId)}` }),
  };
}
