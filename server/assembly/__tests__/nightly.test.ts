import assert from 'node:assert/strict';
import { test } from 'node:test';
import { MINUTE } from '../../../core/gymTime.ts';
import { withLease } from '../../platform/jobs/lease.ts';
import { openSampleGym } from '../../testing/sampleGym.ts';

test("nightly work runs once, at the gym's 03:00, on the nights of both clock changes", async t => {
  const { clock, runJobs } = await openSampleGym(t, { now: '2027-03-01T12:00:00Z' });
  for (const threeOClock of ['2027-03-28T03:00:00+02:00', '2027-10-31T03:00:00+01:00'].map(Date.parse)) {
    const ran = [];
    for (const minutes of [-600, -1, 0, 1, 600]) {
      clock.set(threeOClock + minutes * MINUTE);
      ran.push((await runJobs()).ran.includes('expiry'));
    }
    assert.deepEqual(ran, [true, false, true, false, false]);
  }
});

test('a claim keeps others out until it is released or its holder falls silent', async t => {
  const { gym, clock } = await openSampleGym(t);
  const tryClaim = () => withLease(gym, 'job', async () => undefined);
  const seen = [];
  await withLease(gym, 'job', async () => {
    seen.push(await tryClaim());
    clock.advance(MINUTE);
    seen.push(await tryClaim());
  });
  assert.deepEqual([...seen, await tryClaim()], [false, true, true]);
});
