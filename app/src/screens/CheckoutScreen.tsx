import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { ActionButton } from '../components/ActionButton';
import { StatePlaceholder } from '../components/StatePlaceholder';
import { AppText } from '../components/AppText';
import { DetailRow } from '../components/DetailRow';
import { BagIcon } from '../components/icons';
import { FeaturedCard } from '../components/FeaturedCard';
import { Notice } from '../components/Notice';
import { Page } from '../components/Page';
import { Card } from '../components/Card';
import { PaymentSheet } from '../components/shop/PaymentSheet';
import { useCheckout } from '../hooks/useCheckout';
import { useFormats } from '../hooks/useFormats';
import { useOnline } from '../hooks/useOnline';
import { useSignIn } from '../hooks/useSignIn';
import { useAccount } from '../hooks/useAccount';
import { coverageText, entriesText } from '../i18n/productText';
import { palette } from '../theme';
import type { StackScreenProps } from '../types/routes';

export function CheckoutScreen(props: StackScreenProps<'Checkout'>) {
  const { t } = useTranslation();
  const formats = useFormats();
  const online = useOnline();
  const { isMember } = useAccount();
  const signIn = useSignIn();
  const { product, period, takesCards, purchase, paying, setPaying } = useCheckout(props);
  const price = formats.price(product?.priceCents ?? 0);

  function mainAction() {
    if (!isMember) return { label: t('checkout.signIn'), busy: signIn.busy, onPress: signIn.run };
    if (takesCards)
      return { label: t('checkout.payByCard'), busy: purchase.busy, onPress: () => setPaying(true) };
    return { label: t('checkout.order'), busy: purchase.busy, onPress: purchase.run };
  }

  const footer = product && (
    <>
      {!paying && purchase.problem !== null && <Notice tone="bad" text={purchase.problem} />}
      <ActionButton {...mainAction()} disabled={!online} />
    </>
  );

  return (
    <Page
      back
      overline={t('tabs.Shop')}
      title={t('checkout.title')}
      requiredData={['products']}
      optionalData={['entitlements']}
      footer={footer}
    >
      {product && period ? (
        <>
          <FeaturedCard>
            <AppText variant="bodyStrong">{product.name}</AppText>
            <View>
              <AppText variant="title1">{price}</AppText>
              <AppText variant="footnote" color={palette.soft}>
                {t('checkout.vatIncluded')}
              </AppText>
            </View>
          </FeaturedCard>
          <Card>
            <DetailRow label={t('checkout.entries')} value={entriesText(t, product)} />
            <DetailRow label={t('checkout.covers')} value={coverageText(t, product.activityKinds)} />
            <DetailRow
              label={t('checkout.validity')}
              value={t('productText.days', { count: product.validityDays })}
            />
            {takesCards && (
              <DetailRow label={t('checkout.firstDay')} value={formats.fullDate(period.startsAt)} />
            )}
            {takesCards && (
              <DetailRow label={t('checkout.lastDay')} value={formats.fullDate(period.endsAt)} />
            )}
          </Card>
          {!takesCards && <AppText>{t('checkout.atTheDesk')}</AppText>}
          {takesCards && product.renews && (
            <AppText>{t('checkout.renews', { count: product.validityDays })}</AppText>
          )}
        </>
      ) : (
        <StatePlaceholder icon={BagIcon} text={t('checkout.withdrawn')} />
      )}
      {paying && (
        <PaymentSheet
          price={price}
          busy={purchase.busy}
          problem={purchase.problem}
          onPay={purchase.run}
          onDismiss={() => setPaying(false)}
        />
      )}
    </Page>
  );
}
