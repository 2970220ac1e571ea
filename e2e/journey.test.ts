import assert from 'node:assert/strict';
import { test } from 'node:test';
import { HOUR, MINUTE } from '../core/gymTime.ts';
import { giveCode } from './support/hostedPages.ts';
import { readQr } from './support/qr.ts';
import { openGym } from './support/suite.ts';

test('a visitor signs up from a session, is sold a pass, books, and walks in with the code', async t => {
  const gym = await openGym(t);
  await gym.addSession({ startsIn: 2 * HOUR });
  const email = 'zoe@example.org';
  const phone = await gym.phone();

  await phone.openSession(0, 'Bloc débutant');
  await phone.tap('Book');
  await giveCode(phone, gym, ' Zoe@Example.org');
  await phone.fill('First name', 'Zoé');
  await phone.fill('Last name', 'Lefèvre');
  await phone.fill('Birth date', '31/12/1990');
  await phone.fill(/^Phone/, '06 12 34 56 78');
  await phone.role('checkbox', /rules/).check();
  await phone.tap('Create my account');

  await phone.heading('Bloc débutant');
  await phone.see('12:00 – 13:30');
  assert.equal(phone.page.url(), `${gym.url}/preview/`, 'the sign-in code stays in the address');

  await gym.sell({ email }, 'pass10');
  await phone.tap('Book');
  await phone.tap('Confirm booking');
  await phone.see('Booking confirmed', 'Booked', 'Add to calendar');

  await gym.advance(2 * HOUR - 10 * MINUTE, phone);
  await phone.restart();
  await phone.openTab('Access');
  await phone.see('Zoé Lefèvre', 'Your booking lets you in.');
  const desk = await gym.desk();
  await desk.scan(await readQr(phone));
  assert.deepEqual(await desk.read('Welcome'), [
    'granted',
    'Welcome',
    'Zoé Lefèvre',
    'Booked session',
    'Carte 10',
    '9 entries left',
  ]);

  await gym.advance(2 * HOUR, phone);
  await phone.restart();
  await phone.openTab('My Bookings');
  await phone.openTab('History');
  await phone.see('Bloc débutant', 'Came in at 11:50');
});
