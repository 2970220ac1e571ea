import { decideAdmission, describeAdmission } from '../../../core/admission.ts';
import type { DoorEntitlement } from '../../../core/api/door.ts';
import { afterSpending } from '../../../core/entitlements.ts';
import { CODE_WINDOW } from '../../../core/entryCode.ts';
import { gymDateAt, toInstant } from '../../../core/gymTime.ts';
import type { Db } from '../../platform/db/store.ts';
import type { Gym } from '../../platform/gym/gym.ts';
import { bookingsAtDoor, recordAdmission, recordVisit } from '../bookings/attendance.ts';
import {
  changeBalance,
  entitlementsEndingFrom,
  getMemberEntitlement,
  type EntitlementRow,
} from '../entitlements/entitlements.ts';
import type { Member } from '../members/members.ts';
import { admissionReach, toDoorEntitlement, toPastAdmissions, waitingOrders } from './doorFacts.ts';
import { grantsBetween, type DoorDecision } from './entryLog.ts';
import { READER_CLOCK_ERROR } from './scanTime.ts';

interface AdmissionRequest {
  member: Member;
  /** When the scan was made, which is days ago for one that was recorded in an outage. */
  at: number;
  /** The fingerprint of the code, or `null` when staff vouch for the member. */
  code: string | null;
  again: boolean;
}

/** Given only entitlements that had not ended on the day of the scan, whatever the nightly job has done since. */
function beforeExpiry(row: EntitlementRow): DoorEntitlement & { row: EntitlementRow } {
  return Object.assign(toDoorEntitlement(row), {
    status: row.status === 'expired' ? 'active' : row.status,
    row,
  });
}

/**
 * Decides, as of `at`, for a member who has proved who they are, and takes what it costs. Every way in
 * ends here. Needs the member's lock.
 */
export async function admit(gym: Gym, tx: Db, request: AdmissionRequest): Promise<DoorDecision> {
  const { member, at, code, again } = request;
  const { passback, reentry, timeZone } = gym.config;
  const memberId = member.id;
  // A scan made now sees everything, even what a clock that ran ahead has dated in the future.
  const isLate = gym.now() - at > READER_CLOCK_ERROR;
  const hadHappened = (time: number) => !isLate || time <= at + READER_CLOCK_ERROR;

  const reach = Math.max(admissionReach(gym), 3 * CODE_WINDOW);
  const grants = await grantsBetween(tx, { memberId, from: at - reach, to: at + reach });
  const used = code === null ? undefined : grants.find(grant => grant.presented === code);
  if (used) return { result: 'refused', reason: 'already_used', enteredAt: toInstant(used.at) };

  const bookings = (await bookingsAtDoor(tx, memberId, at)).filter(({ stored }) =>
    hadHappened(stored.createdAt),
  );
  const held = await entitlementsEndingFrom(tx, memberId, gymDateAt(at, timeZone));
  const door = {
    now: at,
    timeZone,
    passback,
    reentry,
    again,
    bookings,
    barred: member.barredAt !== null && hadHappened(member.barredAt),
    entitlements: held.filter(row => hadHappened(row.createdAt)).map(beforeExpiry),
    // A guest's entry that overtook the member's own recorded scan has not paid for it.
    admissions: toPastAdmissions(grants.filter(grant => !(grant.again && grant.at > at))),
  };
  const admission = decideAdmission(door);
  const answer = describeAdmission(door, admission);

  if (admission.outcome === 'booking') await recordAdmission(tx, at, bookings, admission);
  // A session that was booked from inside the gym during an outage belongs to this visit.
  if (isLate && answer.result === 'granted') await recordVisit(tx, memberId, at);

  switch (admission.outcome) {
    case 'booking': {
      const { entitlementId } = admission.booking;
      if (answer.paidWith !== undefined) return { ...answer, entitlementId };
      // The entitlement that paid for a booking may have ended since.
      const { name, entriesLeft } = await getMemberEntitlement(tx, memberId, entitlementId);
      return { ...answer, entitlementId, paidWith: name, entriesLeft };
    }
    case 'entitlement':
      await changeBalance(tx, admission.entitlement.row, afterSpending);
      return Object.assign(answer, { entitlementId: admission.entitlement.id });
    case 'no_entitlement': {
      // Orders only explain a refusal, so a grant does not wait for them.
      const [waiting] = await waitingOrders(tx).where('memberId', '=', memberId).execute();
      const explained = { ...door, waitingCents: waiting?.waitingCents };
      return describeAdmission(explained, decideAdmission(explained));
    }
    default:
      return answer;
  }
}
