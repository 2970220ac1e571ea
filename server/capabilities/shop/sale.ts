import type { SaleOutcome } from '../../../core/api/desk.ts';
import type { Db } from '../../platform/db/store.ts';
import type { Gym } from '../../platform/gym/gym.ts';
import { orNotFound } from '../../platform/util/refusal.ts';
import { loadEntitlement } from '../entitlements/entitlements.ts';
import { lockMember, type Member } from '../members/members.ts';
import { invoiceOfOrder, toInvoice } from './invoices.ts';
import { orderById, toOrder } from './orders.ts';

export const entitlementOfOrder = (tx: Db, orderId: string) =>
  tx.selectFrom('entitlements').selectAll().where('orderId', '=', orderId).executeTakeFirstOrThrow();

export async function loadSale(gym: Gym, tx: Db, member: Member, orderId: string): Promise<SaleOutcome> {
  return {
    order: toOrder(await orderById(tx, orderId)),
    entitlement: await loadEntitlement(gym, tx, member, (await entitlementOfOrder(tx, orderId)).id),
    invoice: toInvoice(gym, await invoiceOfOrder(tx, orderId, 'invoice'), 'staff'),
  };
}

export async function lockOrder(gym: Gym, tx: Db, id: string) {
  const member = orNotFound(await lockMember(gym, tx, (await orderById(tx, id)).memberId), 'order');
  return { member, order: await orderById(tx, id) };
}
