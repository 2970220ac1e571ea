import type { Locale, User } from '../../../core/api/member.ts';
import { toInstant } from '../../../core/gymTime.ts';
import { foldForSearch } from '../../../core/searchText.ts';
import { prepared } from '../../platform/db/prepared.ts';
import type { Db } from '../../platform/db/store.ts';
import type { Row } from '../../platform/db/tables.ts';
import type { Gym } from '../../platform/gym/gym.ts';
import { emailHash } from '../../platform/mail/email.ts';
import { newId, newUserId } from '../../platform/util/ids.ts';
import { Refusal } from '../../platform/util/refusal.ts';
import { searchTextOf } from '../../platform/util/searchText.ts';
import { issueSecret } from './secrets.ts';

export type Member = Row<'members'>;

/** Each topic's switch in the members table. */
export const TOPIC_COLUMNS = { news: 'wantsNews', classes: 'wantsClasses', events: 'wantsEvents' } as const;

/** What two records of one person have in common, however the name was typed. */
export const personKey = (person: Pick<Member, 'firstName' | 'lastName' | 'birthDate'>): string =>
  [foldForSearch(person.lastName), foldForSearch(person.firstName), person.birthDate].join('/');

/** Between a deletion request and erasure, nothing can be done for the member. */
export const isFrozen = (member: Member): boolean => member.deletionRequestedAt !== null;

export function refuseIfFrozen(member: Member): void {
  if (isFrozen(member)) throw new Refusal('account_frozen', 'This member has asked for deletion.');
}

/** Staff have barred the member from the door and from booking. */
export const isBarred = (member: Pick<Member, 'barredAt'>): boolean => member.barredAt !== null;

/** The key of the member's mail, sign-in codes and limits. Without an address, it is one that no row has. */
export const addressKeyOf = (gym: Gym, member: Pick<Member, 'id' | 'email'>): string =>
  emailHash(gym, member.email ?? member.id);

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

export const takeAddressLock = (gym: Gym, tx: Db, email: string): Promise<void> =>
  gym.store.lock(tx, `address ${email}`);

/** Also locks the address, which may have no account yet. */
export async function lockMemberByEmail(gym: Gym, tx: Db, email: string): Promise<Member | undefined> {
  await takeAddressLock(gym, tx, email);
  const holder = await findMemberByEmail(tx, email);
  const member = holder && (await lockMember(gym, tx, holder.id));
  // Staff may have changed the address while this waited for the member's lock.
  return member?.email === email ? member : undefined;
}

export async function updateMember(tx: Db, id: string, changes: Partial<Member>): Promise<void> {
  const member = tx.updateTable('members').where('id', '=', id);
  const changed = await member.set(changes).returningAll().executeTakeFirst();
  if (changed && changed.searchText !== searchTextOf(changed)) {
    await member.set({ searchText: searchTextOf(changed) }).execute();
  }
}

export interface NewMember extends Pick<Member, 'firstName' | 'lastName' | 'phone' | 'birthDate'> {
  email: string;
  locale: Locale;
  passwordHash: string | null;
}

/** A member who has not yet accepted the rules, and is not yet stored. */
export function newMemberRow(gym: Gym, newcomer: Omit<NewMember, 'email'> & Pick<Member, 'email'>): Member {
  return {
    ...newcomer,
    id: newUserId(),
    authSubject: newId(),
    wantsNews: 1,
    wantsClasses: 1,
    wantsEvents: 1,
    storedCard: null,
    consentAt: null,
    createdAt: gym.now(),
    deletionRequestedAt: null,
    eraseAt: null,
    barredAt: null,
    searchText: searchTextOf(newcomer),
  };
}

export async function insertMember(gym: Gym, tx: Db, member: Member): Promise<void> {
  await tx.insertInto('members').values(member).execute();
  await issueSecret(gym, tx, member.id);
}

/** For someone who has proved their address and agreed to the rules. */
export async function createMember(
  gym: Gym,
  tx: Db,
  newcomer: NewMember,
): Promise<Member & { email: string }> {
  const member = { ...newMemberRow(gym, newcomer), email: newcomer.email, consentAt: gym.now() };
  await insertMember(gym, tx, member);
  return member;
}

export function toUser(member: Member, pushToken: string | null): User {
  const { id, authSubject, firstName, lastName, phone, birthDate, locale, deletionRequestedAt } = member;
  return {
    id,
    authSubject,
    firstName,
    lastName,
    // Losing the address signs a member out, so whoever is signed in has one.
    email: member.email ?? '',
    phone,
    birthDate,
    locale,
    pushToken,
    topics: {
      news: member.wantsNews === 1,
      classes: member.wantsClasses === 1,
      events: member.wantsEvents === 1,
    },
    barred: isBarred(member),
    deletionRequestedAt: deletionRequestedAt === null ? null : toInstant(deletionRequestedAt),
    createdAt: toInstant(member.createdAt),
  };
}
