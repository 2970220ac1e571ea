import type { DeskSale, SaleOutcome, StaffChangeKind } from '../../../core/api/desk.ts';
import type { Order } from '../../../core/api/shop.ts';
import { fullName } from '../../../core/profileRules.ts';
import type { Db } from '../../platform/db/store.ts';
import type { Gym } from '../../platform/gym/gym.ts';
import { createOnce } from '../../platform/http/idempotency.ts';
import type { JournalTx } from '../../platform/journal/journal.ts';
import { queueMail } from '../../platform/mail/outbox.ts';
import { renderMessage } from '../../platform/mail/renderMessage.ts';
import { orNotFound, Refusal } from '../../platform/util/refusal.ts';
import { productOnSale } from '../catalogue/products.ts';
import { refuseIfFrozen, type Member } from '../members/members.ts';
import { recordStaffChange, type ChangedBy, type StaffRequest } from '../members/staffChanges.ts';
import {
  createOrder,
  failOrder,
  fulfilOrder,
  orderById,
  pendingOrders,
  toOrder,
  waitsAtDesk,
  type OrderRow,
} from '../shop/orders.ts';
import { loadSale, lockOrder } from '../shop/sale.ts';
import { lockNamedMember, readNamedMember } from './namedMember.ts';

const notWaiting = ({ status }: OrderRow) =>
  new Refusal(
    'order_not_pending',
    `This order is ${status === 'pending' ? 'being paid by card' : `${status}, not pending`}.`,
  );

/** Gives the pass and its invoice, and mails a receipt. */
async function takePayment(
  gym: Gym,
  journalTx: JournalTx,
  member: Member,
  order: OrderRow,
  change: { keyId: ChangedBy; kind: StaffChangeKind },
): Promise<void> {
  const { tx } = journalTx;
  await fulfilOrder(gym, journalTx, member, order);
  await recordStaffChange(gym, tx, { ...change, memberId: member.id, subjectId: order.id });
  const { entitlement, invoice } = await loadSale(gym, tx, member, order.id);
  const { mail } = renderMessage(gym, member, (words, formats) =>
    words.receipt({
      name: fullName(member),
      product: order.name,
      amount: formats.money(order.priceCents),
      firstDay: formats.date(entitlement.startsAt),
      lastDay: formats.date(entitlement.endsAt),
      invoice: invoice.number,
    }),
  );
  await queueMail(gym, tx, mail);
}

/**
 * The order that a sale pays: the one that the member has waiting for this product, or else a new one.
 * A waiting order keeps its price, unless staff have taken today's instead.
 */
async function orderToPay(gym: Gym, tx: Db, member: Member, sale: DeskSale): Promise<OrderRow> {
  const hasPriceTaken = ({ priceCents }: { priceCents: number }) =>
    priceCents === (sale.expectedPriceCents ?? priceCents);
  const waiting = (await pendingOrders(tx, member.id)).find(
    order => waitsAtDesk(order) && order.productId === sale.productId,
  );
  if (waiting && hasPriceTaken(waiting)) return waiting;

  const product = await productOnSale(tx, sale.productId);
  if (!hasPriceTaken(product)) throw new Refusal('price_changed', 'The price of this product has changed.');
  if (waiting) await failOrder(tx, waiting.id);
  return createOrder(gym, tx, { memberId: member.id, method: 'desk', product });
}

/** A sale paid at the desk. `email` is in lower case. */
export function sell(
  gym: Gym,
  sale: DeskSale,
  { keyId, idempotencyKey }: StaffRequest,
): Promise<SaleOutcome> {
  return gym.journal.write(async journalTx => {
    const { tx } = journalTx;
    const member = orNotFound(await lockNamedMember(gym, tx, readNamedMember(sale)), 'member');
    const request = ['sale', sale.productId];
    const attempt = { key: idempotencyKey, sender: 'staff', memberId: member.id, request };
    const orderId = await createOnce(gym, tx, attempt, async () => {
      refuseIfFrozen(member);
      const order = await orderToPay(gym, tx, member, sale);
      await takePayment(gym, journalTx, member, order, { keyId, kind: 'sold' });
      return order.id;
    });
    return loadSale(gym, tx, member, orderId);
  });
}

/** The desk has taken the money for an order from the app. Twice is harmless. */
export function confirmOrder(gym: Gym, id: string, keyId: ChangedBy = null): Promise<SaleOutcome> {
  return gym.journal.write(async journalTx => {
    const { member, order } = await lockOrder(gym, journalTx.tx, id);
    if (waitsAtDesk(order))
      await takePayment(gym, journalTx, member, order, { keyId, kind: 'order_confirmed' });
    else if (order.status !== 'paid') throw notWaiting(order);
    return loadSale(gym, journalTx.tx, member, id);
  });
}

/** The order will not be paid. Twice is harmless. */
export function dropOrder(gym: Gym, id: string, keyId: ChangedBy = null): Promise<Order> {
  return gym.store.write(async tx => {
    const { member, order } = await lockOrder(gym, tx, id);
    if (order.status === 'failed') return toOrder(order);
    if (order.status !== 'pending') throw notWaiting(order);
    await failOrder(tx, id);
    await recordStaffChange(gym, tx, { memberId: member.id, keyId, kind: 'order_dropped', subjectId: id });
    return toOrder(await orderById(tx, id));
  });
}
