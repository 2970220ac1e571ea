import type { FastifyRequest } from 'fastify';
import { KEY_ROLES, type KeyRole } from '../../core/api/keys.ts';
import { findCaller, signInNeeded } from '../capabilities/members/tokens.ts';
import type { Gym } from '../platform/gym/gym.ts';
import type { Api } from '../platform/http/api.ts';
import { bearerOf } from '../platform/http/bearer.ts';
import { findKey } from '../platform/keys/apiKeys.ts';
import { Refusal } from '../platform/util/refusal.ts';

async function requireKey(gym: Gym, request: FastifyRequest, role: KeyRole): Promise<void> {
  const bearer = bearerOf(request);
  const key = bearer === undefined ? undefined : await findKey(gym, bearer);
  if (!key) throw new Refusal('unauthorized', `This needs a ${role} key.`);
  if (KEY_ROLES.indexOf(key.role) < KEY_ROLES.indexOf(role))
    throw new Refusal('forbidden', `This needs a ${role} key, not a ${key.role} key.`);
  request.keyId = key.id;
  request.keyRole = key.role;
}

async function identifyMember(gym: Gym, request: FastifyRequest): Promise<void> {
  const { access, outlivesToken } = request.routeOptions.config;
  const bearer = bearerOf(request);
  if (bearer === undefined) {
    if (access === 'optionalMember') return;
    throw signInNeeded();
  }
  const caller = await findCaller(gym, bearer);
  if (caller) request.caller = request.possibleCaller = caller;
  else if (!outlivesToken) throw signInNeeded();
}

/** Checks each route's `access` before its body is read. A route that declares none cannot be added. */
export function guardRoutes(api: Api, gym: Gym): void {
  api.decorateRequest('caller');
  api.decorateRequest('possibleCaller', null);
  api.decorateRequest('keyId', '');
  api.decorateRequest('keyRole', 'reader');
  api.addHook('onRoute', route => {
    const access = route.config?.access;
    if (!access) throw new Error(`${route.url} does not say who may call it`);
    if (access === 'public') return;
    route.onRequest = request =>
      access === 'member' || access === 'optionalMember'
        ? identifyMember(gym, request)
        : requireKey(gym, request, access);
  });
}
