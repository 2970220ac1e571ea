import { z } from 'zod';
import { BOOKING_STATUSES, type Booking } from '../../../core/api/bookings.ts';
import { LEVELS, SESSION_STATUSES } from '../../../core/api/catalog.ts';
import { instant } from '../../platform/http/schemas.ts';

export const bookingSchema = z.object({
  id: z.string(),
  userId: z.string(),
  sessionId: z.string(),
  entitlementId: z.string(),
  status: z.enum(BOOKING_STATUSES),
  createdAt: instant,
  cancelledAt: instant.nullable(),
  cancelledByGym: z.boolean(),
  entryRestored: z.boolean(),
  cameInAt: instant.nullable(),
  admittedAt: instant.nullable(),
  sessionMoved: z.boolean(),
  session: z.object({
    activityName: z.string(),
    level: z.enum(LEVELS),
    coachName: z.string().nullable(),
    area: z.string(),
    startsAt: instant,
    endsAt: instant,
    status: z.enum(SESSION_STATUSES),
  }),
}) satisfies z.ZodType<Booking>;
