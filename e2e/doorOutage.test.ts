import assert from 'node:assert/strict';
import { test } from 'node:test';
import { DAY, HOUR, MINUTE, SECOND, toInstant } from '../core/gymTime.ts';
import { createKey, listKeys, revokeKey } from '../server/platform/keys/apiKeys.ts';
import { succeed } from '../server/testing/client.ts';
import { newComputer, readStorage } from './support/computer.ts';
import { eventually } from './support/eventually.ts';
import { openGym } from './support/suite.ts';

const RECORDED = 'Recorded, not verified';
const forge = code => code.replace(/.$/, last => (last === '0' ? '1' : '0'));
const leftOf = async member => (await member.entitlement()).entriesLeft;
const entriesOf = gym => succeed(gym.staff.get('/staff/entries'));

async function wait(gym, desk, ms) {
  await desk.settle();
  gym.clock.advance(ms);
  await desk.wait(ms);
}

/** Waits until that many scans are on the disk. */
const saved = (desk, count) =>
  eventually(async () =>
    assert.equal((await readStorage(desk.page)).text.match(/"recorded"/g)?.length ?? 0, count),
  );

async function reconnect(gym, desk) {
  await desk.page.context().setOffline(false);
  await eventually(async () => {
    await wait(gym, desk, SECOND);
    assert.equal(await desk.text(/not yet verified$|server is unreachable/).count(), 0);
  });
}

test('twenty members scan with the network cut, the page is reloaded, and each pays once', async t => {
  const gym = await openGym(t);
  const members = [];
  for (let index = 0; index < 20; index++) {
    members.push(await gym.memberWith(index === 11 ? undefined : 'pass5', { firstName: `Member${index}` }));
  }
  const [twice, forged, withoutPass] = [members[3], members[7], members[11]];
  const desk = await gym.desk({ key: gym.deskKey });
  await desk.installed();
  await desk.page.context().setOffline(true);

  const times = [];
  for (const [index, member] of members.entries()) {
    times.push(toInstant(gym.clock.now()));
    await desk.scan(member === forged ? forge(member.code()) : member.code());
    const forecast =
      member === withoutPass ? ['Would be refused', 'No valid pass'] : ['Would be let in', 'Carte 5'];
    assert.deepEqual((await desk.read(`Member${index} `)).slice(0, 5), [
      'caution',
      RECORDED,
      `Member${index} Martin`,
      ...forecast,
    ]);
    assert.equal(
      await desk.result.locator('[data-forecast=refused]').count(),
      member === withoutPass ? 1 : 0,
    );
    await wait(gym, desk, 15 * SECOND);
    if (index !== 9) continue;
    await desk.scan(twice.code());
    assert.ok((await desk.read('Member3 ')).includes('Already let in at 10:00'));
  }

  await saved(desk, 21);
  await desk.page.reload();
  await desk.see('Ready', '21 scans recorded, not yet verified');
  assert.equal(await desk.page.locator('.granted').count(), 0);
  assert.deepEqual(await entriesOf(gym), []);
  await wait(gym, desk, 2 * HOUR);
  await reconnect(gym, desk);

  const grants = (await entriesOf(gym)).filter(entry => entry.result === 'granted');
  assert.deepEqual(
    grants.map(({ userId, at }) => [userId, at]),
    members.flatMap((member, index) =>
      member === forged || member === withoutPass ? [] : [[member.id, times[index]]],
    ),
  );
  for (const member of members.filter(other => other !== withoutPass)) {
    assert.equal(await leftOf(member), member === forged ? 5 : 4);
  }
  const refused = [
    '10:02 Member11 Martin | Entry refused · No valid pass',
    '10:01 No name | Entry refused · Code not recognised',
  ];
  assert.deepEqual(await desk.rows('Refused after the outage'), refused);
  assert.doesNotMatch(await desk.page.content(), /Code expired/);

  await wait(gym, desk, 11 * HOUR);
  await desk.page.reload();
  await desk.see(/^2 scans recorded during an outage turned out refused/);
  assert.deepEqual(await desk.rows('Refused after the outage'), refused);
  await desk.row('Member11').getByRole('button', { name: 'Dismiss' }).click();
  await desk.see(/^1 scan recorded during an outage/);
  assert.deepEqual(await desk.rows('Refused after the outage'), refused.slice(1));
});

