import type { FastifyRequest } from 'fastify';
import { z } from 'zod';
import type { Gym } from '../../platform/gym/gym.ts';
import type { Api } from '../../platform/http/api.ts';
import { bearerOf } from '../../platform/http/bearer.ts';
import { id, idParams } from '../../platform/http/schemas.ts';
import { lockCallingMember, memberOf } from '../members/tokens.ts';
import { exportForMember, sendExport } from './export.ts';
import { callOffRequest, receiptForPhone, requestDeletionFromPhone, type Phone } from './phoneRequests.ts';
import { previewDeletion } from './preview.ts';
import {
  expectedConsequences,
  exportSchema,
  previewSchema,
  receiptSchema,
  standingSchema,
} from './schemas.ts';
import { deletionStaffRoutes } from './staffRoutes.ts';

const phoneOf = (request: FastifyRequest): Phone => ({
  caller: request.possibleCaller,
  token: bearerOf(request) ?? '',
});

export function deletionRoutes(api: Api, gym: Gym): void {
  const config = { access: 'member' } as const;
  const evenOnceSignedOut = { ...config, outlivesToken: true };

  api.get(
    '/me/deletion-preview',
    { config, schema: { summary: 'What a deletion request would do', response: { 200: previewSchema } } },
    async ({ caller }) => previewDeletion(gym, gym.store.db, await memberOf(gym.store.db, caller)),
  );

  api.get(
    '/me/export',
    { config, schema: { summary: "All the member's data, by table", response: { 200: exportSchema } } },
    async ({ caller }, reply) =>
      sendExport(reply, await exportForMember(gym, tx => lockCallingMember(gym, tx, caller))),
  );

  api.post(
    '/me/deletion-request',
    {
      config: evenOnceSignedOut,
      schema: {
        summary: 'Ask for deletion; the same token and requestId get the same receipt again',
        body: z.object({ requestId: id, expectedConsequences }),
        response: { 200: receiptSchema },
      },
    },
    request => requestDeletionFromPhone(gym, phoneOf(request), request.body),
  );

  api.get(
    '/me/deletion-request',
    {
      config: evenOnceSignedOut,
      schema: {
        summary: 'The receipt of the deletion request that revoked this token, if one did',
        response: { 200: standingSchema },
      },
    },
    request => receiptForPhone(gym, phoneOf(request)),
  );

  api.delete(
    '/me/deletion-request/:id',
    {
      config: evenOnceSignedOut,
      schema: {
        summary:
          'Call off an unanswered request by its requestId; one that arrived stands, and gives its receipt',
        params: idParams,
        response: { 200: standingSchema },
      },
    },
    request => callOffRequest(gym, phoneOf(request), request.params.id),
  );

  deletionStaffRoutes(api, gym);
}
