import type { Entitlement } from '@core/api/shop';
import { useMemberServices } from '../context/ServicesContext';
import { useAsyncAction } from './useAsyncAction';
import { useCached } from './useCached';

/** The renewal switch of a membership: what it would buy, why it cannot be turned on, and the change. */
export function useAutoRenew({ id, productId, autoRenew, renewalObstacle }: Entitlement) {
  const { profile } = useMemberServices();
  const products = useCached('products');
  const product = products?.find(offered => offered.id === productId);
  return {
    product,
    withdrawn: products !== undefined && !product?.renews,
    obstacle: autoRenew ? null : renewalObstacle,
    change: useAsyncAction((on: boolean) => profile.setAutoRenew(id, on)),
  };
}
