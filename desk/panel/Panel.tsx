import { useMemo } from 'preact/hooks';
import { useReception } from '../components/receptionContext.ts';
import { describeScan } from '../scans/describeScan.ts';
import { joinFacts } from './formats.ts';
import { Home } from './home/Home.tsx';
import { MemberPages } from './member/MemberPages.tsx';
import type { UnansweredSales } from './member/openMember.ts';
import './panel.css';
import { words } from './wording.ts';

/** Where the panel is under the reader, the result may be scrolled out of view. Screen readers hear the reader's. */
function ResultStrip() {
  const scan = useReception().display.current.value;
  if (!scan || scan.outcome.kind === 'checking') return null;
  const { tone, title, name, facts } = describeScan(scan);
  return (
    <p class={`result-strip ${tone}`} aria-hidden="true">
      {joinFacts(title, name, ...facts)}
    </p>
  );
}

/** What the reception does besides scanning. Nothing in it is modal, so scanning never stops. */
export function Panel() {
  const memberId = useReception().openMemberId.value;
  const unansweredSales = useMemo<UnansweredSales>(() => new Map(), []);
  return (
    <aside class="panel" aria-label={words().panel}>
      <Home isShown={memberId === undefined} />
      {memberId !== undefined && (
        <MemberPages key={memberId} id={memberId} unansweredSales={unansweredSales} />
      )}
      <ResultStrip />
    </aside>
  );
}
