import { fullName } from '@core/profileRules';
import type { QueryStates } from '../types/queries';
import { createAccessSecret } from './accessSecret';
import type { BillingService } from './billing';
import { createBookings } from './bookings';
import { createCalendarEvents } from './calendarEvents';
import { createDeletion } from './deletion';
import { createDownloads } from './downloads';
import { createEntries } from './entries';
import { createNotifications } from './notifications';
import { createProfile } from './profile';
import type { PushService } from './push';
import { createQueryCache } from './queryCache';
import { defineQueries } from './queryDefinitions';
import { createReadMarks } from './readMarks';
import type { Scope } from './scope';
import { createServerClock } from './serverClock';
import type { Settings } from './settings';

interface MemberServicesOptions {
  scope: Scope;
  billing: BillingService;
  push: PushService;
  settings: Settings;
  previousQueries: QueryStates;
}

/** All that belongs to one member, or to a visitor. It is built with their scope and dropped whole with it. */
export function createMemberServices({
  scope,
  billing,
  push,
  settings,
  previousQueries,
}: MemberServicesOptions) {
  const serverClock = createServerClock();
  const accessSecret = createAccessSecret(scope, serverClock);
  const queries = createQueryCache({
    scope,
    definitions: defineQueries(scope, billing, serverClock.now),
    now: serverClock.now,
    previous: previousQueries,
  });
  const calendarEvents = createCalendarEvents(scope);

  queries.onFetched(name => {
    if (name === 'bookings') calendarEvents.syncCalendarEvents(queries.dataOf('bookings') ?? []);
  });
  queries.states.subscribe(() => {
    const me = queries.dataOf('me');
    if (me) accessSecret.rememberName(fullName(me));
  });

  return {
    accessSecret,
    billing,
    bookings: createBookings(scope, queries, calendarEvents),
    calendarEvents,
    deletion: createDeletion(scope, queries, calendarEvents),
    downloads: createDownloads(scope),
    entries: createEntries(scope),
    notifications: createNotifications(scope, queries, push),
    profile: createProfile(scope, queries, settings),
    queries,
    readMarks: createReadMarks(scope, queries),
    serverClock,
  };
}

export type MemberServices = ReturnType<typeof createMemberServices>;
