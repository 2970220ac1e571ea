import { sql } from 'kysely';
import type { Entitlement, RenewalObstacle } from '../../../core/api/shop.ts';
import type { Db } from '../../platform/db/store.ts';
import { toFlag } from '../../platform/db/tables/columns.ts';
import type { Gym } from '../../platform/gym/gym.ts';
import type { Caller } from '../../platform/http/api.ts';
import { forEachSettled, nightlyJob } from '../../platform/jobs/job.ts';
import { Refusal } from '../../platform/util/refusal.ts';
import { findProduct } from '../catalogue/products.ts';
import { getMemberEntitlement, loadEntitlement, type EntitlementRow } from '../entitlements/entitlements.ts';
import { lockMember } from '../members/members.ts';
import { lockCallingMember } from '../members/tokens.ts';
import { notifyMember } from '../notifications/notifications.ts';
import { payByCard } from './cardPayment.ts';
import { createOrder, failOrder, pendingOrders } from './orders.ts';

const OBSTACLES: Record<RenewalObstacle, string> = {
  not_renewable: 'This entitlement does not renew.',
  already_renewed: 'A later period of this membership holds the renewal.',
  no_stored_card: 'No card is stored: renew at the desk.',
};

async function pendingRenewal(tx: Db, memberId: string, entitlementId: string) {
  return (await pendingOrders(tx, memberId)).find(order => order.renewalOf === entitlementId);
}

async function saveAutoRenew(tx: Db, memberId: string, id: string, autoRenew: boolean): Promise<void> {
  await tx
    .updateTable('entitlements')
    .set({ autoRenew: toFlag(autoRenew) })
    .where('id', '=', id)
    .execute();
  const underWay = autoRenew ? undefined : await pendingRenewal(tx, memberId, id);
  if (underWay) await failOrder(tx, underWay.id);
}

export function setAutoRenew(gym: Gym, caller: Caller, id: string, autoRenew: boolean): Promise<Entitlement> {
  return gym.store.write(async tx => {
    const member = await lockCallingMember(gym, tx, caller);
    const { renewalObstacle } = await loadEntitlement(gym, tx, member, id);
    if (autoRenew && renewalObstacle) throw new Refusal(renewalObstacle, OBSTACLES[renewalObstacle]);
    await saveAutoRenew(tx, member.id, id, autoRenew);
    return loadEntitlement(gym, tx, member, id);
  });
}

async function renew(gym: Gym, { id, memberId, productId, name, endsAt }: EntitlementRow): Promise<void> {
  const { processor } = gym;
  async function giveUp(tx: Db): Promise<void> {
    await saveAutoRenew(tx, memberId, id, false);
    await notifyMember(gym, tx, memberId, 'payment_failed', (words, formats) =>
      words.renewalFailed(name, formats.date(endsAt)),
    );
  }

  const attempt = await gym.store.write(async tx => {
    const member = await lockMember(gym, tx, memberId);
    if (!member || (await getMemberEntitlement(tx, memberId, id)).autoRenew === 0) return undefined;
    const product = await findProduct(tx, productId);
    if (!processor || member.storedCard === null || product?.renews !== 1)
      return giveUp(tx).then(() => undefined);
    // An interrupted run left its order pending; charging that one again charges nothing more.
    const order =
      (await pendingRenewal(tx, memberId, id)) ??
      (await createOrder(gym, tx, { memberId, method: 'card', product, renewalOf: id }));
    return { processor, member, order, source: { storedCard: member.storedCard }, onDecline: giveUp };
  });
  if (attempt) await payByCard(gym, attempt);
}

// The condition is written out so that the planner can use the partial index.
export const renewalJob = nightlyJob('renewal', async gym => {
  const due = await gym.store.db
    .selectFrom('entitlements')
    .selectAll()
    .where(sql<boolean>`"autoRenew" = 1`)
    .where('endsAt', '<=', gym.today())
    .execute();
  await forEachSettled(due, entitlement => renew(gym, entitlement));
});
