import type { DeletionStanding, DeletionReceipt } from '../../../core/api/deletion.ts';
import type { Db } from '../../platform/db/store.ts';
import type { Gym } from '../../platform/gym/gym.ts';
import type { Caller } from '../../platform/http/api.ts';
import { Refusal } from '../../platform/util/refusal.ts';
import { takeMemberLock } from '../members/members.ts';
import { lockCaller, lockCallingMember, signInNeeded } from '../members/tokens.ts';
import { findReceipt, receiptKeys, saveReceipt } from './receipts.ts';
import { requestDeletion } from './request.ts';
import { isSpent, spendStep } from './spentSteps.ts';

/** A deletion request revokes every token, so a phone may have a token and no `caller`. */
export interface Phone {
  caller: Caller | null;
  token: string;
}

/** Takes the member's lock first, so that a request which is under way is waited for. */
async function earlierReceipt(gym: Gym, tx: Db, { caller }: Phone, key: string) {
  if (caller) await takeMemberLock(gym, tx, caller.memberId);
  return findReceipt(tx, key);
}

/** A phone that missed the answer gets it again for the same token and id. */
export function requestDeletionFromPhone(
  gym: Gym,
  phone: Phone,
  { requestId, expectedConsequences }: { requestId: string; expectedConsequences?: string },
): Promise<DeletionReceipt> {
  const key = receiptKeys.ofRequest(phone.token, requestId);
  return gym.journal.write(async journalTx => {
    const { tx } = journalTx;
    const earlier = await earlierReceipt(gym, tx, phone, key);
    if (earlier) return earlier;
    if (!phone.caller) throw signInNeeded();
    const member = await lockCallingMember(gym, tx, phone.caller);
    if (await isSpent(tx, key)) throw new Refusal('changed_meanwhile', 'This request was called off.');

    const receipt = await requestDeletion(gym, journalTx, member, expectedConsequences);
    await saveReceipt(gym, tx, member.id, receipt, [key]);
    return receipt;
  });
}

/** Stops a request that may still be on its way. One that has arrived stands, and its receipt is the answer. */
export function callOffRequest(gym: Gym, phone: Phone, requestId: string): Promise<DeletionStanding> {
  const key = receiptKeys.ofRequest(phone.token, requestId);
  return gym.store.write(async tx => {
    const receipt = await earlierReceipt(gym, tx, phone, key);
    if (receipt) return { receipt };
    if (!phone.caller) throw signInNeeded();
    await lockCaller(gym, tx, phone.caller);
    await spendStep(gym, tx, phone.caller.memberId, key);
    return { receipt: null };
  });
}

/** Tells a phone that a deletion request is what signed it out, wherever the request was made. */
export async function receiptForPhone(gym: Gym, { caller, token }: Phone): Promise<DeletionStanding> {
  const receipt = await findReceipt(gym.store.db, receiptKeys.ofPhone(token));
  if (!receipt && !caller) throw signInNeeded();
  return { receipt: receipt ?? null };
}
