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
  const { autoRenew, endsAt } = entitlement;
  const { product, obstacle, change } = useAutoRenew(entitlement);
  const date = formats.fullDate(endsAt);

  function outlook() {
    if (obstacle) return t(`refusals.${obstacle}`);
    if (!autoRenew) return t('entitlements.endsOn', { date });
    if (!product) return t('entitlements.renewsOn', { date });
    return t('entitlements.renewsFor', { date, price: formats.price(product.priceCents) });
  }

  return (
    <>
      {!obstacle && (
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
