import { useEffect, useRef } from 'react';
import { decideAdmission } from '@core/admission';
import { gymDateAt, SECOND } from '@core/gymTime';
import { useMemberServices } from '../context/ServicesContext';
import type { QueryName } from '../types/queries';
import { entryUnderWay, passToShow, uncheckedRenewal, waitingAtDesk } from '../utils/entryStatus';
import { useCached } from './useCached';
import { useGymClock } from './useGymClock';
import { useIsScreenActive } from './useIsScreenActive';
import { useOnline } from './useOnline';
import { usePageQueries } from './usePageQueries';
import { useSignal } from './useSignal';

// The door does not call the phone, so the phone asks, to show a scan's effect soon after it.
const SCAN_WATCH_INTERVAL = 5 * SECOND;

/** What the door's decision reads. */
const DOOR_FACTS: QueryName[] = ['bookings', 'entitlements', 'orders', 'me'];

export const useAccessQueries = () =>
  usePageQueries(['bookings', 'entitlements'], ['entries', 'orders', 'me']);

/**
 * Passes are read again only after a new entry has arrived, so that a last entry never shows as "no pass"
 * on its way to "You're in". A member who would be refused may be paying at the desk, so all is read.
 */
function useScanWatch(wouldBeRefused: boolean) {
  const { queries } = useMemberServices();
  const online = useOnline();
  const watching = useIsScreenActive() && online;
  const entries = useCached('entries');
  const version = entries && JSON.stringify(entries);
  const seen = useRef(version);

  useEffect(() => {
    if (!watching) return;
    const watched: QueryName[] = wouldBeRefused ? ['entries', ...DOOR_FACTS] : ['entries'];
    const timer = setInterval(() => queries.refresh(watched), SCAN_WATCH_INTERVAL);
    return () => clearInterval(timer);
  }, [watching, wouldBeRefused, queries]);

  useEffect(() => {
    if (seen.current !== undefined && seen.current !== version) queries.reload(DOOR_FACTS);
    seen.current = version;
  }, [version, queries]);
}

/** What the door would answer now, by its own rule. `admission` is null while the phone cannot tell. */
export function useEntryStatus() {
  const { queries } = useMemberServices();
  const { now, today, timeZone } = useGymClock();
  const { state } = useAccessQueries();
  const bookings = useCached('bookings') ?? [];
  const entitlements = useCached('entitlements') ?? [];
  const entries = useCached('entries') ?? [];
  const waitingCents = waitingAtDesk(useCached('orders') ?? []);
  const barred = useCached('me')?.barred;
  const checkedOn = gymDateAt(useSignal(queries.states).entitlements?.fetchedAt ?? now, timeZone);

  const admission =
    state === 'ready'
      ? decideAdmission({ now, timeZone, bookings, entitlements, waitingCents, barred })
      : null;
  useScanWatch(admission !== null && admission.outcome !== 'entitlement' && admission.outcome !== 'booking');

  return {
    admission,
    loading: state === 'loading',
    entered: entryUnderWay(entries, now),
    pass: admission && passToShow(admission, entitlements, today),
    renewing: uncheckedRenewal(entitlements, checkedOn, today),
  };
}
