import type { SaleOutcome } from '../../../core/api/desk.ts';
import type { Invoice } from '../../../core/api/shop.ts';
import { purchasePeriod } from '../../../core/entitlements.ts';
import { addDays, daysBetween, gymDateAt } from '../../../core/gymTime.ts';
import type { Db } from '../../platform/db/store.ts';
import type { Gym } from '../../platform/gym/gym.ts';
import { Refusal } from '../../platform/util/refusal.ts';
import { upcomingBookings } from '../bookings/bookings.ts';
import { releaseBookings } from '../bookings/cancel.ts';
import { entitlementsEndingFrom, type EntitlementRow } from '../entitlements/entitlements.ts';
import { recordStaffChange, type ChangedBy } from '../members/staffChanges.ts';
import { notifyMember } from '../notifications/notifications.ts';
import { toBought, toHeld } from './grant.ts';
import { invoiceOfOrder, issueCreditNote, toInvoice } from './invoices.ts';
import { orderById } from './orders.ts';
import { handBackRenewals, stopRenewal } from './renewalHandover.ts';
import { entitlementOfOrder, loadSale, lockOrder } from './sale.ts';

/** Memberships that have not begun start when they would have, had the refunded one never been bought. */
async function moveUpLaterMemberships(gym: Gym, tx: Db, refunded: EntitlementRow): Promise<void> {
  const today = gym.today();
  const sameProduct = (await entitlementsEndingFrom(tx, refunded.memberId, ''))
    .filter(row => row.productId === refunded.productId && row.status !== 'cancelled')
    .reverse();
  const earlier: ReturnType<typeof toHeld>[] = [];
  for (const row of sameProduct) {
    let { startsAt, endsAt } = row;
    if (startsAt > today && row.orderId !== null) {
      const order = await orderById(tx, row.orderId);
      const paidOn = gymDateAt(row.createdAt, gym.config.timeZone);
      const alone = purchasePeriod(toBought(order), earlier, paidOn, order.sessionDate);
      if (order.renewalOf === null && alone.startsAt < startsAt && alone.endsAt >= today) {
        // Shifted, so that days added by staff are kept.
        endsAt = addDays(endsAt, -daysBetween(alone.startsAt, startsAt));
        startsAt = alone.startsAt;
        await tx.updateTable('entitlements').set({ startsAt, endsAt }).where('id', '=', row.id).execute();
      }
    }
    earlier.push({ ...toHeld(row), startsAt, endsAt, status: 'active' });
  }
}

/** Issues a credit note, and cancels the entitlement and its upcoming bookings. Twice is harmless. */
export async function refundOrder(
  gym: Gym,
  id: string,
  keyId: ChangedBy = null,
): Promise<SaleOutcome & { creditNote: Invoice }> {
  const { status, method, paymentIntentId } = await orderById(gym.store.db, id);
  if (status === 'pending' || status === 'failed')
    throw new Refusal('order_not_paid', `This order is ${status}.`);
  if (status === 'paid' && method === 'card') await gym.processor?.refund(paymentIntentId);

  return gym.journal.write(async journalTx => {
    const { tx } = journalTx;
    const { member, order } = await lockOrder(gym, tx, id);
    if (order.status === 'paid') {
      const entitlement = await entitlementOfOrder(tx, id);
      const upcoming = await upcomingBookings(gym, tx, member.id);
      const bookings = upcoming.filter(booking => booking.entitlementId === entitlement.id);
      await releaseBookings(gym, tx, bookings, () => true);
      await tx
        .updateTable('entitlements')
        .set({ status: 'cancelled' })
        .where('id', '=', entitlement.id)
        .execute();
      await stopRenewal(tx, entitlement);
      await handBackRenewals(gym, tx, entitlement);
      await moveUpLaterMemberships(gym, tx, entitlement);
      await tx.updateTable('orders').set({ status: 'refunded' }).where('id', '=', id).execute();
      await issueCreditNote(gym, journalTx, id);
      await recordStaffChange(gym, tx, { memberId: member.id, keyId, kind: 'order_refunded', subjectId: id });
      await notifyMember(gym, tx, member.id, 'order_refunded', words =>
        words.orderRefunded(order.name, bookings.length),
      );
    }
    const creditNote = toInvoice(gym, await invoiceOfOrder(tx, id, 'credit_note'), 'staff');
    return { ...(await loadSale(gym, tx, member, id)), creditNote };
  });
}
