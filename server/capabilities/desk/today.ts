import type { SessionToday } from '../../../core/api/desk.ts';
import { instantOrNull, toInstant } from '../../../core/gymTime.ts';
import { fullName } from '../../../core/profileRules.ts';
import type { Gym } from '../../platform/gym/gym.ts';
import { boundsOf } from '../catalogue/sessions.ts';

/** Today's sessions, with who holds a spot and who has come in. */
export async function sessionsToday(gym: Gym): Promise<SessionToday[]> {
  const { start, end } = boundsOf(gym, { from: gym.today(), to: gym.today() });
  const today = gym.store.db
    .selectFrom('sessions')
    .where('sessions.startsAt', '>=', start)
    .where('sessions.startsAt', '<', end);
  const sessions = await today
    .innerJoin('activities', 'activities.id', 'sessions.activityId')
    .leftJoin('coaches', 'coaches.id', 'sessions.coachId')
    .selectAll('sessions')
    .select(['activities.name as activityName', 'coaches.displayName as coachName'])
    .orderBy('startsAt')
    .orderBy('sessions.id')
    .execute();
  const bookings = await today
    .innerJoin('bookings', 'bookings.sessionId', 'sessions.id')
    .innerJoin('members', 'members.id', 'bookings.memberId')
    .selectAll('bookings')
    .select(['firstName', 'lastName'])
    .where('bookings.status', '!=', 'cancelled')
    .orderBy('searchText')
    .execute();
  const bySession = Map.groupBy(bookings, booking => booking.sessionId);

  return sessions.map(({ id, activityName, coachName, area, capacity, ...session }) => ({
    ...{ id, activityName, coachName, area, capacity },
    startsAt: toInstant(session.startsAt),
    endsAt: toInstant(session.endsAt),
    cancelled: session.status === 'cancelled',
    booked: (bySession.get(id) ?? []).map(booking => ({
      memberId: booking.memberId,
      name: fullName(booking),
      cameInAt: instantOrNull(booking.admittedAt ?? booking.visitAt),
    })),
  }));
}
