import type { GymDate, Instant } from '../../core/api/catalog.ts';
import { gymClockAt, gymDateAt } from '../../core/gymTime.ts';
import { language, timeZone } from './language.ts';

type Time = number | Instant;

const region = () => ({ en: 'en-GB', fr: 'fr-FR' })[language.value];

export const gymDateOf = (at: Time): GymDate => gymDateAt(new Date(at).getTime(), timeZone);

/** `HH:mm` on the gym's clocks, whatever zone this computer is in. */
export const formatTime = (at: Time) => gymClockAt(new Date(at).getTime(), timeZone);

export const formatDate = (date: GymDate) =>
  new Date(date).toLocaleDateString(region(), { dateStyle: 'medium', timeZone: 'UTC' });

export const formatDay = (at: Time) => formatDate(gymDateOf(at));

export const formatMoment = (at: Time) => `${formatDay(at)}, ${formatTime(at)}`;

/** With its date, unless that is `today`. */
export const formatRecent = (at: Time, today: GymDate) =>
  gymDateOf(at) === today ? formatTime(at) : formatMoment(at);

export const formatHours = ({ startsAt, endsAt }: { startsAt: Instant; endsAt: Instant }) =>
  `${formatTime(startsAt)} – ${formatTime(endsAt)}`;

/** Day first, as staff type it in both languages. */
export const asTyped = (date: GymDate) => date.split('-').reverse().join('/');

export const formatPrice = (cents: number) =>
  (cents / 100).toLocaleString(region(), { style: 'currency', currency: 'EUR' });

/** Leaves out those that do not apply. */
export const listFacts = (...facts: (string | false | null | undefined)[]): string[] =>
  facts.flatMap(fact => fact || []);

export const joinFacts = (...facts: Parameters<typeof listFacts>) => listFacts(...facts).join(' · ');
