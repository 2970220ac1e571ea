import { useTranslation } from 'react-i18next';
import { ActionButton } from '../components/ActionButton';
import { StatePlaceholder } from '../components/StatePlaceholder';
import { AppText } from '../components/AppText';
import { BagIcon } from '../components/icons';
import { Notice } from '../components/Notice';
import { Page } from '../components/Page';
import { CheckoutSummary } from '../components/shop/CheckoutSummary';
import { OverlapNotice } from '../components/shop/OverlapNotice';
import { PaymentSheet } from '../components/shop/PaymentSheet';
import { PendingOrderNotice } from '../components/shop/PendingOrderNotice';
import { type Offer, useCheckout } from '../hooks/useCheckout';
import { useFormats } from '../hooks/useFormats';
import { useOnline } from '../hooks/useOnline';
import { useOpenTab } from '../hooks/useOpenTab';
import { useSignIn } from '../hooks/useSignIn';
import { useAccount } from '../hooks/useAccount';
import type { StackScreenProps } from '../types/routes';

export function CheckoutScreen(props: StackScreenProps<'Checkout'>) {
  const { t } = useTranslation();
  const formats = useFormats();
  const online = useOnline();
  const { isMember } = useAccount();
  const signIn = useSignIn();
  const openTab = useOpenTab();
  const { offer, session, obstacle, waitingOrder, movesOrder, purchase, paying, setPaying } =
    useCheckout(props);

  function mainAction({ payment }: Offer) {
    if (!isMember) return { label: t('checkout.signIn'), busy: signIn.busy, onPress: signIn.run };
    const onPress = payment === 'card' ? () => setPaying(true) : purchase.run;
    return { label: t(`checkout.buy.${payment}`), busy: purchase.busy, onPress };
  }

  function footer(shown: Offer) {
    if (obstacle) return <Notice tone="bad" text={t(`refusals.${obstacle}`)} />;
    if (waitingOrder && shown.payment === 'desk')
      return <PendingOrderNotice order={waitingOrder} forSession={false} />;
    return (
      <>
        {movesOrder && shown.payment === 'desk' && <Notice text={t('orders.moves')} />}
        {!paying && purchase.problem !== null && <Notice tone="bad" text={purchase.problem} />}
        <ActionButton {...mainAction(shown)} disabled={!online} />
      </>
    );
  }

  return (
    <Page
      back
      overline={t('tabs.Shop')}
      title={t('checkout.title')}
      requiredData={['products', 'entitlements']}
      optionalData={session ? ['orders', 'me', 'sessions', 'bookings'] : ['orders', 'me']}
      footer={offer && footer(offer)}
    >
      {session && <OverlapNotice session={session} />}
      {offer ? (
        <CheckoutSummary offer={offer} />
      ) : (
        <StatePlaceholder
          icon={BagIcon}
          text={t('checkout.withdrawn')}
          action={{ label: t('shop.browse'), onPress: () => openTab('Shop', { sessionId: session?.id }) }}
        />
      )}
      {session && offer?.payment === 'desk' && <AppText>{t('orders.noSpotHeld')}</AppText>}
      {paying && offer && (
        <PaymentSheet
          price={formats.price(offer.product.priceCents)}
          busy={purchase.busy}
          problem={purchase.problem}
          onPay={purchase.run}
          onDismiss={() => setPaying(false)}
        />
      )}
    </Page>
  );
}
