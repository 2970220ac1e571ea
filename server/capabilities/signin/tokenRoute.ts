import formbody from '@fastify/formbody';
import { z } from 'zod';
import { SIGN_IN_CLIENT_ID } from '../../../core/api/member.ts';
import type { Gym } from '../../platform/gym/gym.ts';
import type { Api } from '../../platform/http/api.ts';
import { Refusal } from '../../platform/util/refusal.ts';
import { redeemAuthorizationCode } from './authorizationCodes.ts';

const exchangeSchema = z.object({
  grant_type: z.string(),
  client_id: z.literal(SIGN_IN_CLIENT_ID),
  code: z.string(),
  code_verifier: z.string(),
  redirect_uri: z.string(),
});

export async function tokenRoute(api: Api, gym: Gym): Promise<void> {
  await api.register(formbody);
  api.post(
    '/auth/token',
    {
      config: { access: 'public' },
      // OAuth has its own error codes for a faulty request.
      attachValidation: true,
      schema: {
        summary: 'Exchange an authorization code for a token',
        consumes: ['application/x-www-form-urlencoded'],
        body: exchangeSchema,
        response: { 200: z.object({ access_token: z.string(), token_type: z.literal('Bearer') }) },
      },
    },
    async ({ body, validationError }) => {
      if (body?.grant_type && body.grant_type !== 'authorization_code') {
        throw new Refusal('unsupported_grant_type', 'Only authorization_code is supported.');
      }
      if (validationError) throw new Refusal('invalid_request', validationError.message);
      const { code, code_verifier: verifier, redirect_uri: redirectUri } = body;
      const token = await redeemAuthorizationCode(gym, { code, verifier, redirectUri });
      if (!token)
        throw new Refusal('invalid_grant', 'The code is unknown, used, expired or not for this client.');
      return { access_token: token, token_type: 'Bearer' as const };
    },
  );
}
