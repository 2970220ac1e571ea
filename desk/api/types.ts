import type { DoorBooking } from '../../core/admission.ts';
import type { GymDate, Instant } from '../../core/api/catalog.ts';
import type * as door from '../../core/api/door.ts';
import type { EntitlementFacts } from '../../core/entitlements.ts';

export interface DoorReader {
  name: string;
  role?: 'reader' | 'desk';
  now?: Instant;
}

export type Shortfall =
  | { kind: 'classes_only' }
  | { kind: 'not_started'; startsAt: GymDate }
  | { kind: 'order_waiting'; totalCents: number };

export interface DoorAnswer extends Omit<door.DoorAnswer, 'member' | 'reason'> {
  reason?: door.DoorReason | 'barred';
  member?: { id?: string; name: string; minor: boolean };
  entryId?: string;
  enteredAt?: Instant;
  scanAgainCosts?: boolean;
  paidWith?: string;
  alsoHolds?: { name: string; entriesLeft: number | null }[];
  shortfall?: Shortfall;
}

export interface DoorListMember {
  id: string;
  name: string;
  email: string | null;
  minor: boolean;
  barred: boolean;
  entitlements: (EntitlementFacts & { name: string })[];
  bookings: DoorBooking[];
  lastEnteredAt: Instant | null;
  lastPaidAt: Instant | null;
}

export interface DoorList {
  at: Instant;
  passbackMinutes: number;
  reentryMinutes: number;
  members: DoorListMember[];
}
