import type { BookedSession, Booking } from './bookings.ts';
import type { GymDate, Instant } from './catalog.ts';
import type { KeyRole } from './keys.ts';
import type { Entitlement } from './shop.ts';

/** How old a scan's `scannedAt` may be. */
export const RECORDED_SCAN_HOURS = 72;
/** How many lines one page of `GET /me/entries` holds. */
export const ENTRIES_PAGE_SIZE = 50;

export const ADMISSION_BASES = ['booking', 'reentry', 'entitlement'] as const;
export type AdmissionBasis = (typeof ADMISSION_BASES)[number];

export const DOOR_REASONS = [
  'malformed',
  'invalid_code',
  'expired_code',
  'clock_ahead',
  'already_used',
  'just_entered',
  'booking_later',
  'no_entitlement',
  'barred',
] as const;
export type DoorReason = (typeof DOOR_REASONS)[number];

/** Why what a member has does not let them in. */
export type Shortfall =
  | { kind: 'order_waiting'; totalCents: number }
  | { kind: 'not_started'; startsAt: GymDate }
  | { kind: 'classes_only' };

/** `null` entries is unlimited. */
type HeldPass = Pick<Entitlement, 'name' | 'entriesLeft'>;

/** What an answer says besides its outcome. */
export interface DoorDetails {
  /** The name of the entitlement that paid, now or when the booking was made. */
  paidWith?: string;
  /** With a grant, the member's other entitlements that are valid today. */
  alsoHolds?: HeldPass[];
  /** With `just_entered` and `already_used`, when the member was let in. */
  enteredAt?: Instant;
  /** With `just_entered`, whether scanning at `scanAgainAt` will take another entry. */
  scanAgainCosts?: boolean;
  /** With `no_entitlement`, unless the member has nothing at all. */
  shortfall?: Shortfall;
}

export interface DoorAnswer extends DoorDetails {
  result: 'granted' | 'refused';
  basis?: AdmissionBasis;
  reason?: DoorReason;
  member?: { id: string; name: string; minor: boolean };
  /** With a grant. Staff can give it back if its basis is `entitlement`. */
  entryId?: string;
  /** Of the entitlement that paid; `null` is unlimited. */
  entriesLeft?: number | null;
  /** After a refusal, a whole minute from which a scan will be granted. Absent if none will. */
  scanAgainAt?: Instant;
}

export interface DoorReader {
  name: string;
  role: KeyRole;
  now: Instant;
}

export type DoorBooking = Pick<Booking, 'id' | 'entitlementId' | 'status' | 'admittedAt'> & {
  session: Pick<BookedSession, 'startsAt' | 'endsAt'>;
};

export type DoorEntitlement = Pick<
  Entitlement,
  'id' | 'name' | 'status' | 'startsAt' | 'endsAt' | 'entriesLeft' | 'activityKinds' | 'createdAt'
>;

/** A time that the member was let in, and that was not given back. */
export interface PastAdmission {
  at: Instant;
  basis: AdmissionBasis;
}

/** All that the door's decision reads about a member. */
export interface DoorFacts {
  barred: boolean;
  entitlements: DoorEntitlement[];
  bookings: DoorBooking[];
  admissions: PastAdmission[];
  /** The total of the orders that wait for payment at the desk. */
  waitingCents: number;
}

export interface DoorListMember extends DoorFacts {
  id: string;
  name: string;
  email: string | null;
  minor: boolean;
}

/** What a desk needs to tell what the door would say while the server is out of reach. */
export interface DoorList {
  at: Instant;
  timeZone: string;
  passbackMinutes: number;
  reentryMinutes: number;
  members: DoorListMember[];
}

/** One scan or check-in of a member. */
export interface MemberEntry {
  id: string;
  at: Instant;
  result: DoorAnswer['result'];
  basis: AdmissionBasis | null;
  reason: DoorReason | null;
  /** Staff checked the member in, with no code. */
  manual: boolean;
  /** Staff chose to charge it although the member was already in. */
  again: boolean;
  entitlementId: string | null;
  paidWith: string | null;
  /** On `paidWith`, just after this entry; `null` is unlimited, or that nothing paid. */
  entriesLeft: number | null;
  /** When staff gave it back. */
  reversedAt: Instant | null;
}

/** Staff changed a pass's entries or its last day. What did not change is `null`. */
export interface CorrectionLine {
  id: string;
  at: Instant;
  result: 'corrected';
  entitlementId: string;
  name: string;
  entriesLeft: { from: number | null; to: number | null } | null;
  endsAt: { from: GymDate; to: GymDate } | null;
  /** In the staff's own words. */
  reason: string;
}

export type EntryLine = MemberEntry | CorrectionLine;

/** One of the entries that `GET /door/arrivals` lists. */
export interface Arrival extends MemberEntry {
  member: { id: string; name: string };
}
