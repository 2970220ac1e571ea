import { useEffect, useRef } from 'react';
import { useMemberServices } from '../context/ServicesContext';
import type { QueryName } from '../types/queries';
import { useCached } from './useCached';
import { usePolling } from './usePolling';

/** What the door's decision reads. */
const DOOR_FACTS: QueryName[] = ['bookings', 'entitlements', 'orders', 'me'];

/**
 * Shows a scan's effect soon after it. Passes are read again only once a new entry has arrived, so that a
 * last entry never shows as "no pass" on its way to "You're in". A member who would be refused may be
 * paying at the desk, so all is read.
 */
export function useScanWatch(wouldBeRefused: boolean) {
  const { queries } = useMemberServices();
  usePolling(wouldBeRefused ? ['entries', ...DOOR_FACTS] : ['entries']);

  const entries = useCached('entries');
  const version = entries && JSON.stringify(entries);
  const seen = useRef(version);
  useEffect(() => {
    if (seen.current !== undefined && seen.current !== version) queries.reload(DOOR_FACTS);
    seen.current = version;
  }, [version, queries]);
}
