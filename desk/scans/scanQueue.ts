import { signal } from '@preact/signals';
import type { DoorAnswer } from '../../core/api/door.ts';
import { SECOND, toInstant } from '../../core/gymTime.ts';
import { RefusedError, UnreachableError, type Client } from '../api/client.ts';
import { sendScan, type Presented } from '../api/door.ts';
import type { ServerClock } from '../serverClock.ts';
import type { Display } from './display.ts';
import { forecast } from './forecast.ts';
import type { MemberList } from './memberList.ts';
import { expiredOnTheWay, outcomeOfAnswer, outcomeOfRefusal, timeOfScan } from './outcome.ts';
import { answerOf, isMalformed, isRepeat, isSamePresented, type Outcome, type Scan } from './scan.ts';
import type { ScanLog } from './scanLog.ts';

/** A scanner reads a code again for as long as it is held up. */
const HELD_UP_GAP = SECOND;
/** After this, whoever stands at the door may no longer be the one who scanned. */
const LATE_AFTER = 10 * SECOND;
const MALFORMED: Outcome = { kind: 'answered', answer: { result: 'refused', reason: 'malformed' } };

interface Dependencies {
  client: Client;
  clock: ServerClock;
  log: ScanLog;
  members: MemberList;
  display: Display;
  ended: AbortSignal;
  onRecorded(how: { wasTried: boolean }): void;
  onAnswered(): void;
}

/** Takes each scan to its answer: at once while the server is there, or else recorded and sent later. */
export function createScanQueue(dependencies: Dependencies) {
  const { client, clock, log, members, display, ended, onRecorded, onAnswered } = dependencies;
  const isReachable = signal(true);
  /** Scans whose member is waiting, in order. The first is on its way. */
  const live = signal<Scan[]>([]);
  let sendingLive = Promise.resolve();
  let lastCode = { code: '', at: -Infinity };
  const failures = new Map<string, number>();

  const recorded = () => log.scans.value.filter(scan => scan.outcome.kind === 'recorded');
  const isAtTheDoor = (scan: Scan) =>
    display.current.value?.id === scan.id && clock.now() - scan.at <= LATE_AFTER;

  async function answerTo(scan: Scan): Promise<DoorAnswer> {
    const { id, presented, outcome } = scan;
    const timed = { ...presented, scannedAt: toInstant(scan.at) };
    // The server's own clock is the best there is, so a first try gives no time.
    const isFirstTry = outcome.kind === 'checking';
    const answer = await sendScan(client, { ...(isFirstTry ? presented : timed), scanId: id });
    const isLate = clock.now() - scan.at >= SECOND && expiredOnTheWay(scan, scan.at, answer);
    // That id would only get the same answer again, and a refusal has charged nothing.
    return isLate ? sendScan(client, { ...timed, scanId: `${id}-late` }) : answer;
  }

  /** `undefined` when the server is out of reach. */
  async function ask(scan: Scan): Promise<Outcome | undefined> {
    try {
      return outcomeOfAnswer(scan, await answerTo(scan), log.scans.value);
    } catch (error) {
      if (error instanceof RefusedError) return outcomeOfRefusal(error);
      if (error instanceof UnreachableError) return undefined;
      throw error;
    }
  }

  function settle(scan: Scan, outcome: Outcome, isSeen: boolean) {
    const settled = { ...(log.find(scan.id) ?? scan), at: scan.at, outcome };
    const answer = answerOf(settled);
    if (answer?.member) Object.assign(settled, { name: answer.member.name, memberId: answer.member.id });
    // A forged code can carry a real member's id.
    else if (answer && 'code' in scan.presented) settled.name = settled.memberId = undefined;

    const isPaidFor = outcome.kind === 'readTwice' || answer?.result === 'granted' || isRepeat(answer);
    settled.needsReview = scan.outcome.kind === 'recorded' && !isPaidFor;
    if (outcome.kind === 'readTwice') log.remove(settled);
    else log.save(settled);
    if (isSeen) display.show(settled);
    onAnswered();
  }

  /** The result is drawn while the disk is written, so that an outage does not slow the door. */
  function record(scan: Scan) {
    if (isMalformed(scan.presented)) return settle(scan, MALFORMED, true);
    const list = members.current();
    const earlier = log.scans.value.filter(({ id }) => id < scan.id);
    const expected = list && forecast(list, scan, earlier);
    const kept: Scan = {
      ...scan,
      ...(expected?.member && { name: expected.member.name, memberId: expected.member.id }),
      outcome: { kind: 'recorded', forecast: expected, listedAt: list && Date.parse(list.at) },
    };
    log.save(kept);
    display.show(kept);
  }

  async function sendLive() {
    for (let scan = live.value[0]; scan; scan = live.value[0]) {
      display.show(scan);
      const outcome = await ask(scan);
      if (ended.aborted) return;
      if (!outcome) {
        isReachable.value = false;
        live.value.forEach(record);
        live.value = [];
        return onRecorded({ wasTried: true });
      }
      isReachable.value = true;
      settle(scan, outcome, true);
      live.value = live.value.slice(1);
    }
  }

  function isReadAgain(presented: Presented) {
    if (live.value.some(scan => isSamePresented(scan.presented, presented))) return true;
    if (!('code' in presented)) return false;
    const isHeldUp = presented.code === lastCode.code && Math.abs(Date.now() - lastCode.at) < HELD_UP_GAP;
    lastCode = { code: presented.code, at: Date.now() };
    return isHeldUp;
  }

  /** The member at the door first, then in order. One that keeps failing does not hold up the rest. */
  function nextRecorded(): Scan | undefined {
    const failuresOf = (scan: Scan) => failures.get(scan.id) ?? 0;
    const oldestFirst = recorded().reverse();
    const atTheDoor = oldestFirst.find(isAtTheDoor);
    // An earlier scan of that member is the one that pays.
    const urgent = oldestFirst.find(
      scan => scan === atTheDoor || (scan.name && scan.name === atTheDoor?.name),
    );
    return urgent ?? oldestFirst.sort((a, b) => failuresOf(a) - failuresOf(b))[0];
  }

  return {
    isReachable,
    live,
    recorded,

    present(presented: Presented, name = 'email' in presented ? presented.email : undefined) {
      if (ended.aborted || isReadAgain(presented)) return;
      const scan: Scan = {
        id: log.nextId(),
        presented,
        name,
        at: clock.now(),
        clockOffset: clock.offset(),
        outcome: { kind: 'checking' },
      };
      if (!isReachable.value && live.value.length === 0) {
        record(scan);
        return onRecorded({ wasTried: false });
      }
      log.save(scan);
      live.value = [...live.value, scan];
      if (live.value.length === 1) sendingLive = sendLive();
    },

    /** Sends the recorded scans until one fails, giving way to live ones. */
    async sendRecorded() {
      for (;;) {
        while (live.value.length > 0 && !ended.aborted) await sendingLive;
        const next = nextRecorded();
        if (!next || ended.aborted) return;
        const scan = { ...next, at: timeOfScan(next, clock) };
        const outcome = await ask(scan);
        if (ended.aborted) return;
        if (outcome) isReachable.value = true;
        if (!outcome || outcome.kind === 'paused') {
          return void failures.set(scan.id, (failures.get(scan.id) ?? 0) + 1);
        }
        failures.delete(scan.id);
        settle(scan, outcome, isAtTheDoor(scan));
      }
    },
  };
}
