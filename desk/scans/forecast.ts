import { decideAdmission, describeAdmission, type AdmissionInput } from '../../core/admission.ts';
import type { DoorAnswer, DoorList, DoorListMember } from '../../core/api/door.ts';
import { afterSpending } from '../../core/entitlements.ts';
import { MINUTE, SECOND, toInstant } from '../../core/gymTime.ts';
import { entryCodesIn } from '../../core/scannerText.ts';
import type { Presented } from '../api/door.ts';
import { answerOf, isUnanswered, type Scan } from './scan.ts';

/** How far apart the page and the server may put the time of one scan. */
const SAME_TIME = 5 * SECOND;

function findListed({ members }: DoorList, presented: Presented): DoorListMember | undefined {
  if ('email' in presented) return members.find(({ email }) => email === presented.email.toLowerCase());
  const ids =
    'code' in presented ? entryCodesIn(presented.code).map(code => code.userId) : [presented.memberId];
  return members.find(({ id }) => ids.includes(id));
}

/** Whether this scan may have let the member in without the list knowing. */
function isNewerThanList(scan: Scan, list: DoorList, member: DoorListMember): boolean {
  if (member.admissions.some(({ at }) => Math.abs(Date.parse(at) - scan.at) < SAME_TIME)) return false;
  if (isUnanswered(scan)) return true;
  return answerOf(scan)?.result === 'granted' && !scan.givenBack && scan.at > Date.parse(list.at) - SAME_TIME;
}

const atScan = (door: AdmissionInput, { at, presented }: Scan): AdmissionInput => ({
  ...door,
  now: at,
  again: 'again' in presented,
});

/** The member's passes, bookings and admissions once the door has acted on its decision. */
function afterDecision(door: AdmissionInput): AdmissionInput {
  const admission = decideAdmission(door);
  const { basis } = describeAdmission(door, admission);
  if (!basis) return door;
  const at = toInstant(door.now);
  const paying = admission.outcome === 'entitlement' && admission.entitlement;
  const booked = admission.outcome === 'booking' && admission.booking;
  return {
    ...door,
    admissions: [...(door.admissions ?? []), { at, basis }],
    entitlements: door.entitlements.map(held =>
      held === paying ? { ...held, ...afterSpending(held) } : held,
    ),
    bookings: door.bookings.map(booking => (booking === booked ? { ...booking, admittedAt: at } : booking)),
  };
}

/**
 * What the door would say, from the list and the scans made here since. It cannot tell a forged code, since no
 * secret is here. It has no `member` when the list has none. `earlier` is latest first.
 */
export function forecast(list: DoorList, scan: Scan, earlier: Scan[]): DoorAnswer {
  const member = findListed(list, scan.presented);
  if (!member) return { result: 'refused' };

  const asListed: AdmissionInput = {
    ...member,
    now: Date.parse(list.at),
    timeZone: list.timeZone,
    passback: list.passbackMinutes * MINUTE,
    reentry: list.reentryMinutes * MINUTE,
  };
  const upToDate = earlier
    .filter(other => other.memberId === member.id && isNewerThanList(other, list, member))
    .reduceRight((door, other) => afterDecision(atScan(door, other)), asListed);
  const door = atScan(upToDate, scan);
  const { id, name, minor } = member;
  return { ...describeAdmission(door, decideAdmission(door)), member: { id, name, minor } };
}
