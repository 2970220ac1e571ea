import { addDays, DAY, HOUR, MINUTE, SECOND } from '@core/gymTime';
import {
  button,
  doesNotSee,
  expectGranted,
  faults,
  finishSignIn,
  gym,
  launch,
  network,
  openTab,
  openTomorrow,
  phone,
  backgroundFor,
  press,
  pressAtOnce,
  pressTwice,
  relaunch,
  screen,
  scrollToEnd,
  sees,
  sessionAt,
  settle,
  signOut,
  tap,
  wait,
} from '../../test-utils';

const BOOK = /^POST \/bookings/;

async function start(details) {
  const member = await gym.member(details);
  await launch({ as: member });
  return member;
}

async function openChooser(clock = '10:00') {
  await openTomorrow(clock);
  await tap('Book');
}

const expectBalance = async (member, balance) =>
  expect(await member.get('/me/entitlements')).toMatchObject([balance]);

describe('booking', () => {
  test('the detail shows the whole session', async () => {
    await launch();
    await openTomorrow('10:00');
    ['Boulder basics', 'All about Boulder basics.', 'Beginner', 'Léa', 'North wall', '10:00 – 11:00'].forEach(
      sees,
    );
    expect(screen.getByText('Spots left').parent).toHaveTextContent('Spots left8');
  });

  test('opening the chooser, dismissing it and then booking takes one entry', async () => {
    const member = await start({ owns: ['ten'] });
    await openChooser();
    await tap('Not now');
    await tap('Book');
    await tap('Confirm booking');
    await expectBalance(member, { entriesLeft: 9 });
  });

  test('the chooser offers what is eligible, preselects in the door’s order, and takes another choice', async () => {
    const member = await start({ owns: ['ten', 'visit', 'monthly'] });
    await openChooser();
    expect(screen.getAllByRole('radio')).toHaveLength(2);
    expect(screen.getByRole('radio', { name: /Monthly/ })).toBeChecked();
    await tap(/Ten pack/, 'radio');
    await tap('Confirm booking');
    expect(await member.get('/me/entitlements')).toContainEqual(expect.objectContaining({ entriesLeft: 9 }));
  });

  test('a pass sold at the desk a moment ago is found', async () => {
    const { email } = await start();
    await openTomorrow('10:00');
    await gym.staff('POST', '/sales', { email, productId: 'ten' });
    await tap('Book');
    expect(screen.getByRole('radio', { name: /Ten pack/ })).toBeChecked();
  });

  test('a session that filled meanwhile says so and refreshes', async () => {
    await start({ owns: ['three'] });
    await openChooser('12:00');
    await gym.member({ owns: ['three'], booked: ['tiny'] });
    await tap('Confirm booking');
    sees('Session just filled up');
    expect(button('Full')).toBeDisabled();
  });

  test('a double tap sends one request', async () => {
    await start({ owns: ['three'] });
    await openChooser();
    await pressTwice(button('Confirm booking'));
    expect(network.sentTo(BOOK)).toHaveLength(1);
  });

  test('a reply that times out is asked for again with the same key', async () => {
    const member = await start({ owns: ['three'] });
    await openChooser();
    network.fail((forward, signal) => forward().then(() => faults.hanging(forward, signal)), BOOK, 1);
    await tap('Confirm booking');
    await wait(10 * SECOND);
    sees('Booking confirmed');
    const [first, second] = network.sentTo(BOOK).map(({ headers }) => headers['Idempotency-Key']);
    expect([first, second]).toEqual([expect.any(String), first]);
    await expectBalance(member, { entriesLeft: 2 });
  });

  test('a list that was read before the booking cannot hide it', async () => {
    await start({ owns: ['three'] });
    const release = network.delayReplies(/^GET \/me\/bookings/);
    await openChooser();
    network.restore();
    await tap('Confirm booking');
    await settle(release);
    sees('Booked');
  });
});

