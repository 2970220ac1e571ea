import { PRODUCT_TYPES } from '@core/api/catalog';
import { useCached } from './useCached';
import { useSessionView } from './useSessionView';

/** The products by type: all of them, or those that would pay for a session. */
export function useProductGroups(sessionId: string | undefined) {
  const { sessionView } = useSessionView(sessionId);
  const products = (useCached('products') ?? [])
    .filter(product => !sessionView || product.activityKinds.includes(sessionView.activity.kind))
    .sort((a, b) => a.priceCents - b.priceCents);
  const productGroups = PRODUCT_TYPES.map(type => ({
    type,
    products: products.filter(product => product.type === type),
  }));
  return { sessionView, productGroups: productGroups.filter(group => group.products.length > 0) };
}
