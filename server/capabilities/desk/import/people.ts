import { isDeepStrictEqual } from 'node:util';
import { personKey } from '../../members/members.ts';
import type { ListedPass, MemberRow, PersonDetails } from './rows.ts';

/** Something that the operator should know about a row, though it stops nothing. */
export interface Remark {
  row: number;
  text: string;
}

/** One person of the file, who may have several rows. */
export interface Person {
  /** The first of their rows. */
  row: number;
  /** Their `personKey`. */
  key: string;
  details: PersonDetails;
  passes: (ListedPass & { row: number })[];
}

function addRow(person: Person, { row, pass, person: details }: MemberRow, remarks: Remark[]): void {
  person.details.email ??= details.email;
  person.details.phone ??= details.phone;
  if (pass === 'ended') remarks.push({ row, text: 'the pass has ended, and is left out' });
  if (pass === 'ended' || pass === null) return;
  const same = person.passes.find(earlier => isDeepStrictEqual(earlier, { ...pass, row: earlier.row }));
  if (same) remarks.push({ row, text: `the pass is the same as in row ${same.row}, and counts once` });
  else person.passes.push({ ...pass, row });
}

/** Rows with one name and birth date are one person, unless their addresses differ. */
export function groupPeople(rows: MemberRow[]): { people: Person[]; remarks: Remark[] } {
  const people: Person[] = [];
  const remarks: Remark[] = [];
  for (const [key, namesakes] of Map.groupBy(rows, ({ person }) => personKey(person))) {
    const firstAddress = namesakes.find(({ person }) => person.email !== null)?.person.email;
    const byAddress = new Map<string | undefined | null, Person>();
    for (const listed of namesakes) {
      const address = listed.person.email ?? firstAddress;
      let person = byAddress.get(address);
      if (!person) {
        person = { row: listed.row, key, details: { ...listed.person }, passes: [] };
        if (byAddress.size > 0) {
          const text = `the name and birth date are those of row ${namesakes[0]?.row}, but the address differs, so this is taken as another person`;
          remarks.push({ row: listed.row, text });
        }
        byAddress.set(address, person);
        people.push(person);
      }
      addRow(person, listed, remarks);
    }
  }
  return { people, remarks };
}
