import type { GymDate, Instant } from '../../core/api/catalog.ts';
import type { DeskMember } from '../../core/api/desk.ts';
import { gymDateAt } from '../../core/gymTime.ts';
import { formatDate, formatTime, timeZone } from '../i18n/language.ts';

export const fullName = ({ firstName, lastName }: Pick<DeskMember, 'firstName' | 'lastName'>) =>
  `${firstName} ${lastName}`;

export const formatDay = (at: Instant) => formatDate(gymDateAt(Date.parse(at), timeZone));

export const formatMoment = (at: Instant) => `${formatDay(at)}, ${formatTime(at)}`;

export const formatHours = ({ startsAt, endsAt }: { startsAt: Instant; endsAt: Instant }) =>
  `${formatTime(startsAt)} – ${formatTime(endsAt)}`;

/** Day first, as staff type it in both languages. */
export const asTyped = (date: GymDate) => date.split('-').reverse().join('/');

export const joinFacts = (...facts: (string | false | null | undefined)[]) =>
  facts.filter(Boolean).join(' · ');
