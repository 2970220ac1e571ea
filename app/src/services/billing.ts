import type { Product } from '@core/api/catalog';
import type { Order, OrderOutcome } from '@core/api/shop';

export interface PurchaseOptions {
  /** The session that the member wants to book with it. */
  sessionId?: string;
  /** Digits only. Without it, the order waits to be paid at the desk. */
  cardNumber?: string;
  /** The price that the member was shown. Any other is refused. */
  expectedPriceCents?: number;
}

export type PurchaseOutcome =
  | OrderOutcome
  /** A declined payment, with the processor's message. */
  | { failure: string }
  /** What became of an earlier, unanswered payment for this product. Nothing new was charged. */
  | { earlier: 'paid' | 'paidForAnotherSession' | 'failed' };

/** A payment processor goes behind this interface. */
export interface BillingService {
  listProducts(): Promise<Product[]>;
  /** Rejects when the order is refused, or its outcome is unknown. */
  purchase(productId: string, options?: PurchaseOptions): Promise<PurchaseOutcome>;
  /** Drops an order that waits at the desk. */
  dropOrder(orderId: string): Promise<void>;
  /** The member's orders, as the server has them. */
  restore(): Promise<Order[]>;
}
