import type { Product } from '@core/api/catalog';
import type { Order, OrderOutcome } from '@core/api/shop';

export interface PurchaseOptions {
  /** The session that the member wants to book with it. */
  sessionId?: string;
  /** Digits only. Without it, the order waits to be paid at the desk. */
  cardNumber?: string;
}

/** A payment processor goes behind this interface. */
export interface BillingService {
  listProducts(): Promise<Product[]>;
  /** A declined payment resolves with the processor's message. Any other failure rejects. */
  purchase(productId: string, options?: PurchaseOptions): Promise<OrderOutcome | { failure: string }>;
  /** The member's orders, as the server has them. */
  restore(): Promise<Order[]>;
}
