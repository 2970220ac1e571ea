import { useSignal } from '@preact/signals';
import { messages } from '../i18n/language.ts';

interface ConfirmedButtonProps {
  label: string;
  confirmLabel: string;
  /** Gives what went wrong, if anything did. */
  act(): Promise<string | undefined> | undefined;
}

/** Rows move down as members scan, so one stray click must not be enough. */
export function ConfirmedButton({ label, confirmLabel, act }: ConfirmedButtonProps) {
  const step = useSignal<'offered' | 'asked' | 'busy'>('offered');
  const problem = useSignal<string | undefined>(undefined);
  const isOffered = step.value === 'offered';

  function goTo(next: typeof step.value, why?: string) {
    step.value = next;
    problem.value = why;
  }

  async function advance({ detail: clicks }: MouseEvent) {
    if (step.value === 'offered') return goTo('asked');
    if (step.value === 'busy' || clicks > 1) return;
    goTo('busy');
    const why = await act();
    goTo(why ? 'asked' : 'offered', why);
  }

  return (
    <>
      <button class={isOffered ? 'outlined' : 'danger'} aria-busy={step.value === 'busy'} onClick={advance}>
        {isOffered ? label : confirmLabel}
      </button>
      {!isOffered && (
        <button class="outlined" onClick={() => goTo('offered')}>
          {messages().labels.cancel}
        </button>
      )}
      {problem.value && (
        <p class="problem" role="alert">
          {problem.value}
        </p>
      )}
    </>
  );
}
