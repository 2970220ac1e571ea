import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { useEntryStatus } from '../../hooks/useEntryStatus';
import { useFormats } from '../../hooks/useFormats';
import { useOpenTab } from '../../hooks/useOpenTab';
import { balanceText } from '../../i18n/productText';
import { palette } from '../../theme';
import { ActionButton } from '../ActionButton';
import { AppText } from '../AppText';
import { OfflineIcon } from '../icons';
import { Notice } from '../Notice';
import { OfflineBanner } from '../OfflineBanner';
import { ListCard } from '../ListCard';

/** Says what the door will say. */
export function EntryStatus() {
  const { t } = useTranslation();
  const formats = useFormats();
  const openTab = useOpenTab();
  const { admission, loading, stale } = useEntryStatus();

  function status() {
    switch (admission?.outcome) {
      case 'entitlement':
        return (
          <ListCard stripeColor={palette.mint}>
            <AppText variant="bodyStrong">{admission.entitlement.name}</AppText>
            <AppText variant="footnote">{balanceText(t, formats, admission.entitlement)}</AppText>
          </ListCard>
        );
      case 'booking':
      case 'booking_later': {
        const { session } = admission.booking;
        const early = admission.outcome === 'booking_later';
        const scanAt = early ? admission.admitsFrom : null;
        return (
          <ListCard stripeColor={early ? palette.amber : palette.mint}>
            <AppText variant="bodyStrong">{`${session.activityName} · ${formats.hours(session)}`}</AppText>
            {!early && <AppText variant="footnote">{t('access.bookingAdmits')}</AppText>}
            {scanAt !== null && (
              <AppText variant="footnote" color={early ? palette.amber : undefined}>
                {t(early ? 'access.bookingLater' : 'access.scanToAttend', { time: formats.clock(scanAt) })}
              </AppText>
            )}
          </ListCard>
        );
      }
      case 'no_entitlement':
        return (
          <Notice text={t('access.noPass')}>
            <ActionButton label={t('shop.browse')} onPress={() => openTab('Shop')} />
          </Notice>
        );
      default:
        return loading ? null : <Notice tone="plain" icon={OfflineIcon} text={t('access.passesUnknown')} />;
    }
  }

  return (
    <>
      <View aria-live="polite">{status()}</View>
      {stale && <OfflineBanner {...stale} />}
    </>
  );
}
