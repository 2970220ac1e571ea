import { useFocusEffect } from '@react-navigation/native';
import { useCallback } from 'react';
import { useMemberServices } from '../context/ServicesContext';
import type { QueryName, Staleness } from '../types/queries';
import { useOnline } from './useOnline';
import { useSignal } from './useSignal';

/** Refreshes a page's queries as it comes into view, and says how they stand. All pages need the gym's zone. */
export function usePageQueries(requiredData: QueryName[], optionalData: QueryName[]) {
  const { queries } = useMemberServices();
  const states = useSignal(queries.states);
  const online = useOnline();

  const names = ['gym', ...requiredData, ...optionalData].join();
  const refresh = useCallback(() => queries.refresh(names.split(',') as QueryName[]), [queries, names]);
  useFocusEffect(
    useCallback(() => {
      refresh();
    }, [refresh]),
  );

  const required = ['gym' as const, ...requiredData].filter(queries.canFetch).map(name => states[name] ?? {});
  const missing = required.filter(({ data }) => data === undefined);
  const offline = !online;
  const isStale = offline || required.some(({ failure }) => failure);
  const hasFailed = missing.some(({ failure, diskChecked }) => failure && diskChecked);
  const stale: Staleness | null =
    isStale && missing.length === 0
      ? { offline, updatedAt: Math.min(...required.map(({ fetchedAt = 0 }) => fetchedAt)) }
      : null;

  return {
    state: missing.length === 0 ? 'ready' : hasFailed ? 'failed' : 'loading',
    offline,
    stale,
    refresh,
  } as const;
}
