import type { Admission } from '@core/admission';
import type { Booking } from '@core/api/bookings';
import type { GymDate } from '@core/api/catalog';
import type { EntryLine, MemberEntry, PastAdmission } from '@core/api/door';
import type { Entitlement, Order } from '@core/api/shop';
import { eligibleInPayingOrder } from '@core/entitlements';
import { HOUR, MINUTE } from '@core/gymTime';

/** Nobody scans on the way out, so this is how long Access takes a visit to last. */
const VISIT_LENGTH = 3 * HOUR;

/** The member's latest entry, if it was a short while ago. */
export function entryUnderWay(lines: EntryLine[], now: number): MemberEntry | undefined {
  return lines.find((line): line is MemberEntry => {
    const age = now - Date.parse(line.at);
    return line.result === 'granted' && line.reversedAt === null && age > -MINUTE && age < VISIT_LENGTH;
  });
}

/** The times that the member was let in, as the door's rule reads them. */
export const admissionsIn = (lines: EntryLine[]): PastAdmission[] =>
  lines.flatMap(line =>
    line.result === 'granted' && line.basis !== null && line.reversedAt === null
      ? { at: line.at, basis: line.basis }
      : [],
  );

export const waitingAtDesk = (orders: Order[]): number =>
  orders
    .filter(({ status, method }) => status === 'pending' && method !== 'card')
    .reduce((total, { amountCents }) => total + amountCents, 0);

/** The pass that will pay at the door. Failing that, one for classes, or the one that paid for the booking. */
export function passToShow(
  admission: Admission<Booking, Entitlement>,
  entitlements: Entitlement[],
  today: GymDate,
): Entitlement | undefined {
  if (admission.outcome === 'barred') return undefined;
  return (
    eligibleInPayingOrder(entitlements, 'dropin', today)[0] ??
    eligibleInPayingOrder(entitlements, 'class', today)[0] ??
    entitlements.find(({ id }) => 'booking' in admission && id === admission.booking.entitlementId)
  );
}

/** A membership that was due to renew after the phone last heard of it. */
export function uncheckedRenewal(entitlements: Entitlement[], checkedOn: GymDate, today: GymDate) {
  return entitlements.find(
    ({ autoRenew, endsAt, activityKinds }) =>
      autoRenew && activityKinds.includes('dropin') && checkedOn <= endsAt && endsAt < today,
  );
}
