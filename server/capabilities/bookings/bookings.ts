import type { InferResult } from 'kysely';
import { HISTORY_PAGE_SIZE, type Booking, type SessionBooking } from '../../../core/api/bookings.ts';
import { isUpcoming } from '../../../core/bookingRules.ts';
import { instantOrNull, toInstant } from '../../../core/gymTime.ts';
import { fullName } from '../../../core/profileRules.ts';
import { prepared } from '../../platform/db/prepared.ts';
import type { Db } from '../../platform/db/store.ts';
import type { Row } from '../../platform/db/tables.ts';
import type { Gym } from '../../platform/gym/gym.ts';
import { instantInput } from '../../platform/http/schemas.ts';
import { orNotFound } from '../../platform/util/refusal.ts';
import { LONGEST_SESSION } from '../catalogue/schemas.ts';

const bookingsWithNames = (db: Db) =>
  db
    .selectFrom('bookings')
    .innerJoin('activities', 'activities.id', 'bookings.activityId')
    .leftJoin('coaches', 'coaches.id', 'bookings.coachId')
    .selectAll('bookings')
    .select(['activities.name as activityName', 'activities.level', 'coaches.displayName as coachName']);
export type BookingWithNames = InferResult<ReturnType<typeof bookingsWithNames>>[number];

/** The part of a booking that the shared rules read. */
export function toBookingFacts(row: Row<'bookings'>) {
  return {
    id: row.id,
    entitlementId: row.entitlementId,
    status: row.status,
    admittedAt: instantOrNull(row.admittedAt),
    sessionMoved: row.sessionMoved === 1,
    session: { startsAt: toInstant(row.startsAt), endsAt: toInstant(row.endsAt) },
  };
}

export function toBooking(row: BookingWithNames): Booking {
  const { id, entitlementId, status, admittedAt, sessionMoved, session } = toBookingFacts(row);
  const { activityName, level, coachName, area } = row;
  return {
    id,
    userId: row.memberId,
    sessionId: row.sessionId,
    entitlementId,
    status,
    createdAt: toInstant(row.createdAt),
    cancelledAt: instantOrNull(row.cancelledAt),
    cancelledByGym: row.cancelledByGym === 1,
    entryRestored: row.entryRestored === 1,
    cameInAt: admittedAt ?? instantOrNull(row.visitAt),
    admittedAt,
    sessionMoved,
    session: { activityName, level, coachName, area, status: row.sessionStatus, ...session },
  };
}

const selectOne = prepared((db, { id, memberId }: { id: string; memberId: string }) =>
  bookingsWithNames(db).where('bookings.id', '=', id).where('memberId', '=', memberId),
);

export async function getMemberBooking(db: Db, memberId: string, id: string): Promise<BookingWithNames> {
  return orNotFound((await selectOne(db, { id, memberId }))[0], 'booking');
}

const latestFirst = (db: Db, memberId: string) =>
  bookingsWithNames(db)
    .where('memberId', '=', memberId)
    .orderBy('bookings.startsAt', 'desc')
    .orderBy('bookings.id', 'desc');

const selectSince = prepared((db, { memberId, since }: { memberId: string; since: number }) =>
  latestFirst(db, memberId).where('bookings.startsAt', '>', since),
);

const selectBefore = prepared(
  (db, { memberId, startsAt, id }: { memberId: string; startsAt: number; id: string }) =>
    latestFirst(db, memberId)
      .where('bookings.startsAt', '<=', startsAt)
      .where(eb => eb.or([eb('bookings.startsAt', '<', startsAt), eb('bookings.id', '<', id)]))
      .limit(HISTORY_PAGE_SIZE),
);

/** The member's confirmed bookings that have not ended, soonest first. */
export async function upcomingBookings(gym: Gym, db: Db, memberId: string): Promise<BookingWithNames[]> {
  const now = gym.now();
  const recent = await selectSince(db, { memberId, since: now - LONGEST_SESSION });
  return recent.filter(row => isUpcoming(toBookingFacts(row), now)).reverse();
}

/** Latest start first: all that have not ended and one page of the past, or the page before a booking or an instant. */
export async function listBookings(gym: Gym, memberId: string, before?: string): Promise<Booking[]> {
  const { db } = gym.store;
  if (before !== undefined) {
    const { startsAt, id } = instantInput.safeParse(before).success
      ? { startsAt: Date.parse(before), id: '' }
      : await getMemberBooking(db, memberId, before);
    return (await selectBefore(db, { memberId, startsAt, id })).map(toBooking);
  }
  const now = gym.now();
  const recent = await selectSince(db, { memberId, since: now - LONGEST_SESSION });
  const open = recent.slice(0, recent.findLastIndex(row => row.endsAt > now) + 1);
  const { startsAt, id } = open.at(-1) ?? { startsAt: now, id: '' };
  return [...open, ...(await selectBefore(db, { memberId, startsAt, id }))].map(toBooking);
}

export async function bookingsOfSession(gym: Gym, sessionId: string): Promise<SessionBooking[]> {
  const rows = await bookingsWithNames(gym.store.db)
    .innerJoin('members', 'members.id', 'bookings.memberId')
    .select(['firstName', 'lastName', 'email'])
    .where('sessionId', '=', sessionId)
    .orderBy('bookings.createdAt')
    .execute();
  return rows.map(row => ({ ...toBooking(row), member: { name: fullName(row), email: row.email } }));
}
