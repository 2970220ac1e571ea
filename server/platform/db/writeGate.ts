import type { Store } from './store.ts';

/**
 * SQLite waits for another process's write lock by blocking the thread. While a process of ours holds
 * that lock, writes wait at this gate instead, and the event loop keeps turning.
 */
export function createWriteGate(commit: Store['write']) {
  let closed: { reopened: Promise<void>; onWrite?: () => void } | undefined;

  const write: Store['write'] = work => {
    if (!closed) return commit(work);
    closed.onWrite?.();
    return closed.reopened.then(() => write(work));
  };

  /** Runs `work` once the writes under way have ended. `onWrite` hears of each one that then has to wait. */
  async function withoutWrites<T>(work: () => Promise<T>, onWrite?: () => void): Promise<T> {
    while (closed) await closed.reopened;
    const { promise: reopened, resolve: reopen } = Promise.withResolvers<undefined>();
    closed = { reopened, onWrite };
    try {
      await commit(() => Promise.resolve());
      return await work();
    } finally {
      closed = undefined;
      reopen(undefined);
    }
  }

  return { write, withoutWrites };
}

export type WriteGate = ReturnType<typeof createWriteGate>;
