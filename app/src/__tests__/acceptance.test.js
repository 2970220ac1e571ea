import { Linking } from 'react-native';
import { SECOND } from '@core/gymTime';
import { createLocalPush } from '../services/localPush';
import {
  button,
  doesNotSee,
  faults,
  gym,
  launch,
  network,
  openTab,
  openTomorrow,
  phone,
  screen,
  sees,
  shownCode,
  tab,
  tap,
  type,
  wait,
} from '../test-utils';

const listedTimes = () => screen.getAllByText(/^\d\d:\d\d – /).map(text => text.children[0].slice(0, 5));

async function payByCard(cardNumber) {
  await openTab('Shop');
  await tap(/Ten pack/);
  await tap('Pay by card');
  await type('Card number', cardNumber);
  await tap('Pay €110.00');
}

test('1. Filter by activity and coach', async () => {
  await launch();
  await openTab(/Wednesday 2 June/);
  await tap('Filters');
  await tap('Boulder basics', 'checkbox');
  await tap('Marc', 'checkbox');
  await tap('Show sessions');
  expect(listedTimes()).toEqual(['14:00']);

  await tap('Filters (2)');
  await tap('Clear filters');
  await tap('Show sessions');
  expect(listedTimes()).toEqual(['10:00', '12:00', '14:00', '18:00']);
});

test('2. Book with a pass', async () => {
  await launch({ as: await gym.member({ owns: ['three'] }) });
  await openTomorrow('10:00');
  await tap('Book');
  expect(screen.getByRole('radio', { name: /Three pack/ })).toBeChecked();
  await tap('Confirm booking');
  sees('Booking confirmed');
  expect(button('Add to calendar')).toBeEnabled();

  await tap('Back');
  expect(button(/^10:00/)).toHaveTextContent(/7 spots left.*Booked/);
  await openTab('My Bookings');
  sees('Wed 2 Jun · 10:00 – 11:00');
  await openTab('Profile');
  await tap('My Entitlements');
  sees('2 entries left');
});

test('3. Book without an entitlement', async () => {
  await launch({ as: await gym.member() });
  await openTomorrow('10:00');
  await tap('Book');

  expect(tab('Shop')).toBeSelected();
  ['Monthly', 'Three pack', 'One class'].forEach(sees);
  doesNotSee('One visit');
});

test('4. Book a full session', async () => {
  await gym.member({ owns: ['three'], booked: ['tiny'] });
  await launch({ as: await gym.member({ owns: ['three'] }) });
  await openTomorrow('12:00');
  expect(button('Full')).toBeDisabled();
});

test('5. Early cancellation', async () => {
  const member = await gym.member({ owns: ['three'], booked: ['tomorrow'] });
  await launch({ as: member });
  await openTab('My Bookings');
  await tap(/^Cancel,/);
  sees('Your entry will be restored.');
  await tap('Cancel booking');

  sees('No bookings yet');
  await openTab('History');
  sees('Cancelled');
  expect(await member.get('/me/entitlements')).toMatchObject([{ entriesLeft: 3 }]);
});

test('6. Late cancellation', async () => {
  const member = await gym.member({ owns: ['three'], booked: ['noon'] });
  await launch({ as: member });
  await openTab('My Bookings');
  await tap(/^Cancel,/);
  sees('The session starts in less than 12 h. Your entry will be lost.');
  await tap('Cancel and lose the entry');

  expect(await member.get('/me/bookings')).toMatchObject([{ status: 'cancelled' }]);
  expect(await member.get('/me/entitlements')).toMatchObject([{ entriesLeft: 2 }]);
});

test('7. Buy a pass', async () => {
  await launch({ as: await gym.member() });
  await payByCard('4242 4242 4242 4242');
  ['My Entitlements', 'Active', '10 entries left', 'Valid until 30 June 2027'].forEach(sees);
  expect(JSON.stringify(network.sent) + phone.storedText()).not.toMatch(/4242.?4242/);

  await tap('Back');
  await openTab('Profile');
  await tap('Invoices');
  await tap(/€110\.00.*1 June 2027.*Paid/);
  expect(phone.share.opened).toMatchObject([{ type: 'application/pdf' }]);
  expect(phone.share.opened[0].content.toString('latin1')).toMatch(/^%PDF-/);
});

