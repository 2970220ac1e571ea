import type { QueryData, QueryDefinitions, QueryName, QueryState, QueryStates } from '../types/queries';
import { createEmitter } from '../utils/emitter';
import { logFailure, survive } from '../utils/log';
import { createSignal } from '../utils/signal';
import type { Scope } from './scope';

interface QueryCacheOptions {
  scope: Scope;
  definitions: QueryDefinitions;
  now(): number;
  /** The states of the scope before. The public ones stay on screen through a sign-in or a sign-out. */
  previous: QueryStates;
}

/** The one way to read: the phone's copy shows at once, and the server's replaces it. */
export function createQueryCache({ scope, definitions, now, previous }: QueryCacheOptions) {
  const everyName = Object.keys(definitions) as QueryName[];
  const isPublic = (name: QueryName) => definitions[name].audience === 'public';
  const states = createSignal<QueryStates>(
    Object.fromEntries(everyName.filter(isPublic).map(name => [name, previous[name]])),
  );
  const fetched = createEmitter<QueryName>();
  // A reply counts only while its request is the one listed here.
  const requests = new Map<QueryName, Promise<void>>();
  const diskLoads = new Set<QueryName>();

  const dataOf = <Name extends QueryName>(name: Name) =>
    states.get()[name]?.data as QueryData[Name] | undefined;
  const canFetch = (name: QueryName) => definitions[name].audience !== 'member' || scope.signedIn() !== null;
  const ownerOf = (name: QueryName) => (isPublic(name) ? '' : (scope.signedIn()?.owner ?? ''));

  function update(name: QueryName, changes: QueryState<unknown>) {
    states.set({ ...states.get(), [name]: { ...states.get()[name], ...changes } });
  }

  function store(name: QueryName, data: unknown, fetchedAt: number) {
    update(name, { data, fetchedAt, failure: undefined });
    scope.cache.write(name, ownerOf(name), { data, fetchedAt }).catch(survive(`cache ${name}`));
  }

  async function loadFromDisk(name: QueryName) {
    if (diskLoads.has(name)) return;
    diskLoads.add(name);
    const row = await scope.cache.read(name, ownerOf(name)).catch(survive(`read cached ${name}`));
    update(name, { ...(dataOf(name) === undefined && row), diskChecked: true });
  }

  function fetchFresh(name: QueryName): Promise<void> {
    const isLatest = () => requests.get(name) === request && requests.delete(name);
    const request: Promise<void> =
      requests.get(name) ??
      definitions[name].fetch().then(
        data => {
          if (!isLatest()) return;
          store(name, data, now());
          fetched.emit(name);
        },
        failure => {
          logFailure(`fetch ${name}`, failure);
          if (isLatest()) update(name, { failure });
        },
      );
    requests.set(name, request);
    return request;
  }

  /** Shares a request that is under way. A failure goes into the query's state, and does not reject. */
  async function refresh(names: readonly QueryName[] = everyName): Promise<void> {
    const wanted = names.filter(canFetch);
    wanted.forEach(loadFromDisk);
    await Promise.all(wanted.map(fetchFresh));
  }

  return {
    states,
    dataOf,
    canFetch,
    refresh,
    /** Runs each time that the server's answer to a query arrives. */
    onFetched: fetched.subscribe,

    async refreshOrThrow(name: QueryName): Promise<void> {
      await refresh([name]);
      const failure = states.get()[name]?.failure;
      if (failure) throw failure;
    },

    refreshFailed: () => refresh(everyName.filter(name => states.get()[name]?.failure)),

    /** After a write: replies to earlier requests may predate it, so they are dropped. */
    reload(names: readonly QueryName[]): Promise<void> {
      names.forEach(name => requests.delete(name));
      return refresh(names);
    },

    /** Shows the result of a write without waiting for another request. */
    patch<Name extends QueryName>(name: Name, edit: (data: QueryData[Name]) => QueryData[Name]) {
      const data = dataOf(name);
      requests.delete(name);
      if (data !== undefined) store(name, edit(data), states.get()[name]?.fetchedAt ?? now());
    },
  };
}

export type QueryCache = ReturnType<typeof createQueryCache>;
