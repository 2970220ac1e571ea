import { setTimeout as sleep } from 'node:timers/promises';
import type { Store } from './store.ts';
import { isBusy } from './writeAheadLog.ts';

export const WAIT_FOR_OTHER_PROCESS_MS = 30_000;
const TRY_EVERY_MS = 5;

/**
 * Tries a write again while another process, such as an import, holds SQLite's write lock. SQLite's own
 * wait would block the thread, and with it every read.
 */
export const waitingForOtherWriters =
  (commit: Store['write']): Store['write'] =>
  async work => {
    const giveUpAt = performance.now() + WAIT_FOR_OTHER_PROCESS_MS;
    for (;;) {
      try {
        return await commit(work);
      } catch (error) {
        if (!isBusy(error) || performance.now() > giveUpAt) throw error;
      }
      await sleep(TRY_EVERY_MS);
    }
  };
