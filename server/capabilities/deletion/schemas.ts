import { z } from 'zod';
import { PRODUCT_TYPES } from '../../../core/api/catalog.ts';
import type { DeletionPreview, DeletionReceipt } from '../../../core/api/deletion.ts';
import { date, id, instant } from '../../platform/http/schemas.ts';
import { bookingSchema } from '../bookings/schemas.ts';

export const previewSchema = z.object({
  consequences: z.string(),
  eraseAt: instant,
  bookings: z.array(bookingSchema.extend({ entryLost: z.boolean() })),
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
  cardRemoved: z.boolean(),
  pendingOrders: z.int(),
  invoicesKept: z.int(),
  invoicesKeptUntil: date.nullable(),
}) satisfies z.ZodType<DeletionPreview>;

export const receiptSchema = z.object({
  requestedAt: instant,
  eraseAt: instant,
  cancelledBookings: z.int(),
  cancelledBookingIds: z.array(z.string()),
}) satisfies z.ZodType<DeletionReceipt>;

export const standingSchema = z.object({ receipt: receiptSchema.nullable() });

export const expectedConsequences = id
  .optional()
  .describe("The preview's `consequences`. If they have changed, the answer is 409 `consequences_changed`");

export const exportSchema = z.record(z.string(), z.unknown());
