import { z } from 'zod';
import type { Gym } from '../../platform/gym/gym.ts';
import type { Api } from '../../platform/http/api.ts';
import { id, idempotencyHeaders, idParams } from '../../platform/http/schemas.ts';
import { book } from './book.ts';
import { listBookings } from './bookings.ts';
import { cancelBooking } from './cancel.ts';
import { bookingSchema } from './schemas.ts';

export function bookingRoutes(api: Api, gym: Gym): void {
  const config = { access: 'member' } as const;

  api.get(
    '/me/bookings',
    {
      config,
      schema: {
        summary: 'All upcoming bookings and the latest 100 past ones, latest first',
        querystring: z.object({
          before: id.optional().describe('The id of the last booking held, or an instant'),
        }),
        response: { 200: z.array(bookingSchema) },
      },
    },
    ({ caller, query }) => listBookings(gym, caller.memberId, query.before),
  );

  api.post(
    '/bookings',
    {
      config,
      schema: {
        summary: 'Book a session',
        headers: idempotencyHeaders,
        body: z.object({ sessionId: id, entitlementId: id }),
        response: { 201: bookingSchema },
      },
    },
    async ({ caller, body, headers }, reply) =>
      reply.code(201).send(await book(gym, caller, body, headers['idempotency-key'])),
  );

  api.delete(
    '/bookings/:id',
    {
      config,
      schema: {
        summary: 'Cancel a booking',
        params: idParams,
        querystring: z.object({ expectRestore: z.stringbool().optional() }),
        response: { 200: z.object({ booking: bookingSchema, entryRestored: z.boolean() }) },
      },
    },
    ({ caller, params, query }) => cancelBooking(gym, caller, params.id, query.expectRestore ?? false),
  );
}
