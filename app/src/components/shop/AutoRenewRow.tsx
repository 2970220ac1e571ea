import { useTranslation } from 'react-i18next';
import type { Entitlement } from '@core/api/shop';
import { useAutoRenew } from '../../hooks/useAutoRenew';
import { useFormats } from '../../hooks/useFormats';
import { useOnline } from '../../hooks/useOnline';
import { palette } from '../../theme';
import { AppText } from '../AppText';
import { Notice } from '../Notice';
import { SwitchRow } from '../SwitchRow';

interface AutoRenewRowProps {
  entitlement: Entitlement;
}

export function AutoRenewRow({ entitlement }: AutoRenewRowProps) {
  const { t } = useTranslation();
  const formats = useFormats();
  const online = useOnline();
  const { autoRenew, endsAt, renewalFailure, renewalObstacle } = entitlement;
  const { product, withdrawn, obstacle, change } = useAutoRenew(entitlement);
  const date = formats.fullDate(endsAt);

  function outlook() {
    if (renewalFailure === 'not_paid') return t('entitlements.renewalFailed', { date });
    if (obstacle === 'already_renewed') return t('refusals.already_renewed');
    if (withdrawn) return t('entitlements.withdrawn', { date });
    if (obstacle || renewalObstacle === 'no_stored_card')
      return t(`refusals.${obstacle ?? 'no_stored_card'}`);
    if (!autoRenew) return t('entitlements.endsOn', { date });
    if (!product) return t('entitlements.renewsOn', { date });
    return t('entitlements.renewsFor', { date, price: formats.price(product.priceCents) });
  }

  return (
    <>
      {(autoRenew || !(obstacle || withdrawn)) && (
        <SwitchRow
          label={t('entitlements.autoRenew')}
          on={autoRenew}
          disabled={!online || change.busy}
          onChange={change.run}
        />
      )}
      <AppText variant="footnote" color={palette.soft}>
        {outlook()}
      </AppText>
      {change.problem !== null && <Notice tone="bad" text={change.problem} />}
    </>
  );
}
