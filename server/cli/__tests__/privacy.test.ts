import assert from 'node:assert/strict';
import { test } from 'node:test';
import { succeed } from '../../testing/client.ts';
import { newInstallation } from '../../testing/installation.ts';

test('staff preview, enter and withdraw a deletion request, and export, on a running server', async t => {
  const gym = await newInstallation(t);
  await gym.stock({ evening: 12 });
  const server = await gym.serve();
  const { email, token } = await gym.signUp(server.url, 'lea@example.org');
  const lea = server.as(token);
  await gym.run('sell', email, 'pass5');
  const [pass] = await succeed(lea.get('/me/entitlements'));
  await succeed(lea.post('/bookings', { sessionId: 'evening', entitlementId: pass.id }));

  assert.match(
    await gym.run('deletion', 'preview', ' Lea@Example.org'),
    /Alex Martin[^]*Booking cancelled: Bloc débutant[^]*5 entries lost[^]*not bring back: 1 cancelled booking/,
  );
  assert.equal((await lea.get('/me')).status, 200);
  assert.match(await gym.run('deletion', 'request', pass.userId), /1 booking cancelled.*2027-06-09 03:00/);
  assert.equal((await lea.get('/me')).status, 401);
  assert.match(await gym.run('deletion', 'request', email), /already asked.*2027-06-09 03:00/);
  assert.equal(JSON.parse(await gym.run('export', email)).bookings[0].activityName, 'Bloc débutant');
  assert.match(await gym.run('deletion', 'withdraw', email), /is kept/);
  assert.match(await gym.run('deletion', 'withdraw', email), /no deletion request/);
  assert.equal(await gym.refusal(['export', 'tom@example.org']), 'No such member.');
});
