import {
  ACCESSIBLE,
  ERROR_CODE,
  getGenericPassword,
  resetGenericPassword,
  setGenericPassword,
  STORAGE_TYPE,
} from 'react-native-keychain';
import { createSerialQueue } from '@core/serialQueue';
import { KeystoreError } from './keystoreError';

export interface Keystore {
  /** Null when there is no such entry. Rejects with a KeystoreError. */
  read(name: string): Promise<string | null>;
  /** Android refuses an empty value. */
  write(name: string, value: string): Promise<void>;
  remove(name: string): Promise<void>;
}

// The library gives lasting and passing failures the same codes, so the message has to tell them apart.
const LASTING_FAILURES: { code: ERROR_CODE; message?: RegExp }[] = [
  { code: ERROR_CODE.AUTH_INVALIDATED },
  // Android: the key was lost and replaced, or the entry is cut short.
  { code: ERROR_CODE.INTERNAL_ERROR, message: /Authentication tag verification failed|insufficient data/ },
  // iOS: errSecDecode. Android: written with a cipher that no longer exists.
  { code: ERROR_CODE.STORAGE_ACCESS_ERROR, message: /Unable to decode|Unknown cipher storage/ },
];

function classify(error: Error & { code?: string }): KeystoreError {
  const lasts = LASTING_FAILURES.some(
    ({ code, message }) => code === error.code && (!message || message.test(error.message)),
  );
  return new KeystoreError(lasts ? 'unreadable' : 'locked', error);
}

// Android's reset takes no lock, so it could overtake a write and leave the entry behind.
const enqueue = createSerialQueue();

export const keystore: Keystore = {
  read: name =>
    enqueue(() =>
      getGenericPassword({ service: name }).then(
        entry => (entry ? entry.password : null),
        error => Promise.reject(classify(error)),
      ),
    ),

  write: (name, value) =>
    enqueue(async () => {
      await setGenericPassword(name, value, {
        service: name,
        accessible: ACCESSIBLE.WHEN_UNLOCKED_THIS_DEVICE_ONLY,
        storage: STORAGE_TYPE.AES_GCM_NO_AUTH,
      });
    }),

  remove: name =>
    enqueue(async () => {
      await resetGenericPassword({ service: name });
    }),
};
