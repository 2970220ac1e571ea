import assert from 'node:assert/strict';
import { rmSync } from 'node:fs';
import { join } from 'node:path';
import { test } from 'node:test';
import { DAY, HOUR } from '../../../core/gymTime.ts';
import { succeed } from '../../testing/client.ts';
import { newInstallation } from '../../testing/installation.ts';

test('status names each promise that does not hold, and then exits 1', async t => {
  const gym = await newInstallation(t);
  const { staffKey } = await gym.stock();
  const backup = gym.env.DATABASE_URL ? [] : ['Backup'];
  async function problems() {
    const { code, stdout, stderr } = await gym.start(['status']).ended;
    assert.match(stdout, /^Backup .+\nJournal .+\nErasure .+\nMail .+\nDisk .+\nClock .+\n$/);
    const found = stdout.match(/^\w+(?= +PROBLEM)/gm) ?? [];
    assert.deepEqual([code, stderr], [found.length > 0 ? 1 : 0, '']);
    return [...found];
  }
  async function runJobs(first = () => undefined) {
    const server = await gym.serve();
    await first(server);
    await succeed(server.as(staffKey).post('/staff/jobs/run'));
    await server.stop();
  }

  await runJobs(async server => {
    await gym.signUp(server.url, 'lea@example.org');
    const leaver = await gym.signUp(server.url, 'leaver@example.org');
    await succeed(server.as(leaver.token).post('/me/deletion-request', { requestId: 'deletion-request' }));
  });
  assert.deepEqual(await problems(), []);
  // Its receipt waits for a server to send it.
  await gym.run('sell', 'lea@example.org', 'pass1');
  gym.advanceClock(2 * HOUR);
  assert.deepEqual(await problems(), ['Mail']);
  gym.advanceClock(9 * DAY);
  assert.deepEqual(await problems(), [...backup, 'Erasure', 'Mail', 'Clock']);
  await runJobs();
  assert.deepEqual(await problems(), []);

  rmSync(join(gym.dataDir, 'journal.jsonl'));
  assert.deepEqual(await problems(), ['Journal']);
  await runJobs();
  assert.deepEqual(await problems(), ['Journal']);
  gym.advanceClock(22 * DAY);
  await runJobs();
  assert.deepEqual(await problems(), []);
});
