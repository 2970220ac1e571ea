import type { Db } from '../../platform/db/store.ts';
import type { Gym } from '../../platform/gym/gym.ts';
import { forEachSettled, type Job } from '../../platform/jobs/job.ts';

/**
 * A deletion request voids the member's pending orders, but a card may have been charged for one. If the
 * processor has still not said, the order's id outlasts the erasure, which must not wait for the answer.
 */
export async function keepUnsettledCharges(tx: Db, memberId: string): Promise<void> {
  const voided = tx
    .selectFrom('orders')
    .select('id')
    .where('memberId', '=', memberId)
    .where('status', '=', 'failed')
    .where('settleAt', 'is not', null);
  await tx.insertInto('unsettled_charges').columns(['orderId']).expression(voided).execute();
}

const unsettled = ({ store }: Gym) => store.db.selectFrom('unsettled_charges').select('orderId').execute();

async function refundIfCharged({ processor, store }: Gym, orderId: string): Promise<void> {
  const result = await processor?.outcomeOf(orderId);
  if (result?.approved) await processor?.refund(result.paymentIntentId);
  await store.write(tx => tx.deleteFrom('unsettled_charges').where('orderId', '=', orderId).execute());
}

export const refundAfterErasureJob: Job = {
  name: 'refund after erasure',
  isDue: async gym => (await unsettled(gym)).length > 0,
  run: async gym => forEachSettled(await unsettled(gym), ({ orderId }) => refundIfCharged(gym, orderId)),
};
