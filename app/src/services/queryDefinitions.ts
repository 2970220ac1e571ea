import { addDays, gymDateAt } from '@core/gymTime';
import type { QueryDefinitions } from '../types/queries';
import { SCHEDULE_DAYS } from '../utils/schedule';
import type { BillingService } from './billing';
import type { Scope } from './scope';

export function defineQueries(scope: Scope, billing: BillingService, now: () => number): QueryDefinitions {
  const get =
    <T>(path: string) =>
    () =>
      scope.call<T>({ path });

  // Wider than the fortnight on both sides, so that it needs no time zone and outlasts midnight.
  function fortnightPath() {
    const today = gymDateAt(now(), 'UTC');
    return `/sessions?from=${addDays(today, -1)}&to=${addDays(today, SCHEDULE_DAYS + 1)}`;
  }

  return {
    gym: { audience: 'public', fetch: get('/gym') },
    sessions: { audience: 'public', fetch: () => scope.call({ path: fortnightPath() }) },
    activities: { audience: 'public', fetch: get('/activities') },
    coaches: { audience: 'public', fetch: get('/coaches') },
    products: { audience: 'public', fetch: () => billing.listProducts() },
    posts: { audience: 'perCaller', fetch: get('/posts') },
    me: { audience: 'member', fetch: get('/me') },
    bookings: { audience: 'member', fetch: get('/me/bookings') },
    entitlements: { audience: 'member', fetch: get('/me/entitlements') },
    entries: { audience: 'member', fetch: get('/me/entries') },
    orders: { audience: 'member', fetch: () => billing.restore() },
    invoices: { audience: 'member', fetch: get('/me/invoices') },
  };
}
