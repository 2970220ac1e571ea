import { useTranslation } from 'react-i18next';
import type { Booking } from '@core/api/bookings';
import { type BookingOutcome, bookingOutcome } from '@core/bookingRules';
import { useCached } from '../../hooks/useCached';
import { useFormats } from '../../hooks/useFormats';
import { levelColors, type Tone } from '../../theme';
import { AppText } from '../AppText';
import { WrapRow } from '../WrapRow';
import { Pill } from '../Pill';
import { ListCard } from '../ListCard';

interface PastBookingCardProps {
  booking: Booking;
}

const TONES: Record<BookingOutcome, Tone> = {
  came_in: 'good',
  no_show: 'caution',
  cancelled: 'plain',
  cancelled_by_gym: 'plain',
  confirmed: 'plain',
};

export function PastBookingCard({ booking }: PastBookingCardProps) {
  const { t } = useTranslation();
  const formats = useFormats();
  const { session, cameInAt, entryRestored } = booking;
  const outcome = bookingOutcome(booking);
  const label =
    outcome === 'came_in' && cameInAt
      ? t('bookings.cameInAt', { time: formats.clock(cameInAt) })
      : t(`bookings.status.${outcome}`);

  const paidWith = useCached('entitlements')?.find(({ id }) => id === booking.entitlementId);
  const countsEntries = paidWith && paidWith.entriesLeft !== null && paidWith.status !== 'cancelled';
  // What version 1.0.0 cached does not say.
  const tellsOfEntry = booking.status === 'cancelled' && countsEntries && entryRestored !== undefined;

  return (
    <ListCard stripeColor={levelColors[session.level]}>
      <WrapRow spread>
        <AppText variant="bodyStrong">{session.activityName}</AppText>
        <Pill tone={TONES[outcome]} label={label} />
      </WrapRow>
      <AppText variant="footnote">{`${formats.fullDateOf(session.startsAt)} · ${formats.hours(session)}`}</AppText>
      {tellsOfEntry && (
        <AppText variant="footnote">
          {t(entryRestored ? 'bookings.entryRestored' : 'bookings.entryNotRestored')}
        </AppText>
      )}
    </ListCard>
  );
}
