import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { purchasePeriod } from '@core/entitlements';
import { toast } from '../utils/toast';
import { useMemberServices } from '../context/ServicesContext';
import type { StackScreenProps } from '../types/routes';
import { useAsyncAction } from './useAsyncAction';
import { useGymClock } from './useGymClock';
import { useCached } from './useCached';
import { useSessionView } from './useSessionView';

export function useCheckout({ navigation, route }: StackScreenProps<'Checkout'>) {
  const { productId, sessionId } = route.params;
  const { t } = useTranslation();
  const { billing, queries } = useMemberServices();
  const { today } = useGymClock();
  const { sessionView } = useSessionView(sessionId);
  const product = useCached('products')?.find(({ id }) => id === productId);
  const owned = useCached('entitlements') ?? [];
  const [paying, setPaying] = useState(false);

  const purchase = useAsyncAction(async (cardNumber?: string): Promise<void> => {
    const outcome = await billing.purchase(productId, { sessionId, cardNumber });
    if ('failure' in outcome) return purchase.setProblem(outcome.failure);
    setPaying(false);
    await queries.reload(['entitlements', 'orders', 'invoices']);
    toast(t(outcome.status === 'paid' ? 'checkout.paid' : 'checkout.ordered'));
    if (navigation.isFocused()) navigation.replace('MyEntitlements', { sessionId });
  });

  return {
    product,
    period: product && purchasePeriod(product, owned, today, sessionView?.date ?? null),
    takesCards: useCached('gym')?.payments === 'test',
    purchase,
    paying,
    setPaying,
  };
}
