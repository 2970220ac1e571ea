import type { Instant } from '../core/api/catalog.ts';
import { SECOND } from '../core/gymTime.ts';
import type { ScopedStore } from './storage/scopedStore.ts';

const STORED_AS = 'clockOffset';

/** The server's time, from this computer's clock and the offset measured at the last contact. */
export function createServerClock(store: ScopedStore) {
  let [saved] = store.take<number>(STORED_AS);
  let offset = saved ?? 0;

  return {
    offset: () => offset,
    now: () => Date.now() + offset,

    /** `askedAt` is this computer's time when the request left. */
    measure(serverTime: Instant, askedAt: number) {
      offset = Math.round(Date.parse(serverTime) - (askedAt + Date.now()) / 2);
      if (saved !== undefined && Math.abs(offset - saved) < SECOND / 2) return;
      saved = offset;
      void store.put(STORED_AS, offset);
    },
  };
}
export type ServerClock = ReturnType<typeof createServerClock>;
