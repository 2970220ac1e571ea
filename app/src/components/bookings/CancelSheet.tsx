import { useTranslation } from 'react-i18next';
import type { Booking } from '@core/api/bookings';
import { FREE_CANCELLATION_HOURS } from '@core/bookingRules';
import { useCancellation } from '../../hooks/useCancellation';
import { useFormats } from '../../hooks/useFormats';
import { useOnline } from '../../hooks/useOnline';
import { AppText } from '../AppText';
import { PromptSheet } from '../PromptSheet';
import { WarningIcon, CheckmarkIcon } from '../icons';
import { Notice } from '../Notice';

interface CancelSheetProps {
  booking: Booking;
  onClose(): void;
}

export function CancelSheet({ booking, onClose }: CancelSheetProps) {
  const { t } = useTranslation();
  const formats = useFormats();
  const online = useOnline();
  const { terms, extension, confirm } = useCancellation(booking, onClose);
  const costsNothing = terms === 'restored' || terms === 'unlimited';

  return (
    <PromptSheet
      title={t('bookings.cancelTitle')}
      text={`${booking.session.activityName}\n${formats.dayAndHours(booking.session)}`}
      problem={confirm.problem}
      action={{
        label: t(costsNothing ? 'bookings.confirmCancel' : 'bookings.confirmLateCancel'),
        variant: 'destructive',
        busy: confirm.busy,
        disabled: !online,
        onPress: confirm.run,
      }}
      dismissLabel={t('bookings.keep')}
      onDismiss={onClose}
    >
      <Notice
        tone={costsNothing ? 'good' : 'caution'}
        icon={costsNothing ? CheckmarkIcon : WarningIcon}
        text={t(`bookings.terms.${terms}`, { hours: FREE_CANCELLATION_HOURS })}
      />
      {extension && (
        <AppText>
          {t('bookings.extended', { name: extension.name, date: formats.fullDate(extension.lastDay) })}
        </AppText>
      )}
    </PromptSheet>
  );
}
