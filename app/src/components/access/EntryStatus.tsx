import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { useEntryStatus } from '../../hooks/useEntryStatus';
import { useFormats } from '../../hooks/useFormats';
import { balanceText } from '../../i18n/productText';
import { palette, space } from '../../theme';
import { AppText } from '../AppText';
import { OfflineIcon, TicketIcon } from '../icons';
import { ListCard } from '../ListCard';
import { Notice } from '../Notice';
import { EnteredCard } from './EnteredCard';
import { NoEntryNotice } from './NoEntryNotice';

/** Says what the door has just said, and what it will say. */
export function EntryStatus() {
  const { t } = useTranslation();
  const formats = useFormats();
  const { admission, loading, entered, pass, renewing } = useEntryStatus();

  function forecast() {
    if (!admission)
      return loading ? null : <Notice tone="plain" icon={OfflineIcon} text={t('access.passesUnknown')} />;
    if (admission.outcome === 'barred') return <Notice tone="bad" text={t('refusals.barred')} />;
    if (admission.outcome === 'booking' || admission.outcome === 'booking_later') {
      const { session } = admission.booking;
      const early = admission.outcome === 'booking_later';
      return (
        <ListCard stripeColor={early ? palette.amber : palette.mint}>
          <AppText variant="bodyStrong">{`${session.activityName} · ${formats.hours(session)}`}</AppText>
          <AppText variant="footnote" color={early ? palette.amber : undefined}>
            {early
              ? t('access.bookingLater', { time: formats.clock(admission.admitsFrom) })
              : t('access.bookingAdmits')}
          </AppText>
        </ListCard>
      );
    }
    if (admission.outcome === 'free_reentry')
      return <Notice tone="plain" icon={TicketIcon} text={t('access.freeReentry')} />;
    if (renewing) {
      const text = t('access.renewalUnchecked', { name: renewing.name });
      return <Notice tone="plain" icon={OfflineIcon} text={text} />;
    }
    if (admission.outcome !== 'no_entitlement') return null;
    return <NoEntryNotice shortfall={admission.shortfall} isInside={entered !== undefined} />;
  }

  return (
    <View aria-live="polite" style={styles.stack}>
      {entered && admission?.outcome !== 'barred' && <EnteredCard entry={entered} />}
      {forecast()}
      {pass && (
        <ListCard stripeColor={pass.entriesLeft === 0 ? palette.muted : palette.mint}>
          <AppText variant="bodyStrong">{pass.name}</AppText>
          <AppText variant="footnote">{balanceText(t, formats, pass)}</AppText>
        </ListCard>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  stack: { gap: space[12] },
});
