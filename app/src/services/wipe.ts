import { createSerialQueue } from '@core/serialQueue';
import type { CacheTable } from '../db/cacheTable';
import { locker } from '../db/locker';
import { preferences } from '../db/preferences';
import { calendar } from '../native/calendar';
import { documents } from '../native/documents';
import type { Farewell, OwedWipe, WipeStep } from '../types/stored';
import { ignore } from '../utils/tasks';

const EVERY_STEP: WipeStep[] = ['keystore', 'cache', 'preferences', 'downloads', 'calendar'];
const NOTHING: OwedWipe = { steps: [], calendarEventIds: [], farewell: null };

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
  let owed: OwedWipe | null = null;

  const actions: Record<WipeStep, (wipe: OwedWipe) => Promise<unknown>> = {
    keystore: () => locker.empty(),
    cache: () => cacheTable.destroy(),
    preferences: () => Promise.all([preferences.removePersonal(), preferences.write('installed', true)]),
    downloads: () => documents.removeAll(),
    calendar: wipe => removeEvents(wipe.calendarEventIds),
  };

  async function note(wipe: OwedWipe) {
    owed = wipe.steps.length > 0 ? wipe : null;
    await (owed ? preferences.write('owedWipe', owed) : preferences.remove('owedWipe')).catch(ignore);
  }

  async function perform(wipe: OwedWipe) {
    await note(wipe);
    const results = await Promise.allSettled(wipe.steps.map(async step => actions[step](wipe)));
    const steps = wipe.steps.filter((_, index) => results[index]?.status === 'rejected');
    const calendarEventIds = steps.includes('calendar') ? wipe.calendarEventIds : [];
    await note({ steps, calendarEventIds, farewell: null });
  }

  async function retry() {
    if (owed) await perform(owed);
  }

  return {
    start(farewell: Farewell | null, eventIds: string[]): Promise<void> {
      return enqueue(() => {
        const calendarEventIds = [...(owed?.calendarEventIds ?? []), ...eventIds];
        return perform({ steps: EVERY_STEP, calendarEventIds, farewell });
      });
    },

    /** At launch: starts what an earlier run or an earlier install left to do, and says what that is. */
    async resumeAtLaunch(): Promise<OwedWipe | null> {
      const [installed, noted] = await Promise.all([
        // Signing a member out is worse than missing a reinstall, so an unreadable marker is present.
        preferences.read('installed').catch(() => true),
        preferences.read('owedWipe').catch(() => null),
      ]);
      // An iPhone's keychain outlives the app.
      owed = installed ? noted : { ...NOTHING, ...noted, steps: EVERY_STEP };
      const found = owed;
      enqueue(retry);
      return found;
    },

    retry: () => enqueue(retry),

    /** The keystore now belongs to a new sign-in, which a leftover step must not remove. */
    releaseKeystore(): Promise<void> {
      return enqueue(() => {
        const steps = owed?.steps.filter(step => step !== 'keystore') ?? [];
        return note({ ...NOTHING, ...owed, steps });
      });
    },

    /** Resolves once no wipe is running. */
    idle: () => enqueue(async () => {}),
  };
}

export type Wipe = ReturnType<typeof createWipe>;
