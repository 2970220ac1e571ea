import { useSyncExternalStore } from 'react';
import { useMemberServices } from '../context/ServicesContext';
import type { QueryData, QueryName } from '../types/queries';

/** The latest copy of a query, or `undefined` while the phone has none. The page around it refreshes it. */
export function useCached<Name extends QueryName>(name: Name): QueryData[Name] | undefined {
  const { queries } = useMemberServices();
  return useSyncExternalStore(queries.states.subscribe, () => queries.dataOf(name));
}
