import type { Order } from '../../../core/api/shop.ts';
import type { Gym } from '../../platform/gym/gym.ts';
import { createOnce } from '../../platform/http/idempotency.ts';
import { orNotFound, Refusal } from '../../platform/util/refusal.ts';
import { productOnSale } from '../catalogue/products.ts';
import { isFrozen, lockMemberByEmail } from '../members/members.ts';
import { createOrder, failOrder, fulfilOrder, orderById, toOrder } from '../shop/orders.ts';
import { loadSale, lockOrder, type Sale } from '../shop/sale.ts';

const notPending = (status: string) =>
  new Refusal('order_not_pending', `This order is ${status}, not pending.`);

/** A sale paid at the desk. `email` is in lower case. */
export function sell(gym: Gym, email: string, productId: string, key?: string): Promise<Sale> {
  return gym.journal.write(async journalTx => {
    const { tx } = journalTx;
    const member = orNotFound(await lockMemberByEmail(gym, tx, email), 'member');
    const attempt = { key, sender: 'staff', memberId: member.id, request: ['sale', productId] };
    const orderId = await createOnce(gym, tx, attempt, async () => {
      if (isFrozen(member)) throw new Refusal('account_frozen', 'This member has asked for deletion.');
      const product = await productOnSale(tx, productId);
      const order = await createOrder(gym, tx, { memberId: member.id, method: 'desk', product });
      await fulfilOrder(gym, journalTx, member, order);
      return order.id;
    });
    return loadSale(gym, tx, member, orderId);
  });
}

/** The desk has taken the money for an order from the app. Twice is harmless. */
export function confirmOrder(gym: Gym, id: string): Promise<Sale> {
  return gym.journal.write(async journalTx => {
    const { member, order } = await lockOrder(gym, journalTx.tx, id);
    if (order.status === 'pending' && order.method === 'card') throw notPending('being paid by card');
    if (order.status === 'pending') await fulfilOrder(gym, journalTx, member, order);
    else if (order.status !== 'paid') throw notPending(order.status);
    return loadSale(gym, journalTx.tx, member, id);
  });
}

/** The order will not be paid. Twice is harmless. */
export function dropOrder(gym: Gym, id: string): Promise<Order> {
  return gym.store.write(async tx => {
    await lockOrder(gym, tx, id);
    await failOrder(tx, id);
    const order = await orderById(tx, id);
    if (order.status !== 'failed') throw notPending(order.status);
    return toOrder(order);
  });
}
