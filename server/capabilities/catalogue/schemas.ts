import { z } from 'zod';
import {
  ACTIVITY_KINDS,
  LEVELS,
  PRODUCT_TYPES,
  SESSION_STATUSES,
  type Activity,
  type Coach,
  type Product,
  type Session,
} from '../../../core/api/catalog.ts';
import { DAY } from '../../../core/gymTime.ts';
import {
  id,
  instant,
  instantInput,
  knownFields,
  multiLine,
  singleLine,
} from '../../platform/http/schemas.ts';

export const LONGEST_SESSION = DAY;
export const MAX_SESSIONS_PUBLISHED = 20_000;
export const CATALOG_BYTES_LIMIT = 8 * 1024 * 1024;
const MAX_OTHER_ROWS = 1000;

export const activitySchema = z.object({
  id,
  name: singleLine(100),
  kind: z.enum(ACTIVITY_KINDS),
  level: z.enum(LEVELS),
  description: multiLine(2000),
}) satisfies z.ZodType<Activity>;

export const coachSchema = z.object({
  id,
  displayName: singleLine(100),
  photoUrl: z
    .url({ protocol: /^https$/, error: 'must be an https address' })
    .max(1000)
    .nullable(),
}) satisfies z.ZodType<Coach>;

export const productSchema = z.object({
  id,
  type: z.enum(PRODUCT_TYPES),
  name: singleLine(100),
  priceCents: z.int().min(0).max(1_000_000_000),
  currency: z.literal('EUR'),
  vatRate: z.number().min(0).max(100).multipleOf(0.01),
  entries: z.int().min(1).max(1_000_000).nullable(),
  validityDays: z.int().min(1).max(36_600),
  activityKinds: z.array(z.enum(ACTIVITY_KINDS)).min(1).max(ACTIVITY_KINDS.length),
  renews: z.boolean(),
}) satisfies z.ZodType<Product>;

export const sessionSchema = z.object({
  id,
  activityId: id,
  coachId: id.nullable(),
  startsAt: instant,
  endsAt: instant,
  capacity: z.int().min(0).max(1_000_000),
  bookedCount: z.int(),
  area: singleLine(100),
  status: z.enum(SESSION_STATUSES),
}) satisfies z.ZodType<Session>;

const lengthOf = (session: { startsAt: string; endsAt: string }) =>
  Date.parse(session.endsAt) - Date.parse(session.startsAt);

const publishedSession = knownFields(
  {
    ...sessionSchema.omit({ bookedCount: true }).shape,
    coachId: id.nullable().default(null),
    startsAt: instantInput,
    endsAt: instantInput,
    status: sessionSchema.shape.status.optional().describe('Cannot be changed here'),
  },
  sessionSchema,
)
  .refine(session => !(lengthOf(session) <= 0), { path: ['endsAt'], error: 'must be after startsAt' })
  .refine(session => !(lengthOf(session) > LONGEST_SESSION), {
    path: ['endsAt'],
    error: 'must be within 24 hours of startsAt',
  });

const publishedProduct = knownFields({
  ...productSchema.shape,
  currency: productSchema.shape.currency.default('EUR'),
  vatRate: productSchema.shape.vatRate.default(20),
  // The specification's `entries?`: left out, it is unlimited, which only a membership may be by default.
  entries: productSchema.shape.entries.optional(),
  renews: z.boolean().default(false),
  onSale: z.boolean().default(true),
})
  .refine(product => product.entries !== undefined || product.type === 'membership', {
    path: ['entries'],
    error: 'must be a number, or null for unlimited',
  })
  .refine(product => !product.renews || product.type === 'membership', {
    path: ['renews'],
    error: 'only a membership can renew',
  });

/** Counts the rows before it reads any, so that too many are refused quickly. */
function rows<Schema extends z.ZodType>(row: Schema, max: number) {
  const counted = (list: unknown, context: z.RefinementCtx) => {
    if (Array.isArray(list) && list.length > max) context.addIssue(`may hold ${max} rows at most`);
    return list;
  };
  return z.preprocess(counted, z.array(row).max(max)).default([]);
}

export const catalogSchema = knownFields({
  activities: rows(
    knownFields({ ...activitySchema.shape, description: multiLine(2000).default('') }),
    MAX_OTHER_ROWS,
  ),
  coaches: rows(
    knownFields({ ...coachSchema.shape, photoUrl: coachSchema.shape.photoUrl.default(null) }),
    MAX_OTHER_ROWS,
  ),
  products: rows(publishedProduct, MAX_OTHER_ROWS),
  sessions: rows(publishedSession, MAX_SESSIONS_PUBLISHED),
});
export type Catalog = z.output<typeof catalogSchema>;
export type CatalogInput = z.input<typeof catalogSchema>;

const changedIds = z.object({ added: z.array(z.string()), changed: z.array(z.string()) });
export const catalogChangesSchema = z.object({
  activities: changedIds,
  coaches: changedIds,
  products: changedIds,
  sessions: changedIds,
});
export type CatalogChanges = z.output<typeof catalogChangesSchema>;
