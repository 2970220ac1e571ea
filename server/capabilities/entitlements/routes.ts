import { z } from 'zod';
import type { Gym } from '../../platform/gym/gym.ts';
import type { Api } from '../../platform/http/api.ts';
import { memberOf } from '../members/tokens.ts';
import { listEntitlements } from './entitlements.ts';
import { entitlementSchema } from './schemas.ts';

export function entitlementRoutes(api: Api, gym: Gym): void {
  const { db } = gym.store;

  api.get(
    '/me/entitlements',
    {
      config: { access: 'member' },
      schema: {
        summary: 'Entitlements, the last to end first',
        response: { 200: z.array(entitlementSchema) },
      },
    },
    async ({ caller }) => listEntitlements(gym, db, await memberOf(db, caller)),
  );
}
