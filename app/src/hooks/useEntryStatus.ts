import { useEffect } from 'react';
import { decideAdmission } from '@core/admission';
import { SECOND } from '@core/gymTime';
import { useMemberServices } from '../context/ServicesContext';
import { useGymClock } from './useGymClock';
import { useIsScreenActive } from './useIsScreenActive';
import { useOnline } from './useOnline';
import { usePageQueries } from './usePageQueries';
import { useCached } from './useCached';

// The door does not call the phone, so the phone asks, to show a scan's effect soon after it.
const SCAN_WATCH_INTERVAL = 5 * SECOND;

/** What the door would answer now, by its own rule. `admission` is null while the phone cannot tell. */
export function useEntryStatus() {
  const { queries } = useMemberServices();
  const { now, timeZone } = useGymClock();
  const { state, stale } = usePageQueries(['bookings', 'entitlements'], []);
  const bookings = useCached('bookings');
  const entitlements = useCached('entitlements');
  const online = useOnline();
  const watching = useIsScreenActive() && online;

  useEffect(() => {
    if (!watching) return;
    const timer = setInterval(() => queries.refresh(['bookings', 'entitlements']), SCAN_WATCH_INTERVAL);
    return () => clearInterval(timer);
  }, [watching, queries]);

  const known = state === 'ready' && bookings && entitlements;
  return {
    admission: known ? decideAdmission({ now, timeZone, bookings, entitlements }) : null,
    loading: state === 'loading',
    stale,
  };
}
