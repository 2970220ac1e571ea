import type { Signal } from '@preact/signals';
import type { ComponentChildren } from 'preact';
import { useContext, useId, useLayoutEffect, useMemo, useRef } from 'preact/hooks';
import { RefusedError } from '../../api/client.ts';
import type { Action } from '../useAction.ts';
import { words } from '../wording.ts';
import { LeaveGuardContext } from './LeaveQuestion.tsx';

interface FormProps {
  action: Action;
  onSubmit(): void;
  children: ComponentChildren;
}

export function Form({ action, onSubmit, children }: FormProps) {
  const form = useRef<HTMLFormElement>(null);
  useLayoutEffect(
    () => form.current?.querySelector<HTMLElement>('[aria-invalid]')?.focus(),
    [action.failure.value],
  );
  return (
    <form ref={form} noValidate onSubmit={event => (event.preventDefault(), onSubmit())}>
      {children}
    </form>
  );
}

/** Refuses a form before it is sent, as the server would. */
export function refuseFields(faulty: Partial<Record<FieldName, string | false>>) {
  const fields = Object.fromEntries(Object.entries(faulty).filter(([, problem]) => problem));
  if (Object.keys(fields).length === 0) return;
  throw new RefusedError({ error: 'invalid_input', message: '', fields: fields as Record<string, string> });
}

type FieldName = keyof ReturnType<typeof words>['fields'];

function problemWith(name: FieldName, { failure }: Action): string | undefined {
  if (!(failure.value instanceof RefusedError)) return undefined;
  const { fields, fieldProblems, refusals } = words();
  if (name === 'email' && failure.value.code === 'email_taken') return refusals.email_taken;
  const problem = failure.value.fields[name];
  // Other problems come as English sentences.
  return problem && (fieldProblems[problem as keyof typeof fieldProblems] ?? fields[name].problem);
}

interface FieldProps {
  /** As the API names it. */
  name: FieldName;
  text: Signal<string>;
  action: Action;
  hint?: string;
  inputMode?: 'email' | 'tel' | 'numeric';
  maxLength?: number;
}

export function Field({ name, text, action, hint, ...input }: FieldProps) {
  const id = useId();
  // A problem is about the text that was refused, and goes once that is changed.
  const refusedText = useMemo(() => text.value, [action.failure.value]);
  const problem = text.value === refusedText ? problemWith(name, action) : undefined;
  const guard = useContext(LeaveGuardContext);
  const isChanged = text.value !== useRef(text.value).current;
  useLayoutEffect(() => (isChanged ? guard?.markChanged(name) : undefined), [isChanged]);
  return (
    <div class="field">
      <label for={id}>{words().fields[name].label}</label>
      <input
        id={id}
        value={text.value}
        onInput={({ currentTarget }) => (text.value = currentTarget.value)}
        autocomplete="off"
        spellcheck={false}
        aria-invalid={problem ? true : undefined}
        aria-describedby={`${id}-note`}
        {...input}
      />
      <p id={`${id}-note`} class={problem ? 'problem' : 'muted'} hidden={!problem && !hint}>
        {problem ?? hint}
      </p>
    </div>
  );
}
