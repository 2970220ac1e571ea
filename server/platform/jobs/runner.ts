import { setTimeout as sleep } from 'node:timers/promises';
import { MINUTE, SECOND } from '../../../core/gymTime.ts';
import { createSerialQueue } from '../../../core/serialQueue.ts';
import type { Gym } from '../gym/gym.ts';
import { describeFailure } from '../util/log.ts';
import { Postponed } from '../util/postponed.ts';
import type { Job } from './job.ts';
import { withLease } from './lease.ts';

const QUICK_POLL = SECOND / 5;
const JOB_POLL = 30 * SECOND;
const LONGEST_BACK_OFF = 15 * MINUTE;

/** Names the jobs by what became of them in this process. */
export type JobReport = Record<'ran' | 'postponed' | 'failed', string[]>;

export interface JobRunner {
  /** For staff: runs all that is due, without waiting for a quiet door or a settled clock. */
  runDue(): Promise<JobReport>;
  /** Runs what is due and has no reason to wait. */
  runInTurn(): Promise<JobReport>;
  /** Keeps doing so, in the background. */
  start(): void;
  stop(): Promise<void>;
}

interface Slot {
  job: Job;
  enqueue: ReturnType<typeof createSerialQueue>;
  /** The last line logged, so that a lasting fault does not fill the log. */
  trouble?: string;
  backOff?: { from: number; length: number };
}

export function createJobRunner(gym: Gym, jobs: Job[]): JobRunner {
  const stopper = new AbortController();
  const { signal } = stopper;
  const pause = (ms: number) => sleep(ms, undefined, { signal }).catch(() => undefined);
  const loops: Promise<void>[] = [];
  const slots = jobs.map((job): Slot => ({ job, enqueue: createSerialQueue() }));
  const urgent = slots.filter(({ job }) => job.urgent);

  async function mustWait({ job, backOff }: Slot, atOnce: boolean): Promise<boolean> {
    if (job.irreversible && !(await gym.clock.isTrusted())) return true;
    if (atOnce) return false;
    if (backOff && Math.abs(gym.now() - backOff.from) < backOff.length) return true;
    return (await job.mayWait?.(gym)) ?? false;
  }

  async function runIfDue(slot: Slot, atOnce: boolean): Promise<boolean> {
    const { job } = slot;
    if (atOnce) await job.retryNow?.(gym);
    if (signal.aborted || (await mustWait(slot, atOnce))) return false;
    let ran = false;
    async function run(): Promise<void> {
      ran = await job.isDue(gym);
      if (ran) await job.run(gym, signal, atOnce);
    }
    async function runClaimed(): Promise<void> {
      if (job.needsLease?.(gym) === false) return run();
      while (!signal.aborted && (await job.isDue(gym)) && !(await withLease(gym, job.name, run))) {
        await pause(QUICK_POLL);
      }
    }
    const paused = job.runsAlone && (await job.isDue(gym)) ? urgent : [];
    await paused.reduce((work, other) => () => other.enqueue(work), runClaimed)();
    return ran;
  }

  function noteTrouble(slot: Slot, error: unknown): keyof JobReport {
    const postponed = error instanceof Postponed;
    if (postponed) {
      const length = Math.min(2 * (slot.backOff?.length ?? JOB_POLL / 2), LONGEST_BACK_OFF);
      slot.backOff = { from: gym.now(), length };
    }
    const outcome = postponed
      ? `will be tried again: ${error.message}.`
      : `failed: ${describeFailure(error)}`;
    const line = `The ${slot.job.name} job ${outcome}`;
    if (line !== slot.trouble && !signal.aborted) gym.log((slot.trouble = line));
    return postponed ? 'postponed' : 'failed';
  }

  async function runEach(chosen: Slot[], atOnce = false): Promise<JobReport> {
    const report: JobReport = { ran: [], postponed: [], failed: [] };
    for (const slot of chosen) {
      try {
        if (!(await slot.enqueue(() => runIfDue(slot, atOnce)))) continue;
        report.ran.push(slot.job.name);
        slot.trouble = slot.backOff = undefined;
      } catch (error) {
        report[noteTrouble(slot, error)].push(slot.job.name);
      }
    }
    return report;
  }

  async function poll(chosen: Slot[], interval: number): Promise<void> {
    while (!signal.aborted) {
      const { failed } = await runEach(chosen);
      await pause(failed.length > 0 ? Math.max(interval, 5 * SECOND) : interval);
    }
  }

  return {
    runDue() {
      gym.clock.trust();
      return runEach(slots, true);
    },
    runInTurn: () => runEach(slots),
    start() {
      loops.push(poll(slots, JOB_POLL), poll(urgent, QUICK_POLL));
    },
    async stop() {
      stopper.abort();
      await Promise.all(loops);
    },
  };
}
