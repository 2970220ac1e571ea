import type { Db } from '../../platform/db/store.ts';
import type { Gym } from '../../platform/gym/gym.ts';
import type { Charge, PaymentProcessor } from '../../platform/payments/processor.ts';
import { lockMember, type Member } from '../members/members.ts';
import { failOrder, fulfilOrder, orderById, type OrderRow } from './orders.ts';

export interface CardAttempt {
  processor: PaymentProcessor;
  member: Member;
  order: OrderRow;
  source: Charge['source'];
  /** Runs in the transaction that records the decline. */
  onDecline(tx: Db): Promise<unknown>;
}

/** Charges a pending order outside any transaction, then settles it. Safe to repeat. */
export async function payByCard(gym: Gym, attempt: CardAttempt): Promise<OrderRow> {
  const { processor, member, order, source } = attempt;
  const { id, priceCents } = order;
  const result = await processor.charge({
    orderId: id,
    amountCents: priceCents,
    locale: member.locale,
    source,
  });

  const settled = await gym.journal.write(async journalTx => {
    const buyer = await lockMember(gym, journalTx.tx, member.id);
    const current = await orderById(journalTx.tx, id);
    if (!buyer || current.status !== 'pending') return current;
    if (result.approved) {
      await fulfilOrder(gym, journalTx, buyer, current, result);
    } else {
      await failOrder(journalTx.tx, id, result.message);
      await attempt.onDecline(journalTx.tx);
    }
    return orderById(journalTx.tx, id);
  });
  // The order was voided while the card was being charged, as by a deletion request.
  if (result.approved && settled.status === 'failed') await processor.refund(result.paymentIntentId);
  return settled;
}
