import { useFocusEffect } from '@react-navigation/native';
import { useCallback } from 'react';
import { CODE_CLOCK_LAG } from '@core/entryCode';
import { useMemberServices } from '../context/ServicesContext';
import { useOnline } from './useOnline';
import { useSignal } from './useSignal';

export function useAccess() {
  const { accessSecret, serverClock } = useMemberServices();
  const correction = useSignal(serverClock.correction);
  const online = useOnline();

  useFocusEffect(
    useCallback(() => {
      accessSecret.sync();
    }, [accessSecret]),
  );

  return {
    credentials: useSignal(accessSecret.credentials),
    problem: useSignal(accessSecret.problem),
    // If the phone's clock has been put right since, an offset beyond the lag can spoil the code.
    offersClockChoice: correction !== null && !online && Math.abs(correction.serverOffset) > CODE_CLOCK_LAG,
    trustsPhoneClock: correction?.trustsPhoneClock ?? false,
    trustPhoneClock: serverClock.trustPhoneClock,
  };
}
