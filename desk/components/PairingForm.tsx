import { useLayoutEffect, useRef } from 'preact/hooks';
import { messages } from '../i18n/language.ts';
import type { Pairing } from '../pairing.ts';

export function PairingForm({ pairing }: { pairing: Pairing }) {
  const { labels, scansLeft } = messages();
  const field = useRef<HTMLInputElement>(null);
  const problem = pairing.problem.value;

  useLayoutEffect(() => void (document.title = labels.title));
  useLayoutEffect(() => field.current?.focus(), []);

  async function submit(event: Event) {
    event.preventDefault();
    await pairing.pair(field.current?.value.trim() ?? '');
    if (!pairing.problem.value) return;
    field.current?.focus();
    field.current?.select();
  }

  return (
    <main>
      <form class="card pairing" noValidate onSubmit={submit}>
        <p>{labels.pairingIntro}</p>
        <code>climbing-gym key create --role desk --name NAME</code>
        <p class="muted">{labels.pairingRoles}</p>
        <div class="field">
          <label for="key">{labels.key}</label>
          <input
            ref={field}
            id="key"
            class="masked"
            autocomplete="off"
            autocapitalize="off"
            spellcheck={false}
            aria-invalid={problem && true}
            aria-describedby="key-problem"
          />
          <p id="key-problem" class="problem" role="alert">
            {problem && labels[problem]}
          </p>
        </div>
        {pairing.scansLeft.value > 0 && <p class="notice">{scansLeft(pairing.scansLeft.value)}</p>}
        <button>{labels.pair}</button>
      </form>
    </main>
  );
}
