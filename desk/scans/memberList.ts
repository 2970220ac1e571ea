import { RECORDED_SCAN_HOURS, type DoorList } from '../../core/api/door.ts';
import { HOUR, MINUTE } from '../../core/gymTime.ts';
import { isRequestFailure, type Client } from '../api/client.ts';
import { fetchMemberList } from '../api/door.ts';
import type { ServerClock } from '../serverClock.ts';
import type { ScopedStore } from '../storage/scopedStore.ts';

const STORED_AS = 'members';
const REFRESH_EVERY = 3 * MINUTE;
const LIFETIME = RECORDED_SCAN_HOURS * HOUR;

/** What a desk key knows of the members while the server is out of reach. It holds no entry secret. */
export function createMemberList(
  client: Client,
  store: ScopedStore,
  clock: ServerClock,
  onRefreshed: (list: DoorList) => void,
) {
  let [list] = store.take<DoorList>(STORED_AS);
  let askedAt = -Infinity;
  let requests = 0;

  async function refresh() {
    const request = ++requests;
    askedAt = Date.now();
    try {
      const fresh = await fetchMemberList(client);
      if (request !== requests) return;
      list = fresh;
      onRefreshed(fresh);
      await store.put(STORED_AS, fresh);
    } catch (error) {
      if (!isRequestFailure(error)) throw error;
      askedAt = -Infinity;
    }
  }

  /** Drops a list that has grown too old. */
  function current(): DoorList | undefined {
    if (list && Math.abs(clock.now() - Date.parse(list.at)) >= LIFETIME) {
      list = undefined;
      void store.delete(STORED_AS);
    }
    return list;
  }

  return {
    current,
    refresh,
    async refreshIfDue() {
      if (Math.abs(Date.now() - askedAt) >= REFRESH_EVERY) await refresh();
    },
  };
}
export type MemberList = ReturnType<typeof createMemberList>;
