import { useEffect } from 'react';
import { SECOND } from '@core/gymTime';
import { useMemberServices } from '../context/ServicesContext';
import type { QueryName } from '../types/queries';
import { useIsScreenActive } from './useIsScreenActive';
import { useOnline } from './useOnline';

const POLL_INTERVAL = 5 * SECOND;

/** Refreshes these queries while the screen is in view, since neither the door nor the desk can call the phone. */
export function usePolling(names: QueryName[]) {
  const { queries } = useMemberServices();
  const isActive = useIsScreenActive();
  const online = useOnline();
  const polled = isActive && online ? names.join() : '';

  useEffect(() => {
    if (polled === '') return;
    const timer = setInterval(() => queries.refresh(polled.split(',') as QueryName[]), POLL_INTERVAL);
    return () => clearInterval(timer);
  }, [queries, polled]);
}
