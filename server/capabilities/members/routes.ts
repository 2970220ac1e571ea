import { z } from 'zod';
import { LOCALES, type AccessSecret, type AccessStatus, type User } from '../../../core/api/member.ts';
import { toBase32 } from '../../../core/base32.ts';
import { toInstant } from '../../../core/gymTime.ts';
import type { Gym } from '../../platform/gym/gym.ts';
import type { Api } from '../../platform/http/api.ts';
import {
  date,
  instant,
  knownFields,
  noContent,
  refuseReadOnlyChanges,
  singleLine,
} from '../../platform/http/schemas.ts';
import { toUser } from './members.ts';
import { changeProfile } from './profile.ts';
import { readSecret } from './secrets.ts';
import { memberOf, requireStillSignedIn, savePushToken, signInNeeded, signOut } from './tokens.ts';

const topicsSchema = z.object({ news: z.boolean(), classes: z.boolean(), events: z.boolean() });

const userSchema = z.object({
  id: z.string(),
  authSubject: z.string(),
  firstName: z.string(),
  lastName: z.string(),
  email: z.string(),
  phone: z.string().nullable(),
  birthDate: date,
  locale: z.enum(LOCALES),
  pushToken: z.string().nullable(),
  topics: topicsSchema,
  barred: z.boolean(),
  deletionRequestedAt: instant.nullable(),
  createdAt: instant,
}) satisfies z.ZodType<User>;

const PROFILE_CHANGES = userSchema
  .pick({ firstName: true, lastName: true, phone: true, locale: true })
  .extend({ birthDate: z.string(), topics: knownFields(topicsSchema.partial().shape) })
  .partial().shape;
const changesSchema = knownFields(PROFILE_CHANGES, userSchema);

const statusSchema = z.object({
  serverTime: instant,
  secretVersion: z.string(),
}) satisfies z.ZodType<AccessStatus>;

const secretSchema = statusSchema.extend({
  userId: z.string(),
  secret: z.string(),
  issuedAt: instant,
}) satisfies z.ZodType<AccessSecret>;

export function memberRoutes(api: Api, gym: Gym): void {
  const config = { access: 'member' } as const;

  api.get(
    '/me',
    { config, schema: { summary: 'The member', response: { 200: userSchema } } },
    async ({ caller }) => toUser(await memberOf(gym.store.db, caller), caller.pushToken),
  );

  api.patch(
    '/me',
    { config, schema: { summary: 'Change the profile', body: changesSchema, response: { 200: userSchema } } },
    async ({ caller, body }) => {
      const current = toUser(await memberOf(gym.store.db, caller), caller.pushToken);
      refuseReadOnlyChanges(body, PROFILE_CHANGES, current);
      return toUser(await changeProfile(gym, caller, body), caller.pushToken);
    },
  );

  api.get(
    '/me/access-status',
    {
      config,
      schema: {
        summary: "The server's time, and whether the secret has changed",
        response: { 200: statusSchema },
      },
    },
    async ({ caller }) => {
      const secret = await readSecret(gym, gym.store.db, caller.memberId);
      if (!secret) throw signInNeeded();
      return { serverTime: toInstant(gym.now()), secretVersion: secret.version };
    },
  );

  api.get(
    '/me/access-secret',
    { config, schema: { summary: 'The secret that signs entry codes', response: { 200: secretSchema } } },
    async ({ caller }) => {
      const secret = await readSecret(gym, gym.store.db, caller.memberId);
      // Checked after the read, so that a phone being signed out cannot be handed the new secret.
      await requireStillSignedIn(gym.store.db, caller);
      if (!secret) throw signInNeeded();
      return {
        userId: caller.memberId,
        secret: toBase32(secret.key),
        issuedAt: toInstant(secret.issuedAt),
        serverTime: toInstant(gym.now()),
        secretVersion: secret.version,
      };
    },
  );

  api.put(
    '/me/push-token',
    {
      config,
      schema: {
        summary: "Save this phone's push token",
        body: z.object({ token: singleLine(1000) }),
        response: noContent,
      },
    },
    async ({ caller, body }, reply) => {
      await savePushToken(gym, caller, body.token);
      return reply.code(204).send();
    },
  );

  api.post(
    '/auth/sign-out',
    {
      config,
      schema: {
        summary: 'Revoke this token; or, everywhere, all tokens and the entry secret',
        body: z.object({ everywhere: z.boolean().optional() }).nullish(),
        response: noContent,
      },
    },
    async ({ caller, body }, reply) => {
      await signOut(gym, caller, body?.everywhere ?? false);
      return reply.code(204).send();
    },
  );
}
