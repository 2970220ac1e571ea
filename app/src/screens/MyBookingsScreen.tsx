import { useNavigation } from '@react-navigation/native';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import type { Booking } from '@core/api/bookings';
import { StatePlaceholder } from '../components/StatePlaceholder';
import { CancelSheet } from '../components/bookings/CancelSheet';
import { PastBookingCard } from '../components/bookings/PastBookingCard';
import { UpcomingBookingCard } from '../components/bookings/UpcomingBookingCard';
import { TicketIcon } from '../components/icons';
import { LoadOlderButton } from '../components/LoadOlderButton';
import { Page } from '../components/Page';
import { Segments } from '../components/Segments';
import { useBookingLists } from '../hooks/useBookingLists';
import { useOpenTab } from '../hooks/useOpenTab';

const LISTS = ['upcoming', 'history'] as const;

export function MyBookingsScreen() {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const openTab = useOpenTab();
  const { now, upcoming, history, loadOlder } = useBookingLists();
  const [list, setList] = useState<(typeof LISTS)[number]>('upcoming');
  const [cancelling, setCancelling] = useState<Booking | null>(null);

  const upcomingRows = () =>
    upcoming.map(booking => (
      <UpcomingBookingCard
        key={booking.id}
        booking={booking}
        now={now}
        onOpen={() => navigation.navigate('SessionDetail', { sessionId: booking.sessionId })}
        onCancel={() => setCancelling(booking)}
      />
    ));

  function historyRows() {
    const rows = history.map(booking => <PastBookingCard key={booking.id} booking={booking} />);
    if (loadOlder) rows.push(<LoadOlderButton key="older" label={t('bookings.older')} action={loadOlder} />);
    return rows;
  }

  const rows = list === 'upcoming' ? upcomingRows() : historyRows();
  return (
    <>
      <Page
        title={t('tabs.MyBookings')}
        signInMessage={t('bookings.signInMessage')}
        requiredData={['bookings']}
        optionalData={['entitlements']}
        rows={rows}
      >
        <Segments
          kind="tab"
          label={t('tabs.MyBookings')}
          options={LISTS.map(value => ({ value, label: t(`bookings.${value}`) }))}
          chosen={list}
          onChoose={setList}
        />
        {rows.length === 0 && (
          <StatePlaceholder
            icon={TicketIcon}
            text={t(list === 'upcoming' ? 'bookings.none' : 'bookings.noHistory')}
            action={{ label: t('bookings.browse'), onPress: () => openTab('Schedule') }}
          />
        )}
      </Page>
      {cancelling && <CancelSheet booking={cancelling} onClose={() => setCancelling(null)} />}
    </>
  );
}
