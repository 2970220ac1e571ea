import { sessionSchema } from '../catalogue/schemas.ts';
import { readClock } from './clock.ts';
import { readDay, type DateOrder, type Day } from './days.ts';
import { finderIn, type Named } from './names.ts';
import { normalizeName, quote } from './normalize.ts';
import { mapRows, RowProblem } from './problems.ts';
import type { SheetRow } from './sheet.ts';

export const MINUTES_A_DAY = 24 * 60;
/** An end before the start means the next morning up to this length; beyond it, a slip is likelier. */
const LONGEST_NIGHT = 8 * 60;
const NOBODY = /^(|\/|n\/?a|none|aucun|personne)$/;

export interface Names {
  activities: Named[];
  coaches: Named[];
}

/** A row of the timetable, understood. `start` and `end` are minutes from the day's midnight. */
export interface TimetableRow {
  row: number;
  day: Day;
  start: number;
  end: number;
  activityId: string;
  coachId: string | null;
  area: string;
  capacity: number;
}

function readTimes(cells: SheetRow): { start: number; end: number } {
  const start = readClock(cells.start, 'start');
  const end = readClock(cells.end, 'end');
  if (end > start) return { start, end };
  const overnight = end + MINUTES_A_DAY - start;
  if (overnight > 0 && (overnight <= LONGEST_NIGHT || (end === 0 && start > 0))) {
    return { start, end: end + MINUTES_A_DAY };
  }
  throw new RowProblem(`the end ${quote(cells.end)} is not after the start ${quote(cells.start)}`);
}

function readCapacity(cell: string): number {
  // Three digits after a dot or comma could be decimals or thousands.
  const digits = /^(\d+(?:[.,]\d\d?)?(?:e\+\d+)?)(?: ?(?:places?|spots?))?$/i.exec(cell)?.[1];
  const { data } = sessionSchema.shape.capacity.safeParse(Number(digits?.replace(',', '.')));
  if (data === undefined)
    throw new RowProblem(`the capacity ${quote(cell)} is not a number of places, such as 12`);
  return data;
}

function readArea(cell: string): string {
  if (sessionSchema.shape.area.safeParse(cell).success) return cell;
  throw new RowProblem(`the area ${quote(cell)} must be plain text of 100 characters at most`);
}

export function parseRows(rows: SheetRow[], names: Names, dateOrder?: DateOrder): TimetableRow[] {
  const findActivity = finderIn(names.activities, 'activity');
  const findCoach = finderIn(names.coaches, 'coach');
  return mapRows(rows, cells => {
    const empty = Object.entries(cells).flatMap(([column, cell]) =>
      cell === '' && column !== 'coach' ? column : [],
    );
    if (empty.length > 0) throw new RowProblem(`fill in its ${empty.join(', ')}, or remove the row`);
    return {
      row: cells.row,
      day: readDay(cells.day, dateOrder),
      ...readTimes(cells),
      activityId: findActivity(cells.activity).id,
      coachId: NOBODY.test(normalizeName(cells.coach)) ? null : findCoach(cells.coach).id,
      area: readArea(cells.area),
      capacity: readCapacity(cells.capacity),
    };
  });
}
