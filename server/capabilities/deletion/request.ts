import type { DeletionReceipt } from '../../../core/api/deletion.ts';
import { toInstant } from '../../../core/gymTime.ts';
import type { Db } from '../../platform/db/store.ts';
import type { Gym } from '../../platform/gym/gym.ts';
import type { Caller } from '../../platform/http/api.ts';
import type { JournalTx } from '../../platform/journal/journal.ts';
import { emailHash } from '../../platform/mail/email.ts';
import { queueMail } from '../../platform/mail/outbox.ts';
import { renderMessage } from '../../platform/mail/renderMessage.ts';
import { sha256 } from '../../platform/util/ids.ts';
import { upcomingBookings } from '../bookings/bookings.ts';
import { releaseBookings, restoresEntryAt } from '../bookings/cancel.ts';
import { takeMemberLock, updateMember, type Member } from '../members/members.ts';
import { issueSecret, removeSecret } from '../members/secrets.ts';
import { lockCallingMember, revokeAllTokens, signInNeeded } from '../members/tokens.ts';
import { failOrder, pendingOrders } from '../shop/orders.ts';
import { erasureTimeFor } from './preview.ts';

/** Ends all that the member has under way, and every way in. Needs the member's lock. */
export async function freezeAccount(
  gym: Gym,
  tx: Db,
  member: Member,
  requestedAt: number,
): Promise<DeletionReceipt> {
  const memberId = member.id;
  const eraseAt = erasureTimeFor(gym, requestedAt);
  await updateMember(tx, memberId, { deletionRequestedAt: requestedAt, eraseAt, storedCard: null });
  await tx.updateTable('entitlements').set({ autoRenew: 0 }).where('memberId', '=', memberId).execute();
  for (const order of await pendingOrders(tx, memberId)) await failOrder(tx, order.id);
  await removeSecret(tx, memberId);
  await revokeAllTokens(gym, tx, member);
  await tx.deleteFrom('notifications').where('memberId', '=', memberId).execute();
  await tx.deleteFrom('outbox').where('addressKey', '=', emailHash(gym, member.email)).execute();
  const bookings = await upcomingBookings(gym, tx, memberId);
  await releaseBookings(gym, tx, bookings, restoresEntryAt(requestedAt));
  return {
    requestedAt: toInstant(requestedAt),
    eraseAt: toInstant(eraseAt),
    cancelledBookings: bookings.length,
    cancelledBookingIds: bookings.map(booking => booking.id),
  };
}

/** The whole request, from the app or the web page. Needs the member's lock. */
export async function requestDeletion(
  gym: Gym,
  { tx, record }: JournalTx,
  member: Member,
): Promise<DeletionReceipt> {
  const receipt = await freezeAccount(gym, tx, member, gym.now());
  const { mail } = renderMessage(gym, member, (words, formats) =>
    words.deletionRequested(formats.dateOf(Date.parse(receipt.eraseAt)), receipt.cancelledBookings),
  );
  await queueMail(gym, tx, mail);
  await record({ kind: 'deletion_requested', member: sha256(member.id) });
  return receipt;
}

/** A phone that missed the answer gets it again for the same token and id, though the token is revoked. */
export function requestDeletionFromApp(
  gym: Gym,
  { caller, token, requestId }: { caller: Caller | null; token: string; requestId: string },
): Promise<DeletionReceipt> {
  const hash = sha256(`${token} ${requestId}`);
  return gym.journal.write(async journalTx => {
    const { tx } = journalTx;
    if (caller) await takeMemberLock(gym, tx, caller.memberId);
    const earlier = await tx
      .selectFrom('deletion_receipts')
      .select('receipt')
      .where('hash', '=', hash)
      .executeTakeFirst();
    if (earlier) return JSON.parse(earlier.receipt) as DeletionReceipt;
    if (!caller) throw signInNeeded();

    const receipt = await requestDeletion(gym, journalTx, await lockCallingMember(gym, tx, caller));
    await tx
      .insertInto('deletion_receipts')
      .values({ hash, memberId: caller.memberId, receipt: JSON.stringify(receipt), createdAt: gym.now() })
      .execute();
    return receipt;
  });
}

/** Cancelled bookings stay cancelled, and renewal stays off. Needs the member's lock. */
export async function unfreezeAccount(gym: Gym, tx: Db, memberId: string): Promise<void> {
  await updateMember(tx, memberId, { deletionRequestedAt: null, eraseAt: null });
  await tx.deleteFrom('deletion_receipts').where('memberId', '=', memberId).execute();
  await issueSecret(gym, tx, memberId);
}

/** "Keep my account". Needs the member's lock. */
export async function withdrawDeletion(gym: Gym, { tx, record }: JournalTx, member: Member): Promise<void> {
  await unfreezeAccount(gym, tx, member.id);
  await record({ kind: 'deletion_withdrawn', member: sha256(member.id) });
}
