import { useMemo } from 'react';
import { fromBase32 } from '@core/base32';
import { codeClock, formatEntryCode, signEntryCode, timeLeftInWindow, windowAt } from '@core/entryCode';
import { SECOND } from '@core/gymTime';
import { useMemberServices } from '../context/ServicesContext';
import { hmacSha256Hex } from '../native/crypto';
import type { EntryCredentials } from '../types/stored';
import { useSignal } from './useSignal';
import { useTickingClock } from './useTickingClock';

/** The code of this moment, from the secret and the clock alone. */
export function useEntryCode({ secret, userId }: EntryCredentials) {
  const { serverClock } = useMemberServices();
  useSignal(serverClock.correction);
  const time = useTickingClock(() => codeClock(Date.now(), serverClock.offset()), SECOND);
  const window = windowAt(time);
  const code = useMemo(
    () => formatEntryCode(signEntryCode(hmacSha256Hex, fromBase32(secret), userId, window)),
    [secret, userId, window],
  );
  return { code, timeLeft: timeLeftInWindow(time) };
}
