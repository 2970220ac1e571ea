import { gymClockAt, gymDateAt } from '../../core/gymTime.ts';
import { printable } from '../capabilities/timetable/normalize.ts';
import type { Gym } from '../platform/gym/gym.ts';

type Rows = Record<string, string | number>[];

export const wallClock = ({ config: { timeZone } }: Pick<Gym, 'config'>, at: number): string =>
  `${gymDateAt(at, timeZone)} ${gymClockAt(at, timeZone)}`;

export const counted = (count: number, thing: string): string => `${count} ${thing}${count === 1 ? '' : 's'}`;

export const euros = (cents: number): string => `${(cents / 100).toFixed(2)} EUR`;

/** Aligned columns under the rows' keys. */
export function formatTable(rows: Rows): string[] {
  if (!rows[0]) return [];
  const headings = Object.keys(rows[0]).map(heading => heading.toUpperCase());
  const lines = [headings, ...rows.map(row => Object.values(row).map(cell => printable(String(cell))))];
  const widths = headings.map((_, column) =>
    lines.reduce((most, line) => Math.max(most, line[column]?.length ?? 0), 0),
  );
  return lines.map(line =>
    line
      .map((cell, column) => cell.padEnd(widths[column] ?? 0))
      .join('  ')
      .trimEnd(),
  );
}

export function printTable(rows: Rows, whenEmpty: string): void {
  console.log(formatTable(rows).join('\n') || whenEmpty);
}
