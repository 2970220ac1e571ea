import type {
  FastifyBaseLogger,
  FastifyInstance,
  RawReplyDefaultExpression,
  RawRequestDefaultExpression,
  RawServerDefault,
} from 'fastify';
import type { ZodTypeProvider } from 'fastify-type-provider-zod';
import type { KeyRole } from '../../../core/api/keys.ts';

/** A signed-in phone. */
export interface Caller {
  memberId: string;
  tokenHash: string;
  pushToken: string | null;
}

/** Who may call a route. `optionalMember` lets visitors in, and still knows a member who sends a token. A role lets in the roles above it too. */
export type AllowedCaller = 'public' | 'optionalMember' | 'member' | KeyRole;

declare module 'fastify' {
  interface FastifyContextConfig {
    access?: AllowedCaller;
    /** Answers a revoked token itself; `request.caller` is then not set. */
    outlivesToken?: boolean;
  }
  interface FastifyRequest {
    /** On member routes. */
    caller: Caller;
    /** On `optionalMember` routes, and those that outlive the token. */
    possibleCaller: Caller | null;
    /** On routes that take a key. */
    keyId: string;
    keyRole: KeyRole;
  }
}

export type Api = FastifyInstance<
  RawServerDefault,
  RawRequestDefaultExpression,
  RawReplyDefaultExpression,
  FastifyBaseLogger,
  ZodTypeProvider
>;
