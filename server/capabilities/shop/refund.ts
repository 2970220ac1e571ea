import type { Invoice } from '../../../core/api/shop.ts';
import type { Gym } from '../../platform/gym/gym.ts';
import { Refusal } from '../../platform/util/refusal.ts';
import { upcomingBookings } from '../bookings/bookings.ts';
import { releaseBookings } from '../bookings/cancel.ts';
import { notifyMember } from '../notifications/notifications.ts';
import { invoiceOfOrder, issueCreditNote, toInvoice } from './invoices.ts';
import { orderById } from './orders.ts';
import { entitlementOfOrder, loadSale, lockOrder, type Sale } from './sale.ts';

/** Issues a credit note, and cancels the entitlement and its upcoming bookings. Twice is harmless. */
export async function refundOrder(gym: Gym, id: string): Promise<Sale & { creditNote: Invoice }> {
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
        .set({ status: 'cancelled', autoRenew: 0 })
        .where('id', '=', entitlement.id)
        .execute();
      await tx.updateTable('orders').set({ status: 'refunded' }).where('id', '=', id).execute();
      await issueCreditNote(gym, journalTx, id);
      await notifyMember(gym, tx, member.id, 'order_refunded', words =>
        words.orderRefunded(order.name, bookings.length),
      );
    }
    const creditNote = toInvoice(gym, await invoiceOfOrder(tx, id, 'credit_note'), 'staff');
    return { ...(await loadSale(gym, tx, member, id)), creditNote };
  });
}
