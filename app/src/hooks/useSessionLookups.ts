import type { SessionLookups } from '../utils/schedule';
import { useCached } from './useCached';
import { useTimeZone } from './useTimeZone';

export function useSessionLookups(): SessionLookups {
  return {
    activities: useCached('activities') ?? [],
    coaches: useCached('coaches') ?? [],
    bookings: useCached('bookings') ?? [],
    timeZone: useTimeZone(),
  };
}
