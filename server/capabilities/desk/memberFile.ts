import type { MemberFile, StaffChange } from '../../../core/api/desk.ts';
import { toInstant } from '../../../core/gymTime.ts';
import type { Db } from '../../platform/db/store.ts';
import type { Gym } from '../../platform/gym/gym.ts';
import { orNotFound } from '../../platform/util/refusal.ts';
import { listBookings } from '../bookings/bookings.ts';
import { boundsOf } from '../catalogue/sessions.ts';
import { listEntitlements } from '../entitlements/entitlements.ts';
import { listEntryLines } from '../entitlements/entryLines.ts';
import { findMember } from '../members/members.ts';
import { invoicesOfMember, toInvoice } from '../shop/invoices.ts';
import { toOrder } from '../shop/orders.ts';
import { toDeskMember } from './findMembers.ts';

const CHANGES_LISTED = 50;

async function latestChanges(db: Db, memberId: string): Promise<StaffChange[]> {
  const rows = await db
    .selectFrom('staff_changes')
    .leftJoin('api_keys', 'api_keys.id', 'staff_changes.keyId')
    .select(['at', 'kind', 'keyId', 'api_keys.name as keyName', 'subjectId', 'reason'])
    .where('memberId', '=', memberId)
    .orderBy('at', 'desc')
    .orderBy('staff_changes.id', 'desc')
    .limit(CHANGES_LISTED)
    .execute();
  return rows.map(row => ({ ...row, at: toInstant(row.at) }));
}

async function bookingsToday(gym: Gym, memberId: string) {
  const { start, end } = boundsOf(gym, { from: gym.today(), to: gym.today() });
  const latest = await listBookings(gym, memberId, toInstant(end));
  return latest.filter(({ session }) => Date.parse(session.endsAt) > start);
}

/** All that the reception needs to see about one member. */
export async function loadMemberFile(gym: Gym, id: string): Promise<MemberFile> {
  const { db } = gym.store;
  const member = orNotFound(await findMember(db, id), 'member');
  const orders = db.selectFrom('orders').selectAll().where('memberId', '=', id).orderBy('createdAt', 'desc');
  return {
    ...toDeskMember(gym, member),
    entitlements: await listEntitlements(gym, db, member),
    orders: (await orders.execute()).map(toOrder),
    invoices: (await invoicesOfMember(db, id)).map(invoice => toInvoice(gym, invoice, 'staff')),
    bookings: await bookingsToday(gym, id),
    entries: await listEntryLines(db, id),
    changes: await latestChanges(db, id),
  };
}
