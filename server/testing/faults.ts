import type { KyselyPlugin } from 'kysely';
import type { Store } from '../platform/db/store.ts';

/** Wraps a store so that a test can make one statement of a later transaction fail. */
export function withFaults(real: Store) {
  let statementsLeft = Infinity;
  const tripwire: KyselyPlugin = {
    transformQuery: ({ node }) => node,
    async transformResult({ result }) {
      if (--statementsLeft === 0) throw new Error('Injected failure');
      return result;
    },
  };
  const watched =
    (write: Store['write']): Store['write'] =>
    work =>
      write(tx => work(tx.withPlugin(tripwire)));

  return {
    store: { ...real, write: watched(real.write), writeExclusive: watched(real.writeExclusive) },
    /** Runs `action` with its `nth` statement failing, and says whether it had that many. */
    async failingAt<T>(nth: number, action: () => Promise<T>): Promise<{ result: T; failed: boolean }> {
      statementsLeft = nth;
      const result = await action();
      const failed = statementsLeft <= 0;
      statementsLeft = Infinity;
      return { result, failed };
    },
  };
}
