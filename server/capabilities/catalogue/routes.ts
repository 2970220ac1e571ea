import { z } from 'zod';
import type { Gym } from '../../platform/gym/gym.ts';
import type { Api } from '../../platform/http/api.ts';
import { idParams, periodQuery, readPeriod } from '../../platform/http/schemas.ts';
import { orNotFound } from '../../platform/util/refusal.ts';
import { listProducts } from './products.ts';
import { createScheduleCache } from './scheduleCache.ts';
import { activitySchema, coachSchema, productSchema, sessionSchema } from './schemas.ts';
import { findSession, toSession } from './sessions.ts';

const ACCEPTS_GZIP = /\bgzip\b(?! *; *q=0(\.0*)? *(,|$))/;

export function catalogueRoutes(api: Api, gym: Gym): void {
  const config = { access: 'public' } as const;
  const { db } = gym.store;
  const readySchedule = createScheduleCache(gym);

  api.get(
    '/sessions',
    {
      config,
      schema: {
        summary: 'Sessions by gym date, cancelled ones included: 14 days from today unless told, 31 at most',
        querystring: periodQuery,
        response: { 200: z.array(sessionSchema), 304: z.undefined().describe('Unchanged') },
      },
    },
    async ({ query, headers }, reply) => {
      const { json, gzipped, etag } = await readySchedule(
        readPeriod(gym, query, { maxDays: 31, usualDays: 14 }),
      );
      reply.headers({ etag, 'cache-control': 'no-cache', vary: 'accept-encoding' });
      if (headers['if-none-match']?.includes(etag)) return reply.code(304).send();
      const compress = ACCEPTS_GZIP.test(headers['accept-encoding'] ?? '');
      if (compress) reply.header('content-encoding', 'gzip');
      // The bytes are the JSON that the schema describes.
      return reply.type('application/json; charset=utf-8').send((compress ? gzipped : json) as never);
    },
  );

  api.get(
    '/sessions/:id',
    { config, schema: { summary: 'One session', params: idParams, response: { 200: sessionSchema } } },
    async ({ params }) => toSession(orNotFound(await findSession(db, params.id), 'session')),
  );

  api.get(
    '/activities',
    { config, schema: { summary: 'Activities', response: { 200: z.array(activitySchema) } } },
    () => db.selectFrom('activities').selectAll().orderBy('name').orderBy('id').execute(),
  );

  api.get(
    '/coaches',
    { config, schema: { summary: 'Coaches', response: { 200: z.array(coachSchema) } } },
    () => db.selectFrom('coaches').selectAll().orderBy('displayName').orderBy('id').execute(),
  );

  api.get(
    '/products',
    {
      config,
      schema: { summary: 'Products on sale', response: { 200: z.array(productSchema) } },
    },
    () => listProducts(db),
  );
}
