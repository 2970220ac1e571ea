import { foldForSearch } from '../../../../core/searchText.ts';
import type { Db } from '../../../platform/db/store.ts';
import type { Gym } from '../../../platform/gym/gym.ts';
import { personKey, type Member } from '../../members/members.ts';
import { marksOf } from './marks.ts';
import type { Person } from './people.ts';

export type KnownMember = Pick<
  Member,
  'id' | 'firstName' | 'lastName' | 'birthDate' | 'email' | 'deletionRequestedAt'
>;

/** Who is in the gym before the import. */
export interface Existing {
  members: KnownMember[];
  /** The member that each mark stands for, or `null` once they are erased. */
  marks: Map<string, string | null>;
  passIds: Set<string>;
}

export async function readExisting(db: Db): Promise<Existing> {
  const marks = await db.selectFrom('import_marks').selectAll().execute();
  const passes = await db.selectFrom('entitlements').select('id').where('orderId', 'is', null).execute();
  return {
    members: await db
      .selectFrom('members')
      .select(['id', 'firstName', 'lastName', 'birthDate', 'email', 'deletionRequestedAt'])
      .execute(),
    marks: new Map(marks.map(({ mark, memberId }) => [mark, memberId])),
    passIds: new Set(passes.map(({ id }) => id)),
  };
}

export type Recognised = KnownMember | 'erased';

/** Finds those of the file who are or were members. The surest signs go first, and nobody is found twice. */
export function recognise(gym: Gym, people: Person[], existing: Existing): Map<Person, Recognised> {
  const byId = new Map(existing.members.map(member => [member.id, member]));
  const byEmail = new Map(existing.members.map(member => [member.email, member]));
  const byKey = Map.groupBy(existing.members, personKey);
  const found = new Map<Person, Recognised>();
  const taken = new Set<Recognised>();

  function byMark(mark: string): Recognised | undefined {
    const id = existing.marks.get(mark);
    return id === undefined ? undefined : ((id === null ? undefined : byId.get(id)) ?? 'erased');
  }

  // The last name is not compared, since people sign up under a married or shorter one.
  function byAddress({ details: { email, firstName, birthDate } }: Person): KnownMember | undefined {
    const holder = email === null ? undefined : byEmail.get(email);
    const isSame =
      holder?.birthDate === birthDate && foldForSearch(holder.firstName) === foldForSearch(firstName);
    return isSame ? holder : undefined;
  }

  // Anyone can sign up under a name and birth date, so these do not outweigh another address.
  const byName = ({ key, details }: Person) =>
    byKey.get(key)?.find(member => !taken.has(member) && (member.email === null || details.email === null));

  const signs: ((person: Person) => Recognised | undefined)[] = [
    person => byMark(marksOf(gym, person).exact),
    byAddress,
    person => byMark(marksOf(gym, person).loose),
    byName,
  ];
  for (const sign of signs) {
    for (const person of people) {
      const match = found.has(person) ? undefined : sign(person);
      if (match === undefined || taken.has(match)) continue;
      found.set(person, match);
      if (match !== 'erased') taken.add(match);
    }
  }
  return found;
}
