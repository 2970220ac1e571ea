import { useCallback } from 'react';
import { useMemberServices } from '../context/ServicesContext';
import { toSessionView } from '../utils/schedule';
import { useCached } from './useCached';
import { useLookup } from './useLookup';
import { useSessionLookups } from './useSessionLookups';

/** A session from the cached fortnight, or from the server if it lies outside it. */
export function useSessionView(sessionId: string | undefined) {
  const { bookings, queries } = useMemberServices();
  const sessions = useCached('sessions');
  const sources = useSessionLookups();
  const listed = sessions?.find(({ id }) => id === sessionId);
  const listedView = listed && toSessionView(listed, sources);

  // Asked again with each new fortnight, which follows every booking and cancellation.
  const fetchSession = useCallback(async () => {
    if (!sessionId || !sessions) return undefined;
    const [session] = await Promise.all([bookings.session(sessionId), queries.refreshOrThrow('activities')]);
    return session;
  }, [bookings, queries, sessionId, sessions]);
  const lookup = useLookup(fetchSession, sessionId !== undefined && !listedView);

  const fetched = lookup.found?.id === sessionId ? lookup.found : undefined;
  return { sessionView: listedView ?? (fetched && toSessionView(fetched, sources)), lookup };
}
