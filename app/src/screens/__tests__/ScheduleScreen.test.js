import fs from 'node:fs';
import { DAY, HOUR, MINUTE, SECOND } from '@core/gymTime';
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
  backgroundFor,
  pullToRefresh,
  relaunch,
  screen,
  sees,
  sessionAt,
  setPhoneAhead,
  settle,
  tab,
  tabs,
  tap,
  wait,
} from '../../test-utils';

const BANNER = 'Offline – last updated 10:00';

describe('the list', () => {
  test('has today and 13 more days, and each row’s details', async () => {
    await gym.publish({ sessions: [sessionAt('last', 'yoga', '2027-06-14', '23:00')] });
    await launch();
    expect(tabs(/June$/)).toHaveLength(14);
    expect(button(/^19:00/)).toHaveTextContent('19:00 – 20:008 spots leftLead clinicAdvanced · Marc');
    await openTab(/Monday 14 June/);
    sees('Yoga');
    await openTab(/Sunday 13 June/);
    sees(/No sessions on this day/);
  });

  test('changing day or filter sends nothing; filters persist, and can be reset', async () => {
    await launch();
    network.sent = [];
    await openTab(/Wednesday 2 June/);
    await tap('Filters');
    await tap('Yoga', 'checkbox');
    await tap('Open wall', 'checkbox');
    await tap('Show sessions');
    ['Yoga', 'Open wall'].forEach(sees);
    expect(network.sent).toEqual([]);

    await relaunch();
    sees('No sessions match these filters');
    await tap('Reset filters');
    sees('Lead clinic');
  });

  test('a pull shows that a session was cancelled, which cannot be booked', async () => {
    await launch();
    await gym.staff('POST', '/sessions/evening/cancel');
    await pullToRefresh();
    await tap(/^19:00.*Cancelled/);
    expect(button('Cancelled by the gym')).toBeDisabled();
  });

  test('opens on the first session that has not ended, and the earlier ones are a tap away', async () => {
    jest.setSystemTime(Date.parse('2027-06-01T19:30:00+02:00'));
    await launch();
    sees('Lead clinic');
    doesNotSee('Boulder basics');
    await tap('Show 1 ended session');
    expect(button(/^12:00/)).toHaveTextContent(/Ended/);
  });

  test('once today’s sessions have all ended, it opens on the next day that has one', async () => {
    await gym.publish({ sessions: [sessionAt('later', 'yoga', '2027-06-05', '10:00')] });
    jest.setSystemTime(Date.parse('2027-06-02T21:00:00+02:00'));
    await launch();
    expect(tab(/Saturday 5 June/)).toBeSelected();
    await openTab(/Wednesday 2 June/);
    expect(screen.getAllByText('Ended')).toHaveLength(4);
  });

  test('a session closes as it starts', async () => {
    await launch();
    await tap(/^12:00/);
    await backgroundFor(2 * HOUR - MINUTE);
    expect(button('Book')).toBeEnabled();
    await wait(55 * SECOND);
    expect(button('Booking closed')).toBeDisabled();
  });
});

describe('the gym’s time', () => {
  // Jest's own `process.env` is a copy, which the runtime's clock does not watch.
  const { env } = process.getBuiltinModule('node:process');
  const usualZone = env.TZ;
  afterEach(() => (usualZone === undefined ? delete env.TZ : (env.TZ = usualZone)));

  test.each([
    ['Asia/Tokyo', -540],
    ['Pacific/Honolulu', 600],
  ])('a phone set to %s lists the class of 1 June at 19:00', async (zone, offset) => {
    env.TZ = zone;
    expect(new Date().getTimezoneOffset()).toBe(offset);
    await launch();
    expect(tab(/Tuesday 1 June/)).toBeSelected();
    expect(button(/Lead clinic/)).toHaveTextContent(/^19:00 – 20:00/);
  });

  test.each([
    ['2027-10-31', /Saturday 30 October/, /Sunday 31 October/],
    ['2028-03-26', /Saturday 25 March/, /Sunday 26 March/],
  ])('the clock change of %s moves no session', async (date, eve, day) => {
    jest.setSystemTime(Date.parse(date) - 12 * HOUR);
    const clocks = ['00:15', '10:00', '23:30'];
    await gym.publish({
      sessions: clocks.map((clock, index) => sessionAt(`s${index}`, 'yoga', date, clock)),
    });
    await launch();
    await openTab(eve);
    doesNotSee('Yoga');
    await openTab(day);
    ['00:15 – 01:15', '10:00 – 11:00', '23:30 – 00:30'].forEach(sees);
  });

  test('the strip moves on at the gym’s midnight', async () => {
    await launch();
    await backgroundFor(14 * HOUR - 10 * SECOND);
    expect(tabs(/Tuesday 1 June/)).toHaveLength(1);
    await wait(5 * SECOND);
    expect(tabs(/Tuesday 1 June/)).toHaveLength(0);
    expect(tab(/Wednesday 2 June/)).toBeSelected();
  });

  test('a member’s phone that is a day ahead still opens on the gym’s today', async () => {
    setPhoneAhead(DAY);
    await launch({ as: await gym.member({ owns: ['three'] }) });
    await tap(/^19:00/);
    expect(button('Book')).toBeEnabled();
  });
});

