import type { OrderOutcome } from '../../../core/api/shop.ts';
import type { Db } from '../../platform/db/store.ts';
import type { Gym } from '../../platform/gym/gym.ts';
import type { Caller } from '../../platform/http/api.ts';
import { createOnce } from '../../platform/http/idempotency.ts';
import { countAgainstLimit, isAtLimit } from '../../platform/limits/limits.ts';
import { Refusal } from '../../platform/util/refusal.ts';
import { messagesFor } from '../../platform/wording/messages.ts';
import { productOnSale } from '../catalogue/products.ts';
import { addressKeyOf, type Member } from '../members/members.ts';
import { lockCallingMember } from '../members/tokens.ts';
import { payByCard } from './cardPayment.ts';
import { createOrder, orderById, pendingOrders } from './orders.ts';

const MAX_PENDING_ORDERS = 50;

export interface OrderRequest {
  productId: string;
  sessionId?: string | null;
  paymentToken?: string | null;
}

async function refuseExcess(gym: Gym, tx: Db, member: Member, method: 'card' | 'desk'): Promise<void> {
  if (method === 'card' && (await isAtLimit(gym, tx, 'declined_cards', addressKeyOf(gym, member)))) {
    throw new Refusal('rate_limited', 'Too many cards were declined. Try again in an hour.');
  }
  if ((await pendingOrders(tx, member.id)).length >= MAX_PENDING_ORDERS) {
    throw new Refusal(
      'too_many_pending_orders',
      `${MAX_PENDING_ORDERS} orders are already waiting at the desk.`,
    );
  }
}

/** Without a processor or a token, the order waits at the desk. */
export async function placeOrder(
  gym: Gym,
  caller: Caller,
  request: OrderRequest,
  key?: string,
): Promise<OrderOutcome> {
  const { memberId } = caller;
  const { productId, sessionId, paymentToken } = request;
  const card =
    gym.processor && paymentToken ? { processor: gym.processor, source: { token: paymentToken } } : null;
  const method = card ? 'card' : 'desk';

  const placed = await gym.store.write(async tx => {
    const member = await lockCallingMember(gym, tx, caller);
    const attempt = { key, sender: memberId, memberId, request: ['order', productId, sessionId] };
    const id = await createOnce(gym, tx, attempt, async () => {
      await refuseExcess(gym, tx, member, method);
      const product = await productOnSale(tx, productId);
      return (await createOrder(gym, tx, { memberId, method, product, sessionId })).id;
    });
    return { member, order: await orderById(tx, id) };
  });

  const onDecline = (tx: Db) =>
    countAgainstLimit(gym, tx, 'declined_cards', addressKeyOf(gym, placed.member));
  const awaitsCharge = card && placed.order.method === 'card' && placed.order.status === 'pending';
  const order = awaitsCharge ? await payByCard(gym, { ...placed, ...card, onDecline }) : placed.order;
  if (order.status === 'failed') {
    throw new Refusal('payment_declined', order.failure ?? messagesFor(placed.member.locale).orderVoided);
  }
  return { orderId: order.id, status: order.status };
}
