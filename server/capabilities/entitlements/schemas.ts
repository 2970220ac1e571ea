import { z } from 'zod';
import { ACTIVITY_KINDS, PRODUCT_TYPES } from '../../../core/api/catalog.ts';
import {
  ENTITLEMENT_STATUSES,
  RENEWAL_FAILURES,
  RENEWAL_OBSTACLES,
  type Entitlement,
} from '../../../core/api/shop.ts';
import { date, instant } from '../../platform/http/schemas.ts';

export const entitlementSchema = z.object({
  id: z.string(),
  userId: z.string(),
  productId: z.string(),
  name: z.string(),
  type: z.enum(PRODUCT_TYPES),
  activityKinds: z.array(z.enum(ACTIVITY_KINDS)),
  renews: z.boolean(),
  status: z.enum(ENTITLEMENT_STATUSES),
  startsAt: date,
  endsAt: date,
  entriesLeft: z.int().nullable(),
  autoRenew: z.boolean(),
  renewalObstacle: z.enum(RENEWAL_OBSTACLES).nullable(),
  renewalFailure: z.enum(RENEWAL_FAILURES).nullable(),
  createdAt: instant,
}) satisfies z.ZodType<Entitlement>;
