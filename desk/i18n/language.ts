import type { GymDate, Instant } from '../../core/api/catalog.ts';
import type { Locale } from '../../core/api/member.ts';
import { gymClockAt, gymDateAt } from '../../core/gymTime.ts';
import { preference } from '../storage/preferences.ts';
import { en } from './en.ts';
import { fr } from './fr.ts';

const page = document.documentElement;
export const { gymName = '', timeZone = '' } = page.dataset;

/** The one last chosen here, or else the browser's. A component that reads it is redrawn when it changes. */
export const language = preference<Locale>('language', page.lang === 'en' ? 'en' : 'fr');

export const messages = () => ({ en, fr })[language.value];

const region = () => ({ en: 'en-GB', fr: 'fr-FR' })[language.value];

/** `HH:mm` on the gym's clocks, whatever zone this computer is in. */
export const formatTime = (at: number | Instant) => gymClockAt(new Date(at).getTime(), timeZone);

export const formatDate = (date: GymDate) =>
  new Date(date).toLocaleDateString(region(), { dateStyle: 'medium', timeZone: 'UTC' });

/** With its date, unless that is `today`. */
export function formatMoment(at: number, today: GymDate): string {
  const date = gymDateAt(at, timeZone);
  return date === today ? formatTime(at) : `${formatDate(date)}, ${formatTime(at)}`;
}

export const formatPrice = (cents: number) =>
  (cents / 100).toLocaleString(region(), { style: 'currency', currency: 'EUR' });
