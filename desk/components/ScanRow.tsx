import { formatRecent, joinFacts } from '../i18n/formats.ts';
import { messages } from '../i18n/language.ts';
import { describeFailure, useAction } from '../panel/useAction.ts';
import { describeScan } from '../scans/describeScan.ts';
import { answerOf, isRepeat, type Scan } from '../scans/scan.ts';
import { ConfirmButton } from './ActionButton.tsx';
import { useReception } from './receptionContext.ts';

function GiveBack({ entryId }: { entryId: string }) {
  const { giveBack } = useReception();
  const { labels } = messages();
  const { run, running, failure } = useAction();
  return (
    <>
      <ConfirmButton
        label={labels.giveBack}
        confirmation={labels.giveBackConfirm}
        isBusy={running.value !== undefined}
        onConfirm={() => run(entryId, async () => void (await giveBack(entryId)))}
      />
      {failure.value && (
        <p class="problem" role="alert">
          {describeFailure(failure.value)}
        </p>
      )}
    </>
  );
}

export function ScanRow({ scan, offersGuest }: { scan: Scan; offersGuest: boolean }) {
  const { isDesk, today, openMember, chargeAgain, dismiss } = useReception();
  const { labels } = messages();
  const description = describeScan(scan);
  const answer = answerOf(scan);
  const entryId = isDesk && !scan.givenBack && answer?.basis === 'entitlement' ? answer.entryId : undefined;

  const name = description.name ?? labels.unnamed;
  const title = answer?.result === 'granted' ? labels.letIn : description.title;
  const summary = scan.givenBack ? labels.givenBack : joinFacts(title, ...description.facts);
  return (
    <li class={`scan-row ${scan.givenBack || isRepeat(answer) ? 'idle' : description.tone}`}>
      <div class="scan-text">
        <p class="scan-name">
          <time>{formatRecent(scan.at, today.value)}</time> {name}
        </p>
        <p>{summary}</p>
      </div>
      <div class="scan-actions" role="group" aria-label={name}>
        {isDesk && scan.memberId && (
          <button class="outlined" onClick={() => openMember(scan.memberId)}>
            {labels.open}
          </button>
        )}
        {offersGuest && (
          <ConfirmButton
            label={labels.chargeAgain}
            confirmation={labels.chargeAgainConfirm}
            worksOffline
            onConfirm={() => chargeAgain(scan)}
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
