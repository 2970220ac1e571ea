import { RECORDED_SCAN_HOURS, type DoorAnswer } from '../../core/api/door.ts';
import { windowProblem } from '../../core/entryCode.ts';
import { HOUR, MINUTE, SECOND } from '../../core/gymTime.ts';
import type { RefusedError } from '../api/client.ts';
import type { ServerClock } from '../serverClock.ts';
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

/** Whether a scan that is still here can have taken place at that time. */
function canBeAt({ presented }: Scan, at: number, now: number): boolean {
  const code = codeOf(presented);
  return code ? !windowProblem(code.window, at) : at <= now + MINUTE && now - at < RECORDED_SCAN_HOURS * HOUR;
}

/**
 * When a recorded scan took place. A computer that restarts during an outage can come back with another time,
 * so the offset measured since then is used if only that one gives a possible time.
 */
export function timeOfScan(scan: Scan, clock: ServerClock): number {
  const now = clock.now();
  const corrected = scan.at - scan.clockOffset + clock.offset();
  const at = !canBeAt(scan, scan.at, now) && canBeAt(scan, corrected, now) ? corrected : scan.at;
  return Math.min(at, now);
}

/** A first try gives no time, so one that reached the server late finds expired a code that was good. */
export function expiredOnTheWay({ presented }: Scan, at: number, answer: DoorAnswer): boolean {
  const code = codeOf(presented);
  return answer.reason === 'expired_code' && code !== undefined && !windowProblem(code.window, at);
}
