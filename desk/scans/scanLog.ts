import { signal } from '@preact/signals';
import type { DoorList } from '../../core/api/door.ts';
import { ANSWERED_KEPT, NAMES_KEPT } from '../../core/deskRetention.ts';
import type { ServerClock } from '../serverClock.ts';
import type { ScopedStore } from '../storage/scopedStore.ts';
import { timeOfScan } from './outcome.ts';
import { answerOf, isMalformed, isUnanswered, type Scan } from './scan.ts';

export const SCAN_PREFIX = 'scan:';
const MOST_ANSWERED = 50;

const isSettled = (scan: Scan) => !isUnanswered(scan) && !scan.needsReview;

const namesMember = (scan: Scan) =>
  isUnanswered(scan) ? scan.name !== undefined : !isMalformed(scan.presented);

/** An unanswered scan keeps what was presented: only the server's clock can tell that it is too old to send. */
function withoutMember(scan: Scan): Scan {
  const { id, at, clockOffset, presented, outcome } = scan;
  if (isUnanswered(scan)) return { id, at, clockOffset, presented, outcome: { kind: 'recorded' } };
  const answer = answerOf(scan);
  const anonymous: Scan = { id, at, clockOffset, outcome, presented: { code: '' }, needsReview: true };
  if (answer)
    anonymous.outcome = { kind: 'answered', answer: { result: answer.result, reason: answer.reason } };
  return anonymous;
}

/**
 * What a new key can send in place of a revoked one, with nothing from the member list. A guest's entry is
 * dropped to a plain one: the server knows a repeat only under the same key, and would charge it twice.
 */
export function forAnotherKey({ id, at, clockOffset, presented, memberId }: Scan): Scan {
  const bare = { id, at, clockOffset, outcome: { kind: 'recorded' } } as const;
  if ('code' in presented) return { ...bare, presented };
  if ('memberId' in presented) return { ...bare, presented: { memberId: presented.memberId } };
  return { ...bare, presented: memberId ? { memberId } : { email: presented.email } };
}

/** The scans that wait for the server, and the recent ones. */
export function createScanLog(store: ScopedStore) {
  /** Latest first. */
  const scans = signal(
    store
      .take<Scan>(SCAN_PREFIX)
      .map((scan): Scan =>
        scan.outcome.kind === 'checking' ? { ...scan, outcome: { kind: 'recorded' } } : scan,
      )
      .sort((a, b) => b.id.localeCompare(a.id)),
  );

  const find = (id: string) => scans.value.find(scan => scan.id === id);

  function save(scan: Scan) {
    const others = scans.value.filter(({ id }) => id !== scan.id);
    scans.value = [scan, ...others].sort((a, b) => b.id.localeCompare(a.id));
    if (!isMalformed(scan.presented)) void store.put(SCAN_PREFIX + scan.id, scan);
    else if (!isUnanswered(scan)) void store.put(SCAN_PREFIX + scan.id, { ...scan, presented: { code: '' } });
  }

  function remove({ id }: Scan) {
    scans.value = scans.value.filter(scan => scan.id !== id);
    void store.delete(SCAN_PREFIX + id);
  }

  return {
    scans,
    find,
    save,
    remove,

    /** Ids sort in the order of the scans, whatever the clocks do. */
    nextId() {
      const number = parseInt(scans.value[0]?.id ?? '0', 10) + 1;
      return `${String(number).padStart(9, '0')}-${crypto.randomUUID()}`;
    },

    change(id: string, changes: Partial<Scan>) {
      const scan = find(id);
      if (scan) save({ ...scan, ...changes });
    },

    /** `isClockChecked` when the server has just given its time. */
    expire(clock: ServerClock, isClockChecked: boolean) {
      const now = clock.now();
      for (const [index, scan] of scans.value.filter(isSettled).entries()) {
        if (index >= MOST_ANSWERED || now - scan.at >= ANSWERED_KEPT) remove(scan);
      }
      for (const scan of scans.value) {
        if (now - timeOfScan(scan, clock) < NAMES_KEPT) continue;
        if (isClockChecked && isUnanswered(scan))
          save(withoutMember({ ...scan, outcome: { kind: 'tooOld' } }));
        else if (namesMember(scan)) save(withoutMember(scan));
      }
    },

    /** A member who has left the list has asked to be deleted. */
    forgetUnlisted({ at, members }: DoorList) {
      const listed = new Set(members.map(member => member.id));
      for (const scan of scans.value) {
        const hasLeft = scan.memberId && !listed.has(scan.memberId) && scan.at <= Date.parse(at);
        if (!hasLeft) continue;
        if (isSettled(scan)) remove(scan);
        else save(withoutMember(scan));
      }
    },
  };
}
export type ScanLog = ReturnType<typeof createScanLog>;
