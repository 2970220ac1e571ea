import { useSignal } from '@preact/signals';
import type { ComponentChildren } from 'preact';
import { messages } from '../i18n/language.ts';
import { useReception } from './receptionContext.ts';

interface ActionButtonProps {
  look?: 'tinted' | 'outlined' | 'danger';
  isBusy?: boolean;
  isDisabled?: boolean;
  /** Otherwise it is disabled while the server is out of reach. */
  worksOffline?: boolean;
  /** Without it, the button submits its form. */
  onPress?(): void;
  children: ComponentChildren;
}

/** For what changes something at the gym. */
export function ActionButton(props: ActionButtonProps) {
  const { look, isBusy, isDisabled, worksOffline, onPress, children } = props;
  const { isReachable } = useReception();
  function onClick(event: MouseEvent) {
    // The second half of a double click would land on whatever has taken this button's place.
    if (event.detail > 1) event.preventDefault();
    else onPress?.();
  }
  return (
    <button
      type={onPress ? 'button' : 'submit'}
      class={look}
      aria-busy={isBusy}
      disabled={isDisabled || !(worksOffline || isReachable.value)}
      onClick={onClick}
    >
      {children}
    </button>
  );
}

interface ConfirmButtonProps extends Pick<ActionButtonProps, 'isBusy' | 'worksOffline'> {
  label: string;
  confirmation: string;
  onConfirm(): void;
}

/** Takes two presses, for what cannot be undone from here. */
export function ConfirmButton({ label, confirmation, onConfirm, ...button }: ConfirmButtonProps) {
  const isAsking = useSignal(false);
  return (
    <>
      <ActionButton
        look={isAsking.value ? 'danger' : 'outlined'}
        {...button}
        onPress={isAsking.value ? onConfirm : () => (isAsking.value = true)}
      >
        {isAsking.value ? confirmation : label}
      </ActionButton>
      {isAsking.value && (
        <button class="outlined" onClick={() => (isAsking.value = false)}>
          {messages().labels.cancel}
        </button>
      )}
    </>
  );
}
