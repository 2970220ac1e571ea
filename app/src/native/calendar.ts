import type { Instant } from '@core/api/catalog';
import { Linking, Platform } from 'react-native';
import CalendarEvents from 'react-native-calendar-events';

export interface CalendarEvent {
  title: string;
  location: string;
  startsAt: Instant;
  endsAt: Instant;
}

/** The calls on events reject without access. */
export interface Calendar {
  /** Shows the system's prompt, if the system still allows one. */
  requestAccess(): Promise<boolean>;
  /** Never prompts. */
  hasAccess(): Promise<boolean>;
  /** Gives the event's id. Rejects on a phone that has no writable calendar. */
  addEvent(event: CalendarEvent): Promise<string>;
  /** Like removeEvent, does nothing if the member has deleted the event. */
  updateEvent(id: string, event: CalendarEvent): Promise<void>;
  hasEvent(id: string): Promise<boolean>;
  /** The id of an event with the same title and times. */
  findEvent(event: CalendarEvent): Promise<string | undefined>;
  removeEvent(id: string): Promise<void>;
  openSettings(): Promise<void>;
}

/** The library parses only UTC with milliseconds. */
function toDetails({ location, startsAt, endsAt }: CalendarEvent) {
  return { location, startDate: new Date(startsAt).toISOString(), endDate: new Date(endsAt).toISOString() };
}

/** iOS has a default calendar. On Android the library would write to calendar 1, which may not exist. */
async function chooseCalendar(): Promise<{ calendarId?: string }> {
  if (Platform.OS === 'ios') return {};
  const writable = (await CalendarEvents.findCalendars()).filter(each => each.allowsModifications);
  const chosen = writable.find(each => each.isPrimary) ?? writable[0];
  if (!chosen) throw new Error('This phone has no writable calendar');
  return { calendarId: chosen.id };
}

async function hasEvent(id: string) {
  return Boolean(await CalendarEvents.findEventById(id));
}

export const calendar: Calendar = {
  requestAccess: async () => (await CalendarEvents.requestPermissions()) === 'authorized',
  hasAccess: async () => (await CalendarEvents.checkPermissions()) === 'authorized',
  hasEvent,

  async findEvent(event) {
    const { startDate, endDate } = toDetails(event);
    const overlapping = await CalendarEvents.fetchAllEvents(startDate, endDate);
    // A repeating event is the member's own, and all its dates share one id.
    return overlapping.find(
      found =>
        found.title === event.title &&
        found.startDate === startDate &&
        found.endDate === endDate &&
        !found.recurrence,
    )?.id;
  },

  async addEvent(event) {
    return CalendarEvents.saveEvent(event.title, { ...toDetails(event), ...(await chooseCalendar()) });
  },

  async updateEvent(id, event) {
    if (await hasEvent(id)) await CalendarEvents.saveEvent(event.title, { ...toDetails(event), id });
  },

  async removeEvent(id) {
    if (!(await hasEvent(id))) return;
    if (!(await CalendarEvents.removeEvent(id))) throw new Error('The calendar kept the event');
  },

  openSettings: () => Linking.openSettings(),
};
