import { gymClockAt } from '../../core/gymTime.ts';
import type { Db } from '../platform/db/store.ts';
import type { Row } from '../platform/db/tables.ts';
import type { Gym } from '../platform/gym/gym.ts';
import { wallClock } from './output.ts';

/** Gives a function that turns a session into a row for `printTable`. */
export async function sessionDescriber(gym: Gym, db: Db) {
  const activities = await db.selectFrom('activities').select(['id', 'name']).execute();
  const coaches = await db.selectFrom('coaches').select(['id', 'displayName']).execute();
  const activityNames = new Map(activities.map(({ id, name }) => [id, name]));
  const coachNames = new Map<string | null, string>(coaches.map(({ id, displayName }) => [id, displayName]));
  return (session: Row<'sessions'>) => ({
    id: session.id,
    when: `${wallClock(gym, session.startsAt)}-${gymClockAt(session.endsAt, gym.config.timeZone)}`,
    activity: activityNames.get(session.activityId) ?? '',
    coach: coachNames.get(session.coachId) ?? '',
    area: session.area,
    booked: session.status === 'cancelled' ? 'cancelled' : `${session.bookedCount}/${session.capacity}`,
  });
}
