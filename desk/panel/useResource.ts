import { signal } from '@preact/signals';
import { useLayoutEffect, useMemo } from 'preact/hooks';
import { SECOND } from '../../core/gymTime.ts';
import { RefusedError, UnreachableError } from '../api/client.ts';
import { useReception } from '../components/receptionContext.ts';
import type { Reception } from '../reception.ts';

/** Members order and book from their phones, and other desks make changes too. */
const REFRESH_EVERY = 20 * SECOND;

interface ResourceState<Body> {
  /** The last answer, which outlasts an outage. */
  last?: { body: Body; at: number };
  failure?: 'unreachable' | 'gone' | 'refused';
}

function createResource<Body>({ client, now }: Reception, path: string) {
  const state = signal<ResourceState<Body>>({});
  let latest = Promise.resolve();
  let isQueued = false;

  async function load() {
    isQueued = false;
    try {
      state.value = { last: { body: await client.request<Body>(path), at: now() } };
    } catch (error) {
      if (error instanceof UnreachableError) state.value = { ...state.value, failure: 'unreachable' };
      else if (error instanceof RefusedError)
        state.value = { failure: error.code === 'not_found' ? 'gone' : 'refused' };
      else throw error;
    }
  }

  return {
    state,
    /** One request at a time, so that answers stay in order and a run of scans makes no run of requests. */
    reload(): Promise<void> {
      if (!isQueued) latest = latest.then(load);
      isQueued = true;
      return latest;
    },
  };
}
export type Resource<Body> = ReturnType<typeof createResource<Body>>;

/** Reads a path, and reads it again after each scan, when the network changes, and now and then. */
export function useResource<Body>(path: string): Resource<Body> {
  const reception = useReception();
  const resource = useMemo(() => createResource<Body>(reception, path), [reception, path]);
  useLayoutEffect(() => {
    void resource.reload();
    const timer = setInterval(resource.reload, REFRESH_EVERY);
    return () => clearInterval(timer);
  }, [resource, reception.entriesVersion.value, reception.isReachable.value]);
  return resource;
}
