import type { ProfileChanges, User } from '@core/api/member';
import type { Entitlement } from '@core/api/shop';
import { createSerialQueue } from '@core/serialQueue';
import { survive } from '../utils/log';
import type { Scope } from './scope';
import type { QueryCache } from './queryCache';
import type { Settings } from './settings';

/** A member's changes to their profile and their renewals. */
export function createProfile(scope: Scope, queries: QueryCache, settings: Settings) {
  // Each reply is the whole profile, so two at once could show the older one last.
  const enqueue = createSerialQueue();

  function saveProfile(changes: ProfileChanges): Promise<void> {
    return enqueue(async () => {
      const saved = await scope.callWithRetry<User>({ method: 'PATCH', path: '/me', json: changes });
      queries.patch('me', () => saved);
    });
  }

  // Mails and invoices are written in the profile's language.
  function reportLanguage() {
    if (queries.dataOf('me'))
      saveProfile({ locale: settings.language.get() }).catch(survive('report the language'));
  }
  scope.onEnd(settings.language.subscribe(reportLanguage));
  queries.onFetched(name => {
    if (name === 'me' && queries.dataOf('me')?.locale !== settings.language.get()) reportLanguage();
  });

  return {
    saveProfile,

    async setAutoRenew(entitlementId: string, autoRenew: boolean): Promise<void> {
      try {
        const saved = await scope.callWithRetry<Entitlement>({
          method: 'PATCH',
          path: `/entitlements/${encodeURIComponent(entitlementId)}`,
          json: { autoRenew },
        });
        queries.patch('entitlements', cached => cached.map(other => (other.id === saved.id ? saved : other)));
      } finally {
        queries.reload(['entitlements']);
      }
    },
  };
}
