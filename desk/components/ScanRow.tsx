import { useSignal } from '@preact/signals';
import { gymDateAt } from '../../core/gymTime.ts';
import { RefusedError, UnreachableError } from '../api/client.ts';
import { formatDate, formatTime, messages, timeZone } from '../i18n/language.ts';
import { describeScan } from '../scans/describeScan.ts';
import { answerOf, isRepeat, secondEntryFor, type Scan } from '../scans/scan.ts';
import { useReception } from './receptionContext.ts';

function GiveBack({ entryId }: { entryId: string }) {
  const { giveBack } = useReception();
  const { labels } = messages();
  const step = useSignal<'offered' | 'asked' | 'busy'>('offered');
  const problem = useSignal<'giveBackUnanswered' | 'giveBackRefused' | undefined>(undefined);

  async function advance() {
    if (step.value === 'offered') return void (step.value = 'asked');
    if (step.value === 'busy') return;
    step.value = 'busy';
    problem.value = undefined;
    try {
      await giveBack(entryId);
    } catch (error) {
      if (!(error instanceof RefusedError || error instanceof UnreachableError)) throw error;
      problem.value = error instanceof RefusedError ? 'giveBackRefused' : 'giveBackUnanswered';
      step.value = 'asked';
    }
  }

  // Rows move down as members scan, so one stray click must not be enough.
  const isOffered = step.value === 'offered';
  return (
    <>
      <button class={isOffered ? 'outlined' : 'danger'} aria-busy={step.value === 'busy'} onClick={advance}>
        {isOffered ? labels.giveBack : labels.giveBackConfirm}
      </button>
      {!isOffered && (
        <button class="outlined" onClick={() => ((step.value = 'offered'), (problem.value = undefined))}>
          {labels.cancel}
        </button>
      )}
      {problem.value && (
        <p class="problem" role="alert">
          {labels[problem.value]}
        </p>
      )}
    </>
  );
}

export function ScanRow({ scan }: { scan: Scan }) {
  const { isDesk, now, openMemberId, chargeAgain, dismiss } = useReception();
  const { labels } = messages();
  const description = describeScan(scan);
  const answer = answerOf(scan);
  const entryId = isDesk && !scan.givenBack && answer?.result === 'granted' ? answer.entryId : undefined;

  const date = gymDateAt(scan.at, timeZone);
  const day = date === gymDateAt(now(), timeZone) ? '' : `${formatDate(date)}, `;
  const name = description.name ?? labels.unnamed;
  const title = answer?.result === 'granted' ? labels.letIn : description.title;
  const summary = scan.givenBack ? labels.givenBack : [title, ...description.facts].join(' · ');
  return (
    <li class={`scan-row ${scan.givenBack || isRepeat(answer) ? 'idle' : description.tone}`}>
      <div class="scan-text">
        <p class="scan-name">
          <time>{day + formatTime(scan.at)}</time> {name}
        </p>
        <p>{summary}</p>
      </div>
      <div class="scan-actions" role="group" aria-label={name}>
        {isDesk && scan.memberId && (
          <button class="outlined" onClick={() => (openMemberId.value = scan.memberId)}>
            {labels.open}
          </button>
        )}
        {secondEntryFor(scan, isDesk) && (
          <button class="outlined" onClick={() => chargeAgain(scan)}>
            {labels.chargeAgain}
          </button>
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
