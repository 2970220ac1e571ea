import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import type { GymDate } from '@core/api/catalog';
import type { Entitlement } from '@core/api/shop';
import { useFormats } from '../../hooks/useFormats';
import { coverageText, entriesLeftText } from '../../i18n/productText';
import { palette } from '../../theme';
import { AppText } from '../AppText';
import { FeaturedCard } from '../FeaturedCard';
import { WrapRow } from '../WrapRow';
import { Pill } from '../Pill';
import { AutoRenewRow } from './AutoRenewRow';

interface ActiveEntitlementCardProps {
  entitlement: Entitlement;
  today: GymDate;
}

export function ActiveEntitlementCard({ entitlement, today }: ActiveEntitlementCardProps) {
  const { t } = useTranslation();
  const formats = useFormats();
  const period = { from: formats.fullDate(entitlement.startsAt), to: formats.fullDate(entitlement.endsAt) };
  const { status } = entitlement;
  const begun = entitlement.startsAt <= today;

  return (
    <FeaturedCard>
      <WrapRow spread>
        <AppText variant="bodyStrong">{entitlement.name}</AppText>
        <Pill
          tone={begun && status === 'active' ? 'good' : 'plain'}
          label={t(begun || status !== 'active' ? `entitlements.status.${status}` : 'entitlements.notBegun')}
        />
      </WrapRow>
      {status !== 'expired' && <AppText variant="title2">{entriesLeftText(t, entitlement)}</AppText>}
      <View>
        <AppText variant="caption">
          {begun ? t('entitlements.validUntil', period) : t('entitlements.validFrom', period)}
        </AppText>
        <AppText variant="footnote" color={palette.soft}>
          {coverageText(t, entitlement.activityKinds)}
        </AppText>
      </View>
      {entitlement.renews && <AutoRenewRow entitlement={entitlement} />}
    </FeaturedCard>
  );
}
