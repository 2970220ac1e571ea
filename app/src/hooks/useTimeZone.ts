import { useCached } from './useCached';

/** Nothing that depends on the zone is shown before the gym has been read. */
export function useTimeZone(): string {
  return useCached('gym')?.timeZone ?? 'UTC';
}
