import type { DeletionReceipt } from '../../../core/api/deletion.ts';
import { toInstant } from '../../../core/gymTime.ts';
import type { Db } from '../../platform/db/store.ts';
import type { Gym } from '../../platform/gym/gym.ts';
import type { JournalTx } from '../../platform/journal/journal.ts';
import { queueMail } from '../../platform/mail/outbox.ts';
import { renderMessage, type MessageBuilder } from '../../platform/mail/renderMessage.ts';
import { sha256 } from '../../platform/util/ids.ts';
import { Refusal } from '../../platform/util/refusal.ts';
import { releaseBookings, restoresEntryAt } from '../bookings/cancel.ts';
import { journalMarks } from '../desk/import/marks.ts';
import { addressKeyOf, updateMember, type Member } from '../members/members.ts';
import { issueSecret, removeSecret } from '../members/secrets.ts';
import { revokeAllTokens } from '../members/tokens.ts';
import { failOrder, pendingOrders } from '../shop/orders.ts';
import { bookingsToCancel, erasureTimeFor, previewDeletion } from './preview.ts';
import { dropReceipts, findReceipt, receiptKeys, saveReceipt } from './receipts.ts';

const mailMember = (gym: Gym, tx: Db, member: Member, wording: MessageBuilder) =>
  queueMail(gym, tx, renderMessage(gym, member, wording).mail);

function toReceipt(requestedAt: number, eraseAt: number, cancelledBookingIds: string[]): DeletionReceipt {
  return {
    requestedAt: toInstant(requestedAt),
    eraseAt: toInstant(eraseAt),
    cancelledBookings: cancelledBookingIds.length,
    cancelledBookingIds,
  };
}

/** Ends all that the member has under way, and every way in. Needs the member's lock. */
export async function freezeAccount(
  gym: Gym,
  tx: Db,
  member: Member,
  requestedAt: number,
): Promise<DeletionReceipt> {
  const memberId = member.id;
  const eraseAt = erasureTimeFor(gym, requestedAt);
  const phones = await tx.selectFrom('tokens').select('hash').where('memberId', '=', memberId).execute();
  await updateMember(tx, memberId, { deletionRequestedAt: requestedAt, eraseAt, storedCard: null });
  await tx
    .updateTable('entitlements')
    .set({ autoRenew: 0, storedCard: null, renewalTakenBy: null })
    .where('memberId', '=', memberId)
    .execute();
  for (const order of await pendingOrders(tx, memberId)) await failOrder(tx, order.id);
  await removeSecret(tx, memberId);
  await revokeAllTokens(gym, tx, member);
  await tx.deleteFrom('notifications').where('memberId', '=', memberId).execute();
  await tx.deleteFrom('outbox').where('addressKey', '=', addressKeyOf(gym, member)).execute();
  const bookings = await bookingsToCancel(gym, tx, memberId);
  await releaseBookings(gym, tx, bookings, restoresEntryAt(requestedAt));

  const cancelledIds = bookings.map(booking => booking.id);
  const receipt = toReceipt(requestedAt, eraseAt, cancelledIds);
  const keys = [receiptKeys.ofMember(memberId), ...phones.map(phone => phone.hash)];
  await saveReceipt(gym, tx, memberId, receipt, keys);
  return receipt;
}

/** The receipt of the request that is in effect, if one is. */
export async function currentReceipt(db: Db, member: Member): Promise<DeletionReceipt | undefined> {
  const { id, deletionRequestedAt, eraseAt } = member;
  if (deletionRequestedAt === null || eraseAt === null) return undefined;
  // Version 1.0.0 kept no receipt under this key.
  return (await findReceipt(db, receiptKeys.ofMember(id))) ?? toReceipt(deletionRequestedAt, eraseAt, []);
}

/**
 * The whole request, whether it comes from the app, the web page or staff. Asking again gives the same
 * receipt and moves no date. Needs the member's lock.
 */
export async function requestDeletion(
  gym: Gym,
  journalTx: JournalTx,
  member: Member,
  expectedConsequences?: string,
): Promise<DeletionReceipt> {
  const { tx, record } = journalTx;
  const current = await currentReceipt(tx, member);
  if (current) return current;
  // Read before the check, so that an entry which the check finds safe is not lost a moment later.
  const requestedAt = gym.now();
  if (expectedConsequences !== undefined) {
    const { consequences } = await previewDeletion(gym, tx, member);
    if (consequences !== expectedConsequences) {
      throw new Refusal(
        'consequences_changed',
        'What deletion would do has changed. Show the preview again.',
      );
    }
  }
  const receipt = await freezeAccount(gym, tx, member, requestedAt);
  await mailMember(gym, tx, member, (words, formats) =>
    words.deletionRequested(formats.dateAndClock(Date.parse(receipt.eraseAt)), receipt.cancelledBookings),
  );
  await record({ kind: 'deletion_requested', member: sha256(member.id) });
  await journalMarks(journalTx, member.id);
  return receipt;
}

/** Cancelled bookings stay cancelled, and renewal stays off. Needs the member's lock. */
export async function unfreezeAccount(gym: Gym, tx: Db, memberId: string): Promise<void> {
  await updateMember(tx, memberId, { deletionRequestedAt: null, eraseAt: null });
  await dropReceipts(tx, memberId);
  await issueSecret(gym, tx, memberId);
}

/** "Keep my account", by the member or by staff. Needs the member's lock. */
export async function withdrawDeletion(gym: Gym, { tx, record }: JournalTx, member: Member): Promise<void> {
  // Reloading a web receipt that is still open would otherwise make the request anew.
  await revokeAllTokens(gym, tx, member);
  await unfreezeAccount(gym, tx, member.id);
  await mailMember(gym, tx, member, words => words.deletionWithdrawn);
  await record({ kind: 'deletion_withdrawn', member: sha256(member.id) });
}
