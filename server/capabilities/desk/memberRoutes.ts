import { z } from 'zod';
import { MEMBERS_LISTED } from '../../../core/api/desk.ts';
import type { Gym } from '../../platform/gym/gym.ts';
import type { Api } from '../../platform/http/api.ts';
import { idempotencyHeaders, idParams, refuseReadOnlyChanges } from '../../platform/http/schemas.ts';
import { entitlementSchema } from '../entitlements/schemas.ts';
import { staffRequestOf } from '../members/staffChanges.ts';
import { addMember } from './addMember.ts';
import { changeMember } from './changeMember.ts';
import { correctPass } from './correctPass.ts';
import { findMembers, toDeskMember } from './findMembers.ts';
import { loadMemberFile } from './memberFile.ts';
import {
  correctionSchema,
  deskMemberSchema,
  MEMBER_CHANGES,
  memberChangesSchema,
  memberFileSchema,
  newMemberSchema,
  sessionTodaySchema,
} from './schemas.ts';
import { sessionsToday } from './today.ts';

const SEARCH_MAX_LENGTH = 300;

export function memberRoutes(api: Api, gym: Gym): void {
  const config = { access: 'desk' } as const;

  api.get(
    '/staff/members',
    {
      config,
      schema: {
        summary: `Find members by part of a name, address or phone: the first ${MEMBERS_LISTED} by last name`,
        querystring: z.object({ q: z.string().max(SEARCH_MAX_LENGTH).default('') }),
        response: { 200: z.array(deskMemberSchema) },
      },
    },
    ({ query }) => findMembers(gym, query.q),
  );

  api.get(
    '/staff/members/:id',
    {
      config,
      schema: {
        summary: "A member, with passes, orders, today's bookings, entries and what staff changed",
        params: idParams,
        response: { 200: memberFileSchema },
      },
    },
    ({ params }) => loadMemberFile(gym, params.id),
  );

  api.post(
    '/staff/members',
    {
      config,
      schema: {
        summary: 'Add a member, with or without an address',
        headers: idempotencyHeaders,
        body: newMemberSchema,
        response: { 201: deskMemberSchema },
      },
    },
    async (request, reply) =>
      reply.code(201).send(toDeskMember(gym, await addMember(gym, request.body, staffRequestOf(request)))),
  );

  api.patch(
    '/staff/members/:id',
    {
      config,
      schema: {
        summary: "Change a member's address or details, bar them or lift the bar",
        params: idParams,
        body: memberChangesSchema,
        response: { 200: deskMemberSchema },
      },
    },
    async ({ params, body, keyId }) => {
      refuseReadOnlyChanges(body, MEMBER_CHANGES, await loadMemberFile(gym, params.id));
      return toDeskMember(gym, await changeMember(gym, params.id, body, keyId));
    },
  );

  api.patch(
    '/staff/entitlements/:id',
    {
      config,
      schema: {
        summary: "Correct a pass's entries or last day, with a reason that the member reads",
        params: idParams,
        headers: idempotencyHeaders,
        body: correctionSchema,
        response: { 200: entitlementSchema },
      },
    },
    request => correctPass(gym, request.params.id, request.body, staffRequestOf(request)),
  );

  api.get(
    '/staff/today',
    {
      config,
      schema: {
        summary: "Today's sessions, with who is booked and who has come in",
        response: { 200: z.array(sessionTodaySchema) },
      },
    },
    () => sessionsToday(gym),
  );
}
