import { DAY, HOUR, toInstant } from '../../../core/gymTime.ts';
import { readCounter, setCounter } from '../db/counters.ts';
import type { Db, Store } from '../db/store.ts';
import type { Log } from '../util/log.ts';

const LONGEST_STEP = 2 * DAY;
const SETTLES_AFTER = HOUR;
/** The last time that the server trusted. It is written rarely, so that an idle server stays idle. */
export const CLOCK_SEEN = 'clock seen';
const WRITTEN_EVERY = 6 * HOUR;

/** A time further ahead than this was written while the clock was wrong. */
export const MISDATED_BEYOND = DAY;

const isJump = (from: number, to: number) => Math.abs(to - from) > LONGEST_STEP;

/** The last time that the server trusted, if `now` is a jump away from it. */
export async function clockJumpedFrom(db: Db, now: number): Promise<number | undefined> {
  const seen = await readCounter(db, CLOCK_SEEN);
  return seen !== 0 && isJump(seen, now) ? seen : undefined;
}

/** Tells a clock that has jumped from one that has run. A long stop looks like a jump, and is treated as one. */
export interface ClockWatch {
  /** Looks at the clock, and says whether work that cannot be undone may go by it. */
  isTrusted(): Promise<boolean>;
  /** Whether the last look found a jump. */
  isInDoubt(): boolean;
  /** Staff vouch for the present time. */
  trust(): void;
}

export function watchClock(store: Store, now: () => number, log: Log): ClockWatch {
  let trusted: number | undefined;
  let doubt: { since: number; lastLook: number } | undefined;

  function hasSettled(from: number, time: number): boolean {
    if (!doubt || time < doubt.since || isJump(doubt.lastLook, time)) {
      doubt = { since: time, lastLook: time };
      log(
        `The clock went from ${toInstant(from)} to ${toInstant(time)}. If that is wrong, correct it now: erasure, renewals, backups and deleting what has lapsed wait for an hour, or until staff run the jobs.`,
      );
    }
    doubt.lastLook = time;
    return time - doubt.since >= SETTLES_AFTER;
  }

  return {
    async isTrusted() {
      const time = now();
      const seen = await readCounter(store.db, CLOCK_SEEN);
      const known = [trusted, seen].filter(earlier => earlier !== undefined && earlier !== 0) as number[];
      const [from] = known;
      if (from !== undefined && known.every(earlier => isJump(earlier, time)) && !hasSettled(from, time))
        return false;
      [trusted, doubt] = [time, undefined];
      // On a full disk, this process still knows.
      if (Math.abs(time - seen) >= WRITTEN_EVERY)
        await store.write(tx => setCounter(tx, CLOCK_SEEN, time)).catch(() => undefined);
      return true;
    },
    isInDoubt: () => doubt !== undefined,
    trust: () => void ([trusted, doubt] = [now(), undefined]),
  };
}
