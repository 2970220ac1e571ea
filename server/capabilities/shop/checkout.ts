import type { OrderOutcome, OrderRequest } from '../../../core/api/shop.ts';
import { whyNotBookable } from '../../../core/bookingRules.ts';
import type { Db } from '../../platform/db/store.ts';
import type { Row } from '../../platform/db/tables.ts';
import type { Gym } from '../../platform/gym/gym.ts';
import type { Caller } from '../../platform/http/api.ts';
import { createOnce } from '../../platform/http/idempotency.ts';
import type { JournalTx } from '../../platform/journal/journal.ts';
import { countAgainstLimit, isAtLimit } from '../../platform/limits/limits.ts';
import { orNotFound, Refusal } from '../../platform/util/refusal.ts';
import { messagesFor } from '../../platform/wording/messages.ts';
import { productOnSale } from '../catalogue/products.ts';
import { findSession, toSession } from '../catalogue/sessions.ts';
import { addressKeyOf, isBarred, type Member } from '../members/members.ts';
import { lockCallingMember } from '../members/tokens.ts';
import { payByCard, type OnSettled } from './cardPayment.ts';
import { createOrder, fulfilOrder, orderById, pendingOrders } from './orders.ts';
import { settleBeforeOrdering } from './settlement.ts';
import { orderAtDesk } from './waitingOrders.ts';

const MAX_PENDING_ORDERS = 50;

const SESSION_OBSTACLES = {
  session_closed: 'This session has started or was cancelled, so nothing was bought.',
  session_full: 'Session just filled up, so nothing was bought.',
};

/** The product, if the order is still what the member was shown. */
async function productAsShown(gym: Gym, tx: Db, request: OrderRequest): Promise<Row<'products'>> {
  const { productId, sessionId, expectedPriceCents } = request;
  const product = await productOnSale(tx, productId);
  if (sessionId) {
    const session = toSession(orNotFound(await findSession(tx, sessionId), 'session'));
    const obstacle = whyNotBookable(session, gym.now());
    if (obstacle) throw new Refusal(obstacle, SESSION_OBSTACLES[obstacle]);
  }
  if ((expectedPriceCents ?? product.priceCents) !== product.priceCents)
    throw new Refusal(
      'price_changed',
      `The price is now ${product.priceCents} cents, so nothing was bought.`,
    );
  return product;
}

async function openOrder(gym: Gym, journalTx: JournalTx, member: Member, request: OrderRequest) {
  const { tx } = journalTx;
  if (isBarred(member)) throw new Refusal('barred', 'Please see the desk.');
  if ((await pendingOrders(tx, member.id)).length >= MAX_PENDING_ORDERS)
    throw new Refusal(
      'too_many_pending_orders',
      `${MAX_PENDING_ORDERS} orders are already waiting at the desk.`,
    );
  const product = await productAsShown(gym, tx, request);
  const wanted = { memberId: member.id, product, sessionId: request.sessionId };

  if (gym.processor && product.priceCents === 0) {
    const order = await createOrder(gym, tx, { ...wanted, method: 'desk' });
    await fulfilOrder(gym, journalTx, member, order);
    return order.id;
  }
  if (!gym.processor || !request.paymentToken) return orderAtDesk(gym, tx, wanted);
  if (await isAtLimit(gym, tx, 'declined_cards', addressKeyOf(gym, member)))
    throw new Refusal('rate_limited', 'Too many cards were declined. Try again in an hour.');
  return (await createOrder(gym, tx, { ...wanted, method: 'card' })).id;
}

/** Without a processor every order waits at the desk. With one, only an order that has a price and no token does. */
export async function placeOrder(
  gym: Gym,
  caller: Caller,
  request: OrderRequest,
  key?: string,
): Promise<OrderOutcome> {
  const { processor } = gym;
  const { memberId } = caller;
  const { productId, sessionId, paymentToken: token } = request;
  await settleBeforeOrdering(gym, memberId, productId, key);

  const { member, placed } = await gym.journal.write(async journalTx => {
    const { tx } = journalTx;
    const member = await lockCallingMember(gym, tx, caller);
    const attempt = { key, sender: memberId, memberId, request: ['order', productId, sessionId] };
    const id = await createOnce(gym, tx, attempt, () => openOrder(gym, journalTx, member, request));
    return { member, placed: await orderById(tx, id) };
  });

  const onSettled: OnSettled = async (tx, { status }) =>
    status === 'failed' && countAgainstLimit(gym, tx, 'declined_cards', addressKeyOf(gym, member));
  const order =
    processor && token && placed.method === 'card' && placed.status === 'pending'
      ? await payByCard(gym, { processor, member, order: placed, source: { token }, onSettled })
      : placed;
  if (order.status === 'failed') {
    throw new Refusal('payment_declined', order.failure ?? messagesFor(member.locale).orderVoided);
  }
  return { orderId: order.id, status: order.status };
}
