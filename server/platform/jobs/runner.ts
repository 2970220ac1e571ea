import { setTimeout as sleep } from 'node:timers/promises';
import { SECOND } from '../../../core/gymTime.ts';
import { createSerialQueue } from '../../../core/serialQueue.ts';
import type { Gym } from '../gym/gym.ts';
import { describeFailure } from '../util/log.ts';
import type { Job } from './job.ts';
import { withLease } from './lease.ts';

const QUICK_POLL = SECOND / 5;
const JOB_POLL = 30 * SECOND;

export interface JobRunner {
  /** Runs all that is due, waiting for other processes, and names the jobs that ran or failed here. */
  runDue(): Promise<{ ran: string[]; failed: string[] }>;
  /** Keeps running what is due, in the background. */
  start(): void;
  stop(): Promise<void>;
}

export function createJobRunner(gym: Gym, jobs: Job[]): JobRunner {
  const stopper = new AbortController();
  const { signal } = stopper;
  const pause = (ms: number) => sleep(ms, undefined, { signal }).catch(() => undefined);
  const loops: Promise<void>[] = [];

  async function runIfDue(job: Job): Promise<boolean> {
    let ran = false;
    const runClaimed = async () => {
      ran = await job.isDue(gym);
      if (ran) await job.run(gym, signal);
    };
    while (!signal.aborted && (await job.isDue(gym)) && !(await withLease(gym, job.name, runClaimed))) {
      await pause(QUICK_POLL);
    }
    return ran;
  }

  const queues = jobs.map(job => ({ job, enqueue: createSerialQueue() }));

  async function runEach(chosen: typeof queues) {
    const report = { ran: [] as string[], failed: [] as string[] };
    for (const { job, enqueue } of chosen) {
      try {
        if (await enqueue(() => runIfDue(job))) report.ran.push(job.name);
      } catch (error) {
        report.failed.push(job.name);
        gym.log(`The ${job.name} job failed: ${describeFailure(error)}`);
      }
    }
    return report;
  }

  async function poll(chosen: typeof queues, interval: number): Promise<void> {
    while (!signal.aborted) {
      const { failed } = await runEach(chosen);
      await pause(failed.length > 0 ? Math.max(interval, 5 * SECOND) : interval);
    }
  }

  return {
    async runDue() {
      for (const job of jobs) await job.retryNow?.(gym);
      return runEach(queues);
    },
    start() {
      const urgent = queues.filter(({ job }) => job.urgent);
      loops.push(poll(queues, JOB_POLL), poll(urgent, QUICK_POLL));
    },
    async stop() {
      stopper.abort();
      await Promise.all(loops);
    },
  };
}
