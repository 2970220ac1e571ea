import type { Instant } from '@core/api/catalog';
import { SECOND } from '@core/gymTime';
import { REQUEST_TIMEOUT } from '../api/client';
import type { ClockCorrection } from '../types/stored';
import { Unreachable } from '../utils/failures';
import { createSignal } from '../utils/signal';

// An offset that moved less than this is network jitter, and not worth a keystore write.
const JITTER = SECOND;

/** The server's time, as well as the phone knows it. Without a correction, it is the phone's. */
export function createServerClock() {
  const correction = createSignal<ClockCorrection | null>(null);

  function offset(): number {
    const known = correction.get();
    return known && !known.trustsPhoneClock ? known.serverOffset : 0;
  }

  function correct(measured: number) {
    const known = correction.get();
    const hasMoved = !known || Math.abs(measured - known.serverOffset) >= JITTER;
    if (hasMoved) correction.set({ serverOffset: measured, trustsPhoneClock: false });
    else if (known.trustsPhoneClock) correction.set({ ...known, trustsPhoneClock: false });
  }

  return {
    correction,
    offset,
    now: () => Date.now() + offset(),

    /** Sends a request whose reply carries the server's time, and sets the clock by it. */
    async measure<Reply extends { serverTime: Instant }>(request: () => Promise<Reply>): Promise<Reply> {
      const sentAt = Date.now();
      const reply = await request();
      const receivedAt = Date.now();
      // The app slept or the clock jumped meanwhile, so this reply tells nothing of the offset.
      if (receivedAt < sentAt || receivedAt - sentAt > REQUEST_TIMEOUT) throw new Unreachable();
      // Measured at arrival, the offset errs late, which the reader forgives. It refuses an early code.
      correct(Date.parse(reply.serverTime) - receivedAt);
      return reply;
    },

    /** Takes the correction of an earlier run, unless this run has measured its own. */
    restore(stored: ClockCorrection) {
      if (!correction.get()) correction.set(stored);
    },

    trustPhoneClock(trustsPhoneClock: boolean) {
      const known = correction.get();
      if (known) correction.set({ ...known, trustsPhoneClock });
    },
  };
}

export type ServerClock = ReturnType<typeof createServerClock>;
