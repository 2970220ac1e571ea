import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import type { Offer } from '../../hooks/useCheckout';
import { useFormats } from '../../hooks/useFormats';
import { coverageText, entriesText } from '../../i18n/productText';
import { palette } from '../../theme';
import { AppText } from '../AppText';
import { Card } from '../Card';
import { DetailRow } from '../DetailRow';
import { FeaturedCard } from '../FeaturedCard';

interface CheckoutSummaryProps {
  offer: Offer;
}

/** What is bought, when it starts, and what it does to the member's renewals. */
export function CheckoutSummary({ offer }: CheckoutSummaryProps) {
  const { t } = useTranslation();
  const formats = useFormats();
  const { product, payment, period, startsLater, takenOver, renews } = offer;
  const firstDay = formats.fullDate(period.startsAt);
  const count = product.validityDays;

  return (
    <>
      <FeaturedCard>
        <AppText variant="bodyStrong">{product.name}</AppText>
        <View>
          <AppText variant="title1">{formats.price(product.priceCents)}</AppText>
          <AppText variant="footnote" color={palette.soft}>
            {t('checkout.vatIncluded')}
          </AppText>
        </View>
      </FeaturedCard>
      <Card>
        <DetailRow label={t('checkout.entries')} value={entriesText(t, product)} />
        <DetailRow label={t('checkout.covers')} value={coverageText(t, product.activityKinds)} />
        <DetailRow label={t('checkout.validity')} value={t('productText.days', { count })} />
        {payment !== 'desk' && <DetailRow label={t('checkout.firstDay')} value={firstDay} />}
        {payment !== 'desk' && (
          <DetailRow label={t('checkout.lastDay')} value={formats.fullDate(period.endsAt)} />
        )}
      </Card>
      {payment === 'desk' && (
        <AppText>
          {t(startsLater ? 'checkout.atTheDeskLater' : 'checkout.atTheDesk', { date: firstDay })}
        </AppText>
      )}
      {renews && <AppText>{t('checkout.renews', { count })}</AppText>}
      {takenOver.map(({ id, name }) => (
        <AppText key={id}>
          {t(product.renews ? 'checkout.takesOver' : 'checkout.stopsRenewal', { name })}
        </AppText>
      ))}
    </>
  );
}
