import { signal } from '@preact/signals';
import { DAY, HOUR } from '../../core/gymTime.ts';
import type { DoorList } from '../api/types.ts';
import type { ScopedStore } from '../storage/scopedStore.ts';
import { answerOf, isMalformed, isUnanswered, type Scan } from './scan.ts';

const PREFIX = 'scan:';
const ANSWERED_KEPT = 12 * HOUR;
const MOST_ANSWERED = 50;
/** A scan that nobody dismisses stays listed, but names its member no longer than this. */
const NAMES_KEPT = 7 * DAY;

const isSettled = (scan: Scan) => !isUnanswered(scan) && !scan.needsReview;

function withoutMember(scan: Scan): Scan {
  const { id, at, clockOffset, outcome } = scan;
  const answer = answerOf(scan);
  const anonymous: Scan = { id, at, clockOffset, outcome, presented: { code: '' }, needsReview: true };
  if (isUnanswered(scan)) anonymous.outcome = { kind: 'tooOld' };
  if (answer)
    anonymous.outcome = { kind: 'answered', answer: { result: answer.result, reason: answer.reason } };
  return anonymous;
}

/** The scans that wait for the server, and the recent ones. */
export function createScanLog(store: ScopedStore) {
  /** Latest first. */
  const scans = signal(
    store
      .take<Scan>(PREFIX)
      .map((scan): Scan =>
        scan.outcome.kind === 'checking' ? { ...scan, outcome: { kind: 'recorded' } } : scan,
      )
      .sort((a, b) => b.id.localeCompare(a.id)),
  );

  /** Resolves once it is on the disk. */
  function save(scan: Scan): Promise<void> {
    const others = scans.value.filter(({ id }) => id !== scan.id);
    scans.value = [scan, ...others].sort((a, b) => b.id.localeCompare(a.id));
    if (!isMalformed(scan.presented)) return store.put(PREFIX + scan.id, scan);
    return isUnanswered(scan)
      ? Promise.resolve()
      : store.put(PREFIX + scan.id, { ...scan, presented: { code: '' } });
  }

  function remove({ id }: Scan) {
    scans.value = scans.value.filter(scan => scan.id !== id);
    void store.delete(PREFIX + id);
  }

  return {
    scans,
    save,
    remove,

    /** Ids sort in the order of the scans, whatever the clocks do. */
    nextId() {
      const number = parseInt(scans.value[0]?.id ?? '0', 10) + 1;
      return `${String(number).padStart(9, '0')}-${crypto.randomUUID()}`;
    },

    change(id: string, changes: Partial<Scan>) {
      const scan = scans.value.find(kept => kept.id === id);
      if (scan) void save({ ...scan, ...changes });
    },

    expire(now: number) {
      for (const [index, scan] of scans.value.filter(isSettled).entries()) {
        if (index >= MOST_ANSWERED || now - scan.at >= ANSWERED_KEPT) remove(scan);
      }
      for (const scan of scans.value) {
        if (now - scan.at >= NAMES_KEPT && !isMalformed(scan.presented)) void save(withoutMember(scan));
      }
    },

    /** A member who has left the list has asked to be deleted. */
    forgetUnlisted({ at, members }: DoorList) {
      const listed = new Set(members.map(member => member.id));
      for (const scan of scans.value) {
        const hasLeft = scan.memberId && !listed.has(scan.memberId) && scan.at <= Date.parse(at);
        if (!hasLeft) continue;
        if (isSettled(scan)) remove(scan);
        else if (scan.needsReview) void save(withoutMember(scan));
        else void save({ ...scan, name: undefined, memberId: undefined, outcome: { kind: 'recorded' } });
      }
    },
  };
}
export type ScanLog = ReturnType<typeof createScanLog>;
