import { createSerialQueue } from '@core/serialQueue';
import type { CacheTable } from '../db/cacheTable';
import { secureStore } from '../db/secureStore';
import { preferences } from '../db/preferences';
import { calendar } from '../native/calendar';
import { documents } from '../native/documents';
import type { SignOutNotice, PendingWipe, WipeStep } from '../types/stored';
import { logFailure, survive } from '../utils/log';

const EVERY_STEP: WipeStep[] = ['keystore', 'cache', 'preferences', 'downloads', 'calendar'];
const NOTHING: PendingWipe = { steps: [], calendarEventIds: [], farewell: null };

async function removeEvents(ids: string[]) {
  // Asking for the permission here would be a prompt on the way out.
  if (ids.length === 0 || !(await calendar.hasAccess())) return;
  await Promise.all(ids.map(id => calendar.removeEvent(id)));
}

/**
 * Removes a member from the phone's storage. A note of the steps is saved first and the steps that
 * failed stay in it, so that a crash or a fault only delays them.
 */
export function createWipe(cacheTable: CacheTable) {
  const enqueue = createSerialQueue();
  let pending: PendingWipe | null = null;

  const actions: Record<WipeStep, (wipe: PendingWipe) => Promise<unknown>> = {
    keystore: () => secureStore.empty(),
    cache: () => cacheTable.destroy(),
    preferences: () => Promise.all([preferences.removePersonal(), preferences.write('installed', true)]),
    downloads: () => documents.removeAll(),
    calendar: wipe => removeEvents(wipe.calendarEventIds),
  };

  async function savePending(wipe: PendingWipe) {
    pending = wipe.steps.length > 0 ? wipe : null;
    await (pending ? preferences.write('owedWipe', pending) : preferences.remove('owedWipe')).catch(
      survive('save the steps of the wipe'),
    );
  }

  async function attempt(step: WipeStep, wipe: PendingWipe): Promise<boolean> {
    try {
      await actions[step](wipe);
      return true;
    } catch (failure) {
      logFailure(`wipe the ${step}`, failure);
      return false;
    }
  }

  async function perform(wipe: PendingWipe) {
    await savePending(wipe);
    if (wipe.farewell?.kind === 'deleted') {
      await preferences.write('deletionReceipt', wipe.farewell).catch(survive('save the deletion receipt'));
    }
    const succeeded = await Promise.all(wipe.steps.map(step => attempt(step, wipe)));
    const steps = wipe.steps.filter((_, index) => !succeeded[index]);
    const calendarEventIds = steps.includes('calendar') ? wipe.calendarEventIds : [];
    await savePending({ steps, calendarEventIds, farewell: null });
  }

  async function retry() {
    if (pending) await perform(pending);
  }

  return {
    start(notice: SignOutNotice | null, eventIds: string[]): Promise<void> {
      return enqueue(() => {
        const calendarEventIds = [...(pending?.calendarEventIds ?? []), ...eventIds];
        return perform({ steps: EVERY_STEP, calendarEventIds, farewell: notice });
      });
    },

    /** At launch: starts what an earlier run or an earlier install left to do, and says what that is. */
    async resumeAtLaunch(): Promise<PendingWipe | null> {
      const [installed, saved] = await Promise.all([
        preferences.read('installed').catch(survive('read the install marker')),
        preferences.read('owedWipe').catch(survive('read the steps of the wipe')),
      ]);
      // An iPhone's keychain outlives the app, and the marker does not. Signing a member out is worse than
      // missing a reinstall, so a marker that cannot be read counts as present.
      pending = installed === null ? { ...NOTHING, ...saved, steps: EVERY_STEP } : (saved ?? null);
      const found = pending;
      enqueue(retry);
      return found;
    },

    retry: () => enqueue(retry),

    /** The receipt of a deletion outlives its wipe, until the member has closed it. */
    readReceipt: () => preferences.read('deletionReceipt').catch(survive('read the deletion receipt')),
    forgetReceipt: () =>
      enqueue(() => preferences.remove('deletionReceipt')).catch(survive('forget the deletion receipt')),

    /** The keystore now belongs to a new sign-in, which a leftover step must not remove. */
    releaseKeystore(): Promise<void> {
      return enqueue(() => {
        const steps = pending?.steps.filter(step => step !== 'keystore') ?? [];
        return savePending({ ...NOTHING, ...pending, steps });
      });
    },

    /** Resolves once no wipe is running. */
    idle: () => enqueue(async () => {}),
  };
}

export type Wipe = ReturnType<typeof createWipe>;
