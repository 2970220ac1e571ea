import type { TestContext } from 'node:test';
import { DAY, HOUR } from '../../core/gymTime.ts';
import { JOBS } from '../assembly/jobs.ts';
import { watchClock } from '../platform/gym/clockWatch.ts';
import { createJobRunner } from '../platform/jobs/runner.ts';
import { openJournal } from '../platform/journal/journal.ts';
import { emailHash } from '../platform/mail/email.ts';
import { newId } from '../platform/util/ids.ts';
import { succeed } from './client.ts';
import { openSampleGym, type SampleMember } from './sampleGym.ts';
import type { TestGymOptions } from './testGym.ts';
import { tracesOf } from './traces.ts';

/** A sample gym on disk whose jobs run as a server's do, without staff asking, each time that a test lets them. */
export async function openServedGym(test: Pick<TestContext, 'after'>, options: TestGymOptions = {}) {
  const sample = await openSampleGym(test, { onDisk: true, ...options });
  const { gym, clock } = sample;
  let runner = createJobRunner(gym, JOBS);
  const poll = () => runner.runInTurn();
  await poll();

  return {
    ...sample,
    poll,
    /** Forgets all that the server had in memory about its jobs, journal and clock, and polls. */
    restart() {
      gym.clock = watchClock(gym.store, gym.now, gym.log);
      gym.journal = openJournal(gym.config, gym.store, gym.now, gym.log);
      runner = createJobRunner(gym, JOBS);
      return poll();
    },
    /** Lets time run until then, in steps too short to be taken for jumps. */
    async runUntil(time: number | string, step = 2 * DAY - HOUR) {
      const end = new Date(time).getTime();
      while (clock.now() < end) {
        clock.set(Math.min(end, clock.now() + step));
        await poll();
      }
    },
    async askForDeletion(member: SampleMember) {
      const receipt = await succeed(member.post('/me/deletion-request', { requestId: newId() }));
      return { eraseAt: Date.parse(receipt.eraseAt), day30: Date.parse(receipt.requestedAt) + 30 * DAY };
    },
    tracesOf: (...members: SampleMember[]) =>
      tracesOf(
        gym,
        members.flatMap(({ id, email }) => [id, email ?? id, emailHash(gym, email ?? id)]),
      ),
  };
}
