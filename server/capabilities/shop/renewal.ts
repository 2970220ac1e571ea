import { sql } from 'kysely';
import type { Entitlement, RenewalFailure, RenewalObstacle } from '../../../core/api/shop.ts';
import type { Db } from '../../platform/db/store.ts';
import type { Gym } from '../../platform/gym/gym.ts';
import type { Caller } from '../../platform/http/api.ts';
import { forEachSettled, nightlyJob } from '../../platform/jobs/job.ts';
import { sha256 } from '../../platform/util/ids.ts';
import { Refusal } from '../../platform/util/refusal.ts';
import { findProduct } from '../catalogue/products.ts';
import { getMemberEntitlement, loadEntitlement, type EntitlementRow } from '../entitlements/entitlements.ts';
import { lockMember } from '../members/members.ts';
import { lockCallingMember } from '../members/tokens.ts';
import { notifyMember } from '../notifications/notifications.ts';
import { payByCard, type CardAttempt } from './cardPayment.ts';
import { createOrder, fulfilOrder, pendingOrders } from './orders.ts';
import { stopRenewal } from './renewalHandover.ts';

const OBSTACLES: Record<RenewalObstacle, string> = {
  not_renewable: 'This entitlement does not renew.',
  already_renewed: 'A membership that ends later holds the renewal.',
  no_stored_card: 'No card is stored: renew at the desk.',
};

export function setAutoRenew(gym: Gym, caller: Caller, id: string, autoRenew: boolean): Promise<Entitlement> {
  return gym.journal.write(async ({ tx, record }) => {
    const member = await lockCallingMember(gym, tx, caller);
    const held = await getMemberEntitlement(tx, member.id, id);
    if (autoRenew) {
      const { renewalObstacle } = await loadEntitlement(gym, tx, member, id);
      if (renewalObstacle) throw new Refusal(renewalObstacle, OBSTACLES[renewalObstacle]);
      await tx
        .updateTable('entitlements')
        .set({ autoRenew: 1, renewalFailure: null, storedCard: held.storedCard ?? member.storedCard })
        .where('id', '=', id)
        .execute();
    } else if (held.autoRenew === 1) {
      await stopRenewal(tx, held);
      await record({ kind: 'renewal_stopped', member: sha256(member.id), product: held.productId });
    }
    return loadEntitlement(gym, tx, member, id);
  });
}

async function giveUp(gym: Gym, tx: Db, held: EntitlementRow, renewalFailure: RenewalFailure): Promise<void> {
  await stopRenewal(tx, held, { renewalFailure });
  await notifyMember(gym, tx, held.memberId, 'payment_failed', (words, formats) =>
    words.renewalFailed[renewalFailure](held.name, formats.date(held.endsAt)),
  );
}

async function renew(gym: Gym, { id, memberId }: EntitlementRow): Promise<void> {
  const { processor } = gym;
  const attempt = await gym.journal.write(async (journalTx): Promise<CardAttempt | undefined> => {
    const { tx } = journalTx;
    const member = await lockMember(gym, tx, memberId);
    if (!member) return;
    const held = await getMemberEntitlement(tx, memberId, id);
    if (held.autoRenew === 0) return;
    const { storedCard } = held;
    const product = await findProduct(tx, held.productId);
    if (product?.renews !== 1 || !processor || storedCard === null) {
      await giveUp(gym, tx, held, product?.renews === 1 ? 'not_paid' : 'withdrawn');
      return;
    }

    // An interrupted run left its order pending; charging that one again charges nothing more.
    const method = product.priceCents === 0 ? 'desk' : 'card';
    const order =
      (await pendingOrders(tx, memberId)).find(pending => pending.renewalOf === id) ??
      (await createOrder(gym, tx, { memberId, method, product, renewalOf: id }));
    if (order.priceCents === 0) {
      await fulfilOrder(gym, journalTx, member, order);
      return;
    }
    return {
      ...{ processor, member, order, source: { storedCard } },
      onSettled: async (settlingTx, { status }) =>
        status === 'failed' && giveUp(gym, settlingTx, held, 'not_paid'),
    };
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
