import type {
  DoorAnswer,
  DoorBooking,
  DoorEntitlement,
  DoorFacts,
  PastAdmission,
  Shortfall,
} from './api/door.ts';
import { BOOKING_ADMITS_BEFORE, holdsSpot, isOnTime } from './bookingRules.ts';
import { afterSpending, eligibleInPayingOrder, isEligible } from './entitlements.ts';
import { gymDateAt, MINUTE, toInstant } from './gymTime.ts';

export type { DoorBooking };

export interface AdmissionInput<B = DoorBooking, E = DoorEntitlement> extends Partial<
  Pick<DoorFacts, 'barred' | 'waitingCents'>
> {
  /** The time of the scan. */
  now: number;
  timeZone: string;
  bookings: readonly B[];
  entitlements: readonly E[];
  /** In any order. Some may be later than `now`, since recorded scans arrive late. */
  admissions?: readonly PastAdmission[];
  /** For how many milliseconds an admission refuses another. */
  passback?: number;
  /** For how many milliseconds a paid entry makes another free. */
  reentry?: number;
  /** Staff want another entry charged if the member is already in. */
  again?: boolean;
}

export type Admission<B = DoorBooking, E = DoorEntitlement> =
  /** `attends` are the bookings that this entry marks present. */
  | { outcome: 'booking'; booking: B; attends: B[] }
  | { outcome: 'free_reentry' }
  | { outcome: 'entitlement'; entitlement: E }
  | { outcome: 'barred' }
  /** `next` is `null` when waiting will not help. */
  | { outcome: 'just_entered'; enteredAt: number; next: { admitsFrom: number; costs: boolean } | null }
  | { outcome: 'booking_later'; booking: B; admitsFrom: number }
  | { outcome: 'no_entitlement'; shortfall: Shortfall | null };

const startOf = (booking: DoorBooking) => Date.parse(booking.session.startsAt);

/** People are told hours and minutes, so a time to come back is rounded up. */
const nextWholeMinute = (time: number) => Math.ceil(time / MINUTE) * MINUTE;

/** The latest admission less than `period` from `now`, on either side. */
function latestWithin(admissions: readonly PastAdmission[], now: number, period: number): number | null {
  const times = admissions.map(({ at }) => Date.parse(at)).filter(at => Math.abs(now - at) < period);
  return times.length > 0 ? Math.max(...times) : null;
}

const liveBookings = <B extends DoorBooking>({ bookings, now }: AdmissionInput<B>) =>
  bookings
    .filter(booking => holdsSpot(booking) && now <= Date.parse(booking.session.endsAt))
    .sort((a, b) => startOf(a) - startOf(b));

function admitForFree<B extends DoorBooking>(door: AdmissionInput<B>): Admission<B, never> | null {
  const { now, admissions = [], reentry = 0 } = door;
  const live = liveBookings(door);
  const attends = live.filter(booking => booking.status === 'confirmed' && isOnTime(now, startOf(booking)));
  const booking = attends[0] ?? live.find(next => now >= startOf(next) - BOOKING_ADMITS_BEFORE);
  if (booking) return { outcome: 'booking', booking, attends };
  const paid = admissions.filter(({ basis }) => basis === 'entitlement');
  return latestWithin(paid, now, reentry) === null ? null : { outcome: 'free_reentry' };
}

function shortfallOf({ entitlements, waitingCents = 0 }: AdmissionInput, today: string): Shortfall | null {
  if (waitingCents > 0) return { kind: 'order_waiting', totalCents: waitingCents };
  const [startsAt] = entitlements
    .filter(held => held.startsAt > today && isEligible(held, 'dropin', held.startsAt))
    .map(held => held.startsAt)
    .sort();
  if (startsAt) return { kind: 'not_started', startsAt };
  const hasClasses = entitlements.some(held =>
    isEligible(held, 'class', held.startsAt > today ? held.startsAt : today),
  );
  return hasClasses ? { kind: 'classes_only' } : null;
}

