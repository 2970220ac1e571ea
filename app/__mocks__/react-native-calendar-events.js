/**
 * phone.calendar
 *   permission  'undetermined', 'authorized' or 'denied'
 *   answer      what the member chooses at the prompt: 'authorized' or 'denied'
 *   requests    how many times the app asked for permission
 *   prompts     how many of those the member saw; the system prompts only while undetermined
 *   events      Map of id → { id, title, location, startDate, endDate, calendarId? }
 *   calendars   the phone's calendars
 *   failing     Set of 'save', 'remove': saving rejects, and removing gives false as on Android
 */
const { persistentState } = require('./support/persistentState');

const control = persistentState('calendar', () => ({
  permission: 'undetermined',
  answer: 'authorized',
  requests: 0,
  prompts: 0,
  events: new Map(),
  lastId: 0,
  calendars: [
    { id: '1', title: 'Holidays', allowsModifications: false, isPrimary: false },
    { id: '2', title: 'Personal', allowsModifications: true, isPrimary: true },
  ],
  failing: new Set(),
}));

const UTC_WITH_MILLISECONDS = /^\d{4}-\d\d-\d\dT\d\d:\d\d:\d\d\.\d{3}Z$/;

function withAccess(call) {
  return async (...args) => {
    if (control.permission !== 'authorized') throw new Error('unauthorized to access calendar');
    return call(...args);
  };
}

const CalendarEvents = {
  checkPermissions: async () => control.permission,
  async requestPermissions() {
    control.requests += 1;
    if (control.permission === 'undetermined') {
      control.prompts += 1;
      control.permission = control.answer;
    }
    return control.permission;
  },
  findCalendars: withAccess(() => control.calendars),
  findEventById: withAccess(id => control.events.get(id) ?? null),
  fetchAllEvents: withAccess((from, to) =>
    [...control.events.values()].filter(({ startDate, endDate }) => startDate < to && endDate >= from),
  ),
  saveEvent: withAccess((title, details) => {
    if (![details.startDate, details.endDate].every(date => UTC_WITH_MILLISECONDS.test(date))) {
      throw new Error('Unparseable date');
    }
    if (control.failing.has('save') || (details.id && !control.events.has(details.id))) {
      throw new Error('Unable to save event');
    }
    const id = details.id ?? String(++control.lastId);
    control.events.set(id, { ...control.events.get(id), ...details, id, title });
    return id;
  }),
  removeEvent: withAccess(id => !control.failing.has('remove') && control.events.delete(id)),
};

module.exports = { __esModule: true, default: CalendarEvents, control };
