import { decideAdmission } from '../../../core/admission.ts';
import { afterSpending } from '../../../core/entitlements.ts';
import { CODE_WINDOW } from '../../../core/entryCode.ts';
import { DAY, gymDateAt, HOUR } from '../../../core/gymTime.ts';
import { prepared } from '../../platform/db/prepared.ts';
import type { Db } from '../../platform/db/store.ts';
import type { Row } from '../../platform/db/tables.ts';
import type { Gym } from '../../platform/gym/gym.ts';
import { toBookingFacts } from '../bookings/bookings.ts';
import { LONGEST_SESSION } from '../catalogue/schemas.ts';
import {
  changeBalance,
  entitlementsEndingFrom,
  getMemberEntitlement,
  toEntitlementFacts,
} from '../entitlements/entitlements.ts';
import { admissionsSince, type DoorDecision } from './entryLog.ts';

/** The day when the clocks go back has 25 hours. */
const LONGEST_DAY = DAY + HOUR;

const selectBookingsBetween = prepared(
  (db, { memberId, from, to }: { memberId: string; from: number; to: number }) =>
    db
      .selectFrom('bookings')
      .selectAll()
      .where('memberId', '=', memberId)
      .where('startsAt', '>=', from)
      .where('startsAt', '<', to),
);

const markAdmitted = prepared(
  (db, { id, status, now }: Pick<Row<'bookings'>, 'id' | 'status'> & { now: number }) =>
    db
      .updateTable('bookings')
      .set(eb => ({ status, admittedAt: eb.fn.coalesce('admittedAt', eb.val(now)) }))
      .where('id', '=', id),
);

export interface AdmissionRequest {
  memberId: string;
  now: number;
  /** The fingerprint of the code, or `null` when staff vouch for the member. */
  code: string | null;
}

/** Decides for a member who has proved who they are, and takes what it costs. Needs the member's lock. */
export async function admit(
  gym: Gym,
  tx: Db,
  { memberId, now, code }: AdmissionRequest,
): Promise<DoorDecision> {
  const { passback, reentry, timeZone } = gym.config;
  const recent = await admissionsSince(tx, {
    memberId,
    since: now - Math.max(passback, reentry, 3 * CODE_WINDOW),
  });
  if (code !== null && recent.some(entry => entry.presented === code)) {
    return { result: 'refused', reason: 'already_used' };
  }

  const [last] = recent;
  const lastPaid = recent.find(entry => entry.basis === 'entitlement');
  const bookings = await selectBookingsBetween(tx, {
    memberId,
    from: now - LONGEST_SESSION,
    to: now + LONGEST_DAY,
  });
  const entitlements = await entitlementsEndingFrom(tx, memberId, gymDateAt(now, timeZone));
  const admission = decideAdmission({
    now,
    timeZone,
    bookings: bookings.map(toBookingFacts),
    entitlements: entitlements.map(toEntitlementFacts),
    passbackUntil: last && code !== null && passback > 0 ? last.at + passback : undefined,
    freeReentryUntil: lastPaid && reentry > 0 ? lastPaid.at + reentry : undefined,
  });

  switch (admission.outcome) {
    case 'booking': {
      const { booking, attends, attendanceOpensAt } = admission;
      if (attends.length === 0) await markAdmitted(tx, { id: booking.id, status: booking.status, now });
      for (const { id } of attends) await markAdmitted(tx, { id, status: 'attended', now });
      return {
        result: 'granted',
        basis: booking.admittedAt === null ? 'booking' : 'reentry',
        entitlementId: booking.entitlementId,
        entriesLeft: (await getMemberEntitlement(tx, memberId, booking.entitlementId)).entriesLeft,
        scanAgainAt: attendanceOpensAt && Math.max(attendanceOpensAt, now + passback),
      };
    }
    case 'free_reentry':
      return { result: 'granted', basis: 'reentry' };
    case 'entitlement': {
      const { entitlement } = admission;
      const entriesLeft = await changeBalance(tx, entitlement, afterSpending);
      return { result: 'granted', basis: 'entitlement', entitlementId: entitlement.id, entriesLeft };
    }
    case 'just_entered':
    case 'booking_later':
      return { result: 'refused', reason: admission.outcome, scanAgainAt: admission.admitsFrom };
    case 'no_entitlement':
      return { result: 'refused', reason: admission.outcome };
  }
}
