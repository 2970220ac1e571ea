import type { Booking } from './bookings.ts';
import type { GymDate, Instant } from './catalog.ts';
import type { EntryLine } from './door.ts';
import type { Locale } from './member.ts';
import type { Entitlement, Invoice, Order } from './shop.ts';

/** How many members one search gives at most, in the order of their last names. */
export const MEMBERS_LISTED = 50;
export const REASON_MAX_LENGTH = 200;

/** A member as staff see them. `id` is the member's `userId`. */
export interface DeskMember {
  id: string;
  firstName: string;
  lastName: string;
  /** Without an address, a member cannot sign in and is sent no mail. */
  email: string | null;
  phone: string | null;
  birthDate: GymDate;
  minor: boolean;
  locale: Locale;
  barred: boolean;
  /** `null` until a member whom staff added or imported first signs in. */
  rulesAcceptedAt: Instant | null;
  deletionRequestedAt: Instant | null;
  eraseAt: Instant | null;
  createdAt: Instant;
}

export const STAFF_CHANGE_KINDS = [
  'member_added',
  'member_imported',
  'details_changed',
  'address_changed',
  'barred',
  'bar_lifted',
  'pass_corrected',
  'sold',
  'order_confirmed',
  'order_dropped',
  'order_refunded',
  'entry_reversed',
  'deletion_requested',
  'deletion_withdrawn',
  'data_exported',
] as const;
export type StaffChangeKind = (typeof STAFF_CHANGE_KINDS)[number];

export interface StaffChange {
  at: Instant;
  kind: StaffChangeKind;
  /** Both are `null` for a change made with the command. */
  keyId: string | null;
  keyName: string | null;
  /** The entitlement, order or entry that was changed. */
  subjectId: string | null;
  reason: string | null;
}

/** The answer of `GET /staff/members/{id}`. Each list has the latest first. */
export interface MemberFile extends DeskMember {
  entitlements: Entitlement[];
  orders: Order[];
  /** Invoices and credit notes. Each names its order. */
  invoices: Invoice[];
  /** Those of today's sessions. */
  bookings: Booking[];
  /** The first page, as `GET /me/entries` gives it. */
  entries: EntryLine[];
  changes: StaffChange[];
}

/** The body of `POST /staff/members`. Phone and birth date may be as typed. */
export interface NewMemberDetails {
  firstName: string;
  lastName: string;
  birthDate: string;
  email?: string | null;
  phone?: string | null;
  locale?: Locale;
}

/** The body of `PATCH /staff/members/{id}`. An `email` of `null` removes the address. */
export interface MemberChanges extends Partial<NewMemberDetails> {
  barred?: boolean;
  reason?: string;
  /** The address that the screen showed. If it has changed since, the answer is `changed_meanwhile`. */
  expected?: { email: string | null };
}

/** The body of `PATCH /staff/entitlements/{id}`. */
export interface PassCorrection {
  /** `null` only for a pass that is unlimited, which stays so. */
  entriesLeft?: number | null;
  endsAt?: GymDate;
  /** The member reads it in their list of entries. */
  reason: string;
  /** What the screen showed. If it has changed since, the answer is `changed_meanwhile`. */
  expected?: { entriesLeft?: number | null; endsAt?: GymDate };
}

/** The body of `POST /staff/sales`, which names the buyer by `memberId` or by `email`. */
export interface DeskSale {
  memberId?: string;
  email?: string;
  productId: string;
  /** The price that the screen showed. If it is not the price, the answer is `price_changed`. */
  expectedPriceCents?: number;
}

/** The answer to a sale, and to the confirmation of an order. */
export interface SaleOutcome {
  order: Order;
  entitlement: Entitlement;
  invoice: Invoice;
}

/** One of the sessions that `GET /staff/today` lists, the earliest first. */
export interface SessionToday {
  id: string;
  activityName: string;
  coachName: string | null;
  area: string;
  startsAt: Instant;
  endsAt: Instant;
  capacity: number;
  cancelled: boolean;
  /** Those who hold a spot, in the order of their last names. */
  booked: { memberId: string; name: string; cameInAt: Instant | null }[];
}
