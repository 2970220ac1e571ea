import { ENTRIES_PAGE_SIZE } from '@core/api/door';
import { useMemberServices } from '../context/ServicesContext';
import { useCached } from './useCached';
import { useOlderPages } from './useOlderPages';

export function useEntryLines() {
  const { entries } = useMemberServices();
  return useOlderPages(useCached('entries') ?? [], ENTRIES_PAGE_SIZE, entries.olderThan);
}
