import type { DeletionPreview, DeletionReceipt } from '../../../core/api/deletion.ts';
import type { Db } from '../../platform/db/store.ts';
import type { Gym } from '../../platform/gym/gym.ts';
import { orNotFound } from '../../platform/util/refusal.ts';
import { findMember, isFrozen, lockMember } from '../members/members.ts';
import { recordStaffChange, type ChangedBy } from '../members/staffChanges.ts';
import { exportMember } from './export.ts';
import { previewDeletion } from './preview.ts';
import { requestDeletion, withdrawDeletion } from './request.ts';

const lockExisting = async (gym: Gym, tx: Db, id: string) =>
  orNotFound(await lockMember(gym, tx, id), 'member');

export async function previewForStaff(gym: Gym, memberId: string): Promise<DeletionPreview> {
  const { db } = gym.store;
  return previewDeletion(gym, db, orNotFound(await findMember(db, memberId), 'member'));
}

/** A request made by letter or in person. */
export function enterRequest(
  gym: Gym,
  memberId: string,
  keyId: ChangedBy,
  expectedConsequences?: string,
): Promise<DeletionReceipt> {
  return gym.journal.write(async journalTx => {
    const { tx } = journalTx;
    const member = await lockExisting(gym, tx, memberId);
    if (!isFrozen(member)) await recordStaffChange(gym, tx, { memberId, keyId, kind: 'deletion_requested' });
    return requestDeletion(gym, journalTx, member, expectedConsequences);
  });
}

/** Says whether there was a request to withdraw. */
export function withdrawRequest(gym: Gym, memberId: string, keyId: ChangedBy): Promise<boolean> {
  return gym.journal.write(async journalTx => {
    const member = await lockExisting(gym, journalTx.tx, memberId);
    if (!isFrozen(member)) return false;
    await withdrawDeletion(gym, journalTx, member);
    await recordStaffChange(gym, journalTx.tx, { memberId, keyId, kind: 'deletion_withdrawn' });
    return true;
  });
}

/** It is noted with its key, and does not count against the member's own limit. */
export function exportForStaff(gym: Gym, memberId: string, keyId: ChangedBy): Promise<string> {
  return gym.store.write(async tx => {
    const member = await lockExisting(gym, tx, memberId);
    await recordStaffChange(gym, tx, { memberId, keyId, kind: 'data_exported' });
    return exportMember(gym, tx, member);
  });
}
