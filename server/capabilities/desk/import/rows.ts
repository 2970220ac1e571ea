import type { GymDate } from '../../../../core/api/catalog.ts';
import { DEFAULT_LOCALE, type Locale } from '../../../../core/api/member.ts';
import type { FieldProblem } from '../../../../core/api/refusal.ts';
import {
  checkBirthDate,
  checkName,
  MINIMUM_AGE,
  NAME_MAX_LENGTH,
  type Checked,
} from '../../../../core/profileRules.ts';
import type { Row } from '../../../platform/db/tables.ts';
import type { Gym } from '../../../platform/gym/gym.ts';
import { emailSchema } from '../../../platform/mail/email.ts';
import type { Member } from '../../members/members.ts';
import { checkPhone } from '../../members/profile.ts';
import { readDate, type DateOrder } from '../../timetable/days.ts';
import { finderIn } from '../../timetable/names.ts';
import { normalizeName, quote } from '../../timetable/normalize.ts';
import { RowProblem } from '../../timetable/problems.ts';
import { MAX_ENTRIES } from '../schemas.ts';
import type { MemberCells } from './layout.ts';

export type PersonDetails = Pick<Member, 'firstName' | 'lastName' | 'birthDate' | 'phone' | 'locale'> & {
  email: string | null;
};

export interface ListedPass {
  product: Row<'products'>;
  entriesLeft: number | null;
  startsAt: GymDate;
  endsAt: GymDate;
}

/** A row of the member list, understood. */
export interface MemberRow {
  row: number;
  person: PersonDetails;
  pass: ListedPass | 'ended' | null;
}

const NOTHING = /^(|\/|n\/a|none|null|aucune?|neant)$/;
const UNLIMITED = /^(∞|unlimited|illimite(e?s?))$/;
// Three digits after a dot or comma could be decimals or thousands.
const ENTRIES = /^(\d+(?:[.,]\d\d?)?(?:e\+\d+)?)(?: ?(?:entr[ée]es?|entry|entries))?$/i;
const LANGUAGES: [Locale, RegExp][] = [
  ['fr', /^(fr( \w\w)?|french|francais)$/],
  ['en', /^(en( \w\w)?|english|anglais)$/],
];

const isEmpty = (cell: string) => cell === '' || NOTHING.test(normalizeName(cell));

const CAUSES: Record<FieldProblem, string> = {
  required: 'has no visible character',
  too_long: `is longer than ${NAME_MAX_LENGTH} characters`,
  invalid_characters: 'holds a character that cannot be used',
  invalid_phone: 'is not a phone number: correct it, or empty the cell',
  invalid_date: 'is in the future',
  too_young: `makes the member younger than ${MINIMUM_AGE}`,
};

function accepted<Value>(what: string, cell: string, checked: Checked<Value>): Value {
  if ('value' in checked) return checked.value;
  throw new RowProblem(`the ${what} ${quote(cell)} ${CAUSES[checked.problem]}`);
}

function filledIn(what: string, cell: string): string {
  if (cell === '') throw new RowProblem(`fill in the ${what}`);
  return cell;
}

const readName = (what: string, cell: string) => accepted(what, cell, checkName(filledIn(what, cell)));

function readEmail(cell: string): string | null {
  if (isEmpty(cell)) return null;
  const { data } = emailSchema.safeParse(cell);
  if (data === undefined)
    throw new RowProblem(`${quote(cell)} is not an e-mail address: correct it, or empty the cell`);
  return data;
}

function readPhone(gym: Gym, cell: string): string | null {
  // Exports write '06… or ="06…" so that a spreadsheet keeps the leading zero.
  return isEmpty(cell) ? null : accepted('phone', cell, checkPhone(gym, cell.replace(/^'|^="|"$/g, '')));
}

function readLanguage(cell: string): Locale {
  if (isEmpty(cell)) return DEFAULT_LOCALE;
  const [locale] = LANGUAGES.find(([, names]) => names.test(normalizeName(cell))) ?? [];
  if (!locale) throw new RowProblem(`the language ${quote(cell)} is neither French nor English`);
  return locale;
}

function readEntries(cell: string, product: Row<'products'>): number | null {
  if (product.entries === null) {
    if (isEmpty(cell) || UNLIMITED.test(normalizeName(cell))) return null;
    throw new RowProblem(`${quote(product.name)} is unlimited, so its entries left cannot be ${quote(cell)}`);
  }
  const digits = ENTRIES.exec(filledIn('entries left', cell))?.[1];
  const entries = Number(digits?.replace(',', '.'));
  if (Number.isInteger(entries) && entries <= MAX_ENTRIES) return entries;
  throw new RowProblem(`the entries left, ${quote(cell)}, are not a whole number from 0 to ${MAX_ENTRIES}`);
}

/** Reads each part, and names all that are faulty, so that the row needs mending only once. */
function readAll<Parts extends object>(readers: { [Name in keyof Parts]: () => Parts[Name] }): Parts {
  const causes: string[] = [];
  const parts = Object.entries<() => unknown>(readers).map(([name, read]) => {
    try {
      return [name, read()];
    } catch (error) {
      if (!(error instanceof RowProblem)) throw error;
      causes.push(error.message);
      return [name, undefined];
    }
  });
  if (causes.length > 0) throw new RowProblem(causes.join('; '));
  return Object.fromEntries(parts) as Parts;
}

/** Gives the reader of one file's rows. `products` includes those that are not on sale. */
export function memberRowReader(gym: Gym, products: Row<'products'>[], order?: DateOrder) {
  const today = gym.today();
  const findProduct = finderIn(products, 'product');

  function readBirthDate(cell: string): GymDate {
    const date = readDate(filledIn('birth date', cell), 'birth date', order, today);
    return accepted('birth date', cell, checkBirthDate(date, today));
  }

  function readPass(cells: MemberCells): MemberRow['pass'] {
    if (isEmpty(cells.product)) {
      if (isEmpty(cells.endDate) && (isEmpty(cells.entriesLeft) || cells.entriesLeft === '0')) return null;
      throw new RowProblem('fill in the product, or empty the entries left and the end date');
    }
    const endsAt = readDate(filledIn('end date', cells.endDate), 'end date', order);
    // Its product may have left the catalogue long ago.
    if (endsAt < today) return 'ended';
    const startsAt = isEmpty(cells.startDate) ? today : readDate(cells.startDate, 'start date', order);
    if (startsAt > endsAt) throw new RowProblem(`the start date ${startsAt} is after the end date ${endsAt}`);
    const product = findProduct(cells.product);
    return { product, entriesLeft: readEntries(cells.entriesLeft, product), startsAt, endsAt };
  }

  return (cells: MemberCells): MemberRow => {
    const { pass, ...person } = readAll({
      lastName: () => readName('last name', cells.lastName),
      firstName: () => readName('first name', cells.firstName),
      email: () => readEmail(cells.email),
      phone: () => readPhone(gym, isEmpty(cells.mobile) ? cells.phone : cells.mobile),
      birthDate: () => readBirthDate(cells.birthDate),
      locale: () => readLanguage(cells.language),
      pass: () => readPass(cells),
    });
    return { row: cells.row, person, pass };
  };
}
