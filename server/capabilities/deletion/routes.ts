import { z } from 'zod';
import { PRODUCT_TYPES } from '../../../core/api/catalog.ts';
import type { DeletionPreview, DeletionReceipt } from '../../../core/api/deletion.ts';
import type { Gym } from '../../platform/gym/gym.ts';
import type { Api } from '../../platform/http/api.ts';
import { bearerOf } from '../../platform/http/bearer.ts';
import { date, id, instant } from '../../platform/http/schemas.ts';
import { bookingSchema } from '../bookings/schemas.ts';
import { lockCallingMember } from '../members/tokens.ts';
import { EXPORT_DISPOSITION, exportMember } from './export.ts';
import { previewDeletion } from './preview.ts';
import { requestDeletionFromApp } from './request.ts';

const previewSchema = z.object({
  eraseAt: instant,
  bookings: z.array(bookingSchema),
  entitlements: z.array(
    z.object({
      id: z.string(),
      name: z.string(),
      type: z.enum(PRODUCT_TYPES),
      entriesLost: z.int().nullable(),
      daysLost: z.int(),
    }),
  ),
  renewalStopped: z.boolean(),
  pendingOrders: z.int(),
  invoicesKept: z.int(),
  invoicesKeptUntil: date.nullable(),
}) satisfies z.ZodType<DeletionPreview>;

const receiptSchema = z.object({
  requestedAt: instant,
  eraseAt: instant,
  cancelledBookings: z.int(),
  cancelledBookingIds: z.array(z.string()),
}) satisfies z.ZodType<DeletionReceipt>;

export function deletionRoutes(api: Api, gym: Gym): void {
  const config = { access: 'member' } as const;

  api.get(
    '/me/deletion-preview',
    { config, schema: { summary: 'What a deletion request would do', response: { 200: previewSchema } } },
    ({ caller }) => previewDeletion(gym, caller.memberId),
  );

  api.get(
    '/me/export',
    {
      config,
      schema: {
        summary: "All the member's data, by table",
        response: { 200: z.record(z.string(), z.unknown()) },
      },
    },
    async ({ caller }, reply) => {
      const data = await exportMember(gym, tx => lockCallingMember(gym, tx, caller));
      return reply.header('content-disposition', EXPORT_DISPOSITION).send(data);
    },
  );

  api.post(
    '/me/deletion-request',
    {
      config: { ...config, outlivesToken: true },
      schema: {
        summary: 'Ask for deletion; the same token and requestId get the same receipt again',
        body: z.object({ requestId: id }),
        response: { 200: receiptSchema },
      },
    },
    request =>
      requestDeletionFromApp(gym, {
        caller: request.possibleCaller,
        token: bearerOf(request) ?? '',
        requestId: request.body.requestId,
      }),
  );
}
