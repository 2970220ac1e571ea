import { useSignal } from '@preact/signals';
import type { ComponentChildren } from 'preact';
import { useReception } from '../../components/receptionContext.ts';
import { words } from '../wording.ts';

interface ActionButtonProps {
  look?: 'tinted' | 'outlined' | 'danger';
  isBusy?: boolean;
  isDisabled?: boolean;
  /** Without it, the button submits its form. */
  onPress?(): void;
  children: ComponentChildren;
}

/** For what needs the server. */
export function ActionButton({ look, isBusy, isDisabled, onPress, children }: ActionButtonProps) {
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
      disabled={isDisabled || !isReachable.value}
      onClick={onClick}
    >
      {children}
    </button>
  );
}

interface ConfirmButtonProps {
  label: string;
  confirmation: string;
  isBusy: boolean;
  onConfirm(): void;
}

/** Takes two presses, for what cannot be undone from here. */
export function ConfirmButton({ label, confirmation, isBusy, onConfirm }: ConfirmButtonProps) {
  const isAsking = useSignal(false);
  return (
    <>
      <ActionButton
        look={isAsking.value ? 'danger' : 'outlined'}
        isBusy={isBusy}
        onPress={isAsking.value ? onConfirm : () => (isAsking.value = true)}
      >
        {isAsking.value ? confirmation : label}
      </ActionButton>
      {isAsking.value && (
        <button class="outlined" onClick={() => (isAsking.value = false)}>
          {words().cancel}
        </button>
      )}
    </>
  );
}
