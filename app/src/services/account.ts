import type { ApiClient } from '../api/client';
import type { CacheTable } from '../db/cacheTable';
import { secureStore } from '../db/secureStore';
import { randomToken } from '../native/crypto';
import type { KeystoreErrorKind } from '../native/keystoreError';
import type { SignedIn, SignOutNotice } from '../types/stored';
import { isRefusal, Unreachable } from '../utils/failures';
import { survive } from '../utils/log';
import { createSignal } from '../utils/signal';
import { singleFlight } from '../utils/singleFlight';
import { createScope, type Scope } from './scope';
import type { Wipe } from './wipe';

/** With a `KeystoreErrorKind`, someone may be signed in, but the keystore won't say. */
export type AuthStatus = 'loading' | 'visitor' | 'member' | KeystoreErrorKind;

/** Who is signed in on this phone. Every change ends the current scope and starts another. */
export function createAccount(api: ApiClient, cacheTable: CacheTable, wipe: Wipe) {
  const status = createSignal<AuthStatus>('loading');
  const signOutNotice = createSignal<SignOutNotice | null>(null);
  const signOutCount = createSignal(0);
  let lifetime = new AbortController();
  const scope = createSignal(scopeFor(null));

  function scopeFor(member: SignedIn | null): Scope {
    return createScope({ api, cacheTable, wipe, member, signal: lifetime.signal, clearAccount });
  }

  function setMember(member: SignedIn | null) {
    lifetime.abort();
    lifetime = new AbortController();
    status.set(member ? 'member' : 'visitor');
    scope.set(scopeFor(member));
  }

  /** The one way out, for sign-out, deletion and a revoked token. Memory and screens go at once. */
  function clearAccount(notice: SignOutNotice | null = null, calendarEventIds: string[] = []): Promise<void> {
    const wiped = wipe.start(notice, calendarEventIds);
    signOutNotice.set(notice);
    setMember(null);
    signOutCount.set(signOutCount.get() + 1);
    return wiped;
  }

  const isKnown = () => status.get() === 'member' || status.get() === 'visitor';

  /** Reads the keystore, unless it has answered already. Awaits no request. */
  const restoreSignIn = singleFlight(async () => {
    if (isKnown()) return;
    const pendingWipe = status.get() === 'loading' ? await wipe.resumeAtLaunch() : null;
    if (pendingWipe?.steps.includes('keystore')) {
      signOutNotice.set(pendingWipe.farewell ?? (await wipe.readReceipt()) ?? null);
      return setMember(null);
    }
    const { value, problem } = await secureStore.read('signedIn');
    const orphanedSecret = !value && !problem && (await secureStore.read('entryKey')).value;
    const receipt = value ? null : (pendingWipe?.farewell ?? (await wipe.readReceipt()));
    if (isKnown()) return;
    if (receipt) signOutNotice.set(receipt);
    if (problem) status.set(problem);
    else if (orphanedSecret) clearAccount();
    else setMember(value);
  });

  return {
    status,
    scope,
    signOutNotice,
    /** Changes each time that someone leaves, so that their screens can be dropped. */
    signOutCount,
    restoreSignIn,

    dismissSignOutNotice() {
      signOutNotice.set(null);
      wipe.forgetReceipt();
    },

    async completeSignIn(token: string) {
      await (status.get() === 'visitor' ? wipe.retry() : clearAccount());
      const member = { token, owner: randomToken(12) };
      await secureStore.write('signedIn', member);
      await wipe.releaseKeystore();
      setMember(member);
    },

    /** Works offline too; the server's copy of the token then lapses unused. */
    signOut(): Promise<void> {
      const { send, end } = scope.get();
      send({ method: 'POST', path: '/auth/sign-out', json: {} }).catch(survive('revoke the token'));
      return end();
    },

    async signOutEverywhere(): Promise<void> {
      const { call, send, end } = scope.get();
      const request = { method: 'POST', path: '/auth/sign-out', json: { everywhere: true } } as const;
      try {
        await call(request);
      } catch (failure) {
        if (!(failure instanceof Unreachable)) throw failure;
        // If only the reply was lost, the token is now revoked, which proves that it worked.
        await send(request).catch(second => isRefusal(second, 'unauthorized') || Promise.reject(second));
      }
      await end({ kind: 'everywhere' });
    },
  };
}

export type Account = ReturnType<typeof createAccount>;
