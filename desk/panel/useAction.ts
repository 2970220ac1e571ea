import { useSignal } from '@preact/signals';
import { isRequestFailure, RefusedError, type RequestFailure } from '../api/client.ts';
import { words, type Phrase } from './wording.ts';

/** Runs a view's changes one at a time, and keeps what became of the last. */
export function useAction() {
  /** Names the control that is waiting. */
  const running = useSignal<string | undefined>(undefined);
  const failure = useSignal<RequestFailure | undefined>(undefined);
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
      if (!isRequestFailure(error)) throw error;
      failure.value = error;
    } finally {
      running.value = undefined;
    }
  }

  return { running, failure, done, run, clear };
}
export type Action = ReturnType<typeof useAction>;

export function describeFailure(failure: RequestFailure): string {
  const { refusals, unanswered, refused } = words();
  if (!(failure instanceof RefusedError)) return unanswered;
  return refusals[failure.code as keyof typeof refusals] ?? refused(failure.message);
}
