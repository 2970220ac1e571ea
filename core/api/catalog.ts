/** ISO 8601 with an offset. */
export type Instant = string;
/** `YYYY-MM-DD` on the gym's calendar. */
export type GymDate = string;

export const ACTIVITY_KINDS = ['class', 'dropin'] as const;
export type ActivityKind = (typeof ACTIVITY_KINDS)[number];

export const LEVELS = ['beginner', 'intermediate', 'advanced', 'all'] as const;
export type Level = (typeof LEVELS)[number];

export const PRODUCT_TYPES = ['membership', 'pass', 'single'] as const;
export type ProductType = (typeof PRODUCT_TYPES)[number];

export const SESSION_STATUSES = ['scheduled', 'cancelled'] as const;
export type SessionStatus = (typeof SESSION_STATUSES)[number];

export const PAYMENT_MODES = ['desk', 'test'] as const;
export type PaymentMode = (typeof PAYMENT_MODES)[number];

export interface GymInfo {
  name: string;
  timeZone: string;
  payments: PaymentMode;
  rulesUrl: string | null;
  privacyUrl: string;
  /** For how long a paid entry makes coming back free. */
  reentryMinutes: number;
}

export interface Activity {
  id: string;
  name: string;
  kind: ActivityKind;
  level: Level;
  description: string;
}

export interface Coach {
  id: string;
  displayName: string;
  photoUrl: string | null;
}

export interface Session {
  id: string;
  activityId: string;
  coachId: string | null;
  startsAt: Instant;
  endsAt: Instant;
  capacity: number;
  bookedCount: number;
  area: string;
  status: SessionStatus;
}

export interface Product {
  id: string;
  type: ProductType;
  name: string;
  /** VAT included. */
  priceCents: number;
  currency: 'EUR';
  /** In percent. */
  vatRate: number;
  /** `null` is unlimited. */
  entries: number | null;
  validityDays: number;
  activityKinds: ActivityKind[];
  renews: boolean;
}
