import type { Booking } from '@core/api/bookings';
import type { Activity, Coach, GymDate, Session } from '@core/api/catalog';
import { holdsSpot } from '@core/bookingRules';
import { addDays, gymDateAt } from '@core/gymTime';
import type { ScheduleFilters } from '../types/stored';

const SCHEDULE_DAYS = 14;
export const NO_FILTERS: ScheduleFilters = { activityIds: [], coachIds: [] };

/** A session with all that its ids refer to. */
export interface SessionView {
  session: Session;
  activity: Activity;
  coach: Coach | undefined;
  date: GymDate;
  spotsLeft: number;
  /** The member's booking, if it holds a spot. */
  booking: Booking | undefined;
}

export interface SessionLookups {
  activities: Activity[];
  coaches: Coach[];
  bookings: Booking[];
  timeZone: string;
}

export function toSessionView(session: Session, sources: SessionLookups): SessionView | undefined {
  const activity = sources.activities.find(({ id }) => id === session.activityId);
  return (
    activity && {
      session,
      activity,
      coach: sources.coaches.find(({ id }) => id === session.coachId),
      date: gymDateAt(Date.parse(session.startsAt), sources.timeZone),
      spotsLeft: Math.max(0, session.capacity - session.bookedCount),
      booking: sources.bookings.find(booking => booking.sessionId === session.id && holdsSpot(booking)),
    }
  );
}

export function scheduleDays(today: GymDate): GymDate[] {
  return Array.from({ length: SCHEDULE_DAYS }, (_, index) => addDays(today, index));
}

/** The days to ask for. Wider than the fortnight on both sides, so that it needs no time zone and outlasts midnight. */
export function periodToFetch(now: number): { from: GymDate; to: GymDate } {
  const today = gymDateAt(now, 'UTC');
  return { from: addDays(today, -1), to: addDays(today, SCHEDULE_DAYS + 1) };
}

/** A saved filter on something that the gym has withdrawn could not be seen, nor unticked. */
export function filtersStillOffered(
  filters: ScheduleFilters,
  { activities, coaches }: SessionLookups,
): ScheduleFilters {
  return {
    activityIds: filters.activityIds.filter(id => activities.some(activity => activity.id === id)),
    coachIds: filters.coachIds.filter(id => coaches.some(coach => coach.id === id)),
  };
}

export function matchesFilters(
  { activity, coach }: SessionView,
  { activityIds, coachIds }: ScheduleFilters,
): boolean {
  return (
    (activityIds.length === 0 || activityIds.includes(activity.id)) &&
    (coachIds.length === 0 || (coach !== undefined && coachIds.includes(coach.id)))
  );
}

export function byStart(a: { session: { startsAt: string } }, b: { session: { startsAt: string } }): number {
  return Date.parse(a.session.startsAt) - Date.parse(b.session.startsAt);
}

export function hasEnded({ session }: SessionView, now: number): boolean {
  return Date.parse(session.endsAt) <= now;
}

/** Today, unless its sessions are all over and a later day has one. `sessionViews` are in order of start. */
export function openingDay(sessionViews: SessionView[], today: GymDate, now: number): GymDate {
  const days = scheduleDays(today);
  const listed = sessionViews.filter(({ date }) => days.includes(date));
  const next = listed.find(sessionView => !hasEnded(sessionView, now));
  return next && listed[0]?.date === today ? next.date : today;
}
