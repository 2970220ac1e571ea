import assert from 'node:assert/strict';
import { cpSync, readFileSync } from 'node:fs';
import { test } from 'node:test';
import { DAY } from '../../../../core/gymTime.ts';
import { succeed } from '../../../testing/client.ts';
import { newInstallation } from '../../../testing/installation.ts';

const STORED = new URL('../../backup/__tests__/stored/1.0.0/', import.meta.url);

test("a membership bought under release 1.0.0 still renews, on its member's card", async t => {
  const { settings, now, staffKey } = JSON.parse(readFileSync(new URL('expected.json', STORED), 'utf8'));
  const gym = await newInstallation(t, settings);
  cpSync(STORED, gym.dataDir, { recursive: true });
  gym.advanceClock(now + 30 * DAY - gym.now());
  const server = await gym.serve();
  const staff = server.as(staffKey);
  const paidByCard = async () =>
    (await succeed(staff.get('/staff/orders?status=paid'))).filter(order => order.method === 'card');
  await succeed(staff.post('/staff/jobs/run'));
  assert.deepEqual(
    (await paidByCard()).map(order => order.productId),
    ['monthly', 'monthly'],
  );
  await server.stop();
});
