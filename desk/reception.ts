import { computed, signal } from '@preact/signals';
import type { KeyRole } from '../core/api/keys.ts';
import { MINUTE, SECOND } from '../core/gymTime.ts';
import { createClient, isRequestFailure } from './api/client.ts';
import { fetchReader, reverseEntry } from './api/door.ts';
import { gymDateOf } from './i18n/formats.ts';
import { createLeaveGuard } from './leaveGuard.ts';
import { createDisplay } from './scans/display.ts';
import { createMemberList } from './scans/memberList.ts';
import { answerOf, secondEntryFor, type Scan } from './scans/scan.ts';
import { createScanLog } from './scans/scanLog.ts';
import { createScanQueue } from './scans/scanQueue.ts';
import { createServerClock } from './serverClock.ts';
import { scopeStore } from './storage/scopedStore.ts';
import type { Store } from './storage/store.ts';
import { createUnansweredSales } from './unansweredSales.ts';

/** The desk learns of a dead network or a revoked key before a member does. */
const POLL_EVERY = 15 * SECOND;
const RETRY_EVERY = 5 * SECOND;
/** While the member may still be at the door. */
const QUICK_RETRY_EVERY = SECOND;

export interface Reader {
  key: string;
  name: string;
  /** Absent from a pairing made by release 1.0.0, which had only reader keys. */
  role?: KeyRole;
}

/** All that works for one paired key. It is dropped whole when that key goes. */
export function openReception(
  reader: Reader,
  shared: Store,
  saved: Map<string, unknown>,
  onKeyRefused: () => void,
) {
  const lifetime = new AbortController();
  const ended = lifetime.signal;
  const isDesk = reader.role === 'desk';
  /** Goes up when a scan is answered or an entry given back, for whatever shows a member's entries. */
  const entriesVersion = signal(0);
  /** The member that the side panel shows. */
  const openMemberId = signal<string | undefined>(undefined);
  /** Of that member's pages. */
  const leaveGuard = createLeaveGuard();

  const store = scopeStore(shared, saved, ended);
  const client = createClient(reader.key, {
    onKeyRefused: () => ended.aborted || onKeyRefused(),
    // After a sale, a bar or a deletion, the list must not wait for its turn.
    onChange: path => path.startsWith('/staff/') && members.refresh(),
  });
  const clock = createServerClock(store);
  /** Lets the page redraw what depends on the time. */
  const polledAt = signal(clock.now());
  const log = createScanLog(store);
  const unansweredSales = createUnansweredSales(store);
  const members = createMemberList(client, store, clock, list => {
    log.forgetUnlisted(list);
    unansweredSales.forgetUnlisted(list);
  });
  const display = createDisplay();
  const queue = createScanQueue({
    ...{ client, clock, log, members, display, ended },
    // The outage may have ended since the last try.
    onRecorded: ({ wasTried }) => (wasTried ? schedulePoll() : void poll()),
    onAnswered: () => entriesVersion.value++,
  });

  async function contactServer(): Promise<boolean> {
    try {
      const askedAt = Date.now();
      const { now } = await fetchReader(client);
      clock.measure(now, askedAt);
      return true;
    } catch (error) {
      if (isRequestFailure(error)) return false;
      throw error;
    }
  }

  let timer: number | undefined;
  let isPolling = false;

  function schedulePoll() {
    clearTimeout(timer);
    if (ended.aborted || isPolling) return;
    const [latest] = queue.recorded();
    const retryAfter = latest && clock.now() - latest.at < MINUTE ? QUICK_RETRY_EVERY : RETRY_EVERY;
    timer = setTimeout(poll, latest || !queue.isReachable.value ? retryAfter : POLL_EVERY);
  }

  async function poll() {
    if (isPolling) return;
    isPolling = true;
    try {
      const hasAnswered = await contactServer();
      const hadScans = queue.recorded().length > 0;
      // With scans waiting, only an answer to one of them ends the outage.
      if (!hasAnswered || !hadScans) queue.isReachable.value = hasAnswered;
      if (hasAnswered) await queue.sendRecorded();
      const hasCaughtUp = hadScans && queue.recorded().length === 0;
      if (hasAnswered && isDesk) void (hasCaughtUp ? members.refresh() : members.refreshIfDue());
      members.current();
      log.expire(clock, hasAnswered);
      unansweredSales.expire(clock.now());
      polledAt.value = clock.now();
      void store.rotateKey();
    } finally {
      isPolling = false;
      schedulePoll();
    }
  }

  for (const event of ['online', 'offline']) window.addEventListener(event, poll, { signal: ended });
  if (queue.recorded().length > 0) queue.isReachable.value = false;
  void poll();

  return {
    name: reader.name,
    isDesk,
    client,
    now: clock.now,
    today: computed(() => gymDateOf(polledAt.value)),
    display,
    entriesVersion,
    openMemberId,
    leaveGuard,
    unansweredSales,
    scans: log.scans,
    liveScans: queue.live,
    recordedScans: queue.recorded,
    isReachable: queue.isReachable,
    isStorageFailing: store.isFailing,
    present: queue.present,
    /** Those in the list kept for an outage. */
    savedMembers: () => members.current()?.members ?? [],

    /** `undefined` goes back to the search. */
    openMember(id: string | undefined) {
      if (id !== openMemberId.value) leaveGuard.leave(() => (openMemberId.value = id));
    },

    /** Goes the way of a scan: the result fills the screen, and is recorded during an outage. */
    letIn: ({ id, name }: { id: string; name: string }) => queue.present({ memberId: id }, name),

    canChargeAgain: (scan: Scan) => secondEntryFor(scan, isDesk, polledAt.value) !== undefined,

    chargeAgain({ id }: Scan) {
      const scan = log.find(id);
      const presented = scan && secondEntryFor(scan, isDesk, polledAt.value);
      if (!presented) return;
      log.change(id, { chargedAgain: true });
      queue.present(presented, scan.name);
    },

    async giveBack(entryId: string) {
      await reverseEntry(client, entryId);
      const scan = log.scans.value.find(kept => answerOf(kept)?.entryId === entryId);
      if (scan) log.change(scan.id, { givenBack: true });
      entriesVersion.value++;
    },

    dismiss: log.remove,

    close() {
      lifetime.abort();
      clearTimeout(timer);
    },
  };
}
export type Reception = ReturnType<typeof openReception>;
