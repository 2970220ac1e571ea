import { useEffect, useRef } from 'react';
import type { Order } from '@core/api/shop';
import { SECOND } from '@core/gymTime';
import { useMemberServices } from '../context/ServicesContext';
import { useCached } from './useCached';
import { useIsScreenActive } from './useIsScreenActive';
import { useOnline } from './useOnline';

const POLL_INTERVAL = 5 * SECOND;

/** The orders that are not paid yet. While the screen is in view, it follows what the desk does with them. */
export function usePendingOrders(): Order[] {
  const { queries } = useMemberServices();
  const isActive = useIsScreenActive();
  const online = useOnline();
  const pending = (useCached('orders') ?? []).filter(({ status }) => status === 'pending');
  const count = pending.length;

  useEffect(() => {
    if (count === 0 || !isActive || !online) return;
    const timer = setInterval(() => queries.refresh(['orders']), POLL_INTERVAL);
    return () => clearInterval(timer);
  }, [queries, count, isActive, online]);

  const countBefore = useRef(count);
  useEffect(() => {
    if (count < countBefore.current && isActive) queries.reload(['entitlements', 'invoices']);
    countBefore.current = count;
  }, [queries, count, isActive]);

  return pending;
}
