import { useSignal } from '@preact/signals';
import { useLayoutEffect } from 'preact/hooks';
import { useReception } from '../components/receptionContext.ts';
import { describeScan } from '../scans/describeScan.ts';
import { joinFacts } from '../i18n/formats.ts';

const READABLE_SHARE = 0.75;

function useIsStageInView(): boolean {
  const isInView = useSignal(true);
  useLayoutEffect(() => {
    const observer = new IntersectionObserver(
      changes => (isInView.value = (changes.at(-1)?.intersectionRatio ?? 1) >= READABLE_SHARE),
      { root: document, threshold: READABLE_SHARE },
    );
    for (const stage of document.querySelectorAll('.stage')) observer.observe(stage);
    return () => observer.disconnect();
  }, []);
  return isInView.value;
}

/** Repeats a scan's result where the panel is under the reader, and staff have scrolled down to it. */
export function ResultStrip() {
  const scan = useReception().display.current.value;
  const isStageInView = useIsStageInView();
  if (isStageInView || !scan || scan.outcome.kind === 'checking') return null;
  const { tone, title, name, facts } = describeScan(scan);
  // Screen readers have announced the reader's own.
  return (
    <p class={`result-strip ${tone}`} aria-hidden="true">
      {joinFacts(title, name, ...facts)}
    </p>
  );
}