describe('offline', () => {
  test('every list comes from the cache with the banner, writes are disabled, and all recovers', async () => {
    await launch({ as: await gym.member({ owns: ['three'], booked: ['tomorrow'] }) });
    jest.setSystemTime(Date.now() + 20 * MINUTE);
    network.fail(faults.offline);
    await relaunch();

    sees(BANNER);
    await openTomorrow('14:00');
    expect(button('Book')).toBeDisabled();
    await tap('Back');
    await openTab('Shop');
    await tap(/Ten pack/);
    expect(button('Pay by card')).toBeDisabled();
    await tap('Back');
    await openTab('Profile');
    expect(screen.getByLabelText('First name').props.readOnly).toBe(true);
    expect(screen.getByRole('switch', { name: 'Events' })).toBeDisabled();
    for (const page of ['My Entitlements', 'Invoices']) {
      await tap(page);
      [BANNER, 'Three pack'].forEach(sees);
      await tap('Back');
    }
    await openTab('My Bookings');
    sees(BANNER);
    expect(button(/^Cancel,/)).toBeDisabled();

    network.restore();
    await wait(5 * SECOND);
    doesNotSee(/^Offline/);
    expect(button(/^Cancel,/)).toBeEnabled();
  });

  test('the cache is drawn before any reply, and the banner follows after 10 s', async () => {
    await launch();
    network.fail(faults.hanging);
    await relaunch();
    sees('Lead clinic');
    await wait(9 * SECOND);
    doesNotSee(BANNER);
    await wait(SECOND);
    sees(BANNER);
  });

  test('a copy from another day says which', async () => {
    await launch();
    network.fail(faults.offline);
    await backgroundFor(DAY);
    sees(`${BANNER} (Tue 1 Jun)`);
  });

  test('a day that was never fetched is not called empty', async () => {
    await gym.publish({ sessions: [sessionAt('later', 'yoga', '2027-06-17', '10:00')] });
    await launch();
    network.fail(faults.offline);
    await backgroundFor(3 * DAY);
    await openTab(/Wednesday 16 June/);
    sees(/No sessions on this day/);
    await openTab(/Thursday 17 June/);
    sees(/This could not be loaded/);
    network.restore();
    await wait(5 * SECOND);
    sees('Yoga');
  });

  test('the banner of a server’s fault goes by itself once the fault has', async () => {
    await launch();
    network.fail(faults.serverError);
    await backgroundFor();
    sees(/^Could not refresh/);
    network.restore();
    await wait(5 * SECOND);
    doesNotSee(/last updated/);
  });

  test('one lost reply among answered ones is not called offline', async () => {
    await launch();
    network.fail(faults.lostReply, /^GET \/sessions/, 1);
    const release = network.delayReplies(/^GET \/coaches/);
    await backgroundFor();
    await settle(release);
    sees(/^Could not refresh/);
    await wait(5 * SECOND);
    doesNotSee(/last updated/);
  });

  test('a first launch with no network offers a retry', async () => {
    network.fail(faults.offline);
    await launch();
    sees(/This could not be loaded/);
    network.restore();
    await tap('Try again');
    sees('Lead clinic');
  });

  test('a damaged cache is rebuilt', async () => {
    await launch();
    fs.writeFileSync(phone.sqlite.file, 'not a database'.repeat(100));
    await relaunch();
    network.fail(faults.offline);
    await relaunch();
    sees('Lead clinic');
  });
});
