/* global Response */
import { act } from '@testing-library/react-native';
import fs from 'node:fs';
import { DAY, HOUR, MINUTE, SECOND } from '@core/gymTime';
import { vectors } from '../../../../core/__tests__/entry-codes.json';
import {
  doesNotSee,
  expectGranted,
  faults,
  gym,
  kill,
  launch,
  network,
  openTab,
  phone,
  backgroundFor,
  relaunch,
  screen,
  secondsLeft,
  sees,
  setPhoneAhead,
  settle,
  shownCode,
  testServer,
  START,
  system,
  takeLog,
  tap,
  wait,
} from '../../test-utils';
import { CATALOG } from '../../test-utils/catalog';

const mockDrawn = jest.fn();
jest.mock('react-native-qrcode-svg', () => {
  const QRCode = jest.requireActual('react-native-qrcode-svg').default;
  return props => {
    mockDrawn(props);
    return <QRCode {...props} />;
  };
});

const NO_PASS = 'No active pass – entry will be refused';
const windowOf = code => Number(code.split(':')[2]);
const serverWindow = () => Math.floor(testServer.now() / (30 * SECOND));

async function openAccess(member = { owns: ['ten'] }) {
  const signedIn = await gym.member(member);
  await launch({ as: signedIn });
  await openTab('Access');
  return signedIn;
}

describe('from a cold start', () => {
  test.each(['offline', 'hanging', 'captive', 'captive401', 'serverError'])(
    'the code shows with the network %s',
    async fault => {
      await openAccess();
      network.fail(faults[fault]);
      await relaunch();
      await openTab('Access');
      sees('Ada Roche');
      sees(/10 entries left/);
      await wait(11 * SECOND);
      await expectGranted();
    },
  );

  test.each([
    ['overwritten', () => fs.writeFileSync(phone.sqlite.file, 'not a database'.repeat(100))],
    ['refusing to open', () => phone.sqlite.failing.add('open')],
    ['hanging', () => (phone.sqlite.before = () => new Promise(() => {}))],
  ])('the code shows offline with the cache %s, and no pass is denied', async (_, damage) => {
    await openAccess();
    await kill();
    damage();
    network.fail(faults.offline);
    await launch();
    await openTab('Access');
    sees('Ada Roche');
    doesNotSee(NO_PASS);
    await expectGranted();
  });

  test('the code shows though the cache holds the wrong shapes', async () => {
    await openAccess();
    [...phone.sqlite.connections][0].exec("UPDATE cached_reads SET body = '[null]' WHERE name != 'gym'");
    console.error.mockImplementation(() => {});
    network.fail(faults.offline);
    await relaunch();
    await openTab('Access');
    sees('This could not be shown.');
    expect(takeLog()).toContain('draw a screen: TypeError');
    await expectGranted();
  });

  test.each(vectors)('the code is $code at $unixSeconds', async ({ secret, userId, unixSeconds, code }) => {
    jest.setSystemTime((unixSeconds + 5) * SECOND);
    const serverTime = new Date().toISOString();
    network.fail(faults.offline);
    network.fail(async () => Response.json({ secret, userId, serverTime }), /access-secret/);
    await launch({ as: { token: 'any' } });
    await openTab('Access');
    expect(shownCode()).toBe(code);
  });
});

describe('the clock', () => {
  test('the code turns on the window’s edge and is drawn only then', async () => {
    await openAccess();
    const first = shownCode();
    expect(secondsLeft()).toBe(30);
    mockDrawn.mockClear();

    await wait(30 * SECOND - 1);
    expect([shownCode(), secondsLeft(), mockDrawn.mock.calls.length]).toEqual([first, 1, 0]);
    await wait(1);
    expect([windowOf(shownCode()), secondsLeft()]).toEqual([windowOf(first) + 1, 30]);
    expect(mockDrawn.mock.calls).toMatchObject([
      [{ ecl: 'M', color: '#000000', backgroundColor: '#FFFFFF' }],
    ]);
  });

  test('put away 5 s into a window and reopened 95 s later, the first frame is three windows on', async () => {
    await openAccess();
    await wait(5 * SECOND);
    const before = windowOf(shownCode());
    await settle(() => system.setState('background'));
    expect(shownCode()).toBeNull();

    jest.setSystemTime(Date.now() + 95 * SECOND);
    network.fail(faults.hanging);
    mockDrawn.mockClear();
    await act(() => system.setState('active'));
    expect(mockDrawn.mock.calls.map(([{ value }]) => windowOf(value))).toEqual([before + 3]);
    expect(secondsLeft()).toBe(20);
  });

  test('nothing ticks or polls while Access is out of view', async () => {
    await openAccess();
    await openTab('Shop');
    const ring = secondsLeft();
    network.sent = [];
    await wait(12 * SECOND);
    expect([secondsLeft(), network.sent]).toEqual([ring, []]);
  });

  test.each([120 * SECOND, -120 * SECOND, 1, 999, 17 * MINUTE + 300, DAY, -DAY])(
    'a phone %i ms ahead syncs once, and is then valid offline at every second of a window',
    async lead => {
      setPhoneAhead(lead);
      await openAccess();
      network.fail(faults.offline);
      await relaunch();
      await openTab('Access');
      for (let second = 0; second < 30; second += 1) {
        expect([0, 1]).toContain(serverWindow() - windowOf(shownCode()));
        await wait(SECOND);
      }
      await expectGranted();
    },
  );

  test('a change of the phone’s clock is followed, and measured again when the app comes forward', async () => {
    await openAccess();
    setPhoneAhead(HOUR);
    await wait(SECOND);
    expect(windowOf(shownCode())).toBe(serverWindow() + 120);
    await backgroundFor();
    await expectGranted();
  });

  test('a reply that waited while the app slept does not spoil the offset', async () => {
    await openAccess();
    const release = network.delayReplies(/access-status/);
    await backgroundFor();
    jest.setSystemTime(START + 10 * MINUTE);
    await settle(release);
    await wait(SECOND);
    await expectGranted();
  });

  test('offline with a large offset, the member can use the phone’s corrected time', async () => {
    setPhoneAhead(HOUR);
    await openAccess();
    doesNotSee('Use this phone’s time');
    network.fail(faults.offline);
    await backgroundFor(0, () => setPhoneAhead(0));
    expect(await gym.scan(shownCode())).toMatchObject({ reason: 'expired_code' });

    await tap('Use this phone’s time');
    await relaunch();
    await openTab('Access');
    sees('Use the gym’s time');
    await expectGranted();
  });
});

