import { useTranslation } from 'react-i18next';
import type { Booking } from '@core/api/bookings';
import { useAddToCalendar } from '../../hooks/useAddToCalendar';
import { ActionButton, type ActionButtonProps } from '../ActionButton';
import { PromptSheet } from '../PromptSheet';

interface CalendarButtonProps extends Pick<ActionButtonProps, 'variant' | 'style' | 'spokenLabel'> {
  booking: Booking;
}

export function CalendarButton({ booking, ...button }: CalendarButtonProps) {
  const { t } = useTranslation();
  const { add, denied, openSettings, dismissDenied } = useAddToCalendar(booking);

  return (
    <>
      <ActionButton {...button} label={t('calendar.add')} busy={add.busy} onPress={add.run} />
      {denied && (
        <PromptSheet
          title={t('calendar.deniedTitle')}
          text={t('calendar.denied')}
          problem={openSettings.problem}
          action={{ label: t('calendar.openSettings'), onPress: openSettings.run }}
          dismissLabel={t('common.notNow')}
          onDismiss={dismissDenied}
        />
      )}
    </>
  );
}
