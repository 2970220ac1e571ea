import { Readable } from 'node:stream';
import type { FastifyReply } from 'fastify';
import type { DoorAnswer } from '../../../core/api/door.ts';
import { SECOND, toInstant } from '../../../core/gymTime.ts';
import { createSerialQueue } from '../../../core/serialQueue.ts';
import type { Gym } from '../../platform/gym/gym.ts';
import type { Api } from '../../platform/http/api.ts';
import { readNamedMember } from '../desk/namedMember.ts';
import { entryRoutes } from './entryRoutes.ts';
import { writeMemberList } from './memberList.ts';
import { enterManually, scanCode, type Scan } from './scans.ts';
import { answerSchema, manualBody, memberListSchema, readerSchema, scanBody } from './schemas.ts';

/** Nobody still stands at the door for a scan as old as this. */
const NO_LONGER_LIVE = 10 * SECOND;

export function doorRoutes(api: Api, gym: Gym): void {
  const config = { access: 'reader' } as const;
  const response = { 200: answerSchema };
  const backlog = createSerialQueue();

  /** Recorded scans are decided one at a time, so a live one never waits behind more than one of them. */
  function decide(
    readerId: string,
    body: { scanId: string; scannedAt?: string },
    work: (scan: Scan) => Promise<DoorAnswer>,
  ): Promise<DoorAnswer> {
    const scannedAt = body.scannedAt === undefined ? undefined : Date.parse(body.scannedAt);
    const scan = { readerId, scanId: body.scanId, scannedAt };
    const isLive = scannedAt === undefined || gym.now() - scannedAt < NO_LONGER_LIVE;
    return isLive ? work(scan) : backlog(() => work(scan));
  }

  api.post(
    '/door/scans',
    { config, schema: { summary: 'Decide on a scanned code', body: scanBody, response } },
    ({ keyId, body }) => decide(keyId, body, scan => scanCode(gym, scan, body.code)),
  );

  api.post(
    '/door/manual',
    { config, schema: { summary: 'Decide on a member named by staff', body: manualBody, response } },
    ({ keyId, body }) => {
      const named = readNamedMember(body);
      return decide(keyId, body, scan => enterManually(gym, scan, named, body.again ?? false));
    },
  );

  api.get(
    '/door/reader',
    {
      config,
      schema: { summary: "This key's name and role, and the server's time", response: { 200: readerSchema } },
    },
    async ({ keyId }) => {
      const key = gym.store.db.selectFrom('api_keys').select(['name', 'role']).where('id', '=', keyId);
      return { ...(await key.executeTakeFirstOrThrow()), now: toInstant(gym.now()) };
    },
  );

  api.get(
    '/door/members',
    {
      config: { access: 'desk' },
      schema: {
        summary: "What the door's decision reads about each member, for a desk to keep against an outage",
        response: { 200: memberListSchema },
      },
    },
    (_, reply) =>
      (reply as FastifyReply).type('application/json').send(Readable.from(writeMemberList(gym))) as never,
  );

  entryRoutes(api, gym);
}
