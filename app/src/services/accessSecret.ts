import type { AccessSecret, AccessStatus } from '@core/api/member';
import type { KeystoreErrorKind } from '../native/keystoreError';
import type { EntryCredentials } from '../types/stored';
import { Unreachable } from '../utils/failures';
import { logFailure, survive } from '../utils/log';
import { createSignal } from '../utils/signal';
import { singleFlight } from '../utils/singleFlight';
import type { Scope } from './scope';
import type { ServerClock } from './serverClock';

/** Why a member has no secret yet. */
export type SecretProblem = KeystoreErrorKind | 'unreachable' | 'refused';

/** Holds what the entry code is made from. The clock's correction is stored with it, in one keystore entry. */
export function createAccessSecret(scope: Scope, serverClock: ServerClock) {
  const credentials = createSignal<EntryCredentials | null>(null);
  const problem = createSignal<SecretProblem | null>(null);
  let savedText: string | null = null;
  let memberName: string | null = null;

  function entry() {
    const [current, correction] = [credentials.get(), serverClock.correction.get()];
    return current && correction && { ...current, ...correction };
  }

  async function save() {
    const next = entry();
    if (!next || JSON.stringify(next) === savedText) return;
    savedText = JSON.stringify(next);
    try {
      await scope.keystore.writeAccessSecret(next);
    } catch (failure) {
      // The code still shows from memory, and the next contact saves it.
      savedText = null;
      logFailure('save the entry secret', failure);
    }
  }

  async function load() {
    if (credentials.get()) return;
    const stored = await scope.keystore.readAccessSecret();
    if (credentials.get()) return;
    const signInId = scope.signedIn()?.owner;
    if (stored.value && (!signInId || stored.value.owner === signInId)) {
      const { serverOffset, trustsPhoneClock, ...loaded } = stored.value;
      serverClock.restore({ serverOffset, trustsPhoneClock });
      savedText = JSON.stringify({ ...loaded, serverOffset, trustsPhoneClock });
      credentials.set(loaded);
      problem.set(null);
    } else if (stored.problem) {
      problem.set(stored.problem);
    }
  }

  async function isUpToDate(): Promise<boolean> {
    const current = credentials.get();
    if (!current) return false;
    const status = await serverClock.measure(() => scope.call<AccessStatus>({ path: '/me/access-status' }));
    return status.secretVersion === current.secretVersion;
  }

  async function download(owner: string) {
    const { userId, secret, secretVersion } = await serverClock.measure(() =>
      scope.call<AccessSecret>({ path: '/me/access-secret' }),
    );
    const name = memberName ?? credentials.get()?.memberName ?? null;
    credentials.set({ owner, userId, secret, secretVersion, memberName: name });
    problem.set(null);
  }

  async function sync() {
    const member = scope.signedIn();
    if (!member) return;
    try {
      if (!(await isUpToDate())) await download(member.owner);
      await save();
    } catch (failure) {
      logFailure('check the entry secret', failure);
      if (credentials.get() || problem.get() === 'locked') return;
      problem.set(failure instanceof Unreachable ? 'unreachable' : 'refused');
    }
  }

  serverClock.correction.subscribe(save);

  return {
    credentials,
    problem,
    load: singleFlight(() => load().catch(survive('load the entry secret'))),
    /** Sets the clock by the server's, and downloads the secret only if it is missing or has changed. */
    sync: singleFlight(sync),

    rememberName(name: string) {
      memberName = name;
      const current = credentials.get();
      if (!current || current.memberName === name) return;
      credentials.set({ ...current, memberName });
      save();
    },
  };
}
