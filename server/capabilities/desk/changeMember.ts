import { isDeepStrictEqual } from 'node:util';
import type { MemberChanges, StaffChangeKind } from '../../../core/api/desk.ts';
import { fullName } from '../../../core/profileRules.ts';
import type { Gym } from '../../platform/gym/gym.ts';
import { addressChanged } from '../../platform/journal/addressChanged.ts';
import type { JournalTx } from '../../platform/journal/journal.ts';
import { queueMail } from '../../platform/mail/outbox.ts';
import { renderMessage } from '../../platform/mail/renderMessage.ts';
import { sha256 } from '../../platform/util/ids.ts';
import { orNotFound, Refusal } from '../../platform/util/refusal.ts';
import {
  addressKeyOf,
  findMember,
  findMemberByEmail,
  isBarred,
  lockMember,
  refuseIfFrozen,
  takeAddressLock,
  updateMember,
  type Member,
} from '../members/members.ts';
import { checkedProfileFields } from '../members/profile.ts';
import { recordStaffChange, type ChangedBy } from '../members/staffChanges.ts';
import { resetAccess } from '../members/tokens.ts';
import { emailTaken } from './addMember.ts';

/** Whoever held the old address may not be the member, so their phones and password stop working too. */
async function changeAddress(gym: Gym, journalTx: JournalTx, member: Member, email: string | null) {
  const { tx, record } = journalTx;
  const holder = email === null ? undefined : await findMemberByEmail(tx, email);
  if (holder) throw emailTaken(holder);
  await resetAccess(gym, journalTx, member);
  await tx.deleteFrom('outbox').where('addressKey', '=', addressKeyOf(gym, member)).execute();
  await updateMember(tx, member.id, { email, passwordHash: null });

  await record({ kind: 'password_changed', member: sha256(member.id) });
  await record(addressChanged(gym.vault, member.id, email));

  const name = fullName(member);
  await queueMail(gym, tx, renderMessage(gym, member, words => words.addressRemoved(name)).mail);
  await queueMail(gym, tx, renderMessage(gym, { ...member, email }, words => words.addressAdded(name)).mail);
}

async function changeBar(gym: Gym, { tx, record }: JournalTx, member: Member, barred: boolean) {
  await updateMember(tx, member.id, { barredAt: barred ? gym.now() : null });
  await record({ kind: 'bar_changed', member: sha256(member.id), barred });
}

/** Makes the changes that are not yet so, which makes a repeat harmless. */
export function changeMember(
  gym: Gym,
  id: string,
  changes: MemberChanges,
  keyId: ChangedBy,
): Promise<Member> {
  const { email, barred, reason, expected, locale, ...typed } = changes;
  const details = { ...checkedProfileFields(gym, typed), ...(locale && { locale }) };

  return gym.journal.write(async journalTx => {
    const { tx } = journalTx;
    if (email) await takeAddressLock(gym, tx, email);
    const before = orNotFound(await lockMember(gym, tx, id), 'member');
    const member = { ...before, ...details };
    const note = (kind: StaffChangeKind) => recordStaffChange(gym, tx, { memberId: id, keyId, kind, reason });

    if (!isDeepStrictEqual(member, { ...before })) {
      refuseIfFrozen(before);
      await updateMember(tx, id, details);
      await note('details_changed');
    }
    if (email !== undefined && email !== before.email) {
      refuseIfFrozen(before);
      if (expected && expected.email !== before.email) {
        throw new Refusal('changed_meanwhile', "This member's address has just been changed.");
      }
      await changeAddress(gym, journalTx, member, email);
      await note('address_changed');
    }
    // A member who asked for deletion can be barred, since they may take the request back.
    if (barred !== undefined && barred !== isBarred(before)) {
      await changeBar(gym, journalTx, member, barred);
      await note(barred ? 'barred' : 'bar_lifted');
    }
    return orNotFound(await findMember(tx, id), 'member');
  });
}
