import type { DoorEntitlement, PastAdmission } from '../../../core/api/door.ts';
import { toInstant } from '../../../core/gymTime.ts';
import type { Db } from '../../platform/db/store.ts';
import type { Row } from '../../platform/db/tables.ts';
import type { Gym } from '../../platform/gym/gym.ts';
import { toEntitlementFacts, type EntitlementRow } from '../entitlements/entitlements.ts';

/** How far from a scan another admission can bear on it. */
export const admissionReach = ({ config }: Gym): number => Math.max(config.passback, config.reentry);

export const toDoorEntitlement = (row: EntitlementRow): DoorEntitlement =>
  Object.assign(toEntitlementFacts(row), { name: row.name });

/** An entry that was given back never happened. */
export function toPastAdmissions(
  grants: Pick<Row<'entries'>, 'at' | 'basis' | 'reversedAt'>[],
): PastAdmission[] {
  return grants.flatMap(({ at, basis, reversedAt }) =>
    basis === null || reversedAt !== null ? [] : { at: toInstant(at), basis },
  );
}

/** What each member has yet to pay at the desk. */
export const waitingOrders = (db: Db) =>
  db
    .selectFrom('orders')
    .select(eb => ['memberId', eb.fn.sum<number>('priceCents').as('waitingCents')])
    .where('status', '=', 'pending')
    .where('method', '=', 'desk')
    .groupBy('memberId');
