import type { GymDate } from '../../../../core/api/catalog.ts';
import type { Locale } from '../../../../core/api/member.ts';
import type {
  EntitlementStatus,
  InvoiceKind,
  OrderStatus,
  PaymentMethod,
  RenewalFailure,
} from '../../../../core/api/shop.ts';
import type { Terms } from './catalogue.ts';
import type { Flag, Time } from './columns.ts';

export interface ShopTables {
  orders: Terms & {
    id: string;
    memberId: string;
    productId: string;
    /** The date of the session that the purchase must cover. */
    sessionDate: GymDate | null;
    /** The entitlement that this order renews. */
    renewalOf: string | null;
    method: PaymentMethod;
    paymentIntentId: string;
    status: OrderStatus;
    failure: string | null;
    /** When to ask the processor about a charge that it has not answered. `null` once the money is settled. */
    settleAt: Time | null;
    createdAt: Time;
  };
  entitlements: Pick<Terms, 'name' | 'type' | 'activityKinds' | 'renews'> & {
    id: string;
    memberId: string;
    productId: string;
    /** `null` for one that was not sold here, such as an imported one. */
    orderId: string | null;
    status: EntitlementStatus;
    startsAt: GymDate;
    endsAt: GymDate;
    entriesLeft: number | null;
    autoRenew: Flag;
    /** The card that it renews on: the processor's reference, never a card number. */
    storedCard: string | null;
    /** The membership that holds its renewal, and gives it back if refunded. */
    renewalTakenBy: string | null;
    renewalFailure: RenewalFailure | null;
    createdAt: Time;
  };
  invoices: {
    id: string;
    /** `null` once the member is erased. */
    memberId: string | null;
    orderId: string;
    kind: InvoiceKind;
    number: string;
    /** For a credit note, the number of the invoice that it cancels. */
    cancels: string | null;
    issuedAt: GymDate;
    /** A `Seller` as JSON. */
    seller: string;
    buyerName: string;
    locale: Locale;
    productName: string;
    amountCents: number;
    vatCents: number;
    vatBasisPoints: number;
    status: OrderStatus;
  };
}
