import { z } from 'zod';
import type { Api } from '../platform/http/api.ts';
import type { JobRunner } from '../platform/jobs/runner.ts';
import { Refusal } from '../platform/util/refusal.ts';

export function jobRoutes(api: Api, runner: JobRunner): void {
  api.post(
    '/staff/jobs/run',
    {
      config: { access: 'staff' },
      schema: {
        summary: 'Run whatever is due, without waiting for a quiet door or a settled clock',
        response: { 200: z.object({ ran: z.array(z.string()), postponed: z.array(z.string()) }) },
      },
    },
    async () => {
      const { ran, postponed, failed } = await runner.runDue();
      if (failed.length > 0) throw new Refusal('server_error', `These jobs failed: ${failed.join(', ')}.`);
      return { ran, postponed };
    },
  );
}
