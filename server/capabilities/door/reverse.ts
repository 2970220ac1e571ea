import type { MemberEntry } from '../../../core/api/door.ts';
import { afterRestoring } from '../../../core/entitlements.ts';
import type { Db } from '../../platform/db/store.ts';
import type { Gym } from '../../platform/gym/gym.ts';
import { orNotFound, Refusal } from '../../platform/util/refusal.ts';
import { changeBalance, getMemberEntitlement } from '../entitlements/entitlements.ts';
import { entriesWithPass, readSerial, toMemberEntry } from '../entitlements/entryLines.ts';
import { takeMemberLock } from '../members/members.ts';
import { recordStaffChange, type ChangedBy } from '../members/staffChanges.ts';

async function getEntry(db: Db, id: string) {
  const entry = await entriesWithPass(db)
    .select('entries.memberId')
    .where('entries.id', '=', readSerial(id) ?? 0)
    .executeTakeFirst();
  return orNotFound(entry, 'entry');
}

/** Gives an entry back to the entitlement that paid for it. Twice is harmless. */
export function reverseEntry(gym: Gym, keyId: ChangedBy, id: string): Promise<MemberEntry> {
  return gym.store.write(async tx => {
    const { memberId, entitlementId, basis } = await getEntry(tx, id);
    if (basis !== 'entitlement' || memberId === null || entitlementId === null) {
      throw new Refusal('not_reversible', 'This scan took no entry, so there is none to give back.');
    }
    await takeMemberLock(gym, tx, memberId);
    const entry = await getEntry(tx, id);
    if (entry.reversedAt !== null) return toMemberEntry(entry);

    const entitlement = await getMemberEntitlement(tx, memberId, entitlementId);
    if (entitlement.status === 'cancelled') {
      throw new Refusal('not_reversible', 'The pass that paid for this entry has been refunded.');
    }
    const reversedAt = gym.now();
    await changeBalance(tx, entitlement, afterRestoring);
    await tx.updateTable('entries').set({ reversedAt }).where('id', '=', entry.id).execute();
    await recordStaffChange(gym, tx, { memberId, keyId, kind: 'entry_reversed', subjectId: id });
    return toMemberEntry({ ...entry, reversedAt });
  });
}
