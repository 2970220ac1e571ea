import type { MemberNotification } from '@core/api/news';
import type { NotificationCursor } from '../types/stored';
import { survive } from '../utils/log';
import { singleFlight } from '../utils/singleFlight';
import type { NotificationHandler, PushService } from './push';
import type { QueryCache } from './queryCache';
import type { Scope } from './scope';

/** Registers the phone for the member's notifications, and refreshes what each one is about. */
export function createNotifications(scope: Scope, queries: QueryCache, push: PushService) {
  let registered = false;
  let cursor: NotificationCursor | undefined;

  async function register() {
    if (registered) return;
    const token = await push.register();
    if (token) await scope.call({ method: 'PUT', path: '/me/push-token', json: { token } });
    registered = true;
  }

  async function fetchQueue(owner: string, deliver: NotificationHandler) {
    const stored =
      cursor ??
      (await scope.preferences.read('notificationCursor').catch(survive('read the last notification')));
    const known = stored?.owner === owner ? stored : null;
    const query = known?.after ? `?after=${encodeURIComponent(known.after)}` : '';
    const queue = await scope.call<MemberNotification[]>({ path: `/me/notifications${query}` });
    cursor = { owner, after: queue[queue.length - 1]?.id ?? known?.after ?? null };
    // The first look after signing in only finds the end of the queue: what is in it is old news.
    if (known) await scope.run(async () => queue.forEach(notification => deliver(notification)));
    if (!known || queue.length > 0) await scope.preferences.write('notificationCursor', cursor);
  }

  const collect = singleFlight(async () => {
    const member = scope.signedIn();
    if (!member) return;
    await Promise.all([
      register().catch(survive('register for notifications')),
      push.deliver && fetchQueue(member.owner, push.deliver).catch(survive('collect notifications')),
    ]);
  });

  scope.onEnd(
    push.onReceive(({ kind }) => {
      queries.reload(
        kind === 'post'
          ? ['posts']
          : ['notifications', 'sessions', 'bookings', 'entitlements', 'orders', 'invoices'],
      );
    }),
  );

  return { collect };
}
