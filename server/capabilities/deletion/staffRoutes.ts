import { z } from 'zod';
import type { Gym } from '../../platform/gym/gym.ts';
import type { Api } from '../../platform/http/api.ts';
import { idParams } from '../../platform/http/schemas.ts';
import { sendExport } from './export.ts';
import { expectedConsequences, exportSchema, previewSchema, receiptSchema } from './schemas.ts';
import { enterRequest, exportForStaff, previewForStaff, withdrawRequest } from './staffActions.ts';

export function deletionStaffRoutes(api: Api, gym: Gym): void {
  const config = { access: 'desk' } as const;
  const params = idParams;

  api.get(
    '/staff/members/:id/deletion-preview',
    {
      config,
      schema: { summary: 'What a deletion request would do', params, response: { 200: previewSchema } },
    },
    request => previewForStaff(gym, request.params.id),
  );

  api.post(
    '/staff/members/:id/deletion-request',
    {
      config,
      schema: {
        summary: 'Enter a deletion request made by letter or in person; twice gives the same receipt',
        params,
        body: z.object({ expectedConsequences }).nullish(),
        response: { 200: receiptSchema },
      },
    },
    request => enterRequest(gym, request.params.id, request.keyId, request.body?.expectedConsequences),
  );

  api.delete(
    '/staff/members/:id/deletion-request',
    {
      config,
      schema: {
        summary: 'Withdraw a deletion request; `withdrawn` is false if there was none',
        params,
        response: { 200: z.object({ withdrawn: z.boolean() }) },
      },
    },
    async request => ({ withdrawn: await withdrawRequest(gym, request.params.id, request.keyId) }),
  );

  api.get(
    '/staff/members/:id/export',
    { config, schema: { summary: "All a member's data, by table", params, response: { 200: exportSchema } } },
    async (request, reply) => sendExport(reply, await exportForStaff(gym, request.params.id, request.keyId)),
  );
}
