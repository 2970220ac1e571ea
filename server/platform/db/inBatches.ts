import type { Db, Store } from './store.ts';

const BATCH = 200;

/**
 * Repeats a change of at most `limit` rows, each time in a transaction of its own, until none is left.
 * Scans are answered between two batches. `change` gives the rows that it changed.
 */
export async function inBatches(
  store: Store,
  change: (tx: Db, limit: number) => Promise<unknown[]>,
): Promise<void> {
  while ((await store.writeExclusive(tx => change(tx, BATCH))).length >= BATCH);
}
