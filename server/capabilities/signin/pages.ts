import { z } from 'zod';
import { SIGN_IN_CLIENT_ID, SIGN_IN_REDIRECT } from '../../../core/api/member.ts';
import type { Gym } from '../../platform/gym/gym.ts';
import type { Api } from '../../platform/http/api.ts';
import { localeOf, otherLanguage, PageError, showPage } from '../../platform/http/pages.ts';
import { flowPage, startFlow, type Flow } from './flow.ts';
import { addLostStepPage, addProofForms, flowForms, limitByIp } from './flowForms.ts';
import {
  acceptRules,
  continueSignIn,
  PROFILE_FIELDS,
  replacePassword,
  signInWithPassword,
  signUp,
} from './steps.ts';

const authorizeQuery = z.object({
  response_type: z.literal('code'),
  client_id: z.literal(SIGN_IN_CLIENT_ID),
  redirect_uri: z.string(),
  state: z.string().min(1).max(500),
  code_challenge: z.string().regex(/^[\w-]{43}$/),
  code_challenge_method: z.literal('S256'),
  ui_locales: z.string().optional(),
  forgot: z.string().optional().describe('Opens the forgotten-password page'),
});

const firstView = (flow: Flow) => (flow.resetsPassword ? 'forgot' : 'sign-in');

export function signInPages(pages: Api, gym: Gym, previewPath?: string): void {
  function isOurRedirect(uri: string): boolean {
    if (uri === SIGN_IN_REDIRECT || previewPath === undefined) return uri === SIGN_IN_REDIRECT;
    // The demo's loopback address is also reached by name.
    return [gym.url, `http://localhost:${new URL(gym.url).port}`].some(
      origin => uri === origin + previewPath,
    );
  }

  pages.get(
    '/auth/authorize',
    {
      config: { access: 'public' },
      attachValidation: true,
      schema: { summary: 'The sign-in page: authorization code with PKCE', querystring: authorizeQuery },
    },
    (request, reply) => {
      const { forgot, ui_locales: asked, ...oauth } = request.query;
      const locale = localeOf(request, asked);
      // A faulty link is never redirected: its redirect is not to be trusted.
      const fault =
        authorizeQuery.safeParse(request.query).error?.issues[0]?.path.join('') ??
        (isOurRedirect(oauth.redirect_uri) ? undefined : 'redirect_uri');
      if (fault) throw new PageError(locale, words => words.badLink(fault));

      const inLanguage = (ui_locales: string) =>
        `/auth/authorize?${new URLSearchParams({ ...oauth, ui_locales })}`;
      const flow = startFlow(gym, {
        kind: '/auth',
        locale,
        startUrl: inLanguage(locale),
        request: { redirectUri: oauth.redirect_uri, state: oauth.state, challenge: oauth.code_challenge },
        resetsPassword: forgot !== undefined,
      });
      const otherLanguageUrl = inLanguage(otherLanguage(locale));
      return showPage(reply, flowPage(gym, flow, firstView(flow), { otherLanguageUrl }));
    },
  );

  addLostStepPage(pages, '/auth');
  const form = flowForms(pages, gym, '/auth');
  addProofForms(form, gym, firstView, flow => continueSignIn(gym, flow));
  form('password', 'Sign in with a password', ['email', 'password'], async submission => {
    await limitByIp(gym, submission);
    return signInWithPassword(gym, submission);
  });
  form('profile', 'Create the account', [...PROFILE_FIELDS], ({ flow, typed }) => signUp(gym, flow, typed));
  form('consent', 'Accept the rules, for a member whom the gym added', ['consent'], submission =>
    acceptRules(gym, submission),
  );
  form('new-password', 'Replace a forgotten password', ['password'], submission =>
    replacePassword(gym, submission),
  );
}
