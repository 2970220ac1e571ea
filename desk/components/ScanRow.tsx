import { RefusedError, UnreachableError } from '../api/client.ts';
import { formatMoment, messages } from '../i18n/language.ts';
import { describeScan } from '../scans/describeScan.ts';
import { answerOf, isRepeat, type Scan } from '../scans/scan.ts';
import { ConfirmedButton } from './ConfirmedButton.tsx';
import { useReception } from './receptionContext.ts';

function GiveBack({ entryId }: { entryId: string }) {
  const { giveBack } = useReception();
  const { labels } = messages();

  async function attempt() {
    try {
      return void (await giveBack(entryId));
    } catch (error) {
      if (error instanceof UnreachableError) return labels.giveBackUnanswered;
      if (error instanceof RefusedError) return labels.giveBackRefused;
      throw error;
    }
  }
  return <ConfirmedButton label={labels.giveBack} confirmLabel={labels.giveBackConfirm} act={attempt} />;
}

export function ScanRow({ scan, offersGuest }: { scan: Scan; offersGuest: boolean }) {
  const { isDesk, today, openMemberId, chargeAgain, dismiss } = useReception();
  const { labels } = messages();
  const description = describeScan(scan);
  const answer = answerOf(scan);
  const entryId = isDesk && !scan.givenBack && answer?.basis === 'entitlement' ? answer.entryId : undefined;

  const name = description.name ?? labels.unnamed;
  const title = answer?.result === 'granted' ? labels.letIn : description.title;
  const summary = scan.givenBack ? labels.givenBack : [title, ...description.facts].join(' · ');
  return (
    <li class={`scan-row ${scan.givenBack || isRepeat(answer) ? 'idle' : description.tone}`}>
      <div class="scan-text">
        <p class="scan-name">
          <time>{formatMoment(scan.at, today.value)}</time> {name}
        </p>
        <p>{summary}</p>
      </div>
      <div class="scan-actions" role="group" aria-label={name}>
        {isDesk && scan.memberId && (
          <button class="outlined" onClick={() => (openMemberId.value = scan.memberId)}>
            {labels.open}
          </button>
        )}
        {offersGuest && (
          <ConfirmedButton
            label={labels.chargeAgain}
            confirmLabel={labels.chargeAgainConfirm}
            act={() => void chargeAgain(scan)}
          />
        )}
        {entryId && <GiveBack entryId={entryId} />}
        {scan.needsReview && (
          <button class="outlined" onClick={() => dismiss(scan)}>
            {labels.dismiss}
          </button>
        )}
      </div>
    </li>
  );
}
