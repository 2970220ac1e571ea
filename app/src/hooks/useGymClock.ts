import { gymDateAt, MINUTE } from '@core/gymTime';
import { useMemberServices } from '../context/ServicesContext';
import { useTickingClock } from './useTickingClock';
import { useSignal } from './useSignal';
import { useTimeZone } from './useTimeZone';

/** The server's time and the gym's date, redrawn each minute and whenever the offset is corrected. */
export function useGymClock() {
  const { serverClock } = useMemberServices();
  useSignal(serverClock.correction);
  const timeZone = useTimeZone();
  const now = useTickingClock(serverClock.now, MINUTE);
  return { now, today: gymDateAt(now, timeZone), timeZone };
}
