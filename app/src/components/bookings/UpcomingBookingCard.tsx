import { useTranslation } from 'react-i18next';
import type { Booking } from '@core/api/bookings';
import { useFormats } from '../../hooks/useFormats';
import { levelColors } from '../../theme';
import { AppText } from '../AppText';
import { WrapRow } from '../WrapRow';
import { Pill } from '../Pill';
import { ListCard } from '../ListCard';
import { BookingActions } from './BookingActions';

interface UpcomingBookingCardProps {
  booking: Booking;
  now: number;
  onOpen(): void;
  onCancel(): void;
}

export function UpcomingBookingCard({ booking, now, onOpen, onCancel }: UpcomingBookingCardProps) {
  const { t } = useTranslation();
  const formats = useFormats();
  const { session } = booking;
  const when = formats.dayAndHours(session);
  const actions = (
    <BookingActions
      booking={booking}
      now={now}
      calendarVariant="tinted"
      subject={`${session.activityName}, ${when}`}
      onCancel={onCancel}
    />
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
