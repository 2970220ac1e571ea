import Fastify, { type FastifyError, type FastifyReply, type FastifyRequest } from 'fastify';
import { validatorCompiler, type ZodTypeProvider } from 'fastify-type-provider-zod';
import { z } from 'zod';
import { bookingRoutes } from '../capabilities/bookings/routes.ts';
import { bookingStaffRoutes } from '../capabilities/bookings/staffRoutes.ts';
import { catalogueRoutes } from '../capabilities/catalogue/routes.ts';
import { deletionPages } from '../capabilities/deletion/pages.ts';
import { privacyPage } from '../capabilities/deletion/privacyNotice.ts';
import { deletionRoutes } from '../capabilities/deletion/routes.ts';
import { deskRoutes } from '../capabilities/desk/routes.ts';
import { doorPage } from '../capabilities/door/page.ts';
import { doorRoutes } from '../capabilities/door/routes.ts';
import { entitlementRoutes } from '../capabilities/entitlements/routes.ts';
import { memberRoutes } from '../capabilities/members/routes.ts';
import { notificationRoutes } from '../capabilities/notifications/routes.ts';
import { invoiceRoutes } from '../capabilities/shop/invoiceRoutes.ts';
import { createPdfRenderer } from '../capabilities/shop/pdfRenderer.ts';
import { shopRoutes } from '../capabilities/shop/routes.ts';
import { signInPages } from '../capabilities/signin/pages.ts';
import { tokenRoute } from '../capabilities/signin/tokenRoute.ts';
import { timetableRoutes } from '../capabilities/timetable/routes.ts';
import type { Gym } from '../platform/gym/gym.ts';
import type { Api } from '../platform/http/api.ts';
import { toRefusal } from '../platform/http/errors.ts';
import { describeRoutes } from '../platform/http/openapi.ts';
import { assetRoutes, preparePages } from '../platform/http/pages.ts';
import { ID_MAX_LENGTH } from '../platform/http/schemas.ts';
import type { JobRunner } from '../platform/jobs/runner.ts';
import { Refusal } from '../platform/util/refusal.ts';
import { guardRoutes } from './authorize.ts';
import { gymRoutes } from './gymRoutes.ts';
import { homePage } from './homePage.ts';
import { jobRoutes } from './jobRoutes.ts';

const BODY_LIMIT = 64 * 1024;

export interface ServerOptions {
  /** Where else, besides the app, a sign-in may return: a path on this server. Only the demo has one. */
  previewPath?: string;
}

/** Many clients name JSON on every request, those without a body included. */
function acceptEmptyJson(api: Api): void {
  const parse = api.getDefaultJsonParser('error', 'error');
  api.removeAllContentTypeParsers();
  api.addContentTypeParser<string>('application/json', { parseAs: 'string' }, (request, body, done) =>
    body === '' ? done(null, undefined) : parse(request, body, done),
  );
}

/** Sends only the fields that the route describes. Compiled on first use, the check is cheap even for long lists. */
function serializeAsDescribed({ schema }: { schema: z.ZodType }): (answer: unknown) => string {
  let compiled: z.ZodType | undefined;
  return answer => JSON.stringify((compiled ??= z.compile(schema)).parse(answer));
}

/** Every route and page of the gym, not yet listening. */
export async function buildServer(gym: Gym, runner: JobRunner, options: ServerOptions = {}): Promise<Api> {
  function refuse(error: FastifyError, request: FastifyRequest, reply: FastifyReply) {
    const { status, body } = toRefusal(gym, error, request);
    if (status === 401) reply.header('www-authenticate', 'Bearer');
    return reply.code(status).send(body);
  }

  const api = Fastify({
    frameworkErrors: refuse,
    // Given here and not set later, or Fastify loads Ajv and its own serializer for nothing. Its types
    // describe only those two.
    schemaController: {
      compilersFactory: {
        buildValidator: () => validatorCompiler as never,
        buildSerializer: () => serializeAsDescribed as never,
      },
    },
    bodyLimit: BODY_LIMIT,
    requestTimeout: 30_000,
    trustProxy: gym.config.trustedProxies,
    routerOptions: { maxParamLength: ID_MAX_LENGTH * 9 },
  }).withTypeProvider<ZodTypeProvider>();
  acceptEmptyJson(api);

  const headers = {
    'cache-control': 'no-store',
    'x-content-type-options': 'nosniff',
    ...(gym.url.startsWith('https:') && { 'strict-transport-security': 'max-age=31536000' }),
  };
  api.addHook('onRequest', (_, reply, done) => {
    reply.headers(headers);
    done();
  });
  api.setErrorHandler(refuse);
  api.setNotFoundHandler(() => {
    throw new Refusal('not_found', 'No such route.');
  });
  guardRoutes(api, gym);
  await describeRoutes(api);

  const capabilities = [
    gymRoutes,
    catalogueRoutes,
    bookingStaffRoutes,
    memberRoutes,
    bookingRoutes,
    shopRoutes,
    entitlementRoutes,
    timetableRoutes,
    deskRoutes,
    doorRoutes,
    notificationRoutes,
    deletionRoutes,
  ];
  for (const addRoutes of capabilities) addRoutes(api, gym);
  const sendInvoice = createPdfRenderer(api);
  invoiceRoutes(api, gym, sendInvoice);
  jobRoutes(api, runner);
  await api.register(async scope => tokenRoute(scope, gym));
  await api.register(async scope => assetRoutes(scope));
  await api.register(async pages => {
    await preparePages(pages, gym);
    signInPages(pages, gym, options.previewPath);
    deletionPages(pages, gym, sendInvoice);
    privacyPage(pages, gym);
    homePage(pages);
    doorPage(pages);
  });
  return api;
}
