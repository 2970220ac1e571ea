import type { PassCorrection } from '../../../core/api/desk.ts';
import type { Entitlement } from '../../../core/api/shop.ts';
import { statusOn } from '../../../core/entitlements.ts';
import type { Db } from '../../platform/db/store.ts';
import type { Gym } from '../../platform/gym/gym.ts';
import { createOnce } from '../../platform/http/idempotency.ts';
import { refuseReadOnlyChanges } from '../../platform/http/schemas.ts';
import { invalidInput, orNotFound, Refusal } from '../../platform/util/refusal.ts';
import { getMemberEntitlement, loadEntitlement, type EntitlementRow } from '../entitlements/entitlements.ts';
import { lockMember, refuseIfFrozen } from '../members/members.ts';
import { recordStaffChange, type ChangedBy, type StaffRequest } from '../members/staffChanges.ts';
import { CORRECTION } from './schemas.ts';

function refuseIfImpossible(pass: EntitlementRow, { entriesLeft, endsAt, expected = {} }: PassCorrection) {
  if (pass.status === 'cancelled') {
    throw new Refusal('not_eligible', 'This pass was refunded, and cannot be corrected.');
  }
  if (entriesLeft !== undefined && (entriesLeft === null) !== (pass.entriesLeft === null)) {
    throw invalidInput([
      ['entriesLeft', entriesLeft === null ? 'must be a number' : 'this pass is unlimited'],
    ]);
  }
  if (endsAt !== undefined && endsAt < pass.startsAt) {
    throw invalidInput([['endsAt', `must not be before the first day, ${pass.startsAt}`]]);
  }
  const seen = { ...pass, ...expected };
  if (seen.entriesLeft !== pass.entriesLeft || seen.endsAt !== pass.endsAt) {
    throw new Refusal('changed_meanwhile', 'This pass has just been used or changed.');
  }
}

async function apply(gym: Gym, tx: Db, pass: EntitlementRow, correction: PassCorrection, keyId: ChangedBy) {
  const { entriesLeft = pass.entriesLeft, endsAt = pass.endsAt, reason } = correction;
  if (entriesLeft === pass.entriesLeft && endsAt === pass.endsAt) return;
  refuseIfImpossible(pass, correction);

  const status = statusOn({ status: entriesLeft === 0 ? 'used_up' : 'active', endsAt }, gym.today());
  // Otherwise a membership that staff end would be charged again at once.
  const autoRenew = endsAt < pass.endsAt && endsAt <= gym.today() ? 0 : pass.autoRenew;
  await tx
    .updateTable('entitlements')
    .set({ entriesLeft, endsAt, status, autoRenew })
    .where('id', '=', pass.id)
    .execute();
  await recordStaffChange(gym, tx, {
    ...{ memberId: pass.memberId, keyId, kind: 'pass_corrected', subjectId: pass.id, reason },
    ...(entriesLeft !== pass.entriesLeft && { entriesBefore: pass.entriesLeft, entriesAfter: entriesLeft }),
    ...(endsAt !== pass.endsAt && { endsBefore: pass.endsAt, endsAfter: endsAt }),
  });
}

/** Sets a pass's entries or last day. Twice is harmless. */
export function correctPass(
  gym: Gym,
  id: string,
  correction: PassCorrection,
  { keyId, idempotencyKey }: StaffRequest,
): Promise<Entitlement> {
  return gym.store.write(async tx => {
    const held = await tx
      .selectFrom('entitlements')
      .select('memberId')
      .where('id', '=', id)
      .executeTakeFirst();
    const member = orNotFound(held && (await lockMember(gym, tx, held.memberId)), 'entitlement');
    refuseReadOnlyChanges(correction, CORRECTION, await loadEntitlement(gym, tx, member, id));
    const request = ['correct', id, correction.entriesLeft, correction.endsAt];
    await createOnce(
      gym,
      tx,
      { key: idempotencyKey, sender: 'staff', memberId: member.id, request },
      async () => {
        refuseIfFrozen(member);
        await apply(gym, tx, await getMemberEntitlement(tx, member.id, id), correction, keyId);
        return id;
      },
    );
    return loadEntitlement(gym, tx, member, id);
  });
}
