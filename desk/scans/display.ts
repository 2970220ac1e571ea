import { signal } from '@preact/signals';
import { SECOND } from '../../core/gymTime.ts';
import { describeScan } from './describeScan.ts';
import type { Scan } from './scan.ts';
import { playTone } from './sound.ts';

const GRANT_SHOWN = 5 * SECOND;
/** There is more to read, and something to do. */
const OTHERS_SHOWN = 10 * SECOND;

/** The result that fills the screen. */
export function createDisplay() {
  const current = signal<Scan | undefined>(undefined);
  /** A result that the next scan cut short, for the rest of its time. */
  const previous = signal<Scan | undefined>(undefined);

  function clear(scan: Scan) {
    for (const place of [current, previous]) if (place.value === scan) place.value = undefined;
  }

  return {
    current,
    previous,
    /** The last result leaves at once, so that it is never taken for this scan's. */
    show(scan: Scan) {
      const replaced = current.value;
      if (replaced && replaced.id !== scan.id && replaced.outcome.kind !== 'checking')
        previous.value = replaced;
      current.value = scan;
      if (scan.outcome.kind === 'checking') return;
      const { tone, forecast } = describeScan(scan);
      // During an outage every result is amber, so the sound tells staff which one needs them.
      playTone(forecast === 'refused' ? 'refused' : tone);
      setTimeout(clear, tone === 'granted' ? GRANT_SHOWN : OTHERS_SHOWN, scan);
    },
  };
}
export type Display = ReturnType<typeof createDisplay>;
