import type { GymDate } from '../../../core/api/catalog.ts';
import type { Locale } from '../../../core/api/member.ts';
import { gymDateAt } from '../../../core/gymTime.ts';

const LANGUAGE_TAGS = { fr: 'fr-FR', en: 'en-GB' };

function createFormats(locale: Locale, timeZone: string) {
  const tag = LANGUAGE_TAGS[locale];
  const date = new Intl.DateTimeFormat(tag, { dateStyle: 'long', timeZone: 'UTC' });
  const time = new Intl.DateTimeFormat(tag, { dateStyle: 'full', timeStyle: 'short', timeZone });
  const dateAndClock = new Intl.DateTimeFormat(tag, { dateStyle: 'long', timeStyle: 'short', timeZone });
  const clock = new Intl.DateTimeFormat(tag, { timeStyle: 'short', timeZone });
  const money = new Intl.NumberFormat(tag, { style: 'currency', currency: 'EUR' });
  const percent = new Intl.NumberFormat(tag, { style: 'percent', maximumFractionDigits: 2 });
  return {
    date: (day: GymDate) => date.format(new Date(day)),
    dateOf: (at: number) => date.format(new Date(gymDateAt(at, timeZone))),
    time: (at: number) => time.format(at),
    dateAndClock: (at: number) => dateAndClock.format(at),
    clock: (at: number) => clock.format(at),
    money: (cents: number) => money.format(cents / 100),
    percent: (basisPoints: number) => percent.format(basisPoints / 10_000),
  };
}
export type Formats = ReturnType<typeof createFormats>;

const created = new Map<string, Formats>();

export function formatsFor(locale: Locale, timeZone: string): Formats {
  const key = `${locale} ${timeZone}`;
  const formats = created.get(key) ?? createFormats(locale, timeZone);
  created.set(key, formats);
  return formats;
}
