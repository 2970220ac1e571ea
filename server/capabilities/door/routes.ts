import { z } from 'zod';
import { ADMISSION_BASES, DOOR_REASONS, type DoorAnswer } from '../../../core/api/door.ts';
import type { Gym } from '../../platform/gym/gym.ts';
import type { Api } from '../../platform/http/api.ts';
import { id, instant, periodQuery, readPeriod } from '../../platform/http/schemas.ts';
import { emailSchema } from '../../platform/mail/email.ts';
import { listEntries } from './entryLog.ts';
import { enterManually, scanCode } from './scans.ts';

const result = z.enum(['granted', 'refused']);
const basis = z.enum(ADMISSION_BASES);

const answerSchema = z.object({
  result,
  basis: basis.optional(),
  reason: z.enum(DOOR_REASONS).optional(),
  member: z.object({ name: z.string(), minor: z.boolean() }).optional(),
  entriesLeft: z.int().nullable().optional(),
  scanAgainAt: instant.optional(),
}) satisfies z.ZodType<DoorAnswer>;

const entrySchema = z.object({
  id: z.string(),
  userId: z.string().nullable(),
  at: instant,
  result,
  basis: basis.nullable(),
  reason: z.enum([...DOOR_REASONS, 'reader_paused']).nullable(),
  manual: z.boolean(),
  reader: z.string(),
});

export function doorRoutes(api: Api, gym: Gym): void {
  const config = { access: 'reader' } as const;
  const response = { 200: answerSchema };

  api.post(
    '/door/scans',
    {
      config,
      schema: {
        summary: 'Decide on a scanned code',
        body: z.object({ code: z.string(), scanId: id }),
        response,
      },
    },
    ({ keyId, body }) => scanCode(gym, { readerId: keyId, scanId: body.scanId }, body.code),
  );

  api.post(
    '/door/manual',
    {
      config,
      schema: {
        summary: 'Decide on a member named by staff',
        body: z.object({ email: emailSchema, scanId: id }),
        response,
      },
    },
    ({ keyId, body }) => enterManually(gym, { readerId: keyId, scanId: body.scanId }, body.email),
  );

  api.get(
    '/door/reader',
    {
      config,
      schema: {
        summary: "This reader's name, to check its key",
        response: { 200: z.object({ name: z.string() }) },
      },
    },
    ({ keyId }) =>
      gym.store.db.selectFrom('api_keys').select('name').where('id', '=', keyId).executeTakeFirstOrThrow(),
  );

  api.get(
    '/staff/entries',
    {
      config: { access: 'staff' },
      schema: {
        summary: 'The entry log, oldest first: today unless told, 366 days at most',
        querystring: periodQuery,
        response: { 200: z.array(entrySchema) },
      },
    },
    ({ query }) => listEntries(gym, readPeriod(gym, query, { maxDays: 366, usualDays: 1 })),
  );
}
