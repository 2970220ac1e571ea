import type { Booking } from '@core/api/bookings';
import { createSerialQueue } from '@core/serialQueue';
import { calendar } from '../native/calendar';
import type { CalendarLink } from '../types/stored';
import { survive } from '../utils/log';
import type { Scope } from './scope';

function eventFor({ session }: Booking) {
  const { activityName: title, area: location, startsAt, endsAt } = session;
  return { title, location, startsAt, endsAt };
}

/** Keeps at most one event in the phone's calendar for each booking. */
export function createCalendarEvents(scope: Scope) {
  const enqueue = createSerialQueue();
  const readLinks = async () =>
    (await scope.preferences.read('calendarLinks').catch(survive('read calendar links'))) ?? {};

  /** Runs `edit` on the stored links, and saves what it changed, even if it then failed. */
  function editLinks<T>(edit: (links: Record<string, CalendarLink>) => Promise<T>): Promise<T> {
    return enqueue(async () => {
      const links = await readLinks();
      const before = JSON.stringify(links);
      try {
        return await scope.run(() => edit(links));
      } finally {
        if (JSON.stringify(links) !== before) await scope.preferences.write('calendarLinks', links);
      }
    });
  }

  async function syncEvent(booking: Booking, links: Record<string, CalendarLink>) {
    const link = links[booking.id];
    const event = eventFor(booking);
    const cancelled = booking.status === 'cancelled';
    if (!link || (!cancelled && link.written === JSON.stringify(event))) return;
    if (!(await calendar.hasAccess())) return;
    if (cancelled) {
      await calendar.removeEvent(link.calendarEventId);
      delete links[booking.id];
    } else {
      await calendar.updateEvent(link.calendarEventId, event);
      link.written = JSON.stringify(event);
    }
  }

  return {
    /** The only place that asks for the calendar permission. */
    async add(booking: Booking): Promise<'added' | 'already_there' | 'denied'> {
      if (!(await calendar.requestAccess())) return 'denied';
      return editLinks(async links => {
        const known = links[booking.id];
        if (known && (await calendar.hasEvent(known.calendarEventId))) return 'already_there';
        const event = eventFor(booking);
        // Signing out forgets the links and leaves the events.
        const alike = await calendar.findEvent(event);
        const isLeftOver =
          alike !== undefined && !Object.values(links).some(link => link.calendarEventId === alike);
        links[booking.id] = {
          calendarEventId: isLeftOver ? alike : await calendar.addEvent(event),
          written: JSON.stringify(event),
        };
        return isLeftOver ? 'already_there' : 'added';
      });
    },

    /** Removes the events of cancelled bookings and moves those of moved ones. What fails waits for the next list. */
    syncCalendarEvents(bookings: Booking[]): Promise<void> {
      return editLinks(async links => {
        for (const booking of bookings)
          await syncEvent(booking, links).catch(survive('update a calendar event'));
      }).catch(survive('save calendar links'));
    },

    async eventIdsOf(bookingIds: string[]): Promise<string[]> {
      const links = await enqueue(readLinks);
      return bookingIds.flatMap(id => links[id]?.calendarEventId ?? []);
    },

    openSettings: () => calendar.openSettings(),
  };
}

export type CalendarEvents = ReturnType<typeof createCalendarEvents>;
