import { eligibleInPayingOrder, renewalCovering } from '@core/entitlements';
import type { SessionView } from '../utils/schedule';
import { useCached } from './useCached';
import { usePendingOrders } from './usePendingOrders';

/** What will pay for a session that nothing pays for yet: an order that is waiting, or a renewal to come. */
export function useSessionPayment(sessionView: SessionView | undefined) {
  const owned = useCached('entitlements') ?? [];
  const products = useCached('products') ?? [];
  const pending = usePendingOrders();
  if (!sessionView) return {};
  const { activity, date } = sessionView;
  if (eligibleInPayingOrder(owned, activity.kind, date).length > 0) return {};

  const covers = (productId: string) =>
    products.find(({ id }) => id === productId)?.activityKinds.includes(activity.kind);
  return {
    order: pending.find(({ productId }) => covers(productId)),
    renewal: renewalCovering(owned, products, activity.kind, date),
  };
}
