import type { OrderStatus } from '../../../core/api/shop.ts';
import { fullName } from '../../../core/profileRules.ts';
import type { Gym } from '../../platform/gym/gym.ts';
import { toOrder } from '../shop/orders.ts';

export const ORDERS_LISTED = 1000;

/** The latest orders, with who placed them. */
export async function listOrders(gym: Gym, filter: { status?: OrderStatus; email?: string }) {
  let query = gym.store.db
    .selectFrom('orders')
    .innerJoin('members', 'members.id', 'orders.memberId')
    .selectAll('orders')
    .select(['firstName', 'lastName', 'email']);
  if (filter.status) query = query.where('status', '=', filter.status);
  if (filter.email) query = query.where('email', '=', filter.email);
  const rows = await query.orderBy('orders.createdAt', 'desc').limit(ORDERS_LISTED).execute();
  return rows.map(row => ({ ...toOrder(row), member: { name: fullName(row), email: row.email } }));
}
