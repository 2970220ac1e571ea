import { type Locale, SIGN_IN_CLIENT_ID } from '@core/api/member';
import { createSerialQueue } from '@core/serialQueue';
import type { ApiClient } from '../api/client';
import { secureStore } from '../db/secureStore';
import { randomToken, sha256Base64Url } from '../native/crypto';
import { openSignInPage, readLaunchLink, serverUrl, signInRedirect } from '../native/environment';
import type { SignInAttempt, SavedNavState } from '../types/stored';
import { logFailure, survive } from '../utils/log';
import type { Account } from './account';
import type { Wipe } from './wipe';

export interface SignInLink {
  state: string;
  /** Missing when the user gave up on the page. */
  code?: string;
}

export interface SignInResult {
  outcome: 'signed_in' | 'failed' | 'ignored';
  /** The screens to rebuild, when the app was restarted while the browser was open. */
  returnTo: SavedNavState | null;
}

/** Authorization code with PKCE, through the system browser. */
export function createSignIn(api: ApiClient, account: Account, wipe: Wipe) {
  const enqueue = createSerialQueue();
  let begunInThisRun = false;
  let isLaunchLinkTaken = false;

  async function begin(locale: Locale, returnTo: SavedNavState | null) {
    await wipe.idle();
    // An unfinished attempt is continued, so that a page left open in the browser still works.
    const { value: unfinished } = await secureStore.read('signInAttempt');
    const attempt = { state: randomToken(16), verifier: randomToken(32), ...unfinished, cameFrom: returnTo };
    await secureStore.write('signInAttempt', attempt);
    begunInThisRun = true;
    const query = new URLSearchParams({
      response_type: 'code',
      client_id: SIGN_IN_CLIENT_ID,
      redirect_uri: signInRedirect,
      state: attempt.state,
      code_challenge: sha256Base64Url(attempt.verifier),
      code_challenge_method: 'S256',
      ui_locales: locale,
    });
    await openSignInPage(`${serverUrl}/auth/authorize?${query.toString()}`);
  }

  async function redeem(code: string, attempt: SignInAttempt) {
    const { access_token: token } = await api.send<{ access_token: string }>({
      method: 'POST',
      path: '/auth/token',
      form: {
        grant_type: 'authorization_code',
        code,
        redirect_uri: signInRedirect,
        client_id: SIGN_IN_CLIENT_ID,
        code_verifier: attempt.verifier,
      },
    });
    await account.completeSignIn(token);
    await secureStore.remove('signInAttempt').catch(survive('forget the sign-in attempt'));
  }

  async function finish({ state, code }: SignInLink): Promise<SignInResult> {
    await wipe.idle();
    const { value: attempt, problem } = await secureStore.read('signInAttempt');
    if (account.status.get() === 'member') return { outcome: 'ignored', returnTo: null };
    if (attempt?.state !== state) return { outcome: problem ? 'failed' : 'ignored', returnTo: null };
    const returnTo = begunInThisRun ? null : attempt.cameFrom;
    if (!code) return { outcome: 'ignored', returnTo };
    try {
      await redeem(code, attempt);
      return { outcome: 'signed_in', returnTo };
    } catch (failure) {
      logFailure('complete the sign-in', failure);
      return { outcome: 'failed', returnTo };
    }
  }

  /** The system repeats that link for as long as the app runs, and each new navigator asks for it. */
  async function takeLaunchLink() {
    if (isLaunchLinkTaken) return null;
    isLaunchLinkTaken = true;
    return readLaunchLink().catch(survive('read the link that started the app'));
  }

  return {
    takeLaunchLink,
    begin: (locale: Locale, returnTo: SavedNavState | null) => enqueue(() => begin(locale, returnTo)),
    finish: (link: SignInLink) => enqueue(() => finish(link)),
  };
}
