import { joinFacts } from '../i18n/formats.ts';
import { messages } from '../i18n/language.ts';
import { describeScan } from '../scans/describeScan.ts';
import type { Scan } from '../scans/scan.ts';
import { preference } from '../storage/preferences.ts';
import { useReception } from './receptionContext.ts';
import { ScanRow } from './ScanRow.tsx';

/** Hidden where members can see the screen. */
const listChoice = preference<'shown' | 'hidden'>('recentScans', 'shown');

/** A long outage records hundreds, and drawing them all would slow each result. */
const MOST_ROWS = 50;

function ScanList({ label, scans }: { label: string; scans: Scan[] }) {
  const { canChargeAgain } = useReception();
  return (
    <ul class="scan-list" aria-label={label}>
      {scans.map(scan => (
        <ScanRow key={scan.id} scan={scan} offersGuest={canChargeAgain(scan)} />
      ))}
    </ul>
  );
}

export function RecentScans() {
  const reception = useReception();
  const m = messages();
  const isShown = listChoice.value === 'shown';
  const toReview = reception.scans.value.filter(scan => scan.needsReview);
  const others = reception.scans.value.filter(scan => !scan.needsReview).slice(0, MOST_ROWS);
  const previous = reception.display.previous.value && describeScan(reception.display.previous.value);

  return (
    <section class={`recent ${listChoice.value}`} aria-labelledby="recent-title">
      <div class="beside">
        <h2 id="recent-title">{m.labels.recentScans}</h2>
        <button class="outlined" onClick={() => listChoice.choose(isShown ? 'hidden' : 'shown')}>
          {isShown ? m.labels.hideList : m.labels.showList}
        </button>
      </div>
      {toReview.length > 0 && (
        <p class="notice" role="alert">
          {m.toReview(toReview.length)}
        </p>
      )}
      {isShown && reception.scans.value.length === 0 && <p class="muted">{m.labels.noScans}</p>}
      {isShown && reception.scans.value.length > 0 && (
        <div class="scan-lists" tabIndex={0} role="group" aria-labelledby="recent-title">
          {toReview.length > 0 && <ScanList label={m.labels.refusedLater} scans={toReview} />}
          {others.length > 0 && <ScanList label={m.labels.recentScans} scans={others} />}
        </div>
      )}
      {!isShown && previous && <p>{m.previous(joinFacts(previous.name, previous.title))}</p>}
    </section>
  );
}
