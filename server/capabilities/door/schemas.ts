import { z } from 'zod';
import { BOOKING_STATUSES } from '../../../core/api/bookings.ts';
import { ACTIVITY_KINDS } from '../../../core/api/catalog.ts';
import {
  ADMISSION_BASES,
  DOOR_REASONS,
  RECORDED_SCAN_HOURS,
  type Arrival,
  type DoorAnswer,
  type DoorList,
  type DoorReader,
} from '../../../core/api/door.ts';
import { KEY_ROLES } from '../../../core/api/keys.ts';
import { ENTITLEMENT_STATUSES } from '../../../core/api/shop.ts';
import { date, id, instant, instantInput } from '../../platform/http/schemas.ts';
import { emailSchema } from '../../platform/mail/email.ts';
import { memberEntrySchema } from '../entitlements/entryLines.ts';

const scanFields = {
  scanId: id,
  scannedAt: instantInput
    .optional()
    .describe(`When the reader read it, up to ${RECORDED_SCAN_HOURS} hours ago. It is decided as of then`),
};

export const scanBody = z.object({ code: z.string(), ...scanFields });

export const manualBody = z.object({
  email: emailSchema.optional(),
  memberId: id.optional(),
  again: z.boolean().optional().describe('Charge another entry although the member is already in'),
  ...scanFields,
});

export const pageQuery = z.object({
  before: id.optional().describe("The id of the last page's last line, or an instant"),
});

const result = z.enum(['granted', 'refused']);
const basis = z.enum(ADMISSION_BASES);
const entriesLeft = z.int().nullable();
const person = { id: z.string(), name: z.string() };

export const answerSchema = z.object({
  result,
  basis: basis.optional(),
  reason: z.enum(DOOR_REASONS).optional(),
  member: z.object({ ...person, minor: z.boolean() }).optional(),
  entryId: z.string().optional(),
  entriesLeft: entriesLeft.optional(),
  paidWith: z.string().optional(),
  alsoHolds: z.array(z.object({ name: z.string(), entriesLeft })).optional(),
  enteredAt: instant.optional(),
  scanAgainAt: instant.optional(),
  scanAgainCosts: z.boolean().optional(),
  shortfall: z
    .discriminatedUnion('kind', [
      z.object({ kind: z.literal('order_waiting'), totalCents: z.int() }),
      z.object({ kind: z.literal('not_started'), startsAt: date }),
      z.object({ kind: z.literal('classes_only') }),
    ])
    .optional(),
}) satisfies z.ZodType<DoorAnswer>;

export const readerSchema = z.object({
  name: z.string(),
  role: z.enum(KEY_ROLES),
  now: instant,
}) satisfies z.ZodType<DoorReader>;

export const loggedEntrySchema = z.object({
  id: z.string(),
  userId: z.string().nullable(),
  at: instant,
  receivedAt: instant,
  result,
  basis: basis.nullable(),
  reason: z.enum([...DOOR_REASONS, 'reader_paused']).nullable(),
  manual: z.boolean(),
  again: z.boolean(),
  reversedAt: instant.nullable(),
  reader: z.string(),
});

export const arrivalSchema = memberEntrySchema.extend({
  member: z.object(person),
}) satisfies z.ZodType<Arrival>;

const listedEntitlement = z.object({
  id: z.string(),
  name: z.string(),
  status: z.enum(ENTITLEMENT_STATUSES),
  startsAt: date,
  endsAt: date,
  entriesLeft,
  activityKinds: z.array(z.enum(ACTIVITY_KINDS)),
  createdAt: instant,
});

const listedBooking = z.object({
  id: z.string(),
  entitlementId: z.string(),
  status: z.enum(BOOKING_STATUSES),
  admittedAt: instant.nullable(),
  session: z.object({ startsAt: instant, endsAt: instant }),
});

export const memberListSchema = z.object({
  at: instant,
  timeZone: z.string(),
  passbackMinutes: z.number(),
  reentryMinutes: z.number(),
  members: z.array(
    z.object({
      ...person,
      email: z.string().nullable(),
      minor: z.boolean(),
      barred: z.boolean(),
      entitlements: z.array(listedEntitlement),
      bookings: z.array(listedBooking),
      admissions: z.array(z.object({ at: instant, basis })),
      waitingCents: z.int(),
    }),
  ),
}) satisfies z.ZodType<DoorList>;
