import assert from 'node:assert/strict';
import { test } from 'node:test';
import { HOUR, MINUTE, SECOND } from '../core/gymTime.ts';
import { readSecret } from '../server/capabilities/members/secrets.ts';
import { succeed } from '../server/testing/client.ts';
import { newComputer } from './support/computer.ts';
import { eventually } from './support/eventually.ts';
import { openGym } from './support/suite.ts';

async function openReception(t) {
  const gym = await openGym(t);
  const zoe = await gym.memberWith('pass5', { firstName: 'Zoé', lastName: 'Quenneville' });
  const yanis = await gym.memberWith('pass5', { firstName: 'Yanis', lastName: 'Xhonneux' });
  const computer = newComputer(t, gym);
  const desk = await computer.start({ key: gym.deskKey });
  await desk.installed();
  const holds = (pattern, expected = true) =>
    eventually(async () => assert.equal(pattern.test((await computer.stored()).text), expected));
  await holds(/Xhonneux/);
  async function wait(ms) {
    await desk.settle();
    gym.clock.advance(ms);
    await desk.wait(ms);
  }
  return { gym, zoe, yanis, computer, desk, holds, wait };
}

test('the browser’s files hold no entry secret, and nothing about a member after unpairing', async t => {
  const { gym, zoe, yanis, computer, desk, holds } = await openReception(t);
  await desk.scan(zoe.code());
  await desk.read('Welcome');
  await desk.page.context().setOffline(true);
  await desk.checkIn(yanis.email);
  await desk.scan('a password typed by mistake');
  await holds(/"malformed"/);
  await holds(/"recorded"/);

  const secrets = [];
  for (const member of [zoe, yanis]) {
    const key = Buffer.from((await readSecret(gym.gym, gym.gym.store.db, member.id)).key);
    const { secret } = await succeed(member.get('/me/access-secret'));
    secrets.push(key, secret, key.toString('hex'), key.toString('base64url'));
  }
  const { text, keys } = await computer.stored();
  assert.deepEqual(
    [...secrets, 'password typed'].filter(secret => Buffer.from(text).includes(secret)),
    [],
  );
  // The search does find what is there: the keys that open the records.
  assert.equal(keys.length, 2);
  assert.deepEqual(await computer.findInFiles([...secrets, ...keys]), keys);

  const again = await computer.start({ offline: true });
  await again.text('Unpair this computer').click();
  await again.see('1 scan not yet sent will be lost, and never charged.');
  await again.tap('Unpair');
  await again.see('Reader key');
  assert.deepEqual(await computer.stored(), { text: '', keys: [] });
  const personal = ['Quenneville', 'Xhonneux', zoe.email, yanis.email, zoe.id, yanis.id];
  assert.deepEqual(await computer.findInFiles([...personal, gym.deskKey, ...secrets, ...keys]), []);
});

test('a member who asks for deletion leaves the list and the scans, and their bytes become unreadable', async t => {
  const { gym, zoe, computer, desk, holds, wait } = await openReception(t);
  await desk.scan(zoe.code());
  await desk.read('Welcome');
  await holds(/"answered".*Quenneville/);
  const { keys } = await computer.stored();
  await succeed(gym.staff.post(`/staff/members/${zoe.id}/deletion-request`));

  await wait(3 * MINUTE);
  await holds(new RegExp(`Quenneville|${zoe.id}|${zoe.email}`), false);
  await desk.see('Scans will be listed here.');

  await wait(HOUR + SECOND);
  await eventually(async () => assert.deepEqual((await computer.stored()).keys[0], keys[1]));
  await holds(/Xhonneux/);
  assert.deepEqual(await computer.findInFiles(keys), [keys[1]]);
});

test('the list goes after 72 hours without the server', async t => {
  const { zoe, yanis, desk, holds, wait } = await openReception(t);
  await desk.page.context().setOffline(true);
  await wait(72 * HOUR - MINUTE);
  await desk.scan(zoe.code());
  assert.match((await desk.read('Zoé Quenneville')).at(-1), /^As known at 1 Jun 2027, 10:00\./);

  await wait(MINUTE);
  await holds(/Xhonneux/, false);
  await desk.scan(yanis.code());
  assert.deepEqual((await desk.read('Recorded')).slice(0, -1), ['caution', 'Recorded, not verified']);
});

test('a computer paired by release 1.0.0 stays paired', async t => {
  const gym = await openGym(t);
  const desk = await gym.desk({ key: undefined });
  await desk.see('Reader key');
  const reader = JSON.stringify({ key: gym.readerKey, name: 'Front door' });
  await desk.page.evaluate(text => localStorage.setItem('door:reader', text), reader);
  await desk.page.reload();
  await desk.see('Ready');
  await desk.scan((await gym.memberWith('pass5')).code());
  await desk.read('Welcome');
  assert.equal(await desk.page.evaluate(() => localStorage.getItem('door:reader')), null);
});
