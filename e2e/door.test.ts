import assert from 'node:assert/strict';
import { test } from 'node:test';
import { HOUR, MINUTE, SECOND } from '../core/gymTime.ts';
import { openGym } from './support/suite.ts';

const CAMILLE = { firstName: 'Camille', lastName: 'Roche' };
const WELCOME = ['granted', 'Welcome', 'Camille Roche', 'Carte 5', '4 entries left'];

async function openDoor(t, deskOptions = {}) {
  const gym = await openGym(t);
  const desk = await gym.desk(deskOptions);
  /** Waits for the last result to clear, then scans. */
  async function next(code, expected) {
    await desk.wait(11 * SECOND);
    await desk.scan(code);
    return desk.read(expected);
  }
  return { gym, desk, next, member: await gym.memberWith('pass5', CAMILLE) };
}

test('a grant names the member and what is left, then clears', async t => {
  const { desk, member } = await openDoor(t);
  await desk.tap('Hide the list');
  await desk.scan(member.code());
  assert.deepEqual(await desk.read('Welcome'), WELCOME);
  assert.equal(await desk.role('textbox', 'Scanner').inputValue(), '');

  await desk.wait(5 * SECOND);
  await desk.see('Ready');
  assert.doesNotMatch(await desk.page.content(), new RegExp(`Camille|${member.id}`));
});

test('a grant tells of a booking, a re-entry and a minor', async t => {
  const { gym, next } = await openDoor(t);
  const junior = await gym.memberWith('pass1', { firstName: '<b>Lou</b>', birthDate: '2014-01-01' });
  await junior.book(await gym.addSession({ startsIn: 2 * HOUR }));
  assert.deepEqual(await next(junior.code(), 'Welcome'), [
    'granted',
    'Welcome',
    '<b>Lou</b> Martin',
    'Booked session',
    'Carte 1',
    'Last entry of this pass',
    'Under 18: check the guardian’s waiver',
  ]);

  gym.clock.advance(100 * MINUTE);
  assert.ok((await next(junior.code(), 'Welcome')).includes('Re-entry, nothing charged'));
  const subscriber = await gym.memberWith('monthly');
  assert.ok((await next(subscriber.code(), 'Welcome')).includes('Unlimited entries'));
});

test('each refusal says why and what to do, on the gym’s clocks', async t => {
  const { gym, next, member } = await openDoor(t, { timezoneId: 'Asia/Tokyo' });
  const now = gym.clock.now();
  const early = await gym.memberWith('oneClass');
  await early.book(await gym.addSession({ startsIn: 9 * HOUR }));
  await member.scan();
  const forged = member.code().replace(/.$/, last => (last === '0' ? '1' : '0'));

  for (const [code, name, reason, advice] of [
    ['3017620422003', undefined, 'Not an entry code', /Access tab/],
    [forged, undefined, 'Code not recognised', /sign in/],
    [member.code(now - MINUTE), 'Camille Roche', 'Code expired', /live code/],
    [member.code(now + MINUTE), 'Camille Roche', 'Phone’s clock is ahead', /connection/],
    [member.code(), 'Camille Roche', 'Code already used', /their own/],
    [member.code(now - 30 * SECOND), 'Camille Roche', 'Already let in at 10:00', /Scan again from 10:05\./],
    [early.code(), 'Alex Martin', 'Too early', /Scan again from 16:00\./],
    [(await gym.memberWith()).code(), 'Alex Martin', 'No valid pass', /Buy/],
  ]) {
    const lines = await next(code, reason);
    assert.match(lines.pop(), advice);
    const since = reason === 'Code already used' && 'Already let in at 10:00';
    assert.deepEqual(lines, ['refused', 'Entry refused', name, reason, since].filter(Boolean));
  }
});

