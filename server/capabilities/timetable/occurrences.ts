import type { GymDate } from '../../../core/api/catalog.ts';
import { addDays, daysBetween, gymClockAt, instantAt, MINUTE, toInstant } from '../../../core/gymTime.ts';
import type { Row } from '../../platform/db/tables.ts';
import { SetupError } from '../../platform/settings/config.ts';
import { MAX_SESSIONS_PUBLISHED } from '../catalogue/schemas.ts';
import { weekdayOf } from './days.ts';
import { normalizeName } from './normalize.ts';
import { mapRows, RowProblem } from './problems.ts';
import { MINUTES_A_DAY, type TimetableRow } from './rows.ts';

const FURTHEST_DAYS = 2 * 366;

/** One session that the file asks for. */
export type Occurrence = Omit<Row<'sessions'>, 'id' | 'bookedCount' | 'status' | 'standIn'> & {
  row: number;
  isDated: boolean;
};

export interface PublishRange {
  today: GymDate;
  weeks: number;
  timeZone: string;
}

/** What makes two sessions the same one. Coach, end and capacity can change. */
export const slotOf = ({
  startsAt,
  activityId,
  area,
}: Pick<Occurrence, 'startsAt' | 'activityId' | 'area'>) =>
  `${startsAt}\n${activityId}\n${normalizeName(area)}`;

function instantOf(day: GymDate, minutes: number, timeZone: string): number {
  const date = addDays(day, Math.floor(minutes / MINUTES_A_DAY));
  const clock = toInstant(minutes * MINUTE).slice(11, 16);
  const at = instantAt(date, clock, timeZone);
  if (gymClockAt(at, timeZone) === clock) return at;
  throw new RowProblem(`${clock} does not exist on ${date}, when the clocks go forward: choose another time`);
}

function datesOf({ day }: TimetableRow, { today, weeks }: PublishRange): GymDate[] {
  if ('weekday' in day) {
    const wait = (day.weekday - weekdayOf(today) + 7) % 7;
    return Array.from({ length: weeks }, (_, week) => addDays(today, wait + 7 * week));
  }
  if (daysBetween(today, day.date) > FURTHEST_DAYS)
    throw new RowProblem(`${day.date} is more than two years away`);
  return day.date < today ? [] : [day.date];
}

export const isWeekly = (line: TimetableRow): boolean => 'weekday' in line.day;

function occurrencesBySlot(lines: TimetableRow[], range: PublishRange): Map<string, Occurrence> {
  const bySlot = new Map<string, Occurrence>();
  mapRows(lines, line => {
    const { row, activityId, coachId, area, capacity } = line;
    for (const date of datesOf(line, range)) {
      const startsAt = instantOf(date, line.start, range.timeZone);
      const endsAt = instantOf(date, line.end, range.timeZone);
      const occurrence = {
        row,
        activityId,
        coachId,
        area,
        capacity,
        startsAt,
        endsAt,
        isDated: !isWeekly(line),
      };
      const twin = bySlot.get(slotOf(occurrence));
      if (twin && (twin.endsAt !== endsAt || twin.coachId !== coachId || twin.capacity !== capacity)) {
        throw new RowProblem(
          `row ${twin.row} has the same day, start, activity and area: remove one, or give each its own area`,
        );
      }
      bySlot.set(slotOf(occurrence), twin ?? occurrence);
    }
  });
  return bySlot;
}

/** The file's sessions from today on. A dated row stands in for a weekly one in the same slot. */
export function occurrencesOf(lines: TimetableRow[], range: PublishRange): Occurrence[] {
  const weekly = lines.filter(isWeekly);
  const dated = lines.filter(line => !isWeekly(line));
  if (weekly.length * range.weeks + dated.length > MAX_SESSIONS_PUBLISHED) {
    throw new SetupError(`This makes more than ${MAX_SESSIONS_PUBLISHED} sessions: give fewer --weeks.`);
  }
  const bySlot = new Map([...occurrencesBySlot(weekly, range), ...occurrencesBySlot(dated, range)]);
  if (bySlot.size === 0) throw new SetupError('Every date in the timetable is past. Nothing was published.');
  return [...bySlot.values()].sort((a, b) => a.startsAt - b.startsAt);
}
