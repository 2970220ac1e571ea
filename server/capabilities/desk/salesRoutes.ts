import { z } from 'zod';
import type { Gym } from '../../platform/gym/gym.ts';
import type { Api } from '../../platform/http/api.ts';
import { idempotencyHeaders, idParams, memberForStaff } from '../../platform/http/schemas.ts';
import { emailSchema } from '../../platform/mail/email.ts';
import { staffRequestOf } from '../members/staffChanges.ts';
import { refundOrder } from '../shop/refund.ts';
import { invoiceSchema, orderSchema, orderStatus } from '../shop/schemas.ts';
import { listOrders, ORDERS_LISTED } from './orderList.ts';
import { confirmOrder, dropOrder, sell } from './sales.ts';
import { deskSaleSchema, saleOutcomeSchema } from './schemas.ts';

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
        summary: "Record a sale paid at the desk, which settles the member's waiting order for that product",
        headers: idempotencyHeaders,
        body: deskSaleSchema,
        response: { 201: saleOutcomeSchema },
      },
    },
    async (request, reply) => reply.code(201).send(await sell(gym, request.body, staffRequestOf(request))),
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
    onOrder('Confirm that a pending order is paid', saleOutcomeSchema),
    ({ params, keyId }) => confirmOrder(gym, params.id, keyId),
  );

  api.post('/staff/orders/:id/failed', onOrder('Drop a pending order', orderSchema), ({ params, keyId }) =>
    dropOrder(gym, params.id, keyId),
  );

  api.post(
    '/staff/orders/:id/refund',
    onOrder('Refund a paid order', saleOutcomeSchema.extend({ creditNote: invoiceSchema })),
    ({ params, keyId }) => refundOrder(gym, params.id, keyId),
  );
}
