import type { Order } from '@core/api/shop';
import { eligibleInPayingOrder, purchasePeriod, renewalCovering } from '@core/entitlements';
import type { SessionView } from '../utils/schedule';
import { useCached } from './useCached';
import { useGymClock } from './useGymClock';
import { usePendingOrders } from './usePendingOrders';

/** What pays for a session: something that the member holds, or else a pending order or a renewal to come. */
export function useSessionPayment(sessionView: SessionView | undefined) {
  const { today } = useGymClock();
  const owned = useCached('entitlements') ?? [];
  const products = useCached('products') ?? [];
  const pending = usePendingOrders();
  if (!sessionView) return { pending };
  const { activity, date, booking } = sessionView;
  if (booking || eligibleInPayingOrder(owned, activity.kind, date).length > 0)
    return { pending, isCovered: true };

  // A short ticket that was ordered for another day would not be valid on this one.
  function wouldCover({ productId, sessionDate = null }: Order) {
    const product = products.find(({ id }) => id === productId);
    if (!product?.activityKinds.includes(activity.kind)) return false;
    const { startsAt, endsAt } = purchasePeriod(product, owned, today, sessionDate);
    return startsAt <= date && date <= endsAt;
  }
  return {
    pending,
    orders: pending.filter(wouldCover),
    renewal: renewalCovering(owned, products, activity.kind, date),
  };
}
