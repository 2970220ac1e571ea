import { sql } from 'kysely';
import type { Booking } from '../../../core/api/bookings.ts';
import { whyNotBookable } from '../../../core/bookingRules.ts';
import { afterSpending, isEligible } from '../../../core/entitlements.ts';
import { gymDateAt } from '../../../core/gymTime.ts';
import { prepared } from '../../platform/db/prepared.ts';
import type { Db } from '../../platform/db/store.ts';
import type { Row } from '../../platform/db/tables.ts';
import type { SessionDetails } from '../../platform/db/tables/catalogue.ts';
import type { Gym } from '../../platform/gym/gym.ts';
import type { Caller } from '../../platform/http/api.ts';
import { createOnce } from '../../platform/http/idempotency.ts';
import { newId } from '../../platform/util/ids.ts';
import { orNotFound, Refusal } from '../../platform/util/refusal.ts';
import { detailsOf, findSession, markScheduleChanged, toSession } from '../catalogue/sessions.ts';
import { changeBalance, getMemberEntitlement, toEntitlementFacts } from '../entitlements/entitlements.ts';
import { isBarred } from '../members/members.ts';
import { lockCaller } from '../members/tokens.ts';
import { joinVisitUnderWay } from './attendance.ts';
import { getMemberBooking, toBooking } from './bookings.ts';

export interface BookingRequest {
  sessionId: string;
  entitlementId: string;
}

const OBSTACLES = {
  session_closed: 'This session has started or was cancelled.',
  session_full: 'Session just filled up.',
};

const selectHeld = prepared((db, { sessionId, memberId }: { sessionId: string; memberId: string }) =>
  db
    .selectFrom('bookings')
    .select('id')
    .where('sessionId', '=', sessionId)
    .where('memberId', '=', memberId)
    .where('status', '<>', 'cancelled'),
);

// The condition decides the race for the last spot between processes.
const takeSpot = prepared((db, { id }: { id: string }) =>
  db
    .updateTable('sessions')
    .set({ bookedCount: sql`"bookedCount" + 1` })
    .where('id', '=', id)
    .whereRef('bookedCount', '<', 'capacity')
    .returning('id'),
);

type NewBooking = Pick<Row<'bookings'>, 'id' | 'memberId' | 'createdAt'> & BookingRequest & SessionDetails;

const insert = prepared((db, booking: NewBooking) => {
  const { id, memberId, sessionId, entitlementId, createdAt } = booking;
  return db.insertInto('bookings').values({
    ...{ id, memberId, sessionId, entitlementId, createdAt, ...detailsOf(booking) },
    status: 'confirmed',
    sessionStatus: 'scheduled',
    sessionMoved: 0,
    entryRestored: 0,
    cancelledByGym: 0,
  });
});

const selectBar = prepared((db, { id }: { id: string }) =>
  db.selectFrom('members').select('barredAt').where('id', '=', id),
);

async function createBooking(gym: Gym, tx: Db, memberId: string, request: BookingRequest): Promise<string> {
  const now = gym.now();
  const { sessionId, entitlementId } = request;
  if ((await selectBar(tx, { id: memberId })).some(isBarred)) {
    throw new Refusal('barred', 'You cannot book at present. Please ask at the desk.');
  }
  const session = orNotFound(await findSession(tx, sessionId), 'session');
  const entitlement = await getMemberEntitlement(tx, memberId, entitlementId);

  if ((await selectHeld(tx, { sessionId, memberId })).length > 0) {
    throw new Refusal('already_booked', 'You have already booked this session.');
  }
  const obstacle = whyNotBookable(toSession(session), now);
  if (obstacle) throw new Refusal(obstacle, OBSTACLES[obstacle]);
  if (
    !isEligible(
      toEntitlementFacts(entitlement),
      session.kind,
      gymDateAt(session.startsAt, gym.config.timeZone),
    )
  ) {
    throw new Refusal('not_eligible', 'This entitlement does not cover this session.');
  }

  const id = newId();
  await insert(tx, { id, memberId, sessionId, entitlementId, createdAt: now, ...detailsOf(session) });
  await joinVisitUnderWay(tx, memberId, session, now);
  await changeBalance(tx, entitlement, afterSpending);
  if ((await takeSpot(tx, { id: sessionId })).length === 0)
    throw new Refusal('session_full', OBSTACLES.session_full);
  return id;
}

export async function book(
  gym: Gym,
  caller: Caller,
  request: BookingRequest,
  key?: string,
): Promise<Booking> {
  const { memberId } = caller;
  const attempt = {
    key,
    sender: memberId,
    memberId,
    request: ['booking', request.sessionId, request.entitlementId],
  };
  return gym.store.write(async tx => {
    await lockCaller(gym, tx, caller);
    let isNew = false;
    const id = await createOnce(gym, tx, attempt, () => {
      isNew = true;
      return createBooking(gym, tx, memberId, request);
    });
    const booking = await getMemberBooking(tx, memberId, id);
    // Last, since all bookings queue for this counter until they commit.
    if (isNew) await markScheduleChanged(tx);
    return toBooking(booking);
  });
}
