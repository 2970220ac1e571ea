import type { Insertable } from 'kysely';
import type { Entitlement, RenewalObstacle } from '../../../core/api/shop.ts';
import { statusOn, type afterSpending } from '../../../core/entitlements.ts';
import { toInstant } from '../../../core/gymTime.ts';
import { prepared } from '../../platform/db/prepared.ts';
import type { Db } from '../../platform/db/store.ts';
import type { Row, Tables } from '../../platform/db/tables.ts';
import type { Terms } from '../../platform/db/tables/catalogue.ts';
import type { Gym } from '../../platform/gym/gym.ts';
import { newId } from '../../platform/util/ids.ts';
import { orNotFound } from '../../platform/util/refusal.ts';
import { kindsOf } from '../catalogue/products.ts';
import type { Member } from '../members/members.ts';

export type EntitlementRow = Row<'entitlements'>;

/** The part of an entitlement that the shared rules read. */
export function toEntitlementFacts(row: EntitlementRow) {
  const { id, status, startsAt, endsAt, entriesLeft } = row;
  return {
    id,
    status,
    startsAt,
    endsAt,
    entriesLeft,
    activityKinds: kindsOf(row),
    createdAt: toInstant(row.createdAt),
  };
}

const selectOne = prepared((db, { id, memberId }: { id: string; memberId: string }) =>
  db.selectFrom('entitlements').selectAll().where('id', '=', id).where('memberId', '=', memberId),
);

export async function getMemberEntitlement(db: Db, memberId: string, id: string): Promise<EntitlementRow> {
  return orNotFound((await selectOne(db, { id, memberId }))[0], 'entitlement');
}

const selectEndingFrom = prepared((db, { memberId, date }: { memberId: string; date: string }) =>
  db
    .selectFrom('entitlements')
    .selectAll()
    .where('memberId', '=', memberId)
    .where('endsAt', '>=', date)
    .orderBy('endsAt', 'desc')
    .orderBy('createdAt', 'desc'),
);

/** Those whose last day is `date` or later, whatever their status, the last to end first. */
export function entitlementsEndingFrom(db: Db, memberId: string, date: string): Promise<EntitlementRow[]> {
  return selectEndingFrom(db, { memberId, date });
}

type NewEntitlement = Pick<EntitlementRow, 'memberId' | 'productId' | 'startsAt' | 'endsAt' | 'entriesLeft'> &
  Partial<Pick<EntitlementRow, 'orderId' | 'autoRenew' | 'storedCard' | 'renewalTakenBy'>>;

/** An entitlement on these terms, by default with no order and no renewal. It is not yet stored. */
export function newEntitlementRow(
  gym: Gym,
  { name, type, activityKinds, renews }: Terms,
  entitlement: NewEntitlement,
): Insertable<Tables['entitlements']> {
  const status = entitlement.entriesLeft === 0 ? 'used_up' : 'active';
  return {
    autoRenew: 0,
    ...entitlement,
    id: newId(),
    name,
    type,
    activityKinds,
    renews,
    status,
    createdAt: gym.now(),
  };
}

/** Stores a new entitlement, and gives its id. */
export async function addEntitlement(
  gym: Gym,
  tx: Db,
  terms: Terms,
  entitlement: NewEntitlement,
): Promise<string> {
  const row = newEntitlementRow(gym, terms, entitlement);
  await tx.insertInto('entitlements').values(row).execute();
  return row.id;
}

type Balance = Pick<EntitlementRow, 'id' | 'status' | 'entriesLeft'>;

const updateBalance = prepared((db, { id, status, entriesLeft }: Balance) =>
  db.updateTable('entitlements').set({ status, entriesLeft }).where('id', '=', id),
);

/** Spends or restores one entry, and gives what is left. Needs the member's lock. */
export async function changeBalance(
  tx: Db,
  before: Balance,
  change: typeof afterSpending,
): Promise<number | null> {
  const { status, entriesLeft } = change(before);
  if (entriesLeft !== before.entriesLeft) await updateBalance(tx, { id: before.id, status, entriesLeft });
  return entriesLeft;
}

export async function listEntitlements(gym: Gym, db: Db, member: Member): Promise<Entitlement[]> {
  const today = gym.today();
  const rows = await entitlementsEndingFrom(db, member.id, '');
  // Of each product, one membership may renew: the one that does, or else the last to end.
  const live = rows.filter(row => row.status !== 'cancelled').reverse();
  const mayRenew = new Map(
    [...live, ...live.filter(row => row.autoRenew === 1)].map(row => [row.productId, row]),
  );

  function renewalObstacle(row: EntitlementRow): RenewalObstacle | null {
    if (row.renews === 0 || row.status === 'cancelled' || row.endsAt < today) return 'not_renewable';
    const isFollowed = row.renewalTakenBy !== null || mayRenew.get(row.productId) !== row;
    if (row.autoRenew === 0 && isFollowed) return 'already_renewed';
    return gym.processor && member.storedCard !== null ? null : 'no_stored_card';
  }

  return rows.map(row => ({
    ...toEntitlementFacts(row),
    userId: row.memberId,
    productId: row.productId,
    name: row.name,
    type: row.type,
    renews: row.renews === 1,
    status: statusOn(row, today),
    autoRenew: row.autoRenew === 1,
    renewalObstacle: renewalObstacle(row),
    renewalFailure: row.renewalFailure,
  }));
}

export async function loadEntitlement(gym: Gym, db: Db, member: Member, id: string): Promise<Entitlement> {
  const all = await listEntitlements(gym, db, member);
  return orNotFound(
    all.find(entitlement => entitlement.id === id),
    'entitlement',
  );
}
