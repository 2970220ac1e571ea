import type { Calendar, CalendarEvent } from './calendar';
import { randomToken } from './crypto';
import { saveFile } from './saveFile.web';

const escapeText = (text: string) => text.replace(/[\\;,]/g, '\\$&').replace(/\r\n?|\n/g, '\\n');
const stamp = (time: string | number) => new Date(time).toISOString().replace(/[-:]|\.\d+/g, '');

function toICalendar(id: string, event: CalendarEvent): string {
  return [
    'BEGIN:VCALENDAR',
    'VERSION:2.0',
    'PRODID:-//Climbing Gym//Preview//EN',
    'BEGIN:VEVENT',
    `UID:${id}`,
    `DTSTAMP:${stamp(Date.now())}`,
    `DTSTART:${stamp(event.startsAt)}`,
    `DTEND:${stamp(event.endsAt)}`,
    `SUMMARY:${escapeText(event.title)}`,
    `LOCATION:${escapeText(event.location)}`,
    'END:VEVENT',
    'END:VCALENDAR',
    '',
  ].join('\r\n');
}

/** A browser has no calendar. Adding downloads an .ics file, which is out of the page's reach afterwards. */
export const calendar: Calendar = {
  requestAccess: async () => true,
  hasAccess: async () => false,
  async addEvent(event) {
    const id = randomToken(16);
    saveFile(new Blob([toICalendar(id, event)], { type: 'text/calendar' }), 'session.ics');
    return id;
  },
  updateEvent: async () => {},
  hasEvent: async () => false,
  findEvent: async () => undefined,
  removeEvent: async () => {},
  openSettings: async () => {},
};
