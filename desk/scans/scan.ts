import type { DoorAnswer } from '../../core/api/door.ts';
import { MINUTE } from '../../core/gymTime.ts';
import { entryCodesIn } from '../../core/scannerText.ts';
import type { Presented } from '../api/door.ts';

/** A guest comes in with the member, so an older row no longer offers to charge for one. */
const GUEST_WITHIN = 15 * MINUTE;

export type Outcome =
  | { kind: 'checking' }
  /** Kept until the server answers. `forecast` is from the member list as it was at `listedAt`. */
  | { kind: 'recorded'; forecast?: DoorAnswer; listedAt?: number }
  | { kind: 'answered'; answer: DoorAnswer }
  /** `answer` is the grant that came first. */
  | { kind: 'readTwice'; answer: DoorAnswer }
  | { kind: 'unknownMember' | 'paused' | 'tooOld' | 'rejected' };

/** A code that was scanned, or a member that staff named. It is stored as it is. */
export interface Scan {
  id: string;
  presented: Presented;
  /** By the server's clock, as `clockOffset` gave it. */
  at: number;
  clockOffset: number;
  /** Who it is, as far as the page knows. The address typed stands in for a name. */
  name?: string;
  memberId?: string;
  outcome: Outcome;
  /** It was refused after staff had to decide without the server, and they have not dismissed it. */
  needsReview?: boolean;
  givenBack?: boolean;
  chargedAgain?: boolean;
}

export const isUnanswered = ({ outcome }: Scan) => outcome.kind === 'checking' || outcome.kind === 'recorded';

export const answerOf = ({ outcome }: Scan) => (outcome.kind === 'answered' ? outcome.answer : undefined);

export const isRepeat = (answer?: DoorAnswer) =>
  answer?.reason === 'already_used' || answer?.reason === 'just_entered';

export const readCode = (text: string) => entryCodesIn(text).at(0);

export const codeOf = (presented: Presented) => ('code' in presented ? readCode(presented.code) : undefined);

/** Such text may be anything, a password included, so it is never stored. */
export const isMalformed = (presented: Presented) => 'code' in presented && !codeOf(presented);

export const isSamePresented = (a: Presented, b: Presented) => JSON.stringify(a) === JSON.stringify(b);

/** What lets a guest in on this member's pass, when the scan was turned down as a repeat. */
export function secondEntryFor(scan: Scan, isDesk: boolean, now: number): Presented | undefined {
  const { presented, outcome, memberId, chargedAgain } = scan;
  const answer = outcome.kind === 'recorded' ? outcome.forecast : answerOf(scan);
  if (chargedAgain || !isRepeat(answer) || now - scan.at > GUEST_WITHIN) return undefined;
  if (!('code' in presented)) return { ...presented, again: true };
  return isDesk && memberId ? { memberId, again: true } : undefined;
}
