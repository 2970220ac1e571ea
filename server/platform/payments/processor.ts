import type { Locale } from '../../../core/api/member.ts';
import type { TestPaymentToken } from '../../../core/api/shop.ts';
import { messagesFor } from '../wording/messages.ts';

export interface Charge {
  /** The processor's idempotency key: one order is charged once, however often this is sent. */
  orderId: string;
  amountCents: number;
  locale: Locale;
  /** A token from the app's payment sheet, or a card stored by an earlier charge. */
  source: { token: string } | { storedCard: string };
}

export type ChargeResult =
  { approved: true; paymentIntentId: string; storedCard: string } | { approved: false; message: string };

/** Where a real card processor goes. A method throws when the outcome is unknown, and is then called again. */
export interface PaymentProcessor {
  charge(charge: Charge): Promise<ChargeResult>;
  /** The final result of that order's charge, or `null` if none was made. It cancels one that is unfinished. */
  outcomeOf(orderId: string): Promise<ChargeResult | null>;
  /** Refunds in full, once. */
  refund(paymentIntentId: string): Promise<void>;
}

const RENEWS: TestPaymentToken = 'test_approved';
const FAILS_RENEWAL: TestPaymentToken = 'test_fails_renewal';

function testResult({ orderId, locale, source }: Charge): ChargeResult {
  const card = 'token' in source ? source.token : source.storedCard;
  const approved = card === RENEWS || (card === FAILS_RENEWAL && 'token' in source);
  return approved
    ? { approved, paymentIntentId: `test_${orderId}`, storedCard: card }
    : { approved, message: messagesFor(locale).cardDeclined };
}

const testCharges = new Map<string, ChargeResult>();

/** The test cards of `PAYMENTS=test`. No money moves, and a restart forgets the charges. */
export const testProcessor: PaymentProcessor = {
  async charge(charge) {
    const result = testCharges.get(charge.orderId) ?? testResult(charge);
    testCharges.set(charge.orderId, result);
    return result;
  },
  outcomeOf: async orderId => testCharges.get(orderId) ?? null,
  refund: () => Promise.resolve(),
};
