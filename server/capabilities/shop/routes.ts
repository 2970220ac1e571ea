import { z } from 'zod';
import type { Gym } from '../../platform/gym/gym.ts';
import type { Api } from '../../platform/http/api.ts';
import { id, idempotencyHeaders, idParams, singleLine } from '../../platform/http/schemas.ts';
import { entitlementSchema } from '../entitlements/schemas.ts';
import { placeOrder } from './checkout.ts';
import { toOrder } from './orders.ts';
import { setAutoRenew } from './renewal.ts';
import { orderSchema, orderStatus } from './schemas.ts';

const ORDERS_LISTED = 100;

export function shopRoutes(api: Api, gym: Gym): void {
  const config = { access: 'member' } as const;
  const { db } = gym.store;

  api.patch(
    '/entitlements/:id',
    {
      config,
      schema: {
        summary: "Turn a membership's renewal on or off",
        params: idParams,
        body: z.object({ autoRenew: z.boolean() }),
        response: { 200: entitlementSchema },
      },
    },
    ({ caller, params, body }) => setAutoRenew(gym, caller, params.id, body.autoRenew),
  );

  api.post(
    '/orders',
    {
      config,
      schema: {
        summary: 'Buy a product by card, or order it to pay at the desk',
        headers: idempotencyHeaders,
        body: z.object({ productId: id, sessionId: id.nullish(), paymentToken: singleLine(500).nullish() }),
        response: { 201: z.object({ orderId: z.string(), status: orderStatus }) },
      },
    },
    async ({ caller, body, headers }, reply) =>
      reply.code(201).send(await placeOrder(gym, caller, body, headers['idempotency-key'])),
  );

  api.get(
    '/me/orders',
    {
      config,
      schema: { summary: `The latest ${ORDERS_LISTED} orders`, response: { 200: z.array(orderSchema) } },
    },
    async ({ caller }) => {
      const own = db.selectFrom('orders').selectAll().where('memberId', '=', caller.memberId);
      return (await own.orderBy('createdAt', 'desc').limit(ORDERS_LISTED).execute()).map(toOrder);
    },
  );
}
