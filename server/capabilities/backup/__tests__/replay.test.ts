import assert from 'node:assert/strict';
import { readFileSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';
import { test } from 'node:test';
import { DAY, HOUR } from '../../../../core/gymTime.ts';
import { succeed } from '../../../testing/client.ts';
import { newBackedUpGym } from './backedUpGym.ts';

const pathOf = member => `/staff/members/${member.secret.userId}`;
const signUpAll = (gym, url, ...names) =>
  Promise.all(names.map(name => gym.signUp(url, `${name}@example.org`)));

test('events are applied in their order, though the clock was set back between them', async t => {
  const gym = await newBackedUpGym(t);
  gym.advanceClock(2 * HOUR);
  const { result } = await gym.serving(async ({ url, staff }) => {
    const [leaving, staying] = await signUpAll(gym, url, 'leaving', 'staying');
    const backup = await gym.backUp();
    await succeed(staff.post(`${pathOf(staying)}/deletion-request`));
    return { leaving, staying, backup };
  });
  const { leaving, staying, backup } = result;
  gym.advanceClock(-2 * HOUR);
  await gym.serving(async ({ staff, runJobs }) => {
    await succeed(staff.post(`${pathOf(leaving)}/deletion-request`));
    await succeed(staff.delete(`${pathOf(staying)}/deletion-request`));
    await runJobs();
  });

  await gym.restore(backup);
  await gym.serving(async ({ staff }) => {
    const sell = ({ email }) => staff.post('/staff/sales', { email, productId: 'pass1' });
    assert.equal((await sell(leaving)).body.error, 'account_frozen');
    await succeed(sell(staying));
  });
});

test('a bar, its lifting, swapped addresses and a stopped renewal outlive a restore', async t => {
  const gym = await newBackedUpGym(t, { PAYMENTS: 'test' });
  const { result } = await gym.serving(async server => {
    const { url, staff } = server;
    const members = await signUpAll(gym, url, 'barred', 'pardoned', 'ana', 'bob', 'payer');
    const [barred, pardoned, ana, bob, payer] = members;
    const change = (member, changes) => succeed(staff.patch(pathOf(member), changes));
    const phone = server.as(payer.token);
    const buy = () => succeed(phone.post('/orders', { productId: 'monthly', paymentToken: 'test_approved' }));
    await buy();
    await change(pardoned, { barred: true });
    const backup = await gym.backUp();

    await change(barred, { barred: true });
    await change(pardoned, { barred: false });
    await change(ana, { email: 'spare@example.org' });
    await change(bob, { email: ana.email });
    await change(ana, { email: bob.email });
    // The period that holds the renewal by then is not in the backup.
    await buy();
    const { id } = (await succeed(phone.get('/me/entitlements'))).find(held => held.autoRenew);
    await succeed(phone.patch(`/entitlements/${id}`, { autoRenew: false }));
    await server.runJobs();
    return { members, backup };
  });
  const [barred, pardoned, ana, bob, payer] = result.members;
  assert.doesNotMatch(readFileSync(gym.journal, 'utf8'), /@/);
  // Only the journal may tell.
  writeFileSync(join(gym.dataDir, 'gym.sqlite'), 'destroyed'.repeat(1000));

  await gym.restore(result.backup);
  gym.advanceClock(31 * DAY);
  await gym.serving(async server => {
    await server.runJobs();
    const scan = member => succeed(server.as(gym.readerKey).post('/door/scans', member.scan()));
    assert.deepEqual(
      [(await scan(barred)).reason === 'barred', (await scan(pardoned)).reason === 'barred'],
      [true, false],
    );
    const addressOf = async member => (await succeed(server.staff.get(pathOf(member)))).email;
    assert.deepEqual([await addressOf(ana), await addressOf(bob)], [bob.email, ana.email]);
    assert.equal((await server.as(ana.token).get('/me')).status, 401);
    assert.equal((await succeed(server.as(payer.token).get('/me/orders'))).length, 1);
  });
});

test('a list imported again after the restore of an earlier backup brings back nobody who has left', async t => {
  const gym = await newBackedUpGym(t);
  const names = ['erased', 'frozen', 'kept', 'early', 'staying'];
  const rows = names.map(name => `Martin,${name},${name}@example.org,1990-12-31`);
  const list = gym.save('members.csv', ['last name,first name,email,birth date', ...rows].join('\n'));
  const deletion = (action, name) => gym.run('deletion', action, `${name}@example.org`);
  // This one has signed up, and asks before the import.
  await gym.serving(({ url }) => gym.signUp(url, 'early@example.org', { firstName: 'early' }));
  const backup = await gym.backUp();
  await deletion('request', 'early');
  await gym.run('import', list);
  await Promise.all([deletion('request', 'erased'), deletion('request', 'kept')]);
  await deletion('withdraw', 'kept');
  gym.advanceClock(9 * DAY);
  await gym.serving(({ runJobs }) => runJobs());
  await deletion('request', 'frozen');

  await gym.restore(backup);
  await gym.run('import', list);
  const { result } = await gym.serving(({ staff }) => succeed(staff.get('/staff/members')));
  assert.deepEqual(
    result.map(member => member.firstName),
    ['kept', 'staying'],
  );
});
