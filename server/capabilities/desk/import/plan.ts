import { hash } from 'node:crypto';
import { fullName } from '../../../../core/profileRules.ts';
import type { Row } from '../../../platform/db/tables.ts';
import type { Gym } from '../../../platform/gym/gym.ts';
import { newEntitlementRow } from '../../entitlements/entitlements.ts';
import { newMemberRow, type Member } from '../../members/members.ts';
import { marksOf } from './marks.ts';
import type { Person, Remark } from './people.ts';
import { recognise, type Existing, type KnownMember } from './recognise.ts';

/** What an import adds. It never changes or removes anything. */
export interface ImportPlan {
  members: Member[];
  passes: ReturnType<typeof newEntitlementRow>[];
  marks: Row<'import_marks'>[];
  /** The ids of those who have asked for deletion, and get new marks. */
  markedLeavers: Set<string>;
  knownMembers: number;
  knownPasses: number;
  remarks: Remark[];
}

/** Gives the address that a newcomer may have, with the reason when it is none. */
function addressGiver(people: Person[], { members }: Existing) {
  const holders = new Map(members.map(member => [member.email, member]));
  const oldest = new Map<string | null, Person>();
  for (const person of people) {
    const rival = oldest.get(person.details.email);
    if (!rival || person.details.birthDate < rival.details.birthDate)
      oldest.set(person.details.email, person);
  }
  return (person: Person): { email: string | null; whyNone?: string } => {
    const { email } = person.details;
    if (email === null) return { email, whyNone: 'the file gives none' };
    const holder = holders.get(email);
    if (holder) return { email: null, whyNone: `${email} already belongs to the member ${fullName(holder)}` };
    const eldest = oldest.get(email) ?? person;
    if (eldest === person) return { email };
    const whyNone = `${email} is shared, and goes to the oldest, ${fullName(eldest.details)} (row ${eldest.row})`;
    return { email: null, whyNone };
  };
}

/** The id comes from the product and end date, so a later run knows the pass however many entries it has left. */
function passesOf(gym: Gym, memberId: string, { passes }: Person): ImportPlan['passes'] {
  const alike = Map.groupBy(passes, ({ product, endsAt }) => JSON.stringify([memberId, product.id, endsAt]));
  return [...alike].flatMap(([source, listed]) =>
    listed.map(({ product, entriesLeft, startsAt, endsAt }, index) => ({
      ...newEntitlementRow(gym, product, { memberId, productId: product.id, entriesLeft, startsAt, endsAt }),
      id: hash('sha256', `${source} ${index}`).slice(0, 32),
    })),
  );
}

export function planImport(gym: Gym, people: Person[], existing: Existing): ImportPlan {
  const plan: ImportPlan = {
    members: [],
    passes: [],
    marks: [],
    markedLeavers: new Set(),
    knownMembers: 0,
    knownPasses: 0,
    remarks: [],
  };
  const recognised = recognise(gym, people, existing);
  const addressOf = addressGiver(people, existing);
  const marked = new Set(existing.marks.keys());

  function addNewcomer(person: Person): Member {
    const { email, whyNone } = addressOf(person);
    const member = newMemberRow(gym, { ...person.details, email, passwordHash: null });
    plan.members.push(member);
    if (whyNone)
      plan.remarks.push({ row: person.row, text: `${fullName(member)} has no address: ${whyNone}` });
    return member;
  }

  function addMarks(person: Person, { id, deletionRequestedAt }: KnownMember): void {
    for (const mark of Object.values(marksOf(gym, person))) {
      if (marked.has(mark)) continue;
      marked.add(mark);
      plan.marks.push({ mark, memberId: id });
      if (deletionRequestedAt !== null) plan.markedLeavers.add(id);
    }
  }

  for (const person of people) {
    const member = recognised.get(person) ?? addNewcomer(person);
    // Someone who is leaving is marked too, so that a run after their erasure still knows them.
    if (member !== 'erased') addMarks(person, member);
    if (member === 'erased' || member.deletionRequestedAt !== null) {
      plan.remarks.push({ row: person.row, text: 'this person asked for deletion, and is left out' });
      continue;
    }
    if (recognised.has(person)) plan.knownMembers += 1;
    for (const pass of passesOf(gym, member.id, person)) {
      if (existing.passIds.has(pass.id)) plan.knownPasses += 1;
      else plan.passes.push(pass);
    }
  }
  return plan;
}
