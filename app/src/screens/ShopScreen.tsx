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
import { useOpenSession } from '../hooks/useOpenSession';
import { useOpenTab } from '../hooks/useOpenTab';
import { useProductGroups } from '../hooks/useProductGroups';
import { useSessionPayment } from '../hooks/useSessionPayment';
import { renewalText } from '../i18n/productText';
import type { TabRoutes } from '../types/routes';
import type { SessionView } from '../utils/schedule';

export function ShopScreen({ route }: BottomTabScreenProps<TabRoutes, 'Shop'>) {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const formats = useFormats();
  const openTab = useOpenTab();
  const openSession = useOpenSession();
  const { sessionView, productGroups } = useProductGroups(route.params?.sessionId);
  const { isCovered, orders, renewal } = useSessionPayment(sessionView);

  function sessionNotice({ session, activity: { name }, date }: SessionView) {
    const text = renewal
      ? `${renewalText(t, formats, renewal)} ${t('shop.bookSooner')}`
      : t(isCovered ? 'shop.covered' : 'shop.forSession', { name, day: formats.longDay(date) });
    return (
      <Notice tone="good" icon={TicketIcon} text={text}>
        {isCovered && (
          <ActionButton
            label={t('entitlements.backToSession', { name })}
            onPress={() => openSession(session.id)}
          />
        )}
        <ActionButton variant="outline" label={t('shop.showAll')} onPress={() => openTab('Shop')} />
      </Notice>
    );
  }

  return (
    <Page
      // A new key scrolls back to the top, where the notices are.
      key={[sessionView?.session.id, isCovered, orders?.[0]?.id].join()}
      title={t('tabs.Shop')}
      requiredData={['products']}
      optionalData={sessionView ? ['entitlements', 'orders'] : []}
    >
      {sessionView && sessionNotice(sessionView)}
      {orders?.[0] && <PendingOrderNotice order={orders[0]} forSession />}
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
