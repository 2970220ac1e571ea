import type { Locale, User } from '../../../core/api/member.ts';
import { toInstant } from '../../../core/gymTime.ts';
import { prepared } from '../../platform/db/prepared.ts';
import type { Db } from '../../platform/db/store.ts';
import type { Row } from '../../platform/db/tables.ts';
import type { Gym } from '../../platform/gym/gym.ts';
import { newId, newUserId } from '../../platform/util/ids.ts';
import { issueSecret } from './secrets.ts';

export type Member = Row<'members'>;

/** Each topic's switch in the members table. */
export const TOPIC_COLUMNS = { news: 'wantsNews', classes: 'wantsClasses', events: 'wantsEvents' } as const;

export const fullName = (member: Pick<Member, 'firstName' | 'lastName'>): string =>
  `${member.firstName} ${member.lastName}`;

/** Between a deletion request and erasure, nothing can be done for the member. */
export const isFrozen = (member: Member): boolean => member.deletionRequestedAt !== null;

const selectById = prepared((db, { id }: { id: string }) =>
  db.selectFrom('members').selectAll().where('id', '=', id),
);

export async function findMember(db: Db, id: string): Promise<Member | undefined> {
  return (await selectById(db, { id }))[0];
}

export function findMemberByEmail(db: Db, email: string): Promise<Member | undefined> {
  return db.selectFrom('members').selectAll().where('email', '=', email).executeTakeFirst();
}

export const takeMemberLock = (gym: Gym, tx: Db, id: string): Promise<void> =>
  gym.store.lock(tx, `member ${id}`);

/** Every change to a member's data holds this lock, and reads the member only once it does. */
export async function lockMember(gym: Gym, tx: Db, id: string): Promise<Member | undefined> {
  await takeMemberLock(gym, tx, id);
  return findMember(tx, id);
}

/** Also locks the address, which may have no account yet. */
export async function lockMemberByEmail(gym: Gym, tx: Db, email: string): Promise<Member | undefined> {
  await gym.store.lock(tx, `address ${email}`);
  const member = await findMemberByEmail(tx, email);
  return member && lockMember(gym, tx, member.id);
}

export async function updateMember(tx: Db, id: string, changes: Partial<Member>): Promise<void> {
  await tx.updateTable('members').set(changes).where('id', '=', id).execute();
}

export interface NewMember extends Pick<Member, 'email' | 'firstName' | 'lastName' | 'phone' | 'birthDate'> {
  locale: Locale;
  passwordHash: string | null;
}

/** For someone who has proved their address and agreed to the rules. */
export async function createMember(gym: Gym, tx: Db, newcomer: NewMember): Promise<Member> {
  const now = gym.now();
  const member: Member = {
    ...newcomer,
    id: newUserId(),
    authSubject: newId(),
    wantsNews: 1,
    wantsClasses: 1,
    wantsEvents: 1,
    storedCard: null,
    consentAt: now,
    createdAt: now,
    deletionRequestedAt: null,
    eraseAt: null,
  };
  await tx.insertInto('members').values(member).execute();
  await issueSecret(gym, tx, member.id);
  return member;
}

export function toUser(member: Member, pushToken: string | null): User {
  const { id, authSubject, firstName, lastName, email, phone, birthDate, locale, deletionRequestedAt } =
    member;
  return {
    id,
    authSubject,
    firstName,
    lastName,
    email,
    phone,
    birthDate,
    locale,
    pushToken,
    topics: {
      news: member.wantsNews === 1,
      classes: member.wantsClasses === 1,
      events: member.wantsEvents === 1,
    },
    deletionRequestedAt: deletionRequestedAt === null ? null : toInstant(deletionRequestedAt),
    createdAt: toInstant(member.createdAt),
  };
}
