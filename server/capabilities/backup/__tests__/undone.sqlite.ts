import assert from 'node:assert/strict';
import { existsSync, readdirSync, rmSync } from 'node:fs';
import { join } from 'node:path';
import { test } from 'node:test';
import Database from 'better-sqlite3';
import { DAY } from '../../../../core/gymTime.ts';
import { succeed } from '../../../testing/client.ts';
import { tracesOf } from '../../../testing/traces.ts';
import { waitFor } from '../../../testing/waitFor.ts';
import { newBackedUpGym } from './backedUpGym.ts';

for (const options of [[], ['--without-journal']]) {
  test(`${['restore', ...options].join(' ')} keeps the later invoices, and lists what it undid`, async t => {
    const gym = await newBackedUpGym(t, { PAYMENTS: 'test' });
    const documents = async staff =>
      (await succeed(staff.get('/staff/invoices'))).map(({ id, number, status }) => ({ id, number, status }));
    const { result } = await gym.serving(async server => {
      const { staff } = server;
      const lea = await gym.signUp(server.url, 'lea@example.org', { firstName: 'Léa', lastName: 'Roux' });
      const phone = server.as(lea.token);
      const sell = ({ email }, productId) => succeed(staff.post('/staff/sales', { email, productId }));
      const entitlementId = (await sell(lea, 'pass5')).entitlement.id;
      const book = sessionId => succeed(phone.post('/bookings', { sessionId, entitlementId }));
      const [booking] = [await book('evening'), await book('morning')];
      const { orderId } = await succeed(
        phone.post('/orders', { productId: 'monthly', paymentToken: 'test_approved' }),
      );
      const backup = await gym.backUp();

      await sell(
        await gym.signUp(server.url, 'tom@example.org', { firstName: 'Tom', lastName: 'Petit' }),
        'pass10',
      );
      await succeed(staff.post(`/staff/orders/${orderId}/refund`));
      await succeed(phone.delete(`/bookings/${booking.id}`));
      await succeed(staff.post('/staff/sessions/morning/cancel'));
      return { backup, orderId, issued: await documents(staff) };
    });
    if (options.length > 0) rmSync(gym.journal);

    const said = await gym.restore(result.backup, ...options);
    assert.match(said, /sales are undone.*\n.*\n2027-000003 +2027-06-01 +Tom Petit +Carte 10 +120\.00 EUR/);
    assert.match(said, /refunds are undone.*\n.*\n2027-000004 .*Léa Roux +Mensuel +-59\.00 EUR/);
    assert.match(said, /sessions were cancelled.*\n.*\nmorning +Bloc débutant +2027-06-03/);
    assert.match(said, /bookings were cancelled.*\n.*\nLéa Roux +Bloc débutant.*\nThe database/);
    assert.match(said, /renewals .*\n.*\nlea@example\.org +Mensuel/);
    await gym.serving(async ({ staff }) => {
      await succeed(staff.post(`/staff/orders/${result.orderId}/refund`));
      assert.deepEqual(await documents(staff), result.issued);
      for (const { id } of result.issued) await succeed(staff.get(`/staff/invoices/${id}/pdf`));
      const next = await succeed(
        staff.post('/staff/sales', { email: 'lea@example.org', productId: 'pass1' }),
      );
      assert.equal(next.invoice.number, '2027-000005');
    });
  });
}

test('what an interrupted restore leaves is swept, and day 30 holds', async t => {
  const gym = await newBackedUpGym(t);
  const { result: backup } = await gym.serving(async server => {
    const leaver = await gym.signUp(server.url, 'leaver@example.org');
    const backup = await gym.backUp();
    await succeed(server.as(leaver.token).post('/me/deletion-request', { requestId: 'deletion-request' }));
    return backup;
  });
  // The restore waits for this lock with its copy made, which is when it is interrupted.
  const obstacle = new Database(join(gym.dataDir, 'gym.sqlite')).exec('begin immediate');
  const { child, ended } = gym.start(['restore', backup]);
  await waitFor('the copy', () => existsSync(join(gym.dataDir, 'restoring.sqlite-wal')));
  child.kill('SIGINT');
  await ended;
  obstacle.close();
  const copies = () => readdirSync(gym.dataDir).filter(name => name.startsWith('restoring'));
  assert.notDeepEqual(copies(), []);

  gym.advanceClock(30 * DAY);
  await gym.serving(server => server.runJobs());
  assert.deepEqual([copies(), await tracesOf({ config: gym }, ['leaver@example.org'])], [[], []]);
});

test('the restore of an old backup is not taken for a jump of the clock, and names a renewal without an address', async t => {
  const gym = await newBackedUpGym(t, { PAYMENTS: 'test' });
  const { result: backup } = await gym.serving(async ({ url, as, staff, runJobs }) => {
    const { token, secret } = await gym.signUp(url, 'lea@example.org', { firstName: 'Léa' });
    const { orderId } = await succeed(
      as(token).post('/orders', { productId: 'monthly', paymentToken: 'test_approved' }),
    );
    await succeed(staff.patch(`/staff/members/${secret.userId}`, { email: null }));
    await runJobs();
    const backup = await gym.backUp();
    await succeed(staff.post(`/staff/orders/${orderId}/refund`));
    return backup;
  });
  gym.advanceClock(5 * DAY);
  await gym.serving(({ runJobs }) => runJobs());

  const said = await gym.restore(backup);
  await t.test('the renewal', () => assert.match(said, /renewals .*\n.*\n +Mensuel .*Léa Martin/));
  await t.test('the clock', async () => assert.match(await gym.run('status'), /^Clock +ok/m));
});
