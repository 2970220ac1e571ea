import { SIGN_IN_CLIENT_ID, SIGN_IN_REDIRECT } from '../../core/api/member.ts';
import { newToken, sha256 } from '../platform/util/ids.ts';

export interface VisitedPage {
  status: number;
  headers: Headers;
  html: string;
  /** Where a redirect points. */
  location: URL | undefined;
  /** Posts the form with that action: its hidden fields, and these. */
  submit(action: string, fields?: Record<string, string>): Promise<VisitedPage>;
}

/** Walks the hosted pages as a browser without scripts does. */
export async function visit(url: string | URL, init: RequestInit = {}): Promise<VisitedPage> {
  const response = await fetch(url, { ...init, redirect: 'manual' });
  const { status, headers } = response;
  const html = await response.text();
  const location = headers.get('location');
  return {
    status,
    headers,
    html,
    location: location === null ? undefined : new URL(location),
    submit(action, fields = {}) {
      const form = html.split('<form').find(part => part.includes(`action="${action}"`));
      if (!form) throw new Error(`This page has no form for ${action}:\n${html}`);
      const hidden = [...form.matchAll(/type="hidden" name="(\w+)" value="([^"]*)"/g)].map(match =>
        match.slice(1),
      );
      const body = new URLSearchParams({ ...Object.fromEntries(hidden), ...fields });
      return visit(new URL(action, url), { method: 'POST', body });
    },
  };
}

/** Opens the sign-in page as the app does. `exchange` turns the page that ends it into the token's answer. */
export async function beginSignIn(serverUrl: string, query: Record<string, string> = {}) {
  const verifier = newToken();
  const client = { client_id: SIGN_IN_CLIENT_ID, redirect_uri: SIGN_IN_REDIRECT };
  const challenge = { code_challenge: sha256(verifier), code_challenge_method: 'S256' };
  const search = new URLSearchParams({
    response_type: 'code',
    state: newToken(),
    ui_locales: 'en',
    ...client,
    ...challenge,
    ...query,
  });

  async function exchange(last: VisitedPage, changes: Record<string, string> = {}) {
    const code = last.location?.searchParams.get('code');
    if (!code) throw new Error(`The sign-in did not end in a code:\n${last.html}`);
    const body = new URLSearchParams({
      grant_type: 'authorization_code',
      code,
      code_verifier: verifier,
      ...client,
      ...changes,
    });
    const response = await fetch(`${serverUrl}/auth/token`, { method: 'POST', body });
    return {
      status: response.status,
      ...((await response.json()) as { access_token: string; error?: string }),
    };
  }
  return { page: await visit(`${serverUrl}/auth/authorize?${search}`), exchange };
}

/** Signs up through the hosted pages, and gives the token. `readCode` fetches the code from the mail. */
export async function signUpThroughPages(
  serverUrl: string,
  email: string,
  readCode: () => Promise<string>,
  profile: Record<string, string> = {},
): Promise<string> {
  const { page, exchange } = await beginSignIn(serverUrl);
  const codePage = await page.submit('/auth/email', { email });
  const profilePage = await codePage.submit('/auth/code', { code: await readCode() });
  const fields = {
    firstName: 'Alex',
    lastName: 'Martin',
    birthDate: '31/12/1990',
    consent: 'on',
    ...profile,
  };
  return (await exchange(await profilePage.submit('/auth/profile', fields))).access_token;
}
