import assert from 'node:assert/strict';
import { test } from 'node:test';
import { MINUTE, SECOND } from '../core/gymTime.ts';
import { succeed } from '../server/testing/client.ts';
import { openGym } from './support/suite.ts';

async function openDoor(t, { role = 'desk', env = {}, ...deskOptions } = {}) {
  const gym = await openGym(t, { env });
  const member = await gym.memberWith('pass5', { firstName: 'Camille' });
  const desk = await gym.desk({ key: role === 'desk' ? gym.deskKey : gym.readerKey, ...deskOptions });
  async function wait(ms) {
    await desk.settle();
    gym.clock.advance(ms);
    await desk.wait(ms);
  }
  const press = (row, name) => desk.row(row).getByRole('button', { name, exact: true });
  return { gym, desk, member, wait, press, left: async () => (await member.entitlement()).entriesLeft };
}

for (const first of ['address', 'scan']) {
  test(`a check-in after that member’s ${first} costs nothing, unless staff charge a guest`, async t => {
    const { desk, member, wait, left } = await openDoor(t, { role: 'reader' });
    await (first === 'scan' ? desk.scan(member.code()) : desk.checkIn(member.email));
    await desk.read('Welcome');
    await wait(2 * MINUTE);

    await desk.checkIn(member.email);
    assert.deepEqual((await desk.read('Already let in at 10:00')).slice(0, 3), [
      'caution',
      'Already let in at 10:00',
      'Camille Martin',
    ]);
    assert.equal(await left(), 4);

    await desk.result.getByRole('button', { name: 'Charge another entry' }).click();
    assert.ok((await desk.read('Welcome')).includes('3 entries left'));
    await desk.gone('Charge another entry');
    assert.equal(await left(), 3);
  });
}

test('a row charges a guest only after a second click, and only for a quarter of an hour', async t => {
  const { desk, member, wait, press, left } = await openDoor(t);
  await desk.scan(member.code());
  await desk.read('Welcome');
  for (const minutes of [1, 2]) {
    await wait(MINUTE);
    await desk.scan(member.code());
    await desk.row(`10:0${minutes} Camille`).getByText('Already let in at 10:00').waitFor();
  }

  await press('10:01', 'Charge another entry').dblclick();
  await desk.settle();
  assert.equal(await left(), 4);
  await press('10:01', 'Yes, charge it').click();
  await desk.read('3 entries left');

  await wait(16 * MINUTE);
  await desk.gone('Charge another entry');
  assert.equal(await left(), 3);
});

test('staff give a mistaken entry back once, even when the first reply is lost', async t => {
  const { gym, desk, member, wait, press, left } = await openDoor(t);
  await desk.scan(member.code());
  await desk.read('Welcome');
  await desk.page.route('**/reverse', route => route.fetch().then(() => route.abort()), { times: 1 });

  await press('Camille', 'Give back').click();
  assert.equal(await left(), 4);
  await press('Camille', 'Yes, give it back').click();
  await desk.see(/never does it twice/);
  await press('Camille', 'Yes, give it back').click();
  await desk.see('Entry given back');
  assert.equal(await left(), 5);
  assert.ok((await succeed(gym.staff.get('/staff/entries')))[0].reversedAt);

  await wait(SECOND);
  await desk.page.reload();
  await desk.see('Entry given back');
  assert.equal(await press('Camille', 'Give back').count(), 0);
});

test('there is nothing to give back with a reader key, or for a booked session', async t => {
  const { gym, desk, member, press } = await openDoor(t);
  await member.book(await gym.addSession({ startsIn: 20 * MINUTE }));
  await desk.scan(member.code());
  assert.doesNotMatch((await desk.read('Booked session')).join(), /scan again/i);
  assert.equal(await press('Camille', 'Give back').count(), 0);

  const reader = await gym.desk();
  await reader.scan((await gym.memberWith('pass5')).code());
  await reader.read('Welcome');
  assert.equal(await reader.row('Alex').getByRole('button').count(), 0);
});

test('within the pass-back period it gives a time that works, and its cost', async t => {
  const { desk, member, wait, left } = await openDoor(t, { env: { REENTRY_MINUTES: '0' } });
  await wait(20 * SECOND);
  await desk.scan(member.code());
  await desk.read('Welcome');
  await wait(MINUTE);
  await desk.scan(member.code());
  assert.match(
    (await desk.read('Entry refused')).at(-1),
    /Scan again from 10:06\. That will take another entry\.$/,
  );

  await wait(4 * MINUTE + 40 * SECOND);
  await desk.scan(member.code());
  await desk.read('Welcome');
  assert.equal(await left(), 3);
});

test('it names the pass that paid, and what else the member holds', async t => {
  const { gym, desk } = await openDoor(t);
  const member = await gym.memberWith('pass1');
  gym.clock.advance(SECOND);
  await gym.sell(member, 'pass10');
  await desk.scan(member.code());
  assert.deepEqual((await desk.read('Welcome')).slice(3), [
    'Carte 1',
    'Last entry of this pass',
    'Also holds Carte 10: 10 entries left',
  ]);
});

const REAL_REASONS = {
  en: ['Pass for classes only', 'Pass starts on 8 Jun 2027', 'Order to pay: €60.00', 'See the desk'],
  fr: [
    'Formule réservée aux cours',
    'Formule valable à partir du 8 juin 2027',
    'Commande à régler\u00a0: 60,00\u00a0€',
    'Adressez-vous à l’accueil',
  ],
};

for (const [language, reasons] of Object.entries(REAL_REASONS)) {
  test(`it gives the real reason for a refusal, and forecasts the same in an outage (${language})`, async t => {
    const gym = await openGym(t);
    const members = [
      await gym.memberWith('oneClass'),
      await gym.memberWith('pass5'),
      await gym.memberWith(),
      await gym.memberWith('pass5'),
    ];
    const [, early, ordering, barred] = members;
    await gym.gym.store.write(tx =>
      tx
        .updateTable('entitlements')
        .set({ startsAt: '2027-06-08' })
        .where('id', '=', early.entitlementId)
        .execute(),
    );
    await succeed(ordering.post('/orders', { productId: 'pass5' }));
    await succeed(gym.staff.patch(`/staff/members/${barred.id}`, { barred: true }));
    const desk = await gym.desk({ key: gym.deskKey, language });

    for (const tone of ['refused', 'caution']) {
      await desk.page.context().setOffline(tone === 'caution');
      for (const [index, member] of members.entries()) {
        await desk.scan(member.code());
        const lines = await desk.read(reasons[index]);
        assert.deepEqual([lines[0], lines.includes(reasons[index])], [tone, true]);
      }
    }
  });
}

test('the list keeps each result of a queue, and stays hidden once it is told to', async t => {
  const { gym, desk, member } = await openDoor(t);
  const withoutPass = await gym.memberWith(undefined, { firstName: 'Sam' });
  for (const code of [member.code(), withoutPass.code(), 'my password']) await desk.scan(code);
  await desk.read('Not an entry code');
  assert.deepEqual(await desk.rows(), [
    '10:00 No name | Entry refused · Not an entry code',
    '10:00 Sam Martin | Entry refused · No valid pass',
    '10:00 Camille Martin | Let in · Carte 5 · 4 entries left',
  ]);

  await desk.tap('Hide the list');
  await desk.page.reload();
  await desk.see('Show the list');
  assert.doesNotMatch(await desk.page.locator('main').innerHTML(), /Camille|Sam /);
});
