import { SIGN_IN_CLIENT_ID, SIGN_IN_REDIRECT } from '../../core/api/member.ts';
import { newToken, sha256 } from '../../server/platform/util/ids.ts';

/** Opens the sign-in page as the phone app does. Gives a function that takes the last step and returns the token. */
export async function openSignInPage({ page }, gym) {
  const code_verifier = newToken();
  const client = { client_id: SIGN_IN_CLIENT_ID, redirect_uri: SIGN_IN_REDIRECT };
  const challenge = { code_challenge: sha256(code_verifier), code_challenge_method: 'S256' };
  const query = new URLSearchParams({ response_type: 'code', state: newToken(), ...client, ...challenge });
  await page.goto(`${gym.url}/auth/authorize?${query}`);

  return async function finish(lastStep) {
    const [link] = await Promise.all([
      page.waitForRequest(request => request.url().startsWith(SIGN_IN_REDIRECT)),
      lastStep(),
    ]);
    const code = new URL(link.url()).searchParams.get('code');
    const body = new URLSearchParams({ grant_type: 'authorization_code', code, code_verifier, ...client });
    return (await (await fetch(`${gym.url}/auth/token`, { method: 'POST', body })).json()).access_token;
  };
}

/** Proves an address on the hosted page that asks for one. `onCodePage` runs before the code is typed. */
export async function giveCode({ page, tap, fill, role }, gym, email, onCodePage = () => {}) {
  await page.locator('#email').fill(email);
  await tap(/^(E-mail me a code|Recevoir un code)$/);
  await role('textbox', 'Code').waitFor();
  await onCodePage();
  await fill('Code', await gym.codeSentTo(email.trim().toLowerCase()));
  await tap(/^(Continue|Continuer)$/);
}
