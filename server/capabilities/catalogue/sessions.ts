import type { Session } from '../../../core/api/catalog.ts';
import { addDays, startOfGymDate, toInstant } from '../../../core/gymTime.ts';
import { nextCount, readCounter } from '../../platform/db/counters.ts';
import { prepared } from '../../platform/db/prepared.ts';
import type { Db } from '../../platform/db/store.ts';
import type { Row } from '../../platform/db/tables.ts';
import type { SessionDetails } from '../../platform/db/tables/catalogue.ts';
import type { Gym } from '../../platform/gym/gym.ts';
import type { Period } from '../../platform/http/schemas.ts';

export function toSession(row: Row<'sessions'>): Session {
  const { id, activityId, coachId, capacity, bookedCount, area, status } = row;
  const [startsAt, endsAt] = [toInstant(row.startsAt), toInstant(row.endsAt)];
  return { id, activityId, coachId, startsAt, endsAt, capacity, bookedCount, area, status };
}

export function detailsOf({ activityId, coachId, startsAt, endsAt, area }: SessionDetails): SessionDetails {
  return { activityId, coachId, startsAt, endsAt, area };
}

/** The period's first instant, and the first one after it. */
export function boundsOf(gym: Gym, { from, to }: Period): { start: number; end: number } {
  const { timeZone } = gym.config;
  return { start: startOfGymDate(from, timeZone), end: startOfGymDate(addDays(to, 1), timeZone) };
}

const selectBetween = prepared((db, { start, end }: { start: number; end: number }) =>
  db
    .selectFrom('sessions')
    .selectAll()
    .where('startsAt', '>=', start)
    .where('startsAt', '<', end)
    .orderBy('startsAt')
    .orderBy('id'),
);

/** The sessions that start in the period, soonest first. */
export function sessionsIn(gym: Gym, db: Db, period: Period): Promise<Row<'sessions'>[]> {
  return selectBetween(db, boundsOf(gym, period));
}

export async function listSessions(gym: Gym, period: Period): Promise<Session[]> {
  return (await sessionsIn(gym, gym.store.db, period)).map(toSession);
}

const selectDescribed = prepared((db, { id }: { id: string }) =>
  db
    .selectFrom('sessions')
    .innerJoin('activities', 'activities.id', 'sessions.activityId')
    .selectAll('sessions')
    .select(['activities.kind', 'activities.name as activityName'])
    .where('sessions.id', '=', id),
);

/** A session with its activity's kind and name. */
export async function findSession(db: Db, id: string) {
  return (await selectDescribed(db, { id }))[0];
}

/** Every write to the sessions table ends with this, so that no process serves an old copy. */
export const markScheduleChanged = (tx: Db): Promise<number> => nextCount(tx, 'schedule');
export const scheduleVersion = (db: Db): Promise<number> => readCounter(db, 'schedule');
