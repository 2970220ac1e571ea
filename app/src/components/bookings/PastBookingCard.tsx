import { useTranslation } from 'react-i18next';
import type { Booking, BookingStatus } from '@core/api/bookings';
import { useFormats } from '../../hooks/useFormats';
import { levelColors, type Tone } from '../../theme';
import { AppText } from '../AppText';
import { WrapRow } from '../WrapRow';
import { Pill } from '../Pill';
import { ListCard } from '../ListCard';

interface PastBookingCardProps {
  booking: Booking;
}

const TONES: Record<BookingStatus, Tone> = {
  attended: 'good',
  no_show: 'caution',
  cancelled: 'plain',
  confirmed: 'plain',
};

export function PastBookingCard({ booking: { session, status } }: PastBookingCardProps) {
  const { t } = useTranslation();
  const formats = useFormats();
  const label = session.status === 'cancelled' ? t('session.cancelledByGym') : t(`bookings.status.${status}`);
  return (
    <ListCard stripeColor={levelColors[session.level]}>
      <WrapRow spread>
        <AppText variant="bodyStrong">{session.activityName}</AppText>
        <Pill tone={TONES[status]} label={label} />
      </WrapRow>
      <AppText variant="footnote">{`${formats.fullDate(formats.dateOf(session.startsAt))} · ${formats.hours(session)}`}</AppText>
    </ListCard>
  );
}
