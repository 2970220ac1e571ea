import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import type { Booking } from '@core/api/bookings';
import { FREE_CANCELLATION_HOURS } from '@core/bookingRules';
import { BookingActions } from '../components/bookings/BookingActions';
import { CancelSheet } from '../components/bookings/CancelSheet';
import { AppText } from '../components/AppText';
import { DetailRow } from '../components/DetailRow';
import { ScheduleIcon } from '../components/icons';
import { FeaturedCard } from '../components/FeaturedCard';
import { WrapRow } from '../components/WrapRow';
import { Page } from '../components/Page';
import { Card } from '../components/Card';
import { Pill } from '../components/Pill';
import { BookButton } from '../components/schedule/BookButton';
import { LookupPlaceholder } from '../components/LookupPlaceholder';
import { useFormats } from '../hooks/useFormats';
import { useGymClock } from '../hooks/useGymClock';
import { useSessionView } from '../hooks/useSessionView';
import { palette } from '../theme';
import type { StackScreenProps } from '../types/routes';
import type { SessionView } from '../utils/schedule';

function SessionFacts({
  sessionView: { session, activity, coach, date, spotsLeft, booking },
}: {
  sessionView: SessionView;
}) {
  const { t } = useTranslation();
  const formats = useFormats();
  return (
    <>
      <FeaturedCard>
        <View>
          <WrapRow spread>
            <AppText variant="overline" color={palette.mint}>
              {formats.longDay(date)}
            </AppText>
            {booking && <Pill tone="good" label={t('session.booked')} />}
            {session.status === 'cancelled' && <Pill tone="bad" label={t('session.cancelled')} />}
          </WrapRow>
          <AppText variant="title1">{formats.hours(session)}</AppText>
        </View>
        {activity.description !== '' && <AppText>{activity.description}</AppText>}
      </FeaturedCard>
      <Card>
        <DetailRow label={t('session.level')} value={t(`levels.${activity.level}`)} />
        <DetailRow label={t('session.coach')} value={coach?.displayName ?? t('session.noCoach')} />
        <DetailRow label={t('session.area')} value={session.area} />
        <DetailRow label={t('session.capacity')} value={String(session.capacity)} />
        <DetailRow label={t('session.spotsLeft')} value={String(spotsLeft)} />
      </Card>
      <AppText variant="footnote">
        {t(
          booking?.sessionMoved && !booking.admittedAt
            ? 'session.freeCancellation'
            : 'session.cancellationRule',
          { hours: FREE_CANCELLATION_HOURS },
        )}
      </AppText>
    </>
  );
}

export function SessionDetailScreen({ route }: StackScreenProps<'SessionDetail'>) {
  const { t } = useTranslation();
  const { sessionView, lookup } = useSessionView(route.params.sessionId);
  const { now } = useGymClock();
  const [cancelling, setCancelling] = useState<Booking | null>(null);
  const booking = sessionView?.booking;

  return (
    <Page
      back
      overline={sessionView && t(`kinds.${sessionView.activity.kind}`)}
      title={sessionView?.activity.name ?? t('session.title')}
      requiredData={['sessions', 'activities', 'coaches']}
      optionalData={['bookings', 'entitlements', 'orders', 'products', 'me']}
      footer={
        sessionView &&
        (booking ? (
          <BookingActions booking={booking} now={now} onCancel={() => setCancelling(booking)} />
        ) : (
          <BookButton sessionView={sessionView} />
        ))
      }
    >
      {sessionView ? (
        <SessionFacts sessionView={sessionView} />
      ) : (
        <LookupPlaceholder lookup={lookup} icon={ScheduleIcon} text={t('session.unavailable')} />
      )}
      {cancelling && <CancelSheet booking={cancelling} onClose={() => setCancelling(null)} />}
    </Page>
  );
}
