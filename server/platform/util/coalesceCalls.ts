import { setImmediate as nextTurn } from 'node:timers/promises';

/**
 * Callers share one run of the task, which starts only after each of them has asked, so it sees all
 * that they did before. Runs never overlap.
 */
export function coalesceCalls<T>(task: () => Promise<T>): () => Promise<T> {
  let next: Promise<T> | undefined;
  let running: Promise<unknown> = Promise.resolve();
  async function runSoon(): Promise<T> {
    await running;
    await nextTurn();
    next = undefined;
    const result = task();
    running = result.catch(() => undefined);
    return result;
  }
  return () => (next ??= runSoon());
}
