import type { ActivityKind, GymDate, Instant, ProductType } from './catalog.ts';

export const ENTITLEMENT_STATUSES = ['active', 'expired', 'used_up', 'cancelled'] as const;
export type EntitlementStatus = (typeof ENTITLEMENT_STATUSES)[number];

export const ORDER_STATUSES = ['pending', 'paid', 'failed', 'refunded'] as const;
export type OrderStatus = (typeof ORDER_STATUSES)[number];

export const PAYMENT_METHODS = ['desk', 'card'] as const;
export type PaymentMethod = (typeof PAYMENT_METHODS)[number];

export const INVOICE_KINDS = ['invoice', 'credit_note'] as const;
export type InvoiceKind = (typeof INVOICE_KINDS)[number];

export type TestPaymentToken = 'test_approved' | 'test_declined' | 'test_fails_renewal';

/** Name, type, kinds and `renews` are the product's as it was sold. */
export interface Entitlement {
  id: string;
  userId: string;
  productId: string;
  name: string;
  type: ProductType;
  activityKinds: ActivityKind[];
  renews: boolean;
  status: EntitlementStatus;
  startsAt: GymDate;
  endsAt: GymDate;
  entriesLeft: number | null;
  autoRenew: boolean;
  /** Why `autoRenew` cannot be turned on, or `null` when it can. */
  renewalObstacle: RenewalObstacle | null;
  /** Why a renewal that was due did not happen. */
  renewalFailure: RenewalFailure | null;
  createdAt: Instant;
}

export const RENEWAL_OBSTACLES = ['not_renewable', 'already_renewed', 'no_stored_card'] as const;
export type RenewalObstacle = (typeof RENEWAL_OBSTACLES)[number];

export const RENEWAL_FAILURES = ['not_paid', 'withdrawn'] as const;
export type RenewalFailure = (typeof RENEWAL_FAILURES)[number];

export interface Order {
  id: string;
  userId: string;
  productId: string;
  productName: string;
  /** The day of the session that it was ordered for, which can put off its start. */
  sessionDate: GymDate | null;
  amountCents: number;
  paymentIntentId: string;
  method: PaymentMethod;
  status: OrderStatus;
  createdAt: Instant;
  /** When an order that waits at the desk is dropped. `null` for any other. */
  lapsesAt: Instant | null;
}

export interface OrderRequest {
  productId: string;
  /** The session that it is bought for, which must still be open. */
  sessionId?: string | null;
  paymentToken?: string | null;
  /** The price that the member was shown. */
  expectedPriceCents?: number | null;
}

export interface OrderOutcome {
  orderId: string;
  status: OrderStatus;
}

/** A credit note has negative amounts. */
export interface Invoice {
  id: string;
  orderId: string;
  kind: InvoiceKind;
  number: string;
  issuedAt: GymDate;
  productName: string;
  amountCents: number;
  vatCents: number;
  status: OrderStatus;
  /** Absolute; takes the caller's bearer token. */
  pdfUrl: string;
}
