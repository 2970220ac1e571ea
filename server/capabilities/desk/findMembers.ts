import { sql } from 'kysely';
import { MEMBERS_LISTED, type DeskMember } from '../../../core/api/desk.ts';
import { instantOrNull, toInstant } from '../../../core/gymTime.ts';
import { isMinor } from '../../../core/profileRules.ts';
import { foldForSearch } from '../../../core/searchText.ts';
import type { Gym } from '../../platform/gym/gym.ts';
import { isBarred, type Member } from '../members/members.ts';

const WORDS_SEARCHED = 8;
const PHONE_NUMBER = /^[\d\s\p{Cf}.()+-]+$/u;
/** Fewer digits are searched for as they are. */
const DIGITS_OF_A_PREFIX = 4;

export function toDeskMember(gym: Gym, member: Member): DeskMember {
  const { id, firstName, lastName, email, phone, birthDate, locale } = member;
  return {
    ...{ id, firstName, lastName, email, phone, birthDate, locale },
    minor: isMinor(birthDate, gym.today()),
    barred: isBarred(member),
    rulesAcceptedAt: instantOrNull(member.consentAt),
    deletionRequestedAt: instantOrNull(member.deletionRequestedAt),
    eraseAt: instantOrNull(member.eraseAt),
    createdAt: toInstant(member.createdAt),
  };
}

function wordsToFind(typed: string): string[] {
  const words = foldForSearch(typed.replace('(0)', '')).split(' ').filter(Boolean);
  if (words.length === 0 || !PHONE_NUMBER.test(typed)) {
    // The longest word rules out the most members, so it is tried first.
    return words.sort((a, b) => b.length - a.length).slice(0, WORDS_SEARCHED);
  }
  // A number is kept in its international form, which lacks the zeros that people dial first.
  const digits = words.join('');
  return [digits.length >= DIGITS_OF_A_PREFIX ? digits.replace(/^00?/, '') : digits];
}

/** Those whose name, address or phone holds every word, whatever the accents and case. */
export async function findMembers(gym: Gym, typed: string): Promise<DeskMember[]> {
  const words = wordsToFind(typed);
  if (words.length === 0 && typed.trim() !== '') return [];
  const { db, engine } = gym.store;
  const position = sql.raw(engine === 'sqlite' ? 'instr' : 'strpos');
  // This reads only the index, which is a fraction of the table.
  let matches = db.selectFrom('members').select('id').orderBy('searchText').limit(MEMBERS_LISTED);
  for (const word of words) matches = matches.where(sql`${position}("searchText", ${word})`, '>', 0);
  const members = await db
    .selectFrom('members')
    .selectAll()
    .where('id', 'in', matches)
    .orderBy('searchText')
    .execute();
  return members.map(member => toDeskMember(gym, member));
}