test('with a reader key, ten members are recorded without a name, and counted once', async t => {
  const gym = await openGym(t);
  const desk = await gym.desk();
  await desk.page.context().setOffline(true);
  const members = [];
  for (let count = 1; count <= 10; count++) {
    members.push(await gym.memberWith('pass5'));
    await desk.scan(members.at(-1).code());
    await desk.see(new RegExp(`^${count} scans? recorded`));
    assert.deepEqual((await desk.read(RECORDED)).slice(0, -1), ['caution', RECORDED]);
    await wait(gym, desk, 2 * MINUTE);
  }
  assert.doesNotMatch((await readStorage(desk.page)).text, /Martin/);
  await reconnect(gym, desk);
  assert.deepEqual(await Promise.all(members.map(leftOf)), Array(10).fill(4));
});

test('a computer that is an hour slow restarts during the outage with another wrong time', async t => {
  const gym = await openGym(t);
  const members = [];
  for (const firstName of ['Ada', 'Bob', 'Cléo']) members.push(await gym.memberWith('pass5', { firstName }));
  const [ada, bob, cleo] = members;
  const computer = newComputer(t, gym);
  let desk = await computer.start({ key: gym.deskKey, now: gym.clock.now() - HOUR });
  await desk.installed();
  await desk.page.context().setOffline(true);
  await desk.scan(ada.code());
  await saved(desk, 1);

  gym.clock.advance(10 * MINUTE);
  desk = await computer.start({ offline: true, now: gym.clock.now() - 9 * 24 * HOUR });
  await desk.see('Ready', '1 scan recorded, not yet verified');
  await desk.scan(bob.code());
  await desk.see('2 scans recorded, not yet verified');
  await desk.checkIn(cleo.email);
  await desk.see('3 scans recorded, not yet verified');
  await wait(gym, desk, 10 * MINUTE);
  await reconnect(gym, desk);

  assert.deepEqual(
    (await entriesOf(gym)).map(({ userId, at, result }) => [userId, at.slice(11, 16), result]),
    [
      [ada.id, '08:00', 'granted'],
      [bob.id, '08:10', 'granted'],
      [cleo.id, '08:10', 'granted'],
    ],
  );
});

test('scans outlast a clock that jumps a week ahead during the outage, though their names do not', async t => {
  const gym = await openGym(t);
  const members = [];
  for (const firstName of ['Ada', 'Bob', 'Cléo']) members.push(await gym.memberWith('pass5', { firstName }));
  const [ada, bob, cleo] = members;
  const desk = await gym.desk({ key: gym.deskKey });
  await desk.page.context().setOffline(true);
  await desk.scan(ada.code());
  await desk.checkIn(bob.email);
  await saved(desk, 2);

  await desk.page.clock.setSystemTime(gym.clock.now() + 8 * DAY);
  await wait(gym, desk, MINUTE);
  await eventually(async () => assert.doesNotMatch((await readStorage(desk.page)).text, /Martin/));
  await desk.scan(cleo.code());
  await desk.see('3 scans recorded, not yet verified');
  await reconnect(gym, desk);
  assert.deepEqual(await Promise.all(members.map(leftOf)), [4, 4, 4]);
});

test('the forecast counts the entries and guests let in since the list was fetched', async t => {
  const gym = await openGym(t, { env: { REENTRY_MINUTES: '0' } });
  const member = await gym.memberWith('pass3');
  const desk = await gym.desk({ key: gym.deskKey });
  await wait(gym, desk, 10 * SECOND);
  await desk.scan(member.code());
  await desk.read('2 entries left');
  await desk.page.context().setOffline(true);

  await wait(gym, desk, MINUTE);
  await desk.checkIn(member.email.toUpperCase());
  assert.equal((await desk.read('Already let in at 10:00'))[0], 'caution');
  await desk.result.getByRole('button', { name: 'Charge another entry' }).click();
  await desk.read('1 entry left');
  for (const forecast of ['Last entry of this pass', 'No valid pass']) {
    await wait(gym, desk, HOUR);
    await desk.scan(member.code());
    assert.deepEqual((await desk.read(forecast)).slice(0, 2), ['caution', RECORDED]);
  }

  await reconnect(gym, desk);
  assert.equal(await leftOf(member), 0);
  assert.deepEqual(await desk.rows('Refused after the outage'), [
    '12:01 Alex Martin | Entry refused · No valid pass',
  ]);
});

test('a member at the door goes before the scans of the outage', async t => {
  const gym = await openGym(t);
  const desk = await gym.desk();
  await desk.page.context().setOffline(true);
  const codes = [];
  for (let count = 1; count <= 4; count++) {
    codes.push((await gym.memberWith('pass5')).code());
    await desk.scan(codes.at(-1));
  }
  await wait(gym, desk, MINUTE);

  const sent = [];
  const second = Promise.withResolvers();
  await desk.page.route('**/door/scans', route => {
    sent.push(route.request().postDataJSON().code);
    return sent.length === 2 ? second.resolve(route) : route.continue();
  });
  await desk.page.context().setOffline(false);
  const slow = await second.promise;
  const live = (await gym.memberWith('pass5', { firstName: 'Camille' })).code();
  await desk.scan(live);
  assert.equal((await desk.read('Camille'))[0], 'granted');
  await slow.continue();
  await desk.gone(/not yet verified$/);
  assert.deepEqual(sent, [codes[0], codes[1], live, codes[2], codes[3]]);
});

