import assert from 'node:assert/strict';
import { readFile } from 'node:fs/promises';
import { test } from 'node:test';
import { DAY, HOUR } from '../core/gymTime.ts';
import { eventually } from './support/eventually.ts';
import { openGym } from './support/suite.ts';

async function listed(phone, expected) {
  await eventually(async () => {
    const rows = await phone.sessions.allInnerTexts();
    assert.deepEqual(
      rows.map(row => row.slice(0, 5)),
      expected,
    );
  });
}

async function seeEntriesLeft(phone, text) {
  await phone.openTab('Profile');
  await phone.tap('My Entitlements');
  await phone.see(text);
}

async function startCancelling(t, startsIn) {
  const gym = await openGym(t);
  const member = await gym.memberWith('pass3');
  await member.book(await gym.addSession({ startsIn }));
  const phone = await gym.phoneOf(member);
  await phone.openTab('My Bookings');
  await phone.tap(/^Cancel, Bloc débutant/);
  return phone;
}

test('acceptance check 1: filter by activity and coach', async t => {
  const gym = await openGym(t);
  await gym.addSession({ startsIn: HOUR, activityId: 'lead', coachId: 'noe' });
  await gym.addSession({ startsIn: DAY, activityId: 'bloc', coachId: 'ines' });
  await gym.addSession({ startsIn: DAY + 2 * HOUR, activityId: 'lead', coachId: 'noe' });
  await gym.addSession({ startsIn: DAY + 4 * HOUR, activityId: 'lead', coachId: 'ines' });
  await gym.addSession({ startsIn: DAY + 6 * HOUR, activityId: 'bloc', coachId: 'noe' });
  const phone = await gym.phone();
  await phone.heading('Schedule');
  await phone.days.nth(1).click();

  await phone.tap('Filters');
  await phone.role('checkbox', 'Voie en tête').click();
  await phone.role('checkbox', 'Noé').click();
  await phone.tap('Show sessions');
  await listed(phone, ['12:00']);

  await phone.restart();
  await phone.days.nth(2).click();
  await phone.see('Filters (2)', 'No sessions match these filters');
  await phone.tap('Reset filters');
  await phone.days.nth(1).click();
  await listed(phone, ['10:00', '12:00', '14:00', '16:00']);
});

test('acceptance check 2: book with a pass', async t => {
  const gym = await openGym(t);
  await gym.addSession({ capacity: 12 });
  const phone = await gym.phoneOf(await gym.memberWith('pass3'));
  await phone.openSession(1, 'Bloc débutant');
  await phone.tap('Book');
  await phone.tap('Not now');
  await phone.tap('Book');
  await phone.role('radio', /Carte 3.*3 entries left/).waitFor();
  await phone.tap('Confirm booking');
  await phone.see('Booking confirmed', 'Booked', '11');

  const download = phone.page.waitForEvent('download');
  await phone.tap('Add to calendar');
  const event = await readFile(await (await download).path(), 'utf8');
  assert.match(event, /DTSTART:20270602T080000Z.*SUMMARY:Bloc débutant\r\nLOCATION:Salle de bloc/s);

  await phone.restart();
  await phone.days.nth(1).click();
  await phone.see('11 spots left', 'Booked');
  await phone.openTab('My Bookings');
  await phone.see('Wed 2 Jun · 10:00 – 11:30', 'Bloc débutant');
  await seeEntriesLeft(phone, '2 entries left');
});

test('acceptance check 3: book without an entitlement', async t => {
  const gym = await openGym(t);
  await gym.addSession({ activityId: 'open', coachId: null });
  const phone = await gym.phoneOf(await gym.memberWith());
  await phone.openSession(1, 'Accès libre');
  await phone.tap('Book');
  await phone.heading('Shop');
  await phone.see(/^To book Accès libre on Wednesday 2 June/, 'Mensuel', 'Carte 10');
  await phone.gone('Un cours');
  await phone.tap('Show all products');
  await phone.see('Un cours');
});

