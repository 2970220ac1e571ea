import { z } from 'zod';
import type { Gym } from '../../platform/gym/gym.ts';
import type { Api } from '../../platform/http/api.ts';
import {
  id,
  idempotencyHeaders,
  idempotencyKey,
  idParams,
  knownFields,
  refuseReadOnlyChanges,
  singleLine,
} from '../../platform/http/schemas.ts';
import { loadEntitlement } from '../entitlements/entitlements.ts';
import { entitlementSchema } from '../entitlements/schemas.ts';
import { memberOf } from '../members/tokens.ts';
import { placeOrder } from './checkout.ts';
import { toOrder } from './orders.ts';
import { setAutoRenew } from './renewal.ts';
import { orderSchema, orderStatus } from './schemas.ts';
import { settleByKey } from './settlement.ts';
import { dropOwnOrder } from './waitingOrders.ts';

const ORDERS_LISTED = 100;
const renewalChange = { autoRenew: z.boolean() };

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
        body: knownFields(renewalChange, entitlementSchema),
        response: { 200: entitlementSchema },
      },
    },
    async ({ caller, params, body }) => {
      const current = await loadEntitlement(gym, db, await memberOf(db, caller), params.id);
      refuseReadOnlyChanges(body, renewalChange, current);
      return setAutoRenew(gym, caller, params.id, body.autoRenew);
    },
  );

  api.post(
    '/orders',
    {
      config,
      schema: {
        summary: 'Buy a product by card, or order it to pay at the desk',
        headers: idempotencyHeaders,
        body: knownFields({
          productId: id,
          sessionId: id.nullish(),
          paymentToken: singleLine(500).nullish(),
          expectedPriceCents: z.int().min(0).nullish(),
        }),
        response: { 201: z.object({ orderId: z.string(), status: orderStatus }) },
      },
    },
    async ({ caller, body, headers }, reply) =>
      reply.code(201).send(await placeOrder(gym, caller, body, headers['idempotency-key'])),
  );

  api.post(
    '/orders/settle',
    {
      config,
      schema: {
        summary:
          'Learn what became of an unanswered order, by its Idempotency-Key, without charging anything',
        body: knownFields({ idempotencyKey }),
        response: { 200: z.object({ order: orderSchema.nullable() }) },
      },
    },
    async ({ caller, body }) => ({ order: await settleByKey(gym, caller.memberId, body.idempotencyKey) }),
  );

  api.delete(
    '/orders/:id',
    {
      config,
      schema: {
        summary: 'Drop an order that waits at the desk',
        params: idParams,
        response: { 200: orderSchema },
      },
    },
    ({ caller, params }) => dropOwnOrder(gym, caller, params.id),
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