describe('cancelling', () => {
  test('a last entry booked and cancelled early, twice, is still there', async () => {
    const member = await start({ owns: ['class'] });
    for (let round = 0; round < 2; round += 1) {
      await openChooser();
      await tap('Confirm booking');
      await tap('Back');
      await openTab('My Bookings');
      await tap(/^Cancel,/);
      await tap('Cancel booking');
      await tap('See the schedule');
    }
    await expectBalance(member, { entriesLeft: 1, status: 'active' });
  });

  test('when the deadline passes with the question open, the member is asked again, and a double tap is no answer', async () => {
    const member = await start({ owns: ['three'], booked: ['tomorrow'] });
    await openTab('My Bookings');
    await backgroundFor(12 * HOUR - 5 * SECOND);
    await tap(/^Cancel,/);
    sees('Your entry will be restored.');
    await wait(SECOND);
    await tap('Cancel booking');
    sees(/now too late to get your entry back/);
    await pressAtOnce(button('Cancel and lose the entry'));
    expect(await member.get('/me/bookings')).toMatchObject([{ status: 'confirmed' }]);
    await tap('Cancel and lose the entry');
    await expectBalance(member, { entriesLeft: 2 });
  });

  test('a lost reply still ends as a cancellation with its entry back', async () => {
    const member = await start({ owns: ['three'], booked: ['tomorrow'] });
    await openTab('My Bookings');
    await tap(/^Cancel,/);
    network.fail(faults.lostReply, /^DELETE/, 1);
    await tap('Cancel booking');
    sees('Booking cancelled, entry restored');
    await expectBalance(member, { entriesLeft: 3 });
  });

  test('a booked session’s detail offers Cancel, and then Book again', async () => {
    const member = await start({ owns: ['three'], booked: ['tomorrow'] });
    await openTomorrow('10:00');
    await tap('Cancel');
    await tap('Cancel booking');
    expect(button('Book')).toBeEnabled();
    await expectBalance(member, { entriesLeft: 3 });
  });

  test('the answer says that the entry is back only if the server does', async () => {
    const member = await start({ owns: ['three'], booked: ['tomorrow'] });
    await openTab('My Bookings');
    await tap(/^Cancel,/);
    sees('Your entry will be restored.');
    network.fail(faults.hanging, /^GET/);
    await backgroundFor(13 * HOUR);
    const [{ id }] = await member.get('/me/bookings');
    await member.call('DELETE', `/bookings/${id}`);
    await tap('Cancel booking');
    sees('Booking cancelled');
  });

  test('the answer says so when a change by the gym has saved the entry', async () => {
    await start({ owns: ['three'], booked: ['noon'] });
    await openTab('My Bookings');
    await tap(/^Cancel,/);
    await gym.publish({ sessions: [sessionAt('noon', 'basics', '2027-06-01', '13:00')] });
    await tap('Cancel and lose the entry');
    sees('Booking cancelled, entry restored');
  });

  test('an unlimited membership is not warned of a lost entry', async () => {
    await start({ owns: ['monthly'], booked: ['noon'] });
    await openTab('My Bookings');
    await tap(/^Cancel,/);
    sees(/costs you nothing/);
  });
});

describe('history', () => {
  const textOf = node => (typeof node === 'string' ? node : node.children.map(textOf).join(''));
  async function history() {
    await openTab('My Bookings');
    await openTab('History');
    return screen.getAllByText(/^1 June 2027/).map(date => textOf(date.parent));
  }

  test('shows attended and no-show bookings', async () => {
    await start({ owns: ['three'], booked: ['noon', 'evening'] });
    await backgroundFor(2 * HOUR);
    await openTab('Access');
    await expectGranted();
    await backgroundFor(DAY, gym.runJobs);
    await openTab('My Bookings');
    await openTab('History');
    ['Came in at 12:00', 'No-show'].forEach(sees);
  });

  test('a member who came in late, for two sessions in a row, missed neither', async () => {
    await gym.publish({ sessions: [sessionAt('next', 'yoga', '2027-06-01', '13:00')] });
    await start({ owns: ['three'], booked: ['noon', 'next'] });
    await backgroundFor(2 * HOUR + 45 * MINUTE);
    await openTab('Access');
    await expectGranted();
    await backgroundFor(DAY, gym.runJobs);
    expect(await history()).toEqual([
      'YogaCame in at 12:451 June 2027 · 13:00 – 14:00',
      'Boulder basicsCame in at 12:451 June 2027 · 12:00 – 13:00',
    ]);
  });

  test('says who cancelled, and whether the entry came back', async () => {
    const member = await gym.member({ owns: ['three'], booked: ['evening'] });
    await member.call('DELETE', `/bookings/${(await member.book('noon')).id}`);
    for (const id of ['noon', 'evening']) await gym.staff('POST', `/sessions/${id}/cancel`);
    await launch({ as: member });
    expect(await history()).toEqual([
      'Lead clinicCancelled by the gym1 June 2027 · 19:00 – 20:00Entry restored',
      'Boulder basicsCancelled1 June 2027 · 12:00 – 13:00Entry not restored',
    ]);
  });

  test.each(['monthly', 'three'])('speaks of no entry when %s is unlimited or refunded', async product => {
    const member = await gym.member({ owns: [product] });
    const booking = await member.book('noon');
    const [order] = await member.get('/me/orders');
    if (product === 'three') await gym.staff('POST', `/orders/${order.id}/refund`);
    else await member.call('DELETE', `/bookings/${booking.id}`);
    await launch({ as: member });
    expect(await history()).toEqual(['Boulder basicsCancelled1 June 2027 · 12:00 – 13:00']);
  });

  test('a session beyond the fortnight is not called unavailable for want of an answer', async () => {
    await gym.publish({ sessions: [sessionAt('far', 'lead', '2027-06-25', '19:00')] });
    await start({ owns: ['three'], booked: ['far'] });
    await openTab('My Bookings');
    network.fail(faults.offline);
    await tap(/^Fri 25 Jun/);
    sees(/This could not be loaded/);
    network.restore();
    network.fail(faults.serverError, /sessions\/far/);
    await wait(5 * SECOND);
    sees(/Something went wrong/);
    network.restore();
    await tap('Try again');
    sees('All about Lead clinic.');
  });

  test('loads older pages', async () => {
    const sessions = Array.from({ length: 101 }, (_, index) =>
      sessionAt(
        `s${index}`,
        index === 0 ? 'lead' : 'yoga',
        addDays('2027-06-03', Math.floor(index / 10)),
        `1${index % 10}:00`,
      ),
    );
    await gym.publish({ sessions });
    const member = await gym.member({ owns: ['monthly'], booked: sessions.map(({ id }) => id) });
    jest.setSystemTime(Date.now() + 20 * DAY);
    await launch({ as: member });
    await openTab('My Bookings');
    await openTab('History');

    await scrollToEnd();
    expect(screen.getAllByText('Yoga')).toHaveLength(100);
    doesNotSee('Lead clinic');

    await tap('Show older bookings');
    await scrollToEnd();
    expect(screen.getAllByText(/^(Yoga|Lead clinic)$/).map(text => text.children[0])).toEqual([
      ...Array(100).fill('Yoga'),
      'Lead clinic',
    ]);
    doesNotSee('Show older bookings');
  });

  test('a booking beyond the fortnight still opens its session', async () => {
    await gym.publish({ sessions: [sessionAt('far', 'lead', '2027-06-25', '19:00')] });
    await start({ owns: ['three'], booked: ['far'] });
    await openTab('My Bookings');
    await tap(/^Fri 25 Jun/);
    sees('All about Lead clinic.');
  });
});

