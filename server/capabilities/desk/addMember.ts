import type { NewMemberDetails } from '../../../core/api/desk.ts';
import { DEFAULT_LOCALE } from '../../../core/api/member.ts';
import { fullName } from '../../../core/profileRules.ts';
import type { Db } from '../../platform/db/store.ts';
import type { Gym } from '../../platform/gym/gym.ts';
import { createOnce } from '../../platform/http/idempotency.ts';
import { Refusal } from '../../platform/util/refusal.ts';
import {
  insertMember,
  lockMember,
  lockMemberByEmail,
  newMemberRow,
  personKey,
  type Member,
} from '../members/members.ts';
import { checkedProfileFields } from '../members/profile.ts';
import { recordStaffChange, type StaffRequest } from '../members/staffChanges.ts';

export const emailTaken = (holder: Member): Refusal =>
  new Refusal('email_taken', `This address belongs to ${fullName(holder)}.`);

/** Without an address, only the name and birth date show that someone is already a member. */
async function lockSamePerson(gym: Gym, tx: Db, newcomer: Member): Promise<Member | undefined> {
  await gym.store.lock(tx, `person ${personKey(newcomer)}`);
  const bornThatDay = await tx
    .selectFrom('members')
    .selectAll()
    .where('birthDate', '=', newcomer.birthDate)
    .where('email', 'is', null)
    .execute();
  const same = bornThatDay.find(member => personKey(member) === personKey(newcomer));
  return same && lockMember(gym, tx, same.id);
}

/** Adds someone who is at the desk. They accept the rules when they first sign in. */
export function addMember(gym: Gym, typed: NewMemberDetails, { keyId, idempotencyKey }: StaffRequest) {
  const { firstName, lastName, birthDate, phone = null, email = null, locale = DEFAULT_LOCALE } = typed;
  const details = checkedProfileFields(gym, { firstName, lastName, birthDate, phone });
  const newcomer = newMemberRow(gym, { ...details, email, locale, passwordHash: null });

  return gym.store.write(async tx => {
    const known = await (email === null
      ? lockSamePerson(gym, tx, newcomer)
      : lockMemberByEmail(gym, tx, email));
    const member = known ?? newcomer;
    const attempt = { key: idempotencyKey, sender: 'staff', memberId: member.id, request: ['add'] };
    await createOnce(gym, tx, attempt, async () => {
      if (known && email !== null) throw emailTaken(known);
      if (known) return known.id;
      await insertMember(gym, tx, newcomer);
      await recordStaffChange(gym, tx, { memberId: newcomer.id, keyId, kind: 'member_added' });
      return newcomer.id;
    });
    return member;
  });
}
