import { isDeepStrictEqual } from 'node:util';
import type { Order } from '../../../core/api/shop.ts';
import type { Db } from '../../platform/db/store.ts';
import type { Gym } from '../../platform/gym/gym.ts';
import type { Caller } from '../../platform/http/api.ts';
import type { Job } from '../../platform/jobs/job.ts';
import { orNotFound, Refusal } from '../../platform/util/refusal.ts';
import { termsOf } from '../catalogue/products.ts';
import { lockCaller } from '../members/tokens.ts';
import {
  createOrder,
  DESK_ORDER_LIFETIME,
  failOrder,
  findOrder,
  orderById,
  pendingOrders,
  sessionDateOf,
  toOrder,
  waitsAtDesk,
  type NewOrder,
} from './orders.ts';

/** The member's one order of this product at the desk: the one that waits, unless the terms have changed. */
export async function orderAtDesk(gym: Gym, tx: Db, wanted: Omit<NewOrder, 'method'>): Promise<string> {
  const { memberId, product } = wanted;
  const sameProduct = (await pendingOrders(tx, memberId)).filter(
    order => waitsAtDesk(order) && order.productId === product.id,
  );
  const kept = sameProduct.find(order => isDeepStrictEqual(termsOf(order), termsOf(product)));
  for (const order of sameProduct) if (order !== kept) await failOrder(tx, order.id);
  if (!kept) return (await createOrder(gym, tx, { ...wanted, method: 'desk' })).id;

  const sessionDate = (await sessionDateOf(gym, tx, wanted)) ?? kept.sessionDate;
  await tx.updateTable('orders').set({ sessionDate }).where('id', '=', kept.id).execute();
  return kept.id;
}

/** Twice is harmless. */
export function dropOwnOrder(gym: Gym, caller: Caller, id: string): Promise<Order> {
  return gym.store.write(async tx => {
    await lockCaller(gym, tx, caller);
    const found = await findOrder(tx, id);
    const order = orNotFound(found?.memberId === caller.memberId ? found : undefined, 'order');
    if (!waitsAtDesk(order) && order.status !== 'failed')
      throw new Refusal('order_not_pending', 'This order is not waiting at the desk.');
    await failOrder(tx, id);
    return toOrder(await orderById(tx, id));
  });
}

const lapsed = (gym: Gym, db: Db) =>
  db
    .selectFrom('orders')
    .select('id')
    .where('status', '=', 'pending')
    .where('method', '=', 'desk')
    .where('createdAt', '<=', gym.now() - DESK_ORDER_LIFETIME);

export const orderLapseJob: Job = {
  name: 'order lapse',
  isDue: async gym => (await lapsed(gym, gym.store.db).limit(1).execute()).length > 0,
  async run(gym) {
    await gym.store.writeExclusive(tx =>
      tx.updateTable('orders').set({ status: 'failed' }).where('id', 'in', lapsed(gym, tx)).execute(),
    );
  },
};