describe('the calendar', () => {
  let member;
  beforeEach(async () => {
    member = await start({ owns: ['three'], booked: ['tomorrow'] });
    await openTab('My Bookings');
    await tap(/^Add to calendar/);
  });

  test('adding twice makes one event, and cancelling removes it', async () => {
    await relaunch();
    await openTab('My Bookings');
    await tap(/^Add to calendar/);
    sees('Already in your calendar');
    expect(phone.calendar.events.size).toBe(1);
    await tap(/^Cancel,/);
    await tap('Cancel booking');
    expect(phone.calendar.events.size).toBe(0);
  });

  test('after signing out and in, the event is found again rather than added twice', async () => {
    await signOut();
    await openTab('My Bookings');
    await tap('Sign in or sign up');
    await finishSignIn(member);
    await tap(/^Add to calendar/);
    sees('Already in your calendar');
    expect(phone.calendar.events.size).toBe(1);
    await tap(/^Cancel,/);
    await tap('Cancel booking');
    expect(phone.calendar.events.size).toBe(0);
  });

  test('another session at the same hour gets its own event', async () => {
    await gym.publish({ sessions: [sessionAt('twin', 'basics', '2027-06-02', '10:00', { area: 'Cave' })] });
    await member.book('twin');
    await backgroundFor();
    for (const add of screen.getAllByRole('button', { name: /^Add to calendar/ })) await press(add);
    expect(phone.calendar.events.size).toBe(2);
  });

  test('an event that the member deleted can be added again', async () => {
    phone.calendar.events.clear();
    await tap(/^Add to calendar/);
    expect(phone.calendar.events.size).toBe(1);
  });

  test('the gym’s cancellation is announced and removes the event', async () => {
    await gym.staff('POST', '/sessions/tomorrow/cancel');
    await wait(30 * SECOND);
    sees('Cancelled: Boulder basics');
    doesNotSee('Wed 2 Jun · 10:00 – 11:00');
    expect(phone.calendar.events.size).toBe(0);
  });

  test('a moved session moves the event, and may be cancelled free', async () => {
    await gym.publish({ sessions: [sessionAt('tomorrow', 'basics', '2027-06-01', '15:00')] });
    await backgroundFor();
    sees('Changed by the gym');
    expect([...phone.calendar.events.values()]).toMatchObject([{ startDate: '2027-06-01T13:00:00.000Z' }]);
    await tap(/^Cancel,/);
    sees('Your entry will be restored.');
  });
});

test('cancelling a session that the gym changed says until when the ticket will last', async () => {
  const member = await gym.member({ owns: ['class'], booked: ['tomorrow'] });
  await gym.publish({ sessions: [sessionAt('tomorrow', 'basics', '2027-06-29', '15:00')] });
  await launch({ as: member });
  await openTab('My Bookings');
  await tap(/^Cancel,/);
  sees(/^One class will be extended until 13 July 2027/);
  await tap('Cancel booking');
  expect(await member.get('/me/entitlements')).toMatchObject([{ endsAt: '2027-07-13', entriesLeft: 1 }]);
});
