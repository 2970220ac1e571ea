import type { BottomTabScreenProps } from '@react-navigation/bottom-tabs';
import { useNavigation } from '@react-navigation/native';
import { useTranslation } from 'react-i18next';
import { ActionButton } from '../components/ActionButton';
import { StatePlaceholder } from '../components/StatePlaceholder';
import { BagIcon, TicketIcon } from '../components/icons';
import { Notice } from '../components/Notice';
import { Page } from '../components/Page';
import { Section } from '../components/Section';
import { PendingOrderNotice } from '../components/shop/PendingOrderNotice';
import { ProductCard } from '../components/shop/ProductCard';
import { useFormats } from '../hooks/useFormats';
import { useOpenTab } from '../hooks/useOpenTab';
import { useProductGroups } from '../hooks/useProductGroups';
import { useSessionPayment } from '../hooks/useSessionPayment';
import { renewalText } from '../i18n/productText';
import type { TabRoutes } from '../types/routes';

export function ShopScreen({ route }: BottomTabScreenProps<TabRoutes, 'Shop'>) {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const formats = useFormats();
  const openTab = useOpenTab();
  const { sessionView, productGroups } = useProductGroups(route.params?.sessionId);
  const { order, renewal } = useSessionPayment(sessionView);

  return (
    <Page title={t('tabs.Shop')} requiredData={['products']}>
      {sessionView && (
        <Notice
          tone="good"
          icon={TicketIcon}
          text={
            renewal
              ? `${renewalText(t, formats, renewal)} ${t('shop.bookSooner')}`
              : t('shop.forSession', {
                  name: sessionView.activity.name,
                  day: formats.longDay(sessionView.date),
                })
          }
        >
          <ActionButton variant="outline" label={t('shop.showAll')} onPress={() => openTab('Shop')} />
        </Notice>
      )}
      {order && <PendingOrderNotice order={order} forSession />}
      {productGroups.length === 0 && <StatePlaceholder icon={BagIcon} text={t('shop.empty')} />}
      {productGroups.map(({ type, products }) => (
        <Section key={type} title={t(`shop.productGroups.${type}`)}>
          {products.map(product => (
            <ProductCard
              key={product.id}
              product={product}
              onPress={() =>
                navigation.navigate('Checkout', { productId: product.id, sessionId: sessionView?.session.id })
              }
            />
          ))}
        </Section>
      ))}
    </Page>
  );
}
