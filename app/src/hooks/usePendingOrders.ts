import { useEffect, useRef } from 'react';
import type { Order } from '@core/api/shop';
import { useMemberServices } from '../context/ServicesContext';
import { useCached } from './useCached';
import { useIsScreenActive } from './useIsScreenActive';
import { usePolling } from './usePolling';

/** The orders that are not paid yet. While the screen is in view, it follows what the desk does with them. */
export function usePendingOrders(): Order[] {
  const { queries } = useMemberServices();
  const isActive = useIsScreenActive();
  const pending = (useCached('orders') ?? []).filter(({ status }) => status === 'pending');
  const count = pending.length;
  usePolling(count > 0 ? ['orders'] : []);

  const countBefore = useRef(count);
  useEffect(() => {
    if (count < countBefore.current && isActive) queries.reload(['entitlements', 'invoices']);
    countBefore.current = count;
  }, [queries, count, isActive]);

  return pending;
}