test('a scan that reaches a stalled server minutes late is not read as expired', async t => {
  const gym = await openGym(t);
  const member = await gym.memberWith('pass5');
  const desk = await gym.desk();
  let firstTry;
  await desk.page.route('**/door/scans', route => {
    firstTry ??= route.request().postDataJSON();
    return route.abort();
  });
  await desk.scan(member.code());
  await desk.read(RECORDED);
  await wait(gym, desk, 3 * MINUTE);
  assert.equal((await succeed(gym.reader.post('/door/scans', firstTry))).reason, 'expired_code');

  await desk.page.unroute('**/door/scans');
  await reconnect(gym, desk);
  assert.deepEqual(await desk.rows(), ['10:00 Alex Martin | Let in · Carte 5 · 4 entries left']);
  assert.equal(await leftOf(member), 4);
});

test('with the outage known, a result waits for neither the network nor the disk', async t => {
  const gym = await openGym(t);
  const member = await gym.memberWith('pass5');
  const desk = await gym.desk({ key: gym.deskKey });
  await desk.page.context().setOffline(true);
  await desk.see(/server is unreachable/);
  await desk.page.evaluate(() => (window.fetch = crypto.subtle.encrypt = () => new Promise(() => {})));
  await desk.scan(member.code());
  assert.ok((await desk.read(RECORDED)).includes('Would be let in'));
});

test('a scan that the server can no longer take is listed as too old', async t => {
  const gym = await openGym(t);
  const member = await gym.memberWith('pass5');
  const desk = await gym.desk({ key: gym.deskKey });
  await desk.page.context().setOffline(true);
  await desk.scan(member.code());
  await wait(gym, desk, 73 * HOUR);
  await reconnect(gym, desk);
  assert.deepEqual(await desk.rows('Refused after the outage'), [
    '1 Jun 2027, 10:00 Alex Martin | Too old to verify',
  ]);
  assert.equal(await leftOf(member), 5);
});

test('a scan that a working server fails on for a week is given up, and keeps no code', async t => {
  const gym = await openGym(t);
  const member = await gym.memberWith('pass5');
  const desk = await gym.desk();
  await desk.page.route('**/door/scans', route => route.fulfill({ status: 500 }));
  await desk.scan(member.code());
  await desk.read(RECORDED);
  await wait(gym, desk, 7 * DAY);
  await reconnect(gym, desk);
  await desk.see('Too old to verify');
  await eventually(async () => assert.ok(!(await readStorage(desk.page)).text.includes(member.id)));
});

test('scans recorded under a key that is then revoked are sent by the next one, and keep no name', async t => {
  const gym = await openGym(t);
  const members = [await gym.memberWith('pass5'), await gym.memberWith('pass5')];
  const desk = await gym.desk({ key: gym.deskKey });
  await desk.page.context().setOffline(true);
  await desk.scan(members[0].code());
  await desk.checkIn(members[1].email);
  await wait(gym, desk, HOUR);
  await revokeKey(
    gym.gym,
    (await listKeys(gym.gym)).find(key => key.role === 'desk'),
  );

  await desk.page.context().setOffline(false);
  await desk.see(/key no longer works/);
  await desk.page.reload();
  await desk.see('2 scans recorded here will be sent once this computer has a new key.');
  const { text } = await readStorage(desk.page);
  assert.match(text, new RegExp(members[1].id));
  assert.doesNotMatch(text, new RegExp(`Martin|example\\.org|${gym.deskKey}`));

  await desk.pair((await createKey(gym.gym, 'desk', 'New reception')).key);
  await eventually(async () => assert.deepEqual(await Promise.all(members.map(leftOf)), [4, 4]));
});

test('a second tab takes over, and the first says so', async t => {
  const gym = await openGym(t);
  const desk = await gym.desk();
  const other = await desk.page.context().newPage();
  await other.goto(`${gym.url}/door`);
  await other.getByRole('heading', { name: 'Front door' }).waitFor();
  await desk.see(/open in another tab/);
  await desk.tap('Scan here');
  await desk.heading('Front door');
  await other.getByText(/open in another tab/).waitFor();
});
