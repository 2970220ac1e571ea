import type { ApiClient, ApiRequest } from '../api/client';
import type { CachedRow, CacheTable } from '../db/cacheTable';
import { type MemberPreferences, preferences, type Preferences } from '../db/preferences';
import { secureStore } from '../db/secureStore';
import type { ResendTerms, SignedIn, SignOutNotice, StoredAccessSecret } from '../types/stored';
import { createEmitter } from '../utils/emitter';
import { AccountChangedError, isRefusal, Unreachable } from '../utils/failures';
import type { Wipe } from './wipe';

export interface ScopeOptions {
  api: ApiClient;
  cacheTable: CacheTable;
  wipe: Wipe;
  /** `null` for a visitor. */
  member: SignedIn | null;
  /** Aborted at the next sign-in or sign-out. */
  signal: AbortSignal;
  clearAccount(notice: SignOutNotice | null, calendarEventIds: string[]): Promise<void>;
}

/**
 * A member's only way to the server and to the phone's storage, from sign-in to sign-out. A visitor has one
 * too, without a token. Once it has ended, every call rejects with `AccountChangedError`, those under way too.
 */
export function createScope({ api, cacheTable, wipe, member, signal, clearAccount }: ScopeOptions) {
  let signedIn = member;
  const revoked = createEmitter();

  function throwIfEnded() {
    if (signal.aborted) throw new AccountChangedError();
  }

  /** Starts `work` only while the scope lasts, and gives its outcome only if it still does. */
  async function run<T>(work: () => Promise<T>): Promise<T> {
    throwIfEnded();
    return work().finally(throwIfEnded);
  }

  /** What the member before left behind must not be read, nor their wipe take what is written now. */
  async function runAfterWipe<T>(work: () => Promise<T>): Promise<T> {
    await wipe.idle();
    return run(work);
  }

  /** Signs this member out on the phone and wipes it. It never touches whoever came after them. */
  async function end(notice: SignOutNotice | null = null, calendarEventIds: string[] = []) {
    if (!signal.aborted) await clearAccount(notice, calendarEventIds);
  }

  /** As `call`, for the rare caller that reads a 401 itself. */
  function send<T>(request: ApiRequest): Promise<T> {
    return run(() => api.send<T>({ ...request, token: signedIn?.token }));
  }

  /** Sends a request with the member's token. A 401 is passed to `onRevoked`. */
  async function call<T>(request: ApiRequest): Promise<T> {
    try {
      return await send<T>(request);
    } catch (failure) {
      if (!signedIn || !isRefusal(failure, 'unauthorized')) throw failure;
      revoked.emit();
      throw new AccountChangedError();
    }
  }

  return {
    signal,
    signedIn: () => signedIn,
    /** The server has refused the token. `deletion.ts` then finds out why, and ends the scope. */
    onRevoked: revoked.subscribe,
    run,
    end,
    send,
    call,

    /** For a write that is safe to repeat: a lost reply is asked for once more. */
    callWithRetry<T>(request: ApiRequest): Promise<T> {
      return call<T>(request).catch(failure => {
        if (failure instanceof Unreachable) return call<T>(request);
        throw failure;
      });
    },

    /** For a subscription to something that outlives the scope. */
    onEnd: (cleanUp: () => void) => signal.addEventListener('abort', () => cleanUp()),

    preferences: {
      read: <Name extends keyof MemberPreferences>(name: Name) => runAfterWipe(() => preferences.read(name)),
      write: <Name extends keyof MemberPreferences>(name: Name, value: Preferences[Name]) =>
        runAfterWipe(() => preferences.write(name, value)),
    },

    cache: {
      read: (name: string, owner: string) => runAfterWipe(() => cacheTable.read(name, owner)),
      write: (name: string, owner: string, row: CachedRow) =>
        runAfterWipe(() => cacheTable.write(name, owner, row)),
    },

    // The entry code waits for nothing, not even a wipe: a scope that reads these has no keystore step left.
    keystore: {
      readAccessSecret: () => run(() => secureStore.read('entryKey')),
      writeAccessSecret: (secret: StoredAccessSecret) => run(() => secureStore.write('entryKey', secret)),
      async writeDeletionRequestId(deletionRequestId: string | undefined, deletionResend?: ResendTerms) {
        if (!signedIn) throw new AccountChangedError();
        const next = { ...signedIn, deletionRequestId, deletionResend };
        await run(() => secureStore.write('signedIn', next));
        signedIn = next;
      },
    },
  };
}

export type Scope = ReturnType<typeof createScope>;
