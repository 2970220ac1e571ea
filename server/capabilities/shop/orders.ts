import type { Order } from '../../../core/api/shop.ts';
import { lastValidDate, purchasePeriod } from '../../../core/entitlements.ts';
import { addDays, DAY, gymDateAt, toInstant } from '../../../core/gymTime.ts';
import type { Db } from '../../platform/db/store.ts';
import type { Row } from '../../platform/db/tables.ts';
import { toFlag } from '../../platform/db/tables/columns.ts';
import type { Gym } from '../../platform/gym/gym.ts';
import type { JournalTx } from '../../platform/journal/journal.ts';
import { newId } from '../../platform/util/ids.ts';
import { orNotFound } from '../../platform/util/refusal.ts';
import { kindsOf, termsOf } from '../catalogue/products.ts';
import { findSession } from '../catalogue/sessions.ts';
import { entitlementsEndingFrom, getMemberEntitlement } from '../entitlements/entitlements.ts';
import { updateMember, type Member } from '../members/members.ts';
import { issueInvoice } from './invoices.ts';

export type OrderRow = Row<'orders'>;

export const DESK_ORDER_LIFETIME = 7 * DAY;

export const waitsAtDesk = (order: OrderRow) => order.status === 'pending' && order.method === 'desk';

export function toOrder(row: OrderRow): Order {
  const { id, productId, paymentIntentId, method, status } = row;
  return {
    id,
    userId: row.memberId,
    productId,
    productName: row.name,
    amountCents: row.priceCents,
    paymentIntentId,
    method,
    status,
    createdAt: toInstant(row.createdAt),
    lapsesAt: waitsAtDesk(row) ? toInstant(row.createdAt + DESK_ORDER_LIFETIME) : null,
  };
}

export async function orderById(db: Db, id: string): Promise<OrderRow> {
  return orNotFound(
    await db.selectFrom('orders').selectAll().where('id', '=', id).executeTakeFirst(),
    'order',
  );
}

export function pendingOrders(db: Db, memberId: string): Promise<OrderRow[]> {
  return db
    .selectFrom('orders')
    .selectAll()
    .where('memberId', '=', memberId)
    .where('status', '=', 'pending')
    .execute();
}

interface NewOrder extends Pick<OrderRow, 'memberId' | 'method'> {
  product: Row<'products'>;
  sessionId?: string | null;
  renewalOf?: string;
}

/** A pending order, on the product's terms of today. */
export async function createOrder(gym: Gym, tx: Db, order: NewOrder): Promise<OrderRow> {
  const { memberId, method, product, sessionId, renewalOf = null } = order;
  const session = sessionId ? orNotFound(await findSession(tx, sessionId), 'session') : undefined;
  const covered = session && kindsOf(product).includes(session.kind);
  const id = newId();
  const row: OrderRow = {
    ...termsOf(product),
    id,
    memberId,
    productId: product.id,
    sessionDate: covered ? gymDateAt(session.startsAt, gym.config.timeZone) : null,
    renewalOf,
    method,
    paymentIntentId: `${method}_${id}`,
    status: 'pending',
    failure: null,
    settleAt: null,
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

async function periodOf(gym: Gym, tx: Db, order: OrderRow) {
  const today = gym.today();
  if (order.renewalOf !== null) {
    const startsAt = addDays((await getMemberEntitlement(tx, order.memberId, order.renewalOf)).endsAt, 1);
    const endsAt = lastValidDate(startsAt, order.validityDays);
    // After a long outage the period that follows on is already over; the member then gets one from today.
    if (endsAt > today) return { startsAt, endsAt };
  }
  const owned = await entitlementsEndingFrom(tx, order.memberId, today);
  return purchasePeriod({ ...order, id: order.productId }, owned, today, order.sessionDate);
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
  const { memberId, productId, name, type, activityKinds, renews } = order;
  const { paymentIntentId } = card ?? order;
  await tx
    .updateTable('orders')
    .set({ status: 'paid', paymentIntentId })
    .where('id', '=', order.id)
    .execute();
  if (card && renews === 1) await updateMember(tx, memberId, { storedCard: card.storedCard });

  const period = await periodOf(gym, tx, order);
  const takenOver = await tx
    .updateTable('entitlements')
    .set({ autoRenew: 0 })
    .where('memberId', '=', memberId)
    .where('productId', '=', productId)
    .where('autoRenew', '=', 1)
    .returning('id')
    .execute();
  await tx
    .insertInto('entitlements')
    .values({
      ...{ memberId, productId, name, type, activityKinds, renews, ...period },
      id: newId(),
      orderId: order.id,
      status: 'active',
      entriesLeft: order.entries,
      autoRenew: toFlag(renews === 1 && (card !== undefined || takenOver.length > 0)),
      createdAt: gym.now(),
    })
    .execute();
  await issueInvoice(gym, journalTx, member, order);
}
