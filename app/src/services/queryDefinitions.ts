import type { MemberNotification } from '@core/api/news';
import type { QueryDefinitions } from '../types/queries';
import { periodToFetch } from '../utils/schedule';
import type { BillingService } from './billing';
import type { Scope } from './scope';

export function defineQueries(scope: Scope, billing: BillingService, now: () => number): QueryDefinitions {
  const get =
    <T>(path: string) =>
    () =>
      scope.call<T>({ path });

  function fortnightPath() {
    const { from, to } = periodToFetch(now());
    return `/sessions?from=${from}&to=${to}`;
  }

  async function personalNotifications() {
    const all = await scope.call<MemberNotification[]>({ path: '/me/notifications' });
    return all.filter(({ kind }) => kind !== 'post');
  }

  return {
    gym: { audience: 'public', fetch: get('/gym') },
    sessions: { audience: 'public', fetch: () => scope.call({ path: fortnightPath() }) },
    activities: { audience: 'public', fetch: get('/activities') },
    coaches: { audience: 'public', fetch: get('/coaches') },
    products: { audience: 'public', fetch: () => billing.listProducts() },
    posts: { audience: 'perCaller', fetch: get('/posts') },
    notifications: { audience: 'member', fetch: personalNotifications },
    me: { audience: 'member', fetch: get('/me') },
    bookings: { audience: 'member', fetch: get('/me/bookings') },
    entitlements: { audience: 'member', fetch: get('/me/entitlements') },
    entries: { audience: 'member', fetch: get('/me/entries') },
    orders: { audience: 'member', fetch: () => billing.restore() },
    invoices: { audience: 'member', fetch: get('/me/invoices') },
  };
}
