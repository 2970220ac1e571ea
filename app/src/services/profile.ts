import type { Locale, ProfileChanges, User } from '@core/api/member';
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

  // Mails and invoices are written in the profile's language, which only the member's own choice changes.
  let chosen: Locale | null = null;
  const noteUnsent = (locale: Locale | null) =>
    scope.preferences.write('unsentLanguage', locale).catch(survive('note the unsent language'));
  const enqueueLanguage = createSerialQueue();
  function sendLanguage() {
    enqueueLanguage(async () => {
      const locale = chosen ?? (await scope.preferences.read('unsentLanguage'));
      if (!locale) return;
      await saveProfile({ locale });
      // The member may have chosen again meanwhile.
      if (chosen !== null && chosen !== locale) return;
      chosen = null;
      await noteUnsent(null);
    }).catch(survive('send the language'));
  }
  scope.onEnd(
    settings.onLanguageChosen(locale => {
      if (!scope.signedIn()) return;
      chosen = locale;
      noteUnsent(locale);
      sendLanguage();
    }),
  );
  queries.onFetched(name => name === 'me' && sendLanguage());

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
