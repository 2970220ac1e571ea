import { useState } from 'react';
import type { GymDate } from '@core/api/catalog';
import { useServices } from '../context/ServicesContext';
import { byStart, filtersStillOffered, scheduleDays, matchesFilters, toSessionView } from '../utils/schedule';
import { useGymClock } from './useGymClock';
import { useCached } from './useCached';
import { useSignal } from './useSignal';
import { useSessionLookups } from './useSessionLookups';

/** One day of the cached fortnight. Changing the day or the filters sends nothing. */
export function useSchedule() {
  const { settings } = useServices();
  const { now, today } = useGymClock();
  const sessions = useCached('sessions') ?? [];
  const sources = useSessionLookups();
  const filters = filtersStillOffered(useSignal(settings.filters), sources);
  const [chosenDay, chooseDay] = useState<GymDate | null>(null);

  const days = scheduleDays(today);
  const day = days.find(date => date === chosenDay) ?? today;
  const sessionViews = sessions
    .flatMap(session => toSessionView(session, sources) ?? [])
    .filter(sessionView => sessionView.date === day && matchesFilters(sessionView, filters))
    .sort(byStart);

  return {
    now,
    days,
    day,
    chooseDay,
    sessionViews,
    filters,
    filterCount: filters.activityIds.length + filters.coachIds.length,
    chooseFilters: settings.chooseFilters,
  };
}
