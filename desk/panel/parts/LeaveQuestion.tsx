import { createContext } from 'preact';
import { useId, useLayoutEffect, useRef } from 'preact/hooks';
import type { LeaveGuard } from '../../leaveGuard.ts';
import { words } from '../wording.ts';

/** Where the fields of a view say that they have been changed. */
export const LeaveGuardContext = createContext<LeaveGuard | undefined>(undefined);

/** Not a modal dialog, which would keep scans out. */
export function LeaveQuestion({ guard: { waiting } }: { guard: LeaveGuard }) {
  const { leaving } = words();
  const id = useId();
  const stayButton = useRef<HTMLButtonElement>(null);
  const go = waiting.value;
  useLayoutEffect(() => stayButton.current?.focus(), [go]);
  if (!go) return null;

  function stay() {
    stayButton.current?.closest('.view')?.querySelector('input')?.focus();
    waiting.value = undefined;
  }
  return (
    <div class="banner caution leave-question" role="alertdialog" aria-labelledby={id}>
      <p id={id}>{leaving.question}</p>
      <div class="button-grid">
        <button ref={stayButton} class="outlined" onClick={stay}>
          {leaving.stay}
        </button>
        <button class="danger" onClick={go}>
          {leaving.discard}
        </button>
      </div>
    </div>
  );
}
