import { useEffect, useState } from 'react';
import type { Session } from '@core/api/catalog';
import { useMemberServices } from '../context/ServicesContext';
import { logFailure } from '../utils/log';
import { type SessionView, toSessionView } from '../utils/schedule';
import { useOnline } from './useOnline';
import { useCached } from './useCached';
import { useSessionLookups } from './useSessionLookups';

/** A session from the cached fortnight, or from the server if it lies outside it. */
export function useSessionView(sessionId: string | undefined): {
  sessionView: SessionView | undefined;
  loading: boolean;
} {
  const { bookings } = useMemberServices();
  const online = useOnline();
  const sessions = useCached('sessions');
  const sources = useSessionLookups();
  const [fetched, setFetched] = useState<{ id: string; session?: Session }>();
  const listed = sessions?.find(({ id }) => id === sessionId);

  useEffect(() => {
    if (!sessionId || !sessions || listed || !online) return;
    bookings.session(sessionId).then(
      session => setFetched({ id: sessionId, session }),
      failure => {
        logFailure('fetch a session', failure);
        setFetched({ id: sessionId });
      },
    );
  }, [bookings, sessionId, sessions, listed, online]);

  const answer = fetched?.id === sessionId ? fetched : undefined;
  const session = listed ?? answer?.session;
  return { sessionView: session && toSessionView(session, sources), loading: !session && !answer && online };
}
