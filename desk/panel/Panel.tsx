import { useReception } from '../components/receptionContext.ts';
import { Home } from './home/Home.tsx';
import { MemberPages } from './member/MemberPages.tsx';
import './panel.css';
import { ResultStrip } from './ResultStrip.tsx';
import { words } from './wording.ts';

/** What the reception does besides scanning. Nothing in it is modal, so scanning never stops. */
export function Panel() {
  const memberId = useReception().openMemberId.value;
  return (
    <aside class="panel" aria-label={words().panel}>
      <Home isShown={memberId === undefined} />
      {memberId !== undefined && <MemberPages key={memberId} id={memberId} />}
      <ResultStrip />
    </aside>
  );
}
