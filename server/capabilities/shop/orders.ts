import type { Order } from '../../../core/api/shop.ts';
import { DAY, gymDateAt, MINUTE, toInstant } from '../../../core/gymTime.ts';
import type { Db } from '../../platform/db/store.ts';
import type { Row } from '../../platform/db/tables.ts';
import type { Gym } from '../../platform/gym/gym.ts';
import type { JournalTx } from '../../platform/journal/journal.ts';
import { newId } from '../../platform/util/ids.ts';
import { orNotFound } from '../../platform/util/refusal.ts';
import { kindsOf, termsOf } from '../catalogue/products.ts';
import { findSession } from '../catalogue/sessions.ts';
import type { Member } from '../members/members.ts';
import { grantPurchase, grantRenewal } from './grant.ts';
import { issueInvoice } from './invoices.ts';

export type OrderRow = Row<'orders'>;

export const DESK_ORDER_LIFETIME = 7 * DAY;
const LONGEST_CHARGE = 2 * MINUTE;

export const waitsAtDesk = (order: OrderRow) => order.status === 'pending' && order.method === 'desk';

export function toOrder(row: OrderRow): Order {
  const { id, productId, paymentIntentId, sessionDate, method, status } = row;
  return {
    id,
    userId: row.memberId,
    productId,
    productName: row.name,
    sessionDate,
    amountCents: row.priceCents,
    paymentIntentId,
    method,
    status,
    createdAt: toInstant(row.createdAt),
    lapsesAt: waitsAtDesk(row) ? toInstant(row.createdAt + DESK_ORDER_LIFETIME) : null,
  };
}

export const findOrder = (db: Db, id: string) =>
  db.selectFrom('orders').selectAll().where('id', '=', id).executeTakeFirst();

export async function orderById(db: Db, id: string): Promise<OrderRow> {
  return orNotFound(await findOrder(db, id), 'order');
}

export function pendingOrders(db: Db, memberId: string): Promise<OrderRow[]> {
  return db
    .selectFrom('orders')
    .selectAll()
    .where('memberId', '=', memberId)
    .where('status', '=', 'pending')
    .execute();
}

export interface NewOrder extends Pick<OrderRow, 'memberId' | 'method'> {
  product: Row<'products'>;
  sessionId?: string | null;
  renewalOf?: string;
}

/** The date of the session that is ordered for, if the product can pay for it. */
export async function sessionDateOf(gym: Gym, tx: Db, { product, sessionId }: Omit<NewOrder, 'method'>) {
  if (!sessionId) return null;
  const session = orNotFound(await findSession(tx, sessionId), 'session');
  return kindsOf(product).includes(session.kind) ? gymDateAt(session.startsAt, gym.config.timeZone) : null;
}

/** A pending order, on the product's terms of today. */
export async function createOrder(gym: Gym, tx: Db, order: NewOrder): Promise<OrderRow> {
  const { memberId, method, product, renewalOf = null } = order;
  const id = newId();
  const row: OrderRow = {
    ...termsOf(product),
    id,
    memberId,
    productId: product.id,
    sessionDate: await sessionDateOf(gym, tx, order),
    renewalOf,
    method,
    paymentIntentId: `${method}_${id}`,
    status: 'pending',
    failure: null,
    settleAt: method === 'card' ? gym.now() + LONGEST_CHARGE : null,
    createdAt: gym.now(),
  };
  await tx.insertInto('orders').values(row).execute();
  return row;
}

/** Only a pending order can fail: a late notice leaves a paid one paid. */
export async function failOrder(tx: Db, id: string, failure: string | null = null): Promise<void> {
  await tx
    .updateTable('orders')
    .set({ status: 'failed', failure })
    .where('id', '=', id)
    .where('status', '=', 'pending')
    .execute();
}

export interface CardPayment {
  paymentIntentId: string;
  storedCard: string;
}

/** Marks a pending order paid, and gives its entitlement and invoice. Needs the member's lock. */
export async function fulfilOrder(
  gym: Gym,
  journalTx: JournalTx,
  member: Member,
  order: OrderRow,
  card?: CardPayment,
): Promise<void> {
  const { tx } = journalTx;
  const { paymentIntentId } = card ?? order;
  await tx
    .updateTable('orders')
    .set({ status: 'paid', paymentIntentId })
    .where('id', '=', order.id)
    .execute();
  // The member has the product now, so the desk must not ask them to pay for it again.
  for (const other of await pendingOrders(tx, member.id)) {
    if (waitsAtDesk(other) && other.productId === order.productId) await failOrder(tx, other.id);
  }
  if (order.renewalOf === null) await grantPurchase(gym, tx, order, card?.storedCard);
  else await grantRenewal(gym, tx, order, order.renewalOf);
  await issueInvoice(gym, journalTx, member, order);
}
