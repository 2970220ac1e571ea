import { HISTORY_PAGE_SIZE } from '@core/api/bookings';
import { isUpcoming } from '@core/bookingRules';
import { useMemberServices } from '../context/ServicesContext';
import { byStart } from '../utils/schedule';
import { useGymClock } from './useGymClock';
import { useCached } from './useCached';
import { useOlderPages } from './useOlderPages';

export function useBookingLists() {
  const { bookings } = useMemberServices();
  const { now } = useGymClock();
  const { all, loadOlder } = useOlderPages(
    useCached('bookings') ?? [],
    HISTORY_PAGE_SIZE,
    bookings.olderThan,
  );

  return {
    now,
    upcoming: all.filter(booking => isUpcoming(booking, now)).sort(byStart),
    history: all.filter(booking => !isUpcoming(booking, now)).sort((a, b) => byStart(b, a)),
    loadOlder,
  };
}
