import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import type { Booking } from '@core/api/bookings';
import { isCancellable } from '@core/bookingRules';
import { useOnline } from '../../hooks/useOnline';
import { space } from '../../theme';
import { ActionButton, type ActionButtonProps } from '../ActionButton';
import { CalendarButton } from './CalendarButton';

interface BookingActionsProps {
  booking: Booking;
  now: number;
  calendarVariant?: ActionButtonProps['variant'];
  /** Tells a screen reader which booking, where there are several. */
  subject?: string;
  onCancel(): void;
}

export function BookingActions({ booking, now, calendarVariant, subject, onCancel }: BookingActionsProps) {
  const { t } = useTranslation();
  const online = useOnline();
  const spoken = (action: string) => subject && `${action}, ${subject}`;
  return (
    <View style={styles.actions}>
      <CalendarButton
        booking={booking}
        variant={calendarVariant}
        spokenLabel={spoken(t('calendar.add'))}
        style={styles.action}
      />
      {isCancellable(booking, now) && (
        <ActionButton
          variant="outline"
          label={t('bookings.cancel')}
          spokenLabel={spoken(t('bookings.cancel'))}
          disabled={!online}
          onPress={onCancel}
          style={styles.action}
        />
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  actions: { flexDirection: 'row', flexWrap: 'wrap', gap: space[8] },
  action: { flexGrow: 1 },
});
