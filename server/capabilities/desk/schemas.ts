import { z } from 'zod';
import {
  REASON_MAX_LENGTH,
  STAFF_CHANGE_KINDS,
  type DeskMember,
  type DeskSale,
  type MemberChanges,
  type MemberFile,
  type NewMemberDetails,
  type PassCorrection,
  type SaleOutcome,
  type SessionToday,
} from '../../../core/api/desk.ts';
import { LOCALES } from '../../../core/api/member.ts';
import { date, id, instant, knownFields, singleLine } from '../../platform/http/schemas.ts';
import { emailSchema } from '../../platform/mail/email.ts';
import { bookingSchema } from '../bookings/schemas.ts';
import { entryLineSchema } from '../entitlements/entryLines.ts';
import { entitlementSchema } from '../entitlements/schemas.ts';
import { invoiceSchema, orderSchema } from '../shop/schemas.ts';

export const MAX_ENTRIES = 1_000_000;

export const deskMemberSchema = z.object({
  id: z.string(),
  firstName: z.string(),
  lastName: z.string(),
  email: z.string().nullable(),
  phone: z.string().nullable(),
  birthDate: date,
  minor: z.boolean(),
  locale: z.enum(LOCALES),
  barred: z.boolean(),
  rulesAcceptedAt: instant.nullable(),
  deletionRequestedAt: instant.nullable(),
  eraseAt: instant.nullable(),
  createdAt: instant,
}) satisfies z.ZodType<DeskMember>;

export const memberFileSchema = deskMemberSchema.extend({
  entitlements: z.array(entitlementSchema),
  orders: z.array(orderSchema),
  invoices: z.array(invoiceSchema),
  bookings: z.array(bookingSchema),
  entries: z.array(entryLineSchema),
  changes: z.array(
    z.object({
      at: instant,
      kind: z.enum(STAFF_CHANGE_KINDS),
      keyId: z.string().nullable(),
      keyName: z.string().nullable(),
      subjectId: z.string().nullable(),
      reason: z.string().nullable(),
    }),
  ),
}) satisfies z.ZodType<MemberFile>;

const reason = singleLine(REASON_MAX_LENGTH);

const details = z.object({
  firstName: z.string(),
  lastName: z.string(),
  birthDate: z.string(),
  email: emailSchema.nullable().optional(),
  phone: z.string().nullable().optional(),
  locale: z.enum(LOCALES).optional(),
});

export const newMemberSchema = knownFields(details.shape) satisfies z.ZodType<NewMemberDetails>;

export const MEMBER_CHANGES = {
  ...details.partial().shape,
  barred: z.boolean().optional(),
  reason: reason.optional(),
  expected: knownFields({ email: z.string().nullable() }).optional(),
};
export const memberChangesSchema = knownFields(
  MEMBER_CHANGES,
  memberFileSchema,
) satisfies z.ZodType<MemberChanges>;

export const CORRECTION = {
  entriesLeft: z.int().min(0).max(MAX_ENTRIES).nullable().optional(),
  endsAt: z.iso
    .date('must be a date written YYYY-MM-DD')
    .regex(/^2/, 'must be in the years 2000 to 2999')
    .optional(),
  reason,
  expected: knownFields({ entriesLeft: z.int().nullable().optional(), endsAt: date.optional() }).optional(),
};
export const correctionSchema = knownFields(CORRECTION, entitlementSchema).refine(
  ({ entriesLeft, endsAt }) => entriesLeft !== undefined || endsAt !== undefined,
  { path: ['entriesLeft'], error: 'give entriesLeft or endsAt' },
) satisfies z.ZodType<PassCorrection>;

export const deskSaleSchema = knownFields({
  memberId: id.optional(),
  email: emailSchema.optional(),
  productId: id,
  expectedPriceCents: z.int().min(0).optional(),
}) satisfies z.ZodType<DeskSale>;

export const saleOutcomeSchema = z.object({
  order: orderSchema,
  entitlement: entitlementSchema,
  invoice: invoiceSchema,
}) satisfies z.ZodType<SaleOutcome>;

export const sessionTodaySchema = z.object({
  id: z.string(),
  activityName: z.string(),
  coachName: z.string().nullable(),
  area: z.string(),
  startsAt: instant,
  endsAt: instant,
  capacity: z.int(),
  cancelled: z.boolean(),
  booked: z.array(z.object({ memberId: z.string(), name: z.string(), cameInAt: instant.nullable() })),
}) satisfies z.ZodType<SessionToday>;
