import { windowProblem } from '../../core/entryCode.ts';
import { SECOND } from '../../core/gymTime.ts';
import type { RefusedError } from '../api/client.ts';
import type { DoorAnswer } from '../api/types.ts';
import { answerOf, codeOf, isRepeat, type Outcome, type Scan } from './scan.ts';

const READ_TWICE_WITHIN = 10 * SECOND;

/** `recent` is latest first. */
export function outcomeOfAnswer(scan: Scan, answer: DoorAnswer, recent: Scan[]): Outcome {
  if (!('code' in scan.presented))
    return answer.member ? { kind: 'answered', answer } : { kind: 'unknownMember' };

  const last = recent.find(other => answerOf(other)?.result === 'granted' && !other.givenBack);
  const grant = last && answerOf(last);
  const isSameCodeHolder = last && codeOf(last.presented)?.userId === codeOf(scan.presented)?.userId;
  if (grant && isSameCodeHolder && isRepeat(answer) && Math.abs(scan.at - last.at) < READ_TWICE_WITHIN) {
    return { kind: 'readTwice', answer: grant };
  }
  return { kind: 'answered', answer };
}

export function outcomeOfRefusal({ code, fields }: RefusedError): Outcome {
  if (code === 'reader_paused') return { kind: 'paused' };
  if ('scannedAt' in fields) return { kind: 'tooOld' };
  return { kind: 'email' in fields || code === 'not_found' ? 'unknownMember' : 'rejected' };
}

/**
 * When a recorded scan took place. A computer that restarts during an outage can come back with another time,
 * so the offset measured since then is used if only that one agrees with the code.
 */
export function timeOfScan({ at, clockOffset, presented }: Scan, offsetNow: number): number {
  const code = codeOf(presented);
  const corrected = at - clockOffset + offsetNow;
  return code && windowProblem(code.window, at) && !windowProblem(code.window, corrected) ? corrected : at;
}
