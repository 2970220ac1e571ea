import type { Db } from '../../platform/db/store.ts';
import type { Gym } from '../../platform/gym/gym.ts';
import { invalidInput } from '../../platform/util/refusal.ts';
import { lockMember, lockMemberByEmail, type Member } from '../members/members.ts';

/** How staff say who they mean. `email` is in lower case. */
export type NamedMember = { email: string } | { memberId: string };

export function readNamedMember({ email, memberId }: { email?: string; memberId?: string }): NamedMember {
  if (email !== undefined && memberId === undefined) return { email };
  if (memberId !== undefined && email === undefined) return { memberId };
  throw invalidInput([['email', 'give either email or memberId']]);
}

export const lockNamedMember = (gym: Gym, tx: Db, named: NamedMember): Promise<Member | undefined> =>
  'email' in named ? lockMemberByEmail(gym, tx, named.email) : lockMember(gym, tx, named.memberId);
