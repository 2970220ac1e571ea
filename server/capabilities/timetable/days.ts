import type { GymDate } from '../../../core/api/catalog.ts';
import { calendarDate } from '../../../core/gymTime.ts';
import { normalizeName, quote } from './normalize.ts';
import { RowProblem } from './problems.ts';

export type DateOrder = 'day-first' | 'month-first';
/** A weekday counts from 0 for Monday. */
export type Day = { weekday: number } | { date: GymDate };

export const weekdayOf = (date: GymDate): number => (new Date(date).getUTCDay() + 6) % 7;

function namesOf(count: number, format: Intl.DateTimeFormatOptions, time: (index: number) => number) {
  const languages = ['en', 'fr'].map(
    locale => new Intl.DateTimeFormat(locale, { ...format, timeZone: 'UTC' }),
  );
  return Array.from({ length: count }, (_, index) =>
    languages.map(language => normalizeName(language.format(time(index)))),
  );
}
// 2024 began on a Monday.
const WEEKDAYS = namesOf(7, { weekday: 'long' }, index => Date.UTC(2024, 0, index + 1));
const MONTHS = namesOf(12, { month: 'long' }, index => Date.UTC(2024, index));

/** The one name that starts with this word, in either language. */
function lookUp(names: string[][], word = ''): number | undefined {
  const matches = names.flatMap((spellings, index) =>
    spellings.some(name => name.startsWith(word)) ? [index] : [],
  );
  return word.length >= 2 && matches.length === 1 ? matches[0] : undefined;
}
const weekdayNamed = (word = '') => lookUp(WEEKDAYS, word.replace(/s$/, ''));

function wordsOf(cell: string): string[] {
  return normalizeName(cell)
    .replace(/[ t](0?0:00(:00(\.0+)?)?z?|12:00(:00)? ?am|23:59(:59)?)\b/, '')
    .replace(/\b((?:19|20)\d\d)(\d\d)(\d\d)\b/, '$1 $2 $3')
    .replace(/(\d)(er|st|nd|rd|th)\b/, '$1')
    .split(/[ /.,]+/)
    .filter(word => !/^(|le|les|tous|chaque|every|of)$/.test(word));
}

interface DateCandidate {
  date: GymDate;
  /** Only for a date that is all numbers, with the year last. */
  order?: DateOrder;
  shortYear: boolean;
}

function reading(year: string, month: number, day: string, order?: DateOrder): DateCandidate[] {
  if (!/^(19|20)?\d\d$/.test(year) || !/^\d\d?$/.test(day)) return [];
  const shortYear = year.length === 2;
  const date = calendarDate(Number(year) + (shortYear ? 2000 : 0), month, Number(day));
  return date ? [{ date, order, shortYear }] : [];
}

function candidatesOf(words: string[]): DateCandidate[] {
  const [first = '', second = '', third = ''] = words;
  if (words.length !== 3) return [];
  const [firstMonth, secondMonth] = [lookUp(MONTHS, first), lookUp(MONTHS, second)];
  if (first.length === 4 && firstMonth === undefined) {
    return reading(first, secondMonth === undefined ? Number(second) : secondMonth + 1, third);
  }
  if (firstMonth !== undefined) return reading(third, firstMonth + 1, second);
  if (secondMonth !== undefined) return reading(third, secondMonth + 1, first);
  if (Number(first) === Number(second)) return reading(third, Number(second), first);
  return [
    ...reading(third, Number(second), first, 'day-first'),
    ...reading(third, Number(first), second, 'month-first'),
  ];
}

/** Every date that a cell can mean. A weekday written before or after the date must agree with it. */
function datesIn(cell: string): DateCandidate[] {
  const words = wordsOf(cell);
  if (words.length !== 4) return candidatesOf(words);
  const [before, after] = [weekdayNamed(words[0]), weekdayNamed(words[3])];
  const readings = candidatesOf(after === undefined ? words.slice(1) : words.slice(0, 3));
  return readings.filter(({ date }) => weekdayOf(date) === (after ?? before));
}

/**
 * The order that the file's own dates prove, such as 25/06/2027, if they all agree. Otherwise French
 * headings settle it.
 */
export function settleOrder(cells: string[], hasFrenchHeadings: boolean): DateOrder | undefined {
  const proofs = [...new Set(cells)]
    .map(datesIn)
    .flatMap(readings => (readings.length === 1 ? (readings[0]?.order ?? []) : []));
  if (new Set(proofs).size === 1) return proofs[0];
  return hasFrenchHeadings ? 'day-first' : undefined;
}

function chooseReading(cell: string, order?: DateOrder): DateCandidate | undefined {
  const readings = datesIn(cell);
  const chosen = readings.length === 1 ? readings[0] : readings.find(candidate => candidate.order === order);
  if (chosen || readings.length === 0) return chosen;
  const dates = readings.map(({ date }) => date).join(' or ');
  throw new RowProblem(
    `${quote(cell)} could be ${dates}: write it that way, or give --dates day-first or --dates month-first`,
  );
}

/** A calendar date. A year of two digits is in this century, unless that puts it after `latest`. */
export function readDate(cell: string, what: string, order?: DateOrder, latest?: GymDate): GymDate {
  const chosen = chooseReading(cell, order);
  if (!chosen) throw new RowProblem(`the ${what} ${quote(cell)} is not a date, such as 2027-06-25`);
  if (order && chosen.order && chosen.order !== order) {
    throw new RowProblem(`the ${what} ${quote(cell)} is not a date when read ${order}, as this file is`);
  }
  const isLastCentury = chosen.shortYear && latest !== undefined && chosen.date > latest;
  return isLastCentury ? `19${chosen.date.slice(2)}` : chosen.date;
}

export function readDay(cell: string, order?: DateOrder): Day {
  const words = wordsOf(cell);
  const weekday = words.length === 1 ? weekdayNamed(words[0]) : undefined;
  if (weekday !== undefined) return { weekday };

  const chosen = chooseReading(cell, order);
  if (chosen?.date.startsWith('20')) return { date: chosen.date };
  if (
    !chosen &&
    words.length === 4 &&
    weekdayNamed(words[0]) !== undefined &&
    candidatesOf(words.slice(1)).length > 0
  ) {
    throw new RowProblem(`the date in ${quote(cell)} does not fall on that weekday`);
  }
  throw new RowProblem(
    `${quote(cell)} is not a day: write one weekday, such as Monday or lundi, or a date, such as 2027-06-25`,
  );
}
