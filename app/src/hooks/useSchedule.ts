import { useState } from 'react';
import type { GymDate } from '@core/api/catalog';
import { useMemberServices, useServices } from '../context/ServicesContext';
import {
  byStart,
  filtersStillOffered,
  hasEnded,
  openingDay,
  periodToFetch,
  scheduleDays,
  matchesFilters,
  toSessionView,
} from '../utils/schedule';
import { useGymClock } from './useGymClock';
import { useQueryLookup } from './useLookup';
import { useSignal } from './useSignal';
import { useSessionLookups } from './useSessionLookups';

/** One day of the cached fortnight. Changing the day or the filters sends nothing. */
export function useSchedule() {
  const { settings } = useServices();
  const { now, today } = useGymClock();
  const { data: sessions = [], fetchedAt = now } =
    useSignal(useMemberServices().queries.states).sessions ?? {};
  const sources = useSessionLookups();
  const filters = filtersStillOffered(useSignal(settings.filters), sources);
  const [chosenDay, chooseDay] = useState<GymDate | null>(null);
  const [endedShownOn, showEndedOn] = useState<GymDate | null>(null);

  const all = sessions.flatMap(session => toSessionView(session, sources) ?? []).sort(byStart);
  const days = scheduleDays(today);
  const opensOn = openingDay(all, today, now);
  const day = days.find(date => date === chosenDay) ?? opensOn;
  const matching = all.filter(
    sessionView => sessionView.date === day && matchesFilters(sessionView, filters),
  );
  const notEnded = matching.filter(sessionView => !hasEnded(sessionView, now));
  const sessionViews = notEnded.length === 0 || endedShownOn === day ? matching : notEnded;
  const isUnfetched = day > periodToFetch(fetchedAt).to;
  const lookup = useQueryLookup('sessions', isUnfetched);

  return {
    now,
    days,
    opensOn,
    day,
    chooseDay,
    sessionViews,
    /** Sessions that have ended stay out of the way of those still to come. */
    ended: { hidden: matching.length - sessionViews.length, show: () => showEndedOn(day) },
    /** Set when the day lies beyond the phone's copy. */
    lookup: isUnfetched ? lookup : null,
    filters,
    filterCount: filters.activityIds.length + filters.coachIds.length,
    chooseFilters: settings.chooseFilters,
  };
}
