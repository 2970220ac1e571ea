import type { Order } from '../../../core/api/shop.ts';
import type { Db } from '../../platform/db/store.ts';
import type { Gym } from '../../platform/gym/gym.ts';
import { resultOfKey } from '../../platform/http/idempotency.ts';
import { forEachSettled, type Job } from '../../platform/jobs/job.ts';
import { describeFailure } from '../../platform/util/log.ts';
import { Refusal } from '../../platform/util/refusal.ts';
import { notifyMember } from '../notifications/notifications.ts';
import { recordCharge, type OnSettled } from './cardPayment.ts';
import { findOrder, toOrder, type OrderRow } from './orders.ts';

// A pending renewal is left to the renewal job, which charges it again.
const unanswered = (gym: Gym) =>
  gym.store.db
    .selectFrom('orders')
    .selectAll()
    .where('settleAt', '<=', gym.now())
    .where(is => is.or([is('renewalOf', 'is', null), is('status', '<>', 'pending')]));

/** Asks the processor what became of a charge. It never makes one. */
async function settle(gym: Gym, order: OrderRow, onSettled: OnSettled): Promise<OrderRow> {
  return recordCharge(gym, order, (await gym.processor?.outcomeOf(order.id)) ?? null, onSettled);
}

const stillUnknown = () =>
  new Refusal('payment_unsettled', 'The outcome of an earlier payment is not known yet. Try again shortly.');

/** For a member who is waiting for the answer, and so needs no message. */
function settleNow(gym: Gym, order: OrderRow): Promise<OrderRow> {
  return settle(gym, order, () => Promise.resolve()).catch((error: unknown) => {
    gym.log(`A payment could not be settled: ${describeFailure(error)}`);
    throw stillUnknown();
  });
}

/** The outcome of the member's order that was sent with this key, or `null` if it never arrived. */
export async function settleByKey(gym: Gym, memberId: string, key: string): Promise<Order | null> {
  const id = await resultOfKey(gym.store.db, memberId, key);
  const order = id === undefined ? undefined : await findOrder(gym.store.db, id);
  if (!order) return null;
  if (order.status !== 'pending' || order.settleAt === null) return toOrder(order);
  if (order.settleAt > gym.now()) throw stillUnknown();
  return toOrder(await settleNow(gym, order));
}

/** Refuses a new order while an unanswered payment for that product may have bought it. A retry by `key` is not new. */
export async function settleBeforeOrdering(gym: Gym, memberId: string, productId: string, key?: string) {
  const earlier = await unanswered(gym)
    .where('memberId', '=', memberId)
    .where('productId', '=', productId)
    .where('status', '=', 'pending')
    .execute();
  if (earlier.length === 0 || (key !== undefined && (await resultOfKey(gym.store.db, memberId, key)))) return;
  for (const order of earlier) {
    if ((await settleNow(gym, order)).status === 'paid')
      throw new Refusal('payment_unsettled', 'An earlier payment went through. Nothing more was charged.');
  }
}

export const settlementJob: Job = {
  name: 'settlement',
  isDue: async gym => (await unanswered(gym).limit(1).execute()).length > 0,
  async run(gym) {
    const tell = (tx: Db, { memberId, name, status }: OrderRow) =>
      status === 'paid'
        ? notifyMember(gym, tx, memberId, 'order_paid', words => words.paymentWentThrough(name))
        : notifyMember(gym, tx, memberId, 'payment_failed', words => words.paymentNotTaken(name));
    await forEachSettled(await unanswered(gym).execute(), order => settle(gym, order, tell));
  },
};
