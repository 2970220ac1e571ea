import { keystore } from '../native/keystore';
import { KeystoreError, type KeystoreErrorKind } from '../native/keystoreError';
import type { StoredAccessSecret, SignedIn, SignInAttempt } from '../types/stored';
import { logFailure } from '../utils/log';

interface Entries {
  signedIn: SignedIn;
  entryKey: StoredAccessSecret;
  signInAttempt: SignInAttempt;
}

const NAMES: (keyof Entries)[] = ['entryKey', 'signedIn', 'signInAttempt'];

/** All that the app keeps in the platform keystore. */
export const secureStore = {
  async read<Name extends keyof Entries>(
    name: Name,
  ): Promise<{ value: Entries[Name] | null; problem: KeystoreErrorKind | null }> {
    try {
      // Android's keystore fails now and then for no lasting reason.
      const text = await keystore.read(name).catch(failure => {
        logFailure(`read ${name} from the keystore`, failure);
        return keystore.read(name);
      });
      return { value: JSON.parse(text ?? 'null'), problem: null };
    } catch (failure) {
      logFailure(`load ${name}`, failure);
      return { value: null, problem: failure instanceof KeystoreError ? failure.kind : 'unreadable' };
    }
  },

  write<Name extends keyof Entries>(name: Name, value: Entries[Name]): Promise<void> {
    return keystore.write(name, JSON.stringify(value));
  },

  remove(name: keyof Entries): Promise<void> {
    return keystore.remove(name);
  },

  async empty(): Promise<void> {
    await Promise.all(NAMES.map(name => keystore.remove(name)));
  },
};