test('acceptance check 4: book a full session', async t => {
  const gym = await openGym(t);
  await (await gym.memberWith('pass3')).book(await gym.addSession({ capacity: 1 }));
  const phone = await gym.phoneOf(await gym.memberWith('pass3'));
  await phone.openSession(1, 'Bloc débutant');
  assert.ok(await phone.role('button', 'Full').isDisabled());
  assert.equal(await phone.role('button', 'Book').count(), 0);
});

test('a session that fills while the chooser is open says so and takes no entry', async t => {
  const gym = await openGym(t);
  const sessionId = await gym.addSession({ capacity: 1 });
  const member = await gym.memberWith('pass3');
  const phone = await gym.phoneOf(member);
  await phone.openSession(1, 'Bloc débutant');
  await phone.tap('Book');
  await (await gym.memberWith('pass3')).book(sessionId);
  await phone.tap('Confirm booking');
  await phone.see('Session just filled up', 'Full');
  assert.equal((await member.entitlement()).entriesLeft, 3);
});

test('acceptance check 5: early cancellation', async t => {
  const phone = await startCancelling(t, 24 * HOUR);
  await phone.see('Your entry will be restored.');
  await phone.tap('Cancel booking');
  await phone.see('No bookings yet');
  await phone.openTab('History');
  await phone.see('Bloc débutant', 'Cancelled');
  await seeEntriesLeft(phone, '3 entries left');
});

test('acceptance check 6: late cancellation', async t => {
  const phone = await startCancelling(t, 2 * HOUR);
  await phone.see('The session starts in less than 12 h. Your entry will be lost.');
  await phone.tap('Cancel and lose the entry');
  await phone.see('No bookings yet');
  await phone.openTab('History');
  await phone.see('Bloc débutant', 'Cancelled');
  await seeEntriesLeft(phone, '2 entries left');
});

test('a phone in Tokyo lists the class of 1 June, 19:00 on that day at that time', async t => {
  // It is already 2 June in Tokyo.
  const gym = await openGym(t, { now: '2027-06-01T17:30:00+02:00' });
  await gym.addSession({ startsAt: '2027-06-01T19:00:00+02:00' });
  const phone = await gym.phone({ timezoneId: 'Asia/Tokyo' });
  await phone.role('tab', 'Today 1, Tuesday 1 June').waitFor();
  await listed(phone, ['19:00']);
  await phone.openSession(0, 'Bloc débutant');
  await phone.see('Tuesday 1 June', '19:00 – 20:30');
});

test('a double tap on Cancel confirms nothing, wherever its second half lands', async t => {
  const phone = await startCancelling(t, 2 * HOUR);
  const confirm = phone.role('button', 'Cancel and lose the entry');
  await confirm.click({ trial: true });
  const { x, y } = await confirm.boundingBox();
  await phone.tap('Keep booking');

  // Both taps are made in the page, so that a slow machine cannot stretch the gap between them.
  await phone.role('button', /^Cancel, /).evaluate(
    async (cancel, point) => {
      cancel.click();
      await new Promise(resolve => setTimeout(resolve, 150));
      cancel.ownerDocument.elementFromPoint(point.x, point.y).click();
    },
    { x: x + 20, y: y + 20 },
  );
  await phone.tap('Keep booking');
  await phone.restart();
  await phone.see('Booked');
});

test('a pull or a tap on its handle closes a sheet', async t => {
  const phone = await startCancelling(t, 2 * HOUR);
  const { mouse } = phone.page;
  const handle = phone.page.getByTestId('sheet-handle');
  async function tapHandle() {
    await handle.click();
    await handle.waitFor({ state: 'detached' });
  }
  async function pullHandle() {
    await handle.hover();
    const { x, y, width } = await handle.boundingBox();
    await mouse.down();
    await mouse.move(x + width / 2, y + 250, { steps: 10 });
    await mouse.up();
    await handle.waitFor({ state: 'detached' });
  }
  await pullHandle();
  await phone.tap(/^Cancel, /);
  await tapHandle();
  await phone.openTab('Schedule');
  for (const close of [pullHandle, tapHandle]) {
    await phone.tap('Filters');
    await close();
  }
});
