import type { GymDate } from '../../../core/api/catalog.ts';
import { addDays, gymDateAt, startOfGymDate, toInstant } from '../../../core/gymTime.ts';
import { inChunks } from '../../platform/db/inChunks.ts';
import type { Db } from '../../platform/db/store.ts';
import type { Row } from '../../platform/db/tables.ts';
import type { Flag } from '../../platform/db/tables/columns.ts';
import type { Gym } from '../../platform/gym/gym.ts';
import type { Period } from '../../platform/http/schemas.ts';
import { newId } from '../../platform/util/ids.ts';
import { catalogSchema, type CatalogChanges } from '../catalogue/schemas.ts';
import { boundsOf, markScheduleChanged } from '../catalogue/sessions.ts';
import { applyCatalog } from './applyCatalog.ts';
import { weekdayOf, type DateOrder } from './days.ts';
import { isWeekly, occurrencesOf } from './occurrences.ts';
import { kindOf, plan, type Plan } from './plan.ts';
import { refuseIfAny } from './problems.ts';
import { parseRows, type Names, type TimetableRow } from './rows.ts';
import type { SheetRow } from './sheet.ts';

export interface TimetableOutcome extends Pick<Plan, 'dropped' | 'uncovered'> {
  changes: CatalogChanges;
  period: Period;
  pastRows: number[];
  /** Sessions of the file that staff have cancelled. */
  stillCancelled: Row<'sessions'>[];
}

async function knownNames(tx: Db): Promise<Names> {
  return {
    activities: await tx.selectFrom('activities').select(['id', 'name']).orderBy('id').execute(),
    coaches: await tx.selectFrom('coaches').select(['id', 'displayName as name']).orderBy('id').execute(),
  };
}

const datesOf = (lines: TimetableRow[]): GymDate[] =>
  lines.flatMap(({ day }) => ('date' in day ? day.date : []));

/** A list of dates covers the calendar weeks from its first date to its last. */
function weeksAround(dates: GymDate[], today: GymDate): Period {
  const sorted = dates.toSorted();
  const [first = today, last = today] = [sorted[0], sorted.at(-1)];
  const monday = addDays(first, -weekdayOf(first));
  return { from: monday < today ? today : monday, to: addDays(last, 6 - weekdayOf(last)) };
}

function refuseToLoseBookings(gym: Gym, { wanted, dropped }: Plan, { activities }: Names): void {
  const dateOf = (at: number) => gymDateAt(at, gym.config.timeZone);
  const nameOf = (activityId: string) => activities.find(({ id }) => id === activityId)?.name;
  refuseIfAny([
    ...wanted
      .filter(({ capacity, bookedCount }) => capacity < bookedCount)
      .map(
        ({ row, capacity, bookedCount, startsAt }) =>
          `Row ${row}: the capacity cannot be ${capacity}, since ${bookedCount} booked on ${dateOf(startsAt)}.`,
      ),
    ...dropped
      .filter(({ bookedCount }) => bookedCount > 0)
      .map(
        ({ id, activityId, startsAt, bookedCount }) =>
          `${nameOf(activityId)} on ${dateOf(startsAt)} is no longer in the file, but ${bookedCount} booked it: ` +
          `put its row back, or run "climbing-gym session cancel ${id}".`,
      ),
  ]);
}

/** Cancelled bookings still name their session, so it then stays as a cancelled copy that no timetable owns. */
async function dropSession(tx: Db, session: Row<'sessions'>): Promise<void> {
  const booking = await tx
    .selectFrom('bookings')
    .select('id')
    .where('sessionId', '=', session.id)
    .executeTakeFirst();
  if (booking) {
    const id = newId();
    await tx
      .insertInto('sessions')
      .values({ ...session, id, status: 'cancelled' })
      .execute();
    await tx
      .updateTable('bookings')
      .set({ sessionId: id, sessionStatus: 'cancelled' })
      .where('sessionId', '=', session.id)
      .execute();
  }
  await tx.deleteFrom('sessions').where('id', '=', session.id).execute();
}

const markStandIns = (tx: Db, ids: string[], standIn: Flag) =>
  inChunks(ids, chunk => tx.updateTable('sessions').set({ standIn }).where('id', 'in', chunk).execute());

/** Makes the schedule agree with a timetable. Needs `store.writeExclusive`. */
export async function publishTimetable(
  gym: Gym,
  tx: Db,
  rows: SheetRow[],
  { weeks, dates }: { weeks: number; dates?: DateOrder },
): Promise<TimetableOutcome> {
  const { timeZone } = gym.config;
  const today = gym.today();
  const names = await knownNames(tx);
  const lines = parseRows(rows, names, dates);
  const occurrences = occurrencesOf(lines, { today, weeks, timeZone });
  const source = lines.some(isWeekly) ? 'weekly' : 'dated';
  const period =
    source === 'weekly'
      ? { from: today, to: addDays(today, 7 * weeks - 1) }
      : weeksAround(datesOf(lines), today);

  const fromToday = await tx
    .selectFrom('sessions')
    .selectAll()
    .where('startsAt', '>=', startOfGymDate(today, timeZone))
    .orderBy('startsAt')
    .orderBy('id')
    .execute();
  const stored = fromToday.filter(session => kindOf(session.id));
  const planned = plan(occurrences, {
    source,
    covered: boundsOf(gym, period),
    stored,
    now: gym.now(),
    timeZone,
  });
  refuseToLoseBookings(gym, planned, names);

  const { wanted, dropped, uncovered, standIns } = planned;
  await markStandIns(tx, standIns.added, 1);
  await markStandIns(tx, standIns.removed, 0);
  for (const session of dropped) await dropSession(tx, session);
  if (dropped.length > 0) await markScheduleChanged(tx);
  const sessions = wanted.map(({ id, activityId, coachId, area, capacity, startsAt, endsAt }) => ({
    ...{ id, activityId, coachId, area, capacity },
    startsAt: toInstant(startsAt),
    endsAt: toInstant(endsAt),
  }));
  const wantedIds = new Set(wanted.map(({ id }) => id));
  return {
    changes: await applyCatalog(gym, tx, catalogSchema.parse({ sessions })),
    dropped,
    uncovered,
    period,
    pastRows: lines.filter(({ day }) => 'date' in day && day.date < today).map(({ row }) => row),
    stillCancelled: stored.filter(({ id, status }) => status === 'cancelled' && wantedIds.has(id)),
  };
}
