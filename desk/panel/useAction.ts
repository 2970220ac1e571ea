import { useSignal } from '@preact/signals';
import { RefusedError, UnreachableError } from '../api/client.ts';
import type { Phrase } from './wording.ts';

export type Failure = RefusedError | UnreachableError;

/** Runs a view's changes one at a time, and keeps what became of the last. */
export function useAction() {
  /** Names the control that is waiting. */
  const running = useSignal<string | undefined>(undefined);
  const failure = useSignal<Failure | undefined>(undefined);
  const done = useSignal<Phrase | undefined>(undefined);

  function clear() {
    failure.value = done.value = undefined;
  }

  /** `work` gives what to say once it has succeeded. */
  async function run(name: string, work: () => Promise<Phrase | undefined>) {
    if (running.value) return;
    running.value = name;
    clear();
    try {
      done.value = await work();
    } catch (error) {
      if (!(error instanceof RefusedError || error instanceof UnreachableError)) throw error;
      failure.value = error;
    } finally {
      running.value = undefined;
    }
  }

  return { running, failure, done, run, clear };
}
export type Action = ReturnType<typeof useAction>;

export const isRefusal = (error: unknown, code: RefusedError['code']) =>
  error instanceof RefusedError && error.code === code;
