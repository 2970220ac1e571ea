import { hostname } from 'node:os';
import { addDays, gymDateAt, instantAt } from '../../../core/gymTime.ts';
import { readCounter, setCounter } from '../db/counters.ts';
import type { Gym } from '../gym/gym.ts';

/** Work that is safe to interrupt and to repeat. */
export interface Job {
  name: string;
  /** Checked several times a second, since someone is waiting for it. */
  urgent?: boolean;
  /** Does what cannot be undone, so after a jump of the clock it waits until the clock is trusted. */
  irreversible?: boolean;
  /** Keeps the urgent jobs from running beside it. */
  runsAlone?: boolean;
  /** Processes take turns through a lease, unless this says no. Taking a lease is a write. */
  needsLease?(gym: Gym): boolean;
  /** Whether a better moment will come. Staff who run the jobs do not wait for it. */
  mayWait?(gym: Gym): Promise<boolean>;
  /** Makes postponed work due at once, when staff run the jobs. */
  retryNow?(gym: Gym): Promise<void>;
  isDue(gym: Gym): Promise<boolean>;
  /**
   * `stopping` is aborted when the server shuts down; what is left is due again at the next start.
   * `atOnce` is true when staff run the jobs.
   */
  run(gym: Gym, stopping: AbortSignal, atOnce?: boolean): Promise<void>;
}

const NIGHTLY_CLOCK = '03:00';

function nightlyTimesAround(time: number, timeZone: string): number[] {
  const date = gymDateAt(time, timeZone);
  return [-1, 0, 1].map(days => instantAt(addDays(date, days), NIGHTLY_CLOCK, timeZone));
}

export function firstNightlyTimeFrom(time: number, timeZone: string): number {
  return Math.min(...nightlyTimesAround(time, timeZone).filter(nightly => nightly >= time));
}

function lastNightlyTime(gym: Gym): number {
  const now = gym.now();
  return Math.max(...nightlyTimesAround(now, gym.config.timeZone).filter(nightly => nightly <= now));
}

/** A job that is due at 03:00 and stays due until it has succeeded, however late that is. */
export function nightlyJob(name: string, run: Job['run'], { onEachMachine = false } = {}): Job {
  const lastDone = `nightly ${name}${onEachMachine ? ` on ${hostname()}` : ''}`;
  return {
    name,
    // Not `<`: one run under a clock that was wrongly set years ahead must not stop all later ones.
    isDue: async gym => (await readCounter(gym.store.db, lastDone)) !== lastNightlyTime(gym),
    async run(gym, stopping) {
      const night = lastNightlyTime(gym);
      await run(gym, stopping);
      await gym.store.write(tx => setCounter(tx, lastDone, night));
    },
  };
}

export const irreversible = (job: Job): Job => ({ ...job, irreversible: true });

/** Tries every item before it throws the first failure, so that one bad row holds up no other member. */
export async function forEachSettled<T>(items: T[], work: (item: T) => Promise<unknown>): Promise<void> {
  const failures: unknown[] = [];
  for (const item of items) await work(item).catch((error: unknown) => failures.push(error));
  if (failures.length > 0) throw failures[0];
}
