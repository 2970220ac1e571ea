import type { ProfileChanges, User } from '@core/api/member';
import type { Entitlement } from '@core/api/shop';
import { createSerialQueue } from '@core/serialQueue';
import { ignore } from '../utils/tasks';
import type { Account } from './account';
import type { CachedReads } from './cachedReads';
import type { Settings } from './settings';

/** A member's changes to their profile and their renewals. */
export function createMembership(account: Account, reads: CachedReads, settings: Settings) {
  // Each reply is the whole profile, so two at once could show the older one last.
  const enqueue = createSerialQueue();

  function saveProfile(changes: ProfileChanges): Promise<void> {
    const isCurrent = account.markGeneration();
    return enqueue(async () => {
      if (!isCurrent()) return;
      const saved = await account.callTwiceIfNeeded<User>({ method: 'PATCH', path: '/me', json: changes });
      reads.amend('me', () => saved);
    });
  }

  // Mails and invoices are written in the profile's language.
  function reportLanguage() {
    if (reads.dataOf('me')) saveProfile({ locale: settings.language.get() }).catch(ignore);
  }
  settings.language.subscribe(reportLanguage);
  reads.onArrival(name => {
    if (name === 'me' && reads.dataOf('me')?.locale !== settings.language.get()) reportLanguage();
  });

  return {
    saveProfile,

    async setAutoRenew(entitlementId: string, autoRenew: boolean): Promise<void> {
      try {
        const saved = await account.callTwiceIfNeeded<Entitlement>({
          method: 'PATCH',
          path: `/entitlements/${encodeURIComponent(entitlementId)}`,
          json: { autoRenew },
        });
        reads.amend('entitlements', held => held.map(other => (other.id === saved.id ? saved : other)));
      } finally {
        reads.reload(['entitlements']);
      }
    },
  };
}
