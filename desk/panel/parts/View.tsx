import type { ComponentChildren } from 'preact';
import { useLayoutEffect, useRef } from 'preact/hooks';
import type { LeaveGuard } from '../../leaveGuard.ts';
import { describeFailure, type Action } from '../useAction.ts';
import { words } from '../wording.ts';
import { LeaveGuardContext, LeaveQuestion } from './LeaveQuestion.tsx';

interface ViewProps {
  title: string;
  /** Whose view it is. */
  overline?: string;
  action: Action;
  guard: LeaveGuard;
  onBack(): void;
  children: ComponentChildren;
}

/** One screen of the panel: a way back, a title, and what became of the last change. */
export function View({ title, overline, action, guard, onBack, children }: ViewProps) {
  const heading = useRef<HTMLHeadingElement>(null);
  const failure = action.failure.value;
  useLayoutEffect(() => {
    heading.current?.focus({ preventScroll: true });
    heading.current?.closest('.view')?.scrollIntoView({ block: 'start' });
  }, []);
  // A change often removes the button that made it, and the keyboard's place with it.
  useLayoutEffect(() => {
    if (document.activeElement === document.body) heading.current?.focus({ preventScroll: true });
  }, [action.running.value]);

  return (
    <div class="view">
      <div class="view-top">
        <div class="view-header">
          <button class="round" aria-label={words().back} onClick={onBack}>
            <svg viewBox="0 0 24 24" aria-hidden="true">
              <path d="M14.5 5.5 8 12l6.5 6.5" />
            </svg>
          </button>
          <div>
            {overline && <p class="overline">{overline}</p>}
            <h2 ref={heading} tabIndex={-1}>
              {title}
            </h2>
          </div>
        </div>
        <p class="banner good" role="status">
          {action.done.value?.(words())}
        </p>
        <p class="banner bad" role="alert">
          {failure && describeFailure(failure)}
        </p>
        <LeaveQuestion guard={guard} />
      </div>
      <LeaveGuardContext.Provider value={guard}>{children}</LeaveGuardContext.Provider>
    </div>
  );
}