test('a grant, a refusal and a warning differ in colour, icon and sound', async t => {
  const { desk, member } = await openDoor(t);
  await desk.page.evaluate(() => {
    const { start } = OscillatorNode.prototype;
    window.notes = [];
    OscillatorNode.prototype.start = function (when) {
      window.notes.push(this.frequency.value);
      start.call(this, when);
    };
  });
  const signals = [];
  for (const [code, expected] of [
    [member.code(), 'Welcome'],
    [member.code(), 'Already let in'],
    ['nonsense', 'Entry refused'],
  ]) {
    await desk.scan(code);
    await desk.read(expected);
    signals.push(
      await desk.result
        .locator('.result')
        .evaluate(panel => [
          getComputedStyle(panel).backgroundColor,
          panel.querySelector('path').getAttribute('d'),
          window.notes.splice(0).join(),
        ]),
    );
    await desk.wait(SECOND);
  }
  assert.equal(new Set(signals.flat().filter(Boolean)).size, 9);
});

test('a double read counts once, and is neither a refusal nor a second welcome', async t => {
  const { gym, desk, next, member } = await openDoor(t);
  await desk.scan(member.code());
  await desk.scan(member.code());
  await desk.read('Welcome');
  await desk.wait(2 * SECOND);
  assert.deepEqual(await desk.read('Welcome'), WELCOME);

  const readTwice = [
    ...['caution', 'Already let in', 'Camille Roche', 'Carte 5', '4 entries left'],
    'Read twice, counted once. It admits one person only.',
  ];
  await desk.scan(member.code());
  assert.deepEqual(await desk.read('Already let in'), readTwice);
  await desk.wait(SECOND);
  gym.clock.advance(30 * SECOND);
  await desk.scan(member.code());
  assert.deepEqual(await desk.read('Already let in'), readTwice);

  assert.equal((await next(member.code(), 'Already let in at 10:00'))[0], 'refused');
  assert.equal((await member.entitlement()).entriesLeft, 4);
});

test('ten wrong codes pause the reader, which says for how long', async t => {
  const { gym, next, member } = await openDoor(t);
  for (let guess = 0; guess < 10; guess++) await gym.scanText(`CA1:AAAAAAAAAAAA:1:00000${guess}`);
  assert.match((await next(member.code(), 'Reader paused')).join(), /^caution,.*30 seconds/);
  gym.clock.advance(30 * SECOND);
  assert.deepEqual(await next(member.code(), 'Welcome'), WELCOME);
});

test('staff let a member in by e-mail address, logged as manual', async t => {
  const { gym, desk, member } = await openDoor(t);
  const field = desk.role('textbox', /e-mail/);
  await field.fill('camille');
  await desk.tap('Check in');
  await desk.see('Enter an address such as name@example.org.');
  assert.equal(await field.inputValue(), 'camille');

  for (const address of ['nobody@example.org', 'zoé@example.org']) {
    await field.fill(address);
    await desk.tap('Check in');
    assert.deepEqual((await desk.read(address)).slice(0, 2), ['refused', 'No such member']);
    await desk.wait(SECOND);
  }

  await field.fill(` ${member.email.toUpperCase()} `);
  await field.press('Enter');
  assert.deepEqual(await desk.read('Welcome'), WELCOME);
  assert.equal(await field.inputValue(), '');
  const { result, manual, userId } = (await gym.staff.get('/staff/entries')).body.at(-1);
  assert.deepEqual([result, manual, userId], ['granted', true, member.id]);
});

test('it speaks the browser’s language until switched, and remembers the choice', async t => {
  const { desk, member } = await openDoor(t, { language: 'fr' });
  await desk.scan(member.code());
  assert.deepEqual(await desk.read('Bienvenue'), [
    'granted',
    'Bienvenue',
    'Camille Roche',
    'Carte 5',
    '4 entrées restantes',
  ]);
  await desk.tap('English');
  assert.deepEqual(await desk.read('Welcome'), WELCOME);
  await desk.page.reload();
  await desk.see('Ready', 'Check in');
  assert.equal(await desk.page.locator('html').getAttribute('lang'), 'en');
});
