import formbody from '@fastify/formbody';
import helmet from '@fastify/helmet';
import fastifyStatic from '@fastify/static';
import view from '@fastify/view';
import { Eta } from 'eta';
import type { FastifyError, FastifyReply, FastifyRequest } from 'fastify';
import { z } from 'zod';
import { SIGN_IN_REDIRECT, type Locale } from '../../../core/api/member.ts';
import { DAY } from '../../../core/gymTime.ts';
import type { Gym } from '../gym/gym.ts';
import { assetPath } from '../util/assets.ts';
import { messagesFor, type Messages } from '../wording/messages.ts';
import type { Api } from './api.ts';
import { toRefusal } from './errors.ts';

export type Problem = keyof Messages['pages']['problems'];

export interface Page {
  /** A template in `assets/views`. */
  view: string;
  locale: Locale;
  /** By field name. */
  problems?: Record<string, Problem | undefined>;
  [more: string]: unknown;
}

/** Ends a flow on a page that says why. */
export class PageError extends Error {
  readonly locale: Locale;
  readonly status: number;

  constructor(locale: Locale, explain: (words: Messages['pages']['stopped']) => string, status = 400) {
    super(explain(messagesFor(locale).pages.stopped));
    this.locale = locale;
    this.status = status;
  }
}

/** The first language asked for that the gym speaks; otherwise French. */
export function localeOf(request: FastifyRequest, asked = ''): Locale {
  const match = /(?:^|[\s,])(fr|en)(?![a-z])/i.exec(`${asked},${request.headers['accept-language'] ?? ''}`);
  return match?.[1]?.toLowerCase() === 'en' ? 'en' : 'fr';
}

export const otherLanguage = (locale: Locale): Locale => (locale === 'fr' ? 'en' : 'fr');

export function showPage(reply: FastifyReply, page: Page): FastifyReply {
  const problems = Object.values(page.problems ?? {});
  if (problems.some(problem => problem?.startsWith('too_many'))) reply.code(429);
  else if (problems.some(Boolean)) reply.code(422);
  const words = messagesFor(page.locale).pages;
  return reply.view(`${page.view}.eta`, { typed: {}, words, ...page, problems: page.problems ?? {} });
}

/** Adds a public page whose language is its `lang` parameter's, or else the browser's. */
export function addPublicPage(
  pages: Api,
  path: string,
  summary: string,
  build: (locale: Locale) => Page | { redirect: string },
): void {
  const schema = { summary, querystring: z.object({ lang: z.string().optional() }) };
  pages.get(path, { config: { access: 'public' }, schema }, (request, reply) => {
    const locale = localeOf(request, request.query.lang);
    const page = build(locale);
    if (!('view' in page)) return reply.redirect(page.redirect);
    return showPage(reply, { ...page, otherLanguageUrl: `${path}?lang=${otherLanguage(locale)}` });
  });
}

/** A form field. One that is left out counts as empty, as an unticked box does. */
export const field = z.string().default('');

declare module 'fastify' {
  interface FastifyRequest {
    /** The first page of the flow that this form belongs to, once that is known. */
    restartUrl: string;
  }
}

/** Where an error page leads. Only the app can begin a sign-in. */
function wayOn({ restartUrl, routeOptions }: FastifyRequest): {
  url: string;
  label: 'restart' | 'backToApp';
} {
  const section = `/${routeOptions.url?.split('/')[1] ?? ''}`;
  if (!restartUrl && section === '/auth') return { url: SIGN_IN_REDIRECT, label: 'backToApp' };
  return { url: restartUrl || section, label: 'restart' };
}

/** Makes a scope take forms and answer, even its errors, with pages. */
export async function preparePages(pages: Api, gym: Gym): Promise<void> {
  await pages.register(formbody);
  await pages.register(helmet, {
    strictTransportSecurity: false,
    contentSecurityPolicy: {
      directives: {
        // It also governs the redirect after a form, which ends in the app.
        formAction: ["'self'", new URL(SIGN_IN_REDIRECT).protocol],
        frameAncestors: ["'none'"],
        styleSrc: ["'self'"],
        fontSrc: ["'self'"],
        upgradeInsecureRequests: null,
      },
    },
  });
  const { gymName, rulesUrl, timeZone } = gym.config;
  await pages.register(view, {
    engine: { eta: new Eta() },
    root: assetPath('views'),
    production: true,
    defaultContext: { gymName, rulesUrl, timeZone },
  });
  pages.decorateRequest('restartUrl', '');
  pages.setErrorHandler<FastifyError>((error, request, reply) => {
    const { locale, message, status } =
      error instanceof PageError
        ? error
        : new PageError(localeOf(request), words => words.failed, toRefusal(gym, error, request).status);
    return showPage(reply.code(status), { view: 'stopped', locale, message, wayOn: wayOn(request) });
  });
}

export async function assetRoutes(api: Api): Promise<void> {
  await api.register(fastifyStatic, { serve: false, root: assetPath('pages') });
  for (const [folder, maxAge] of Object.entries({ pages: 0, fonts: 30 * DAY })) {
    api.get(
      `/assets/${folder}/:file`,
      {
        config: { access: 'public' },
        schema: { hide: true, params: z.object({ file: z.string().regex(/^[\w-]+\.\w+$/) }) },
      },
      ({ params }, reply) => reply.sendFile(params.file, assetPath(folder), { maxAge }),
    );
  }
}