test('8. Declined card', async () => {
  const member = await gym.member();
  await launch({ as: member });
  await payByCard('4000 0000 0000 0002');

  sees(/declined/i);
  sees('Ten pack');
  expect(await member.get('/me/entitlements')).toEqual([]);
});

test('9. QR code offline', async () => {
  await gym.open({ PASSBACK_MINUTES: '0' });
  await launch({ as: await gym.member({ owns: ['monthly'] }) });
  network.fail(faults.offline);
  await openTab('Access');

  const codes = [shownCode()];
  for (let turn = 0; turn < 2; turn += 1) {
    await wait(29 * SECOND);
    expect(shownCode()).toBe(codes[turn]);
    await wait(SECOND);
    codes.push(shownCode());
  }
  expect(await gym.scan(codes[0])).toMatchObject({ result: 'refused', reason: 'expired_code' });
  expect(await gym.scan(codes[1])).toMatchObject({ result: 'granted' });
  expect(await gym.scan(codes[2])).toMatchObject({ result: 'granted' });
});

test('10. Calendar permission', async () => {
  phone.calendar.answer = 'denied';
  await launch({ as: await gym.member({ owns: ['three'], booked: ['tomorrow'] }) });
  await openTab('My Bookings');
  expect(phone.calendar.requests).toBe(0);

  await tap(/^Add to calendar/);
  sees(/allow this app to use your calendar/);
  await tap('Open settings');
  expect(Linking.openSettings).toHaveBeenCalledTimes(1);
  expect(phone.calendar.events.size).toBe(0);

  phone.calendar.permission = 'authorized';
  await tap(/^Add to calendar/);
  expect([...phone.calendar.events.values()]).toMatchObject([
    { title: 'Boulder basics', location: 'North wall', startDate: '2027-06-02T08:00:00.000Z' },
  ]);
});

test('11. Notification topics', async () => {
  const push = createLocalPush();
  const received = [];
  push.onReceive(({ title }) => received.push(title));
  await launch({ as: await gym.member(), push });
  await openTab('Profile');
  await tap('Events', 'switch');
  expect(screen.getByRole('switch', { name: 'Events' })).not.toBeChecked();

  await gym.post('events', 'Summer contest');
  await gym.post('news', 'New holds');
  await gym.runJobs();
  await wait(30 * SECOND);
  expect(received).toEqual(['New holds']);

  await openTab('Schedule');
  await tap('News, 2 unread');
  sees('Summer contest');
});

test.each([
  [
    'English',
    'en-GB',
    ['Profile', 'Request data deletion', 'Continue to deletion', /I understand/, 'Delete my data'],
    ['Deletion requested', '1 booking was cancelled.', '9 June 2027'],
    'Done',
    'Sign in or sign up',
  ],
  [
    'French',
    'fr-FR',
    [
      'Profil',
      'Demander la suppression des données',
      'Passer à la suppression',
      /J’ai compris/,
      'Supprimer mes données',
    ],
    ['Suppression demandée', '1 réservation a été annulée.', '9 juin 2027'],
    'Terminé',
    'Se connecter ou s’inscrire',
  ],
])(
  '12. Data deletion, in %s',
  async (_, language, [profile, request, onward, tick, confirm], receipt, done, signIn) => {
    phone.system.languages = [language];
    await launch({ as: await gym.member({ owns: ['three'], booked: ['tiny'] }) });
    await openTab(profile);
    await tap(request);
    await tap(onward);
    await tap(tick, 'checkbox');
    await tap(confirm);
    receipt.forEach(sees);

    await tap(done);
    await openTab(profile);
    expect(button(signIn)).toBeOnTheScreen();
    const next = await gym.member({ owns: ['three'] });
    expect(await next.book('tiny')).toMatchObject({ status: 'confirmed' });
  },
);
