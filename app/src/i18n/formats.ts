import moment from 'moment';
import 'moment/locale/fr';
import type { GymDate, Instant } from '@core/api/catalog';
import type { Locale } from '@core/api/member';
import { gymClockAt, gymDateAt } from '@core/gymTime';

const PRICE_LOCALES: Record<Locale, string> = { fr: 'fr-FR', en: 'en-IE' };
// French writes the first of the month as an ordinal.
const DAY_NUMBER: Record<Locale, string> = { fr: 'Do', en: 'D' };

type TimeInput = Instant | number;
const toTime = (at: TimeInput) => (typeof at === 'number' ? at : Date.parse(at));

function createFormats(locale: Locale, timeZone: string) {
  const euros = new Intl.NumberFormat(PRICE_LOCALES[locale], { style: 'currency', currency: 'EUR' });
  const word = (date: GymDate, pattern: string) => moment.utc(date).locale(locale).format(pattern);
  const number = DAY_NUMBER[locale];

  const dateOf = (at: TimeInput) => gymDateAt(toTime(at), timeZone);
  const clock = (at: TimeInput) => gymClockAt(toTime(at), timeZone);
  const shortDay = (date: GymDate) => word(date, `ddd ${number} MMM`);
  const fullDate = (date: GymDate) => word(date, `${number} MMMM YYYY`);
  const hours = (span: { startsAt: Instant; endsAt: Instant }) =>
    `${clock(span.startsAt)} – ${clock(span.endsAt)}`;

  return {
    dateOf,
    clock,
    hours,
    shortDay,
    weekday: (date: GymDate) => word(date, 'ddd'),
    dayOfMonth: (date: GymDate) => word(date, 'D'),
    longDay: (date: GymDate) => word(date, `dddd ${number} MMMM`),
    fullDate,
    fullDateOf: (at: TimeInput) => fullDate(dateOf(at)),
    /** As the profile's field takes it. */
    typedDate: (date: GymDate) => word(date, 'DD/MM/YYYY'),
    dayAndHours: (span: { startsAt: Instant; endsAt: Instant }) =>
      `${shortDay(dateOf(span.startsAt))} · ${hours(span)}`,
    price: (cents: number) => euros.format(cents / 100),
  };
}

export type Formats = ReturnType<typeof createFormats>;

// A number format is slow to build, and every row of a list asks for one.
const built = new Map<string, Formats>();

/** Words dates and times on the gym's clocks, whatever zone the phone is in. */
export function formatsFor(locale: Locale, timeZone: string): Formats {
  const key = `${locale} ${timeZone}`;
  const formats = built.get(key) ?? createFormats(locale, timeZone);
  built.set(key, formats);
  return formats;
}