describe('brightness', () => {
  test('rises in view, and goes back on leaving and in the background', async () => {
    await openAccess();
    const levels = [phone.brightness.level];
    for (const state of ['inactive', 'background', 'active']) {
      await settle(() => system.setState(state));
      levels.push(phone.brightness.level);
    }
    await openTab('Shop');
    expect([...levels, phone.brightness.level]).toEqual([1, 0.4, 0.4, 1, 0.4]);
  });

  test('may fail without hiding the code', async () => {
    phone.brightness.failing = true;
    await openAccess();
    await expectGranted();
  });
});

describe('what the door will say', () => {
  test('a visitor is asked to sign in', async () => {
    await launch();
    await openTab('Access');
    sees('Sign in to get your entry code.');
    expect([shownCode(), phone.brightness.level]).toEqual([null, 0.4]);
  });

  test('with no pass, the code shows with the warning', async () => {
    await openAccess({});
    sees(NO_PASS);
    expect(await gym.scan(shownCode())).toMatchObject({ reason: 'no_entitlement' });
  });

  test('the unlimited membership pays before the pass', async () => {
    await openAccess({ owns: ['ten', 'monthly'] });
    sees('Monthly');
    doesNotSee('Ten pack');
  });

  test('a booking that took the last entry replaces the warning', async () => {
    await openAccess({ owns: ['class'], booked: ['evening'] });
    doesNotSee(NO_PASS);
    sees('Your booking lets you in from 16:00.');
    await backgroundFor(6 * HOUR);
    sees('Your booking lets you in.');
    doesNotSee(/marked present/);
    await expectGranted();
  });

  test('the pass is shown beside a booking', async () => {
    await openAccess({ owns: ['ten'], booked: ['noon'] });
    sees('Boulder basics · 12:00 – 13:00');
    sees('Ten pack');
    sees(/^9 entries left/);
  });

  test('a pass for classes only is named as the reason', async () => {
    await openAccess({ owns: ['class'] });
    sees(/^Your pass is for classes only/);
    sees('One class');
    doesNotSee(NO_PASS);
  });

  test('a pass that has not started gives its first day', async () => {
    await gym.publish({
      products: [{ ...CATALOG.products.find(({ id }) => id === 'visit'), validityDays: 1 }],
    });
    const member = await gym.member();
    const { orderId } = await member.call('POST', '/orders', { productId: 'visit', sessionId: 'free' });
    await gym.staff('POST', `/orders/${orderId}/paid`);
    await launch({ as: member });
    await openTab('Access');
    sees(/^Your pass starts on 2 June 2027/);
    doesNotSee(NO_PASS);
  });

  test('an order that waits at the desk gives its amount, until it is paid there', async () => {
    const member = await gym.member();
    const { orderId } = await member.call('POST', '/orders', { productId: 'three' });
    await launch({ as: member });
    await openTab('Access');
    sees(/^Pay €36.00 at the desk first/);
    doesNotSee(NO_PASS);
    await gym.staff('POST', `/orders/${orderId}/paid`);
    await wait(5 * SECOND);
    sees(/^3 entries left/);
    doesNotSee(/at the desk first/);
  });

  test('a barred member is sent to the desk, until the bar is lifted', async () => {
    const member = await openAccess();
    await gym.staff('PATCH', `/members/${member.id}`, { barred: true });
    expect(await gym.scan(shownCode())).toMatchObject({ reason: 'barred' });
    await wait(5 * SECOND);
    sees('Your access is suspended. Please see the desk.');
    doesNotSee('Ten pack');
    await gym.staff('PATCH', `/members/${member.id}`, { barred: false });
    await wait(5 * SECOND);
    sees('Ten pack');
  });

  test('offline past a renewal date, the renewal is said to be unchecked, not refused', async () => {
    const member = await gym.member();
    await member.call('POST', '/orders', { productId: 'monthly', paymentToken: 'test_approved' });
    await launch({ as: member });
    await openTab('Access');
    network.fail(faults.offline);
    await backgroundFor(29 * DAY, gym.runJobs);
    doesNotSee(/can’t be checked/);
    await backgroundFor(DAY);
    sees(/^The renewal of Monthly can’t be checked yet/);
    doesNotSee(NO_PASS);
    await expectGranted();

    network.restore();
    await wait(5 * SECOND);
    doesNotSee(/can’t be checked/);
    sees(/^Unlimited entries · until 30 July 2027/);
  });

  test('a pass that runs out while offline brings the warning', async () => {
    await openAccess();
    network.fail(faults.offline);
    await backgroundFor(30 * DAY);
    sees(NO_PASS);
  });

  test('a secret that has not arrived gives the reason and a retry', async () => {
    network.fail(faults.offline, /access-secret/);
    await openAccess();
    sees(/Your code has not reached this phone yet/);
    network.restore();
    await tap('Try again');
    await expectGranted();
  });

  test('a screen reader is given the code’s state and not the seconds', async () => {
    await openAccess();
    expect(screen.getByRole('img', { name: /Entry QR code/ })).toBeOnTheScreen();
    doesNotSee(String(secondsLeft()));
  });
});

