import { z } from 'zod';
import { PAYMENT_MODES } from '../../core/api/catalog.ts';
import { MINUTE } from '../../core/gymTime.ts';
import { privacyUrlOf } from '../capabilities/deletion/privacyNotice.ts';
import type { Gym } from '../platform/gym/gym.ts';
import type { Api } from '../platform/http/api.ts';
import { healthRoute } from './healthRoute.ts';

export function gymRoutes(api: Api, gym: Gym): void {
  const config = { access: 'public' } as const;
  const gymSchema = z.object({
    name: z.string(),
    timeZone: z.string(),
    payments: z.enum(PAYMENT_MODES),
    rulesUrl: z.string().nullable(),
    privacyUrl: z.string(),
    reentryMinutes: z.int(),
  });
  healthRoute(api, gym);
  api.get('/gym', { config, schema: { summary: 'The gym', response: { 200: gymSchema } } }, async () => {
    const { gymName, timeZone, payments, rulesUrl } = gym.config;
    const reentryMinutes = gym.config.reentry / MINUTE;
    return { name: gymName, timeZone, payments, rulesUrl, privacyUrl: privacyUrlOf(gym), reentryMinutes };
  });
}
