import { useState } from 'react';
import { type Booking, HISTORY_PAGE_SIZE } from '@core/api/bookings';
import { isUpcoming } from '@core/bookingRules';
import { useMemberServices } from '../context/ServicesContext';
import { byStart } from '../utils/schedule';
import { useAsyncAction } from './useAsyncAction';
import { useGymClock } from './useGymClock';
import { useCached } from './useCached';

export function useBookingLists() {
  const { bookings } = useMemberServices();
  const { now } = useGymClock();
  const latest = useCached('bookings') ?? [];
  // Includes the first page as it was, so that a booking that slides off it later leaves no gap.
  const [paged, setPaged] = useState<{ held: Booking[]; complete: boolean }>({ held: [], complete: false });

  const latestIds = new Set(latest.map(({ id }) => id));
  const all = [...latest, ...paged.held.filter(({ id }) => !latestIds.has(id))];

  const loadOlder = useAsyncAction(async () => {
    const last = all[all.length - 1];
    const page = last ? await bookings.olderThan(last.id) : [];
    setPaged({ held: [...all, ...page], complete: page.length < HISTORY_PAGE_SIZE });
  });

  return {
    now,
    upcoming: all.filter(booking => isUpcoming(booking, now)).sort(byStart),
    history: all.filter(booking => !isUpcoming(booking, now)).sort((a, b) => byStart(b, a)),
    loadOlder: latest.length >= HISTORY_PAGE_SIZE && !paged.complete ? loadOlder : null,
  };
}
