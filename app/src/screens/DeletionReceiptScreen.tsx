import { useTranslation } from 'react-i18next';
import { ActionButton } from '../components/ActionButton';
import { AppText } from '../components/AppText';
import { FeaturedCard } from '../components/FeaturedCard';
import { PageFrame } from '../components/PageFrame';
import { useAccount } from '../hooks/useAccount';
import { useLanguage } from '../hooks/useLanguage';
import { useTimeZone } from '../hooks/useTimeZone';
import { formatsFor } from '../i18n/formats';
import { palette } from '../theme';
import type { DeletionNotice } from '../types/stored';

/** Takes the app's place, after a restart too, until the member closes it. */
export function DeletionReceiptScreen({ receipt }: { receipt: DeletionNotice }) {
  const { eraseAt, cancelledBookings, origin = 'here' } = receipt;
  const { t } = useTranslation();
  const { dismissSignOutNotice } = useAccount();
  const timeZone = useTimeZone();
  const formats = formatsFor(useLanguage().language, receipt.timeZone ?? timeZone);
  const isPast = Date.parse(eraseAt) <= Date.now();
  const titleBefore = origin === 'elsewhere' ? 'deletion.receipt.elsewhereTitle' : 'signedOut.deleted.title';

  return (
    <PageFrame
      overline={t('signedOut.overline')}
      title={t(isPast ? 'deletion.receipt.dueTitle' : titleBefore)}
      footer={<ActionButton label={t('common.done')} onPress={dismissSignOutNotice} />}
    >
      <FeaturedCard>
        <AppText variant="overline" color={palette.mint}>
          {t(isPast ? 'deletion.receipt.wasDue' : 'signedOut.erasureDate')}
        </AppText>
        <AppText variant="title2">{formats.fullDateOf(eraseAt)}</AppText>
        <AppText variant="bodyStrong">{t('deletion.receipt.hour', { time: formats.clock(eraseAt) })}</AppText>
        {cancelledBookings > 0 && (
          <AppText>{t('signedOut.bookingsCancelled', { count: cancelledBookings })}</AppText>
        )}
      </FeaturedCard>
      <AppText>{t(origin === 'here' ? 'signedOut.deleted.text' : `deletion.receipt.${origin}`)}</AppText>
      {!isPast && <AppText>{t('signedOut.changeOfMind')}</AppText>}
      {!isPast && <AppText>{t('deletion.receipt.copies')}</AppText>}
    </PageFrame>
  );
}