describe('after a scan', () => {
  test('Access says when the member came in, what paid and what is left', async () => {
    await openAccess();
    doesNotSee('You’re in');
    await expectGranted();
    await wait(5 * SECOND);
    sees('You’re in');
    sees('10:00 · One entry from Ten pack');
    sees(/^9 entries left/);
  });

  test('a last entry is no refusal, however slow the replies, until the visit is over', async () => {
    await openAccess({ owns: ['visit'] });
    await expectGranted();
    const release = network.delayReplies(/me\/entries/);
    await wait(5 * SECOND);
    doesNotSee(NO_PASS);
    await settle(release);
    sees('You’re in');
    sees('To come in again, you will need a pass or a booking.');
    doesNotSee(NO_PASS);

    await backgroundFor(3 * HOUR);
    doesNotSee('You’re in');
    sees(NO_PASS);
  });

  test('where coming back is free, no pass is asked for until that is over', async () => {
    await gym.open({ REENTRY_MINUTES: '240' });
    await openAccess({ owns: ['visit'] });
    await expectGranted();
    await wait(5 * SECOND);
    doesNotSee(/you will need a pass/);
    await backgroundFor(3.5 * HOUR);
    sees(/come back in at no cost/);
    await expectGranted();
    await backgroundFor(HOUR);
    sees(/you will need a pass/);
  });

  test.each([
    [{ owns: ['monthly'] }, '10:00 · Covered by Monthly'],
    [{ owns: ['class'], booked: ['noon'] }, '10:00 · Your booking, paid with One class'],
  ])('for %j it says "%s"', async (member, paid) => {
    await openAccess(member);
    await expectGranted();
    await wait(5 * SECOND);
    sees(paid);
  });

  test('an entry that staff give back leaves Access, and the pass has it again', async () => {
    await openAccess();
    const { entryId } = await gym.scan(shownCode());
    await wait(5 * SECOND);
    await gym.staff('POST', `/entries/${entryId}/reverse`);
    await wait(5 * SECOND);
    doesNotSee('You’re in');
    sees(/^10 entries left/);
  });

  test('left open, Access only reads, and is sent no secret', async () => {
    await openAccess();
    network.sent = [];
    await wait(65 * SECOND);
    const asked = new Set(network.sent.map(({ line }) => line.split('?')[0]));
    expect([...asked].filter(line => !line.startsWith('GET ') || line.includes('secret'))).toEqual([]);
    expect(network.sentTo(/me\/entries/)).toHaveLength(13);
    expect(network.sentTo(/me\/(bookings|entitlements)/)).toEqual([]);
  });
});

test.each([
  ['answered', () => {}],
  ['its reply lost', () => network.fail(faults.lostReply, /sign-out/, 1)],
])('"Sign out everywhere", %s, confirms that the old code is dead', async (_, interfere) => {
  await openAccess();
  const oldCode = shownCode();
  await openTab('Profile');
  await tap('Sign out everywhere');
  interfere();
  await tap('Yes, sign out everywhere');
  sees(/^The entry code on your other phones no longer opens the door/);
  expect(await gym.scan(oldCode)).toMatchObject({ reason: 'invalid_code' });
});
