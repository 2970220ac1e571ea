import { setImmediate as nextTurn } from 'node:timers/promises';
import { RECORDED_SCAN_HOURS, type DoorList, type DoorListMember } from '../../../core/api/door.ts';
import { SPOT_HOLDING_STATUSES } from '../../../core/bookingRules.ts';
import { DAY, gymDateAt, HOUR, MINUTE, toInstant } from '../../../core/gymTime.ts';
import { fullName, isMinor } from '../../../core/profileRules.ts';
import { prepared } from '../../platform/db/prepared.ts';
import type { Db } from '../../platform/db/store.ts';
import type { Row } from '../../platform/db/tables.ts';
import type { Gym } from '../../platform/gym/gym.ts';
import { toBookingFacts } from '../bookings/bookings.ts';
import { LONGEST_SESSION } from '../catalogue/schemas.ts';
import { isBarred } from '../members/members.ts';
import { admissionReach, toDoorEntitlement, toPastAdmissions, waitingOrders } from './doorFacts.ts';

/** Few enough that reading them holds up a scan for under a millisecond. */
const MEMBERS_AT_ONCE = 25;

interface Batch {
  /** The id of the last member of the batch before. */
  after: string;
  today: string;
  from: number;
  to: number;
}

const batchAfter = (db: Db, after: string) =>
  db
    .selectFrom('members')
    .where('id', '>', after)
    .where('deletionRequestedAt', 'is', null)
    .orderBy('id')
    .limit(MEMBERS_AT_ONCE);

const selectMembers = prepared((db, { after }: Batch) =>
  batchAfter(db, after).select(['id', 'firstName', 'lastName', 'email', 'birthDate', 'barredAt']),
);

// By a list of ids, not a range, so that each member's years of history are skipped.
const idsUpTo = (db: Db, after: string, last: string) =>
  db.selectFrom('members').select('id').where('id', '>', after).where('id', '<=', last);

const selectEntitlements = prepared((db, { after, last, today }: Batch & { last: string }) =>
  db
    .selectFrom('entitlements')
    .selectAll()
    .where('memberId', 'in', idsUpTo(db, after, last))
    .where('endsAt', '>=', today)
    .where('status', '!=', 'cancelled'),
);

const selectBookings = prepared((db, { after, last, from, to }: Batch & { last: string }) =>
  db
    .selectFrom('bookings')
    .selectAll()
    .where('memberId', 'in', idsUpTo(db, after, last))
    .where('startsAt', '>=', from)
    .where('startsAt', '<', to)
    .where('status', 'in', SPOT_HOLDING_STATUSES),
);

function toDoorBooking(row: Row<'bookings'>) {
  const { id, entitlementId, status, admittedAt, session } = toBookingFacts(row);
  return { id, entitlementId, status, admittedAt, session };
}

const ownedBy = (memberId: string) => (row: { memberId: string | null }) => row.memberId === memberId;

async function* readMembers(gym: Gym, now: number): AsyncGenerator<DoorListMember[]> {
  const { db } = gym.store;
  const grants = await db
    .selectFrom('entries')
    .select(['memberId', 'at', 'basis', 'reversedAt'])
    .where('at', '>', now - admissionReach(gym))
    .where('result', '=', 'granted')
    .execute();
  const grantsOf = Map.groupBy(grants, grant => grant.memberId);
  const waiting = new Map((await waitingOrders(db).execute()).map(row => [row.memberId, row.waitingCents]));
  const today = gymDateAt(now, gym.config.timeZone);
  const period = { today, from: now - LONGEST_SESSION, to: now + RECORDED_SCAN_HOURS * HOUR + DAY };

  for (let after = ''; ; await nextTurn()) {
    const members = await selectMembers(db, { ...period, after });
    const last = members.at(-1)?.id;
    if (last === undefined) return;
    const entitlements = await selectEntitlements(db, { ...period, after, last });
    const bookings = await selectBookings(db, { ...period, after, last });
    yield members.map(member => ({
      id: member.id,
      name: fullName(member),
      email: member.email,
      minor: isMinor(member.birthDate, today),
      barred: isBarred(member),
      entitlements: entitlements.filter(ownedBy(member.id)).map(toDoorEntitlement),
      bookings: bookings.filter(ownedBy(member.id)).map(toDoorBooking),
      admissions: toPastAdmissions(grantsOf.get(member.id) ?? []),
      waitingCents: waiting.get(member.id) ?? 0,
    }));
    after = last;
  }
}

/** A `DoorList` as pieces of JSON, read a few members at a time so that scans are answered in between. */
export async function* writeMemberList(gym: Gym): AsyncGenerator<string> {
  const now = gym.now();
  const { timeZone, passback, reentry } = gym.config;
  const empty: DoorList = {
    at: toInstant(now),
    timeZone,
    passbackMinutes: passback / MINUTE,
    reentryMinutes: reentry / MINUTE,
    members: [],
  };
  const ending = ']}';
  yield JSON.stringify(empty).slice(0, -ending.length);
  let separator = '';
  for await (const members of readMembers(gym, now)) {
    yield separator + members.map(member => JSON.stringify(member)).join(',');
    separator = ',';
  }
  yield ending;
}
