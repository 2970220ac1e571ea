import type { GymDate, Instant } from './api/catalog.ts';

export const SECOND = 1000;
export const MINUTE = 60 * SECOND;
export const HOUR = 60 * MINUTE;
export const DAY = 24 * HOUR;

// Clocks change only on a quarter hour, and Intl is slow, so offsets are remembered by quarter.
const QUARTER = 15 * MINUTE;
const REMEMBERED_OFFSETS = 4096;
const zones = new Map<string, { format: Intl.DateTimeFormat; offsets: Map<number, number> }>();

function zoneNamed(timeZone: string) {
  let zone = zones.get(timeZone);
  if (!zone) {
    const format = new Intl.DateTimeFormat('en-US', {
      timeZone,
      hour12: false,
      year: 'numeric',
      month: '2-digit',
      day: '2-digit',
      hour: '2-digit',
      minute: '2-digit',
    });
    zone = { format, offsets: new Map() };
    zones.set(timeZone, zone);
  }
  return zone;
}

/** How far the gym's clocks are ahead of UTC at an instant, in milliseconds. */
function zoneOffset(at: number, timeZone: string): number {
  const { format, offsets } = zoneNamed(timeZone);
  const quarter = Math.floor(at / QUARTER) * QUARTER;
  let offset = offsets.get(quarter);
  if (offset === undefined) {
    // Engines differ in punctuation, and some write midnight as 24; the order of the numbers is fixed.
    const numbers = format.format(quarter).match(/\d+/g) ?? [];
    const [month = NaN, day = NaN, year = NaN, hour = NaN, minute = NaN] = numbers.map(Number);
    offset = Date.UTC(year, month - 1, day, hour % 24, minute) - quarter;
    if (offsets.size >= REMEMBERED_OFFSETS) offsets.clear();
    offsets.set(quarter, offset);
  }
  return offset;
}

export function toInstant(at: number): Instant {
  return new Date(at).toISOString();
}

export const instantOrNull = (at: number | null): Instant | null => (at === null ? null : toInstant(at));

export function gymDateAt(at: number, timeZone: string): GymDate {
  return toInstant(at + zoneOffset(at, timeZone)).slice(0, 10);
}

/** `HH:mm` on the gym's clocks. */
export function gymClockAt(at: number, timeZone: string): string {
  return toInstant(at + zoneOffset(at, timeZone)).slice(11, 16);
}

/**
 * The instant at which the gym's clocks show `clock` (`HH:mm`) on `date`. A time that a clock change
 * repeats is its first occurrence; one that it skips lands that much after the change.
 */
export function instantAt(date: GymDate, clock: string, timeZone: string): number {
  const asUtc = Date.parse(`${date}T${clock}:00Z`);
  const before = zoneOffset(asUtc - DAY, timeZone);
  const after = zoneOffset(asUtc + DAY, timeZone);
  const fitting = [before, after].find(offset => zoneOffset(asUtc - offset, timeZone) === offset);
  return asUtc - (fitting ?? before);
}

export function startOfGymDate(date: GymDate, timeZone: string): number {
  return instantAt(date, '00:00', timeZone);
}

export function addDays(date: GymDate, days: number): GymDate {
  return toInstant(Date.parse(date) + days * DAY).slice(0, 10);
}

export function daysBetween(from: GymDate, to: GymDate): number {
  return (Date.parse(to) - Date.parse(from)) / DAY;
}

/** `null` unless that day exists. */
export function calendarDate(year: number, month: number, day: number): GymDate | null {
  const date = new Date(Date.UTC(year, month - 1, day));
  const exists =
    date.getUTCFullYear() === year && date.getUTCMonth() === month - 1 && date.getUTCDate() === day;
  return exists ? date.toISOString().slice(0, 10) : null;
}
