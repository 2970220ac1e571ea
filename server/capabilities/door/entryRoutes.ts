import { z } from 'zod';
import type { Gym } from '../../platform/gym/gym.ts';
import type { Api } from '../../platform/http/api.ts';
import { id, idParams, periodQuery, readPeriod } from '../../platform/http/schemas.ts';
import { orNotFound } from '../../platform/util/refusal.ts';
import { entryLineSchema, listEntryLines, memberEntrySchema } from '../entitlements/entryLines.ts';
import { findMember } from '../members/members.ts';
import { listArrivals, listEntries } from './entryLists.ts';
import { reverseEntry } from './reverse.ts';
import { arrivalSchema, loggedEntrySchema, pageQuery } from './schemas.ts';

export function entryRoutes(api: Api, gym: Gym): void {
  const page = { querystring: pageQuery, response: { 200: z.array(entryLineSchema) } };

  api.get(
    '/me/entries',
    {
      config: { access: 'member' },
      schema: { summary: "A page of the member's scans and of corrections to their passes", ...page },
    },
    ({ caller, query }) => listEntryLines(gym.store.db, caller.memberId, query.before),
  );

  api.get(
    '/staff/members/:id/entries',
    {
      config: { access: 'desk' },
      schema: { summary: "A page of a member's entries, as they see it", params: idParams, ...page },
    },
    async ({ params, query }) => {
      const member = orNotFound(await findMember(gym.store.db, params.id), 'member');
      return listEntryLines(gym.store.db, member.id, query.before);
    },
  );

  api.get(
    '/door/arrivals',
    {
      config: { access: 'desk' },
      schema: {
        summary: 'A page of those who were let in today, latest first',
        querystring: z.object({ before: id.optional().describe("The id of the last page's last entry") }),
        response: { 200: z.array(arrivalSchema) },
      },
    },
    ({ query }) => listArrivals(gym, query.before),
  );

  api.post(
    '/staff/entries/:id/reverse',
    {
      config: { access: 'desk' },
      schema: {
        summary: 'Give an entry back. Twice is harmless',
        params: idParams,
        response: { 200: memberEntrySchema },
      },
    },
    ({ keyId, params }) => reverseEntry(gym, keyId, params.id),
  );

  api.get(
    '/staff/entries',
    {
      config: { access: 'staff' },
      schema: {
        summary: 'The entry log, oldest first: today unless told, 366 days at most',
        querystring: periodQuery,
        response: { 200: z.array(loggedEntrySchema) },
      },
    },
    ({ query }) => listEntries(gym, readPeriod(gym, query, { maxDays: 366, usualDays: 1 })),
  );
}
