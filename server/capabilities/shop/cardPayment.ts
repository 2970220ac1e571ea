import type { Db } from '../../platform/db/store.ts';
import type { Gym } from '../../platform/gym/gym.ts';
import type { Charge, ChargeResult, PaymentProcessor } from '../../platform/payments/processor.ts';
import { lockMember, type Member } from '../members/members.ts';
import { failOrder, fulfilOrder, orderById, type OrderRow } from './orders.ts';

/** Runs in the transaction that settles a pending order, with the order as it then stands. */
export type OnSettled = (tx: Db, order: OrderRow) => Promise<unknown>;

export interface CardAttempt {
  processor: PaymentProcessor;
  member: Member;
  order: OrderRow;
  source: Charge['source'];
  onSettled: OnSettled;
}

const setSettleAt = (tx: Db, id: string, settleAt: number | null) =>
  tx.updateTable('orders').set({ settleAt }).where('id', '=', id).execute();

/** Records what became of an order's charge; `null` means that none was made. Safe to repeat. */
export async function recordCharge(
  gym: Gym,
  { id, memberId }: OrderRow,
  result: ChargeResult | null,
  onSettled: OnSettled,
): Promise<OrderRow> {
  // The order was voided while the card was being charged, as by a deletion request.
  const paymentToRefund = (order: OrderRow) =>
    result?.approved && order.status === 'failed' ? result.paymentIntentId : null;

  const settled = await gym.journal.write(async journalTx => {
    const { tx } = journalTx;
    const buyer = await lockMember(gym, tx, memberId);
    let order = await orderById(tx, id);
    if (buyer && order.status === 'pending') {
      if (result?.approved) await fulfilOrder(gym, journalTx, buyer, order, result);
      else await failOrder(tx, id, result?.message);
      order = await orderById(tx, id);
      await onSettled(tx, order);
    }
    await setSettleAt(tx, id, paymentToRefund(order) ? gym.now() : null);
    return order;
  });

  const payment = paymentToRefund(settled);
  if (payment) {
    await gym.processor?.refund(payment);
    await gym.store.write(tx => setSettleAt(tx, id, null));
  }
  return settled;
}

/** Charges a pending order outside any transaction, then settles it. Safe to repeat. */
export async function payByCard(gym: Gym, attempt: CardAttempt): Promise<OrderRow> {
  const { processor, member, order, source, onSettled } = attempt;
  const result = await processor
    .charge({ orderId: order.id, amountCents: order.priceCents, locale: member.locale, source })
    .catch(async (error: unknown) => {
      await gym.store.write(tx => setSettleAt(tx, order.id, gym.now()));
      throw error;
    });
  return recordCharge(gym, order, result, onSettled);
}
