import { z } from 'zod';
import type { Gym } from '../platform/gym/gym.ts';
import { requireWritable } from '../platform/gym/writeCheck.ts';
import type { Api } from '../platform/http/api.ts';

export function healthRoute(api: Api, gym: Gym): void {
  api.get(
    '/health',
    {
      config: { access: 'public' },
      schema: {
        summary: 'Whether the server and its database answer, and can store data',
        response: { 200: z.object({ status: z.literal('ok') }) },
      },
    },
    async () => {
      await gym.store.db.selectFrom('server_keys').select('fingerprint').execute();
      await requireWritable(gym);
      return { status: 'ok' as const };
    },
  );
}