function charge<B extends DoorBooking, E extends DoorEntitlement>(
  door: AdmissionInput<B, E>,
): Admission<B, E> {
  const today = gymDateAt(door.now, door.timeZone);
  const [entitlement] = eligibleInPayingOrder(door.entitlements, 'dropin', today);
  if (entitlement) return { outcome: 'entitlement', entitlement };

  const booking = liveBookings(door).find(next => gymDateAt(startOf(next), door.timeZone) === today);
  if (!booking) return { outcome: 'no_entitlement', shortfall: shortfallOf(door, today) };
  const admitsFrom = nextWholeMinute(startOf(booking) - BOOKING_ADMITS_BEFORE);
  return { outcome: 'booking_later', booking, admitsFrom };
}

/** When a member who must wait until `from` will get in, and whether that will take an entry. */
function nextAdmission(door: AdmissionInput, from: number): { admitsFrom: number; costs: boolean } | null {
  const now = nextWholeMinute(from);
  const then = decideAdmission({ ...door, now });
  switch (then.outcome) {
    case 'booking':
    case 'free_reentry':
      return { admitsFrom: now, costs: false };
    case 'entitlement':
      return { admitsFrom: now, costs: then.entitlement.entriesLeft !== null };
    case 'booking_later':
      return { admitsFrom: then.admitsFrom, costs: false };
    case 'just_entered':
      return then.next;
    default:
      return null;
  }
}

/** What the door does with a member who has proved who they are. The app and the desk show the same decision. */
export function decideAdmission<B extends DoorBooking, E extends DoorEntitlement>(
  door: AdmissionInput<B, E>,
): Admission<B, E> {
  if (door.barred) return { outcome: 'barred' };
  const { now, admissions = [], passback = 0 } = door;
  const enteredAt = latestWithin(admissions, now, passback);
  if (enteredAt !== null && !door.again) {
    return { outcome: 'just_entered', enteredAt, next: nextAdmission(door, enteredAt + passback) };
  }

  const free = admitForFree(door);
  const isAlreadyIn = enteredAt !== null || (free !== null && basisOf(free) === 'reentry');
  // A guest gets in neither on the member's booking nor on their free return.
  if (door.again && isAlreadyIn) return charge({ ...door, bookings: [] });
  return free ?? charge(door);
}

function basisOf(free: Admission): 'booking' | 'reentry' {
  return free.outcome === 'booking' && free.booking.admittedAt === null ? 'booking' : 'reentry';
}

type AdmissionAnswer = Omit<DoorAnswer, 'member' | 'entryId'>;

function describePayment(
  door: AdmissionInput,
  paying: Pick<DoorEntitlement, 'id' | 'name' | 'entriesLeft'> | undefined,
) {
  const today = gymDateAt(door.now, door.timeZone);
  const others = door.entitlements
    .filter(held => held.id !== paying?.id && held.activityKinds.some(kind => isEligible(held, kind, today)))
    .map(({ name, entriesLeft }) => ({ name, entriesLeft }));
  return {
    ...(paying && { paidWith: paying.name, entriesLeft: paying.entriesLeft }),
    ...(others.length > 0 && { alsoHolds: others }),
  };
}

/** A decision as a reader is told it. `door` is as it was before the decision. */
export function describeAdmission(door: AdmissionInput, admission: Admission): AdmissionAnswer {
  switch (admission.outcome) {
    case 'booking': {
      const paying = door.entitlements.find(({ id }) => id === admission.booking.entitlementId);
      return { result: 'granted', basis: basisOf(admission), ...describePayment(door, paying) };
    }
    case 'free_reentry':
      return { result: 'granted', basis: 'reentry' };
    case 'entitlement': {
      const { id, name } = admission.entitlement;
      const paying = { id, name, entriesLeft: afterSpending(admission.entitlement).entriesLeft };
      return { result: 'granted', basis: 'entitlement', ...describePayment(door, paying) };
    }
    case 'barred':
      return { result: 'refused', reason: 'barred' };
    case 'just_entered': {
      const { enteredAt, next } = admission;
      const retry = next && { scanAgainAt: toInstant(next.admitsFrom), scanAgainCosts: next.costs };
      return { result: 'refused', reason: 'just_entered', enteredAt: toInstant(enteredAt), ...retry };
    }
    case 'booking_later':
      return { result: 'refused', reason: 'booking_later', scanAgainAt: toInstant(admission.admitsFrom) };
    case 'no_entitlement': {
      const { shortfall } = admission;
      return { result: 'refused', reason: 'no_entitlement', ...(shortfall && { shortfall }) };
    }
  }
}
