import { lastValidDate, planPurchase } from '../../../core/entitlements.ts';
import { addDays } from '../../../core/gymTime.ts';
import type { Db } from '../../platform/db/store.ts';
import type { Row } from '../../platform/db/tables.ts';
import { toFlag } from '../../platform/db/tables/columns.ts';
import type { Gym } from '../../platform/gym/gym.ts';
import { kindsOf } from '../catalogue/products.ts';
import {
  addEntitlement,
  entitlementsEndingFrom,
  getMemberEntitlement,
  type EntitlementRow,
} from '../entitlements/entitlements.ts';
import { updateMember } from '../members/members.ts';
import { stopRenewal } from './renewalHandover.ts';

type OrderRow = Row<'orders'>;

/** An order's product and a member's entitlements, as the shared rules read them. */
export const toBought = (order: OrderRow) => ({
  ...order,
  id: order.productId,
  activityKinds: kindsOf(order),
  renews: order.renews === 1,
});
export const toHeld = (row: EntitlementRow) => ({
  ...row,
  activityKinds: kindsOf(row),
  autoRenew: row.autoRenew === 1,
});

function columnsOf({ id, memberId, productId, entries }: OrderRow) {
  return { orderId: id, memberId, productId, entriesLeft: entries };
}

/** The period that a renewal has paid for, which renews in its turn. */
export async function grantRenewal(gym: Gym, tx: Db, order: OrderRow, renewedId: string): Promise<void> {
  const renewed = await getMemberEntitlement(tx, order.memberId, renewedId);
  const next = addDays(renewed.endsAt, 1);
  // After a long outage the period that follows on is already over; the member then gets one from today.
  const startsAt = lastValidDate(next, order.validityDays) > gym.today() ? next : gym.today();
  await stopRenewal(tx, renewed);
  await addEntitlement(gym, tx, order, {
    ...columnsOf(order),
    startsAt,
    endsAt: lastValidDate(startsAt, order.validityDays),
    autoRenew: 1,
    storedCard: renewed.storedCard,
  });
}

/** What a purchase gives. It renews on the card that paid, or else on that of a renewal that it takes over. */
export async function grantPurchase(gym: Gym, tx: Db, order: OrderRow, paidWith?: string): Promise<void> {
  const { memberId } = order;
  const owned = (await entitlementsEndingFrom(tx, memberId, '')).map(toHeld);
  const { period, takenOver, renewalHolder } = planPurchase(
    toBought(order),
    owned,
    gym.today(),
    order.sessionDate,
  );
  const storedCard = order.renews === 1 ? (paidWith ?? takenOver[0]?.storedCard ?? null) : null;
  if (storedCard === paidWith) await updateMember(tx, memberId, { storedCard });

  const id = await addEntitlement(gym, tx, order, {
    ...columnsOf(order),
    ...period,
    storedCard,
    autoRenew: toFlag(storedCard !== null && !renewalHolder),
    renewalTakenBy: storedCard !== null && renewalHolder ? renewalHolder.id : null,
  });
  for (const held of takenOver) await stopRenewal(tx, held, { renewalTakenBy: id });
}
