import type { GymDate } from './api/catalog.ts';
import type { FieldProblem } from './api/refusal.ts';
import { calendarDate } from './gymTime.ts';

export const NAME_MAX_LENGTH = 50;
export const MINIMUM_AGE = 6;
const ADULT_AGE = 18;
const EARLIEST_BIRTH_YEAR = 1900;

export type Checked<T> = { value: T } | { problem: FieldProblem };

// Some letters and symbols draw nothing, such as the Hangul filler and the blank Braille cell.
const INVISIBLE = /[\s\p{M}\p{Cf}\p{Default_Ignorable_Code_Point}\u2800\ufffc\u{1d159}]/gu;

export function checkName(typed: string): Checked<string> {
  const value = typed.normalize('NFC').trim().replace(/\s+/g, ' ');
  if (value.replace(INVISIBLE, '') === '') return { problem: 'required' };
  if ([...value].length > NAME_MAX_LENGTH) return { problem: 'too_long' };
  // Control characters and direction overrides could disguise a name at the door or on an invoice.
  return /[^ -~\u00a0-\u2029\u202f-\u2065\u206a-\uffff]/.test(value)
    ? { problem: 'invalid_characters' }
    : { value };
}

const YEAR_FIRST = /^(\d{4})[-/. ]+(\d{1,2})[-/. ]+(\d{1,2})$/;
const DAY_FIRST = /^(\d{1,2})[-/. ]+(\d{1,2})[-/. ]+(\d{4})$/;
const DIGITS_ONLY = /^(\d{2})(\d{2})(\d{4})$/;

/** Reads `1990-12-31`, `31/12/1990` with any usual separator, or `31121990`. A short year is ambiguous. */
export function readTypedDate(typed: string): GymDate | null {
  const text = typed.trim();
  const dayFirst = (DAY_FIRST.exec(text) ?? DIGITS_ONLY.exec(text))?.slice(1).reverse();
  const [year, month, day] = YEAR_FIRST.exec(text)?.slice(1) ?? dayFirst ?? [];
  return calendarDate(Number(year), Number(month), Number(day));
}

function ageOn(birthDate: GymDate, today: GymDate): number {
  const years = Number(today.slice(0, 4)) - Number(birthDate.slice(0, 4));
  return today.slice(5) < birthDate.slice(5) ? years - 1 : years;
}

/** A minor needs a guardian's waiver at the desk. */
export function isMinor(birthDate: GymDate, today: GymDate): boolean {
  return ageOn(birthDate, today) < ADULT_AGE;
}

export function checkBirthDate(typed: string, today: GymDate): Checked<GymDate> {
  if (typed.trim() === '') return { problem: 'required' };
  const value = readTypedDate(typed);
  if (value === null || value > today || Number(value.slice(0, 4)) < EARLIEST_BIRTH_YEAR) {
    return { problem: 'invalid_date' };
  }
  return ageOn(value, today) < MINIMUM_AGE ? { problem: 'too_young' } : { value };
}

export const fullName = ({ firstName, lastName }: { firstName: string; lastName: string }): string =>
  `${firstName} ${lastName}`;
