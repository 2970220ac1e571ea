import type { Booking } from './bookings.ts';
import type { GymDate, Instant, ProductType } from './catalog.ts';

export interface LostEntitlement {
  id: string;
  name: string;
  type: ProductType;
  /** Counts the entries that the cancelled bookings give back; `null` is unlimited. */
  entriesLost: number | null;
  /** Days of validity from today, or from its start, to its end. */
  daysLost: number;
}

export interface CancelledBooking extends Booking {
  /** Under the late-cancellation rule, its entry does not come back, even if the account is kept. */
  entryLost: boolean;
}

export interface DeletionPreview {
  /** Sent with the request as `expectedConsequences`, it has the request refused if these have changed. */
  consequences: string;
  eraseAt: Instant;
  /** Each booking that would be cancelled. One that has started is left alone. */
  bookings: CancelledBooking[];
  entitlements: LostEntitlement[];
  renewalStopped: boolean;
  cardRemoved: boolean;
  pendingOrders: number;
  invoicesKept: number;
  invoicesKeptUntil: GymDate | null;
}

export interface DeletionReceipt {
  requestedAt: Instant;
  eraseAt: Instant;
  cancelledBookings: number;
  cancelledBookingIds: string[];
}

/** What a phone learns when it asks what became of a request. Without a receipt, none is in effect. */
export interface DeletionStanding {
  receipt: DeletionReceipt | null;
}
