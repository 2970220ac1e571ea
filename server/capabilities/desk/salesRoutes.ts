import { z } from 'zod';
import type { Gym } from '../../platform/gym/gym.ts';
import type { Api } from '../../platform/http/api.ts';
import { id, idempotencyHeaders, idParams, memberForStaff } from '../../platform/http/schemas.ts';
import { emailSchema } from '../../platform/mail/email.ts';
import { entitlementSchema } from '../entitlements/schemas.ts';
import { refundOrder } from '../shop/refund.ts';
import { invoiceSchema, orderSchema, orderStatus } from '../shop/schemas.ts';
import { listOrders, ORDERS_LISTED } from './orderList.ts';
import { confirmOrder, dropOrder, sell } from './sales.ts';

const saleSchema = z.object({ order: orderSchema, entitlement: entitlementSchema, invoice: invoiceSchema });

export function salesRoutes(api: Api, gym: Gym): void {
  const config = { access: 'desk' } as const;
  const onOrder = <Answer>(summary: string, answer: Answer) => ({
    config,
    schema: { summary, params: idParams, response: { 200: answer } },
  });

  api.post(
    '/staff/sales',
    {
      config,
      schema: {
        summary: 'Record a sale paid at the desk',
        headers: idempotencyHeaders,
        body: z.object({ email: emailSchema, productId: id }),
        response: { 201: saleSchema },
      },
    },
    async ({ body, headers }, reply) =>
      reply.code(201).send(await sell(gym, body.email, body.productId, headers['idempotency-key'])),
  );

  api.get(
    '/staff/orders',
    {
      config,
      schema: {
        summary: `The latest ${ORDERS_LISTED} orders`,
        querystring: z.object({ status: orderStatus.optional(), email: emailSchema.optional() }),
        response: { 200: z.array(orderSchema.extend({ member: memberForStaff })) },
      },
    },
    ({ query }) => listOrders(gym, query),
  );

  api.post(
    '/staff/orders/:id/paid',
    onOrder('Confirm that a pending order is paid', saleSchema),
    ({ params }) => confirmOrder(gym, params.id),
  );

  api.post('/staff/orders/:id/failed', onOrder('Drop a pending order', orderSchema), ({ params }) =>
    dropOrder(gym, params.id),
  );

  api.post(
    '/staff/orders/:id/refund',
    onOrder('Refund a paid order', saleSchema.extend({ creditNote: invoiceSchema })),
    ({ params }) => refundOrder(gym, params.id),
  );
}
