import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import type { Booking } from '@core/api/bookings';
import { isCancellable } from '@core/bookingRules';
import { useFormats } from '../../hooks/useFormats';
import { useOnline } from '../../hooks/useOnline';
import { levelColors, space } from '../../theme';
import { ActionButton } from '../ActionButton';
import { AppText } from '../AppText';
import { WrapRow } from '../WrapRow';
import { Pill } from '../Pill';
import { ListCard } from '../ListCard';
import { CalendarButton } from './CalendarButton';

interface UpcomingBookingCardProps {
  booking: Booking;
  now: number;
  onOpen(): void;
  onCancel(): void;
}

export function UpcomingBookingCard({ booking, now, onOpen, onCancel }: UpcomingBookingCardProps) {
  const { t } = useTranslation();
  const formats = useFormats();
  const online = useOnline();
  const { session } = booking;
  const when = formats.dayAndHours(session);
  const about = (action: string) => `${action}, ${session.activityName}, ${when}`;

  const actions = (
    <View style={styles.actions}>
      <CalendarButton
        booking={booking}
        variant="tinted"
        spokenLabel={about(t('calendar.add'))}
        style={styles.action}
      />
      {isCancellable(booking, now) && (
        <ActionButton
          variant="outline"
          label={t('bookings.cancel')}
          spokenLabel={about(t('bookings.cancel'))}
          disabled={!online}
          onPress={onCancel}
          style={styles.action}
        />
      )}
    </View>
  );

  return (
    <ListCard stripeColor={levelColors[session.level]} onPress={onOpen} actions={actions}>
      <AppText variant="caption">{when}</AppText>
      <WrapRow>
        <AppText variant="rowTitle">{session.activityName}</AppText>
        {booking.sessionMoved && <Pill tone="caution" label={t('bookings.moved')} />}
      </WrapRow>
      <AppText variant="footnote">{[session.area, session.coachName].filter(Boolean).join(' · ')}</AppText>
    </ListCard>
  );
}

const styles = StyleSheet.create({
  actions: { flexDirection: 'row', flexWrap: 'wrap', gap: space[8] },
  action: { flexGrow: 1 },
});
