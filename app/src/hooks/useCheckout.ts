import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import type { GymDate, Product } from '@core/api/catalog';
import type { Entitlement } from '@core/api/shop';
import { whyNotBookable } from '@core/bookingRules';
import { planPurchase } from '@core/entitlements';
import { toast } from '../utils/toast';
import { useMemberServices } from '../context/ServicesContext';
import type { StackScreenProps } from '../types/routes';
import { Refusal } from '../utils/failures';
import { useAsyncAction } from './useAsyncAction';
import { useGymClock } from './useGymClock';
import { useCached } from './useCached';
import { useSessionPayment } from './useSessionPayment';
import { useSessionView } from './useSessionView';

function describeOffer(
  product: Product,
  owned: Entitlement[],
  takesCards: boolean,
  today: GymDate,
  sessionDate: GymDate | null,
) {
  const { period, takenOver, renewalHolder } = planPurchase(product, owned, today, sessionDate);
  const payment = !takesCards ? 'desk' : product.priceCents === 0 ? 'free' : 'card';
  const renews = product.renews && !renewalHolder && payment === 'card';
  return { product, payment, period, startsLater: period.startsAt > today, takenOver, renews } as const;
}
export type Offer = ReturnType<typeof describeOffer>;

export function useCheckout({ navigation, route }: StackScreenProps<'Checkout'>) {
  const { productId, sessionId } = route.params;
  const { t } = useTranslation();
  const { billing, queries } = useMemberServices();
  const { now, today } = useGymClock();
  const { sessionView } = useSessionView(sessionId);
  const product = useCached('products')?.find(({ id }) => id === productId);
  const owned = useCached('entitlements') ?? [];
  const takesCards = useCached('gym')?.payments === 'test';
  const barred = useCached('me')?.barred;
  const { pending, orders: ordersForSession } = useSessionPayment(sessionView);
  const [paying, setPaying] = useState(false);

  async function showPurchase(text: string) {
    setPaying(false);
    await queries.reload(['entitlements', 'orders', 'invoices']);
    toast(text);
    if (navigation.isFocused()) navigation.replace('MyEntitlements', { sessionId });
  }

  // A refusal means that the screen was out of date.
  async function reloadAfter(failure: unknown): Promise<never> {
    if (failure instanceof Refusal)
      await queries.reload(['products', 'sessions', 'me', 'entitlements', 'orders']);
    throw failure;
  }

  const purchase = useAsyncAction(async (cardNumber?: string): Promise<void> => {
    const expectedPriceCents = product?.priceCents;
    const outcome = await billing
      .purchase(productId, { sessionId, cardNumber, expectedPriceCents })
      .catch(reloadAfter);
    if ('failure' in outcome) return purchase.setProblem(outcome.failure);
    if ('status' in outcome) {
      const paid = expectedPriceCents === 0 ? 'checkout.added' : 'checkout.paid';
      return showPurchase(t(outcome.status === 'paid' ? paid : 'checkout.ordered'));
    }
    if (outcome.earlier === 'paid') return showPurchase(t('checkout.earlier.paid'));
    await queries.reload(['entitlements', 'orders', 'invoices']);
    purchase.setProblem(t(`checkout.earlier.${outcome.earlier}`));
  });

  const offer = product && describeOffer(product, owned, takesCards, today, sessionView?.date ?? null);
  const obstacle = barred ? ('barred' as const) : sessionView && whyNotBookable(sessionView.session, now);
  const waiting = pending.find(order => order.productId === productId && order.method !== 'card');
  const movesOrder = waiting !== undefined && ordersForSession?.includes(waiting) === false;

  return {
    offer,
    session: sessionView?.session,
    obstacle,
    waitingOrder: movesOrder ? undefined : waiting,
    /** This product's waiting order would not pay for the session, until it is ordered again. */
    movesOrder,
    purchase,
    paying: paying && offer?.payment === 'card' && !obstacle,
    setPaying,
  };
}
