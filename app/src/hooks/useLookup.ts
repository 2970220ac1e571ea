import { useCallback, useEffect, useState } from 'react';
import { useMemberServices } from '../context/ServicesContext';
import type { QueryName } from '../types/queries';
import { isRefusal } from '../utils/failures';
import { logFailure } from '../utils/log';
import { useOnline } from './useOnline';

export interface Lookup<T = unknown> {
  /** Only `answered` allows a screen to say that something does not exist. */
  state: 'loading' | 'offline' | 'failed' | 'answered';
  found: T | undefined;
  retry(): void;
}

/** Asks the server for what the phone's copy lacks, and again when the network returns or `ask` changes. */
export function useLookup<T>(ask: () => Promise<T>, isNeeded: boolean): Lookup<T> {
  const online = useOnline();
  const [attempt, setAttempt] = useState(0);
  const [outcome, setOutcome] = useState<{ state: Lookup['state']; found?: T }>({ state: 'loading' });

  useEffect(() => {
    if (!isNeeded || !online) return;
    let isCurrent = true;
    ask().then(
      found => isCurrent && setOutcome({ state: 'answered', found }),
      failure => {
        logFailure('look something up', failure);
        if (!isCurrent) return;
        setOutcome(before =>
          isRefusal(failure, 'not_found') ? { state: 'answered' } : { ...before, state: 'failed' },
        );
      },
    );
    return () => {
      isCurrent = false;
      setOutcome(before => ({ ...before, state: 'loading' }));
    };
  }, [ask, isNeeded, online, attempt]);

  return {
    state: online ? outcome.state : 'offline',
    found: outcome.found,
    retry: () => setAttempt(attempt + 1),
  };
}

/** The same, for something that a fresh copy of a query would hold. */
export function useQueryLookup(name: QueryName, isNeeded: boolean): Lookup {
  const { queries } = useMemberServices();
  return useLookup(
    useCallback(() => queries.refreshOrThrow(name), [queries, name]),
    isNeeded,
  );
}
