import { useSignal } from '@preact/signals';
import { useLayoutEffect, useRef } from 'preact/hooks';
import { messages } from '../i18n/language.ts';
import { listenForScans } from '../input/keyboard.ts';
import { useReception } from './receptionContext.ts';

const AS_TYPED = { autocomplete: 'off', autocapitalize: 'off', spellcheck: false } as const;

/** Where the scanner types, and where staff type the address of a member without a phone. */
export function EntryFields() {
  const { present } = useReception();
  const { labels } = messages();
  const scannerField = useRef<HTMLInputElement>(null);
  const emailField = useRef<HTMLInputElement>(null);
  const isInvalid = useSignal(false);

  useLayoutEffect(() => {
    if (!scannerField.current) return undefined;
    scannerField.current.focus({ preventScroll: true });
    return listenForScans(scannerField.current, code => present({ code }));
  }, [present]);

  function checkIn(event: Event) {
    event.preventDefault();
    if (!emailField.current) return;
    const email = emailField.current.value.trim();
    isInvalid.value = !/^[^\s@]+@[^\s@]+\.[^\s@]+$/.test(email);
    if (isInvalid.value) return emailField.current.focus();
    emailField.current.value = '';
    scannerField.current?.focus({ preventScroll: true });
    present({ email });
  }

  return (
    <div class="entry-fields card">
      <div class="field">
        <label for="scanner">{labels.scanner}</label>
        <input
          ref={scannerField}
          id="scanner"
          class="masked"
          maxLength={200}
          inputMode="none"
          {...AS_TYPED}
        />
      </div>
      <form class="field" noValidate onSubmit={checkIn}>
        <label for="email">{labels.email}</label>
        <div class="beside">
          <input
            ref={emailField}
            id="email"
            inputMode="email"
            aria-invalid={isInvalid.value || undefined}
            aria-describedby="email-problem"
            {...AS_TYPED}
          />
          <button>{labels.checkIn}</button>
        </div>
        <p id="email-problem" class="problem" role="alert">
          {isInvalid.value && labels.emailInvalid}
        </p>
      </form>
    </div>
  );
}
