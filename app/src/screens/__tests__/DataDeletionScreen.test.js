import fs from 'node:fs';
import { DAY, HOUR, SECOND } from '@core/gymTime';
import { createLocalPush } from '../../services/localPush';
import {
  button,
  confirmDeletion,
  doesNotSee,
  expectGranted,
  faults,
  followLink,
  gym,
  launch,
  launchWithData,
  expectWiped,
  kill,
  network,
  openDeletion,
  openTab,
  phone,
  backgroundFor,
  relaunch,
  sees,
  settle,
  system,
  tap,
  wait,
} from '../../test-utils';

const REQUEST = /^POST \/me\/deletion-request/;
const RECEIPT = 'Deletion requested';
const PENDING = 'Waiting for the gym';
const BANNER = 'Deletion request not answered yet';
const LATE = 'The session starts in less than 12 h. Your entry will be lost.';
const FAILED = /did not go through/;

let member;
beforeEach(async () => {
  member = await gym.member({ owns: ['three'], booked: ['tomorrow'] });
});

async function start() {
  await launch({ as: member });
  await openDeletion();
}

const requestIds = () => new Set(network.sentTo(REQUEST).map(({ body }) => JSON.parse(body).requestId));
const expectUntouched = async () =>
  expect(await member.get('/me/bookings')).toMatchObject([{ status: 'confirmed' }]);

describe('confirmation', () => {
  test('lists this member’s own consequences', async () => {
    await member.call('POST', '/orders', { productId: 'monthly', paymentToken: 'test_approved' });
    await member.call('POST', '/orders', { productId: 'ten' });
    await start();
    [
      'Booking cancelled: Boulder basics',
      'Wed 2 Jun · 10:00 – 11:00',
      '3 entries lost',
      '30 days lost',
      'Automatic renewal stops',
      '1 unpaid order is cancelled',
      'On 9 June 2027',
      '2 invoices',
      /Kept until 31 December 2037/,
    ].forEach(sees);
  });

  test('warns of a late cancellation, and says what keeping the account will not bring back', async () => {
    await member.call('POST', '/orders', { productId: 'monthly', paymentToken: 'test_approved' });
    await start();
    doesNotSee(LATE);
    await backgroundFor(13 * HOUR);
    sees(LATE);
    sees('2 entries lost');
    sees('Your stored card is removed');
    sees(
      /will not bring back:\s+• 1 entry lost to late cancellation\s+• 1 cancelled booking\s+• automatic renewal\s+• your stored card/,
    );
  });

  test('a booking made on another phone meanwhile is shown, and has to be confirmed again', async () => {
    await start();
    await tap('Continue to deletion');
    await member.book('afternoon');
    // The preview behind the sheet is refreshed, where the member cannot read it.
    await backgroundFor();
    await tap(/I understand/, 'checkbox');
    await tap('Delete my data');
    sees(/has changed, so nothing was done/);
    sees(/2 cancelled bookings/);
    expect(await member.get('/me/bookings')).toMatchObject([
      { status: 'confirmed' },
      { status: 'confirmed' },
    ]);

    await confirmDeletion();
    sees('2 bookings were cancelled.');
  });

  test('a session that has started is neither listed nor cancelled', async () => {
    await start();
    await backgroundFor(DAY + HOUR / 2);
    doesNotSee(/Booking cancelled/);
    await confirmDeletion();
    sees(RECEIPT);
    doesNotSee(/booking was cancelled/);
  });

  test('offers the export first', async () => {
    await start();
    await tap('Export my data');
    expect(phone.share.opened[0].content.toString()).toContain(member.email);
  });

  test('a double tap cannot pass it, and backing out changes nothing', async () => {
    await start();
    await tap('Continue to deletion');
    expect(button('Delete my data')).toBeDisabled();
    await tap(/I understand/, 'checkbox');
    await tap('Keep my account');
    await tap('Continue to deletion');
    expect(button('Delete my data')).toBeDisabled();
    expect(network.sentTo(REQUEST)).toEqual([]);
    await expectUntouched();
  });

  test('is disabled offline, with the reason, until the network is back', async () => {
    await start();
    network.fail(faults.offline);
    await backgroundFor();
    sees(/Deletion needs a connection/);
    expect(button('Continue to deletion')).toBeDisabled();
    await tap('Back');
    expect(button('Request data deletion')).toBeDisabled();

    network.restore();
    await wait(5 * SECOND);
    await tap('Request data deletion');
    expect(button('Continue to deletion')).toBeEnabled();
  });

  test('cannot be reached without the consequences', async () => {
    network.fail(faults.serverError, /deletion-preview/, 1);
    await start();
    doesNotSee('Continue to deletion');
    await tap('Try again');
    sees('3 entries lost');
  });
});

describe('the request', () => {
  test('ends on a receipt, which is also mailed', async () => {
    await start();
    await confirmDeletion();
    ['9 June 2027', 'at 03:00'].forEach(sees);
    await gym.runJobs();
    expect((await gym.mailTo(member)).map(({ text }) => text).join()).toContain('9 June 2027');
  });

  test('is not sent when its id cannot be saved', async () => {
    await start();
    phone.keychain.failing.add('write');
    await confirmDeletion();
    sees(FAILED);
    expect(network.sentTo(REQUEST)).toEqual([]);
  });

  test.each([
    ['the reply is lost', faults.lostReply],
    ['the request is lost', faults.offline],
    ['a Wi-Fi portal answers 401', faults.captive401],
  ])('when %s, claims nothing and asks again with the same id', async (_, fault) => {
    await start();
    network.fail(fault, REQUEST);
    await confirmDeletion();
    await wait(5 * SECOND);
    sees(PENDING);
    doesNotSee(FAILED);

    network.restore();
    await wait(5 * SECOND);
    sees('1 booking was cancelled.');
    expect(requestIds().size).toBe(1);
  });

  test.each([
    ['after the server acted', () => network.delayReplies(REQUEST)],
    ['before the request arrived', () => network.fail(faults.hanging, REQUEST)],
  ])('killed %s, learns the truth at the next launch', async (_, hold) => {
    await start();
    hold();
    await confirmDeletion();
    network.restore();
    network.fail(faults.offline);
    await relaunch();
    sees(BANNER);

    network.restore();
    await relaunch();
    sees(RECEIPT);
    expect(requestIds().size).toBe(1);
    await expect(member.get('/me')).rejects.toThrow('401');
  });

  test('another request’s 401 does not wipe the token that it needs', async () => {
    await start();
    network.delayReplies(REQUEST);
    await confirmDeletion();
    network.sent = [];
    await backgroundFor();
    expect(network.sentTo(/deletion-preview/)).toHaveLength(1);
    expect(phone.keychain.entries.has('signedIn')).toBe(true);

    network.restore();
    await relaunch();
    sees(RECEIPT);
  });

  test('a server error that changed nothing is called a failure, and is not sent again', async () => {
    await start();
    network.fail(faults.serverError, REQUEST, 1);
    await confirmDeletion();
    sees(FAILED);
    await relaunch();
    await openTab('Access');
    await expectGranted();
    await expectUntouched();
  });

  test('a server error after the request took effect is not called a failure', async () => {
    await start();
    network.fail(forward => forward().then(faults.serverError), REQUEST, 1);
    await confirmDeletion();
    sees(RECEIPT);
  });

  test('an unanswered request that turns out to have failed says so', async () => {
    await start();
    network.fail(faults.serverError, REQUEST);
    network.fail(faults.offline, REQUEST, 1);
    await confirmDeletion();
    await tap('Try again');
    sees(FAILED);
    doesNotSee(BANNER);
    expect(button('Continue to deletion')).toBeEnabled();
  });

  test('with a token revoked meanwhile, wipes and says neither deleted nor failed', async () => {
    await start();
    await member.call('POST', '/auth/sign-out', { everywhere: true });
    await confirmDeletion();
    sees(/is not in effect, and can no longer take effect/);
    doesNotSee(RECEIPT);
    doesNotSee(FAILED);
    expect(phone.keychain.entries.size).toBe(0);
  });

  test('news queued before it is never delivered', async () => {
    const push = createLocalPush();
    const received = [];
    push.onReceive(notification => received.push(notification));
    await launch({ as: member, push });
    await openDeletion();
    await gym.post('news', 'New holds');
    await gym.runJobs();
    const release = network.delayReplies(/notifications/);
    await backgroundFor();
    await confirmDeletion();
    await settle(release);
    expect(received).toEqual([]);
    doesNotSee('New holds');
    await wait(30 * SECOND);
    expect(received).toEqual([]);
  });
});

describe('a request that the network cut off', () => {
  async function confirmOffline(fault = faults.offline) {
    await start();
    await tap('Continue to deletion');
    await tap(/I understand/, 'checkbox');
    network.fail(faults.offline);
    network.fail(fault, REQUEST, 1);
    await tap('Delete my data');
    network.sent = [];
  }

  async function reopenAfter(duration) {
    await kill();
    jest.setSystemTime(Date.now() + duration);
    await launch();
  }

  test('leaves the entry code in reach, and 8 days later is not sent anew', async () => {
    await confirmOffline();
    await reopenAfter(8 * DAY);
    sees(/Checking whether it had arrived/);
    await openTab('Access');
    await expectGranted();

    network.restore();
    await wait(5 * SECOND);
    sees(/never reached the gym/);
    doesNotSee(/Checking whether/);
    expect(network.sentTo(REQUEST)).toEqual([]);
    expect(await member.get('/me')).toMatchObject({ deletionRequestedAt: null });
  });

  test('is found out after an hour without being sent, if it had arrived', async () => {
    await confirmOffline(faults.lostReply);
    network.restore();
    await reopenAfter(HOUR);
    sees(RECEIPT);
    expect(network.sentTo(REQUEST)).toEqual([]);
  });

  test('can be called off while still offline, which a restart remembers', async () => {
    await confirmOffline();
    await tap('Call it off');
    sees(/will not be sent again/);
    network.restore();
    await relaunch();
    sees(/Your account is as it was/);
    expect(network.sentTo(REQUEST)).toEqual([]);
    await expectUntouched();
  });

  test('once called off, does nothing even if it was only delayed', async () => {
    let deliver;
    await confirmOffline(forward => {
      deliver = forward;
      return faults.offline();
    });
    network.restore();
    await tap('Call it off');
    sees(/is called off/);
    expect((await deliver()).status).toBe(409);
    await expectUntouched();
  });

  test('called off after it had arrived, says so on the receipt', async () => {
    await confirmOffline(faults.lostReply);
    network.restore();
    await tap('Call it off');
    sees(/had already reached the gym/);
    sees(/Sign in before that date/);
  });

  test('is not carried out once it would do more than was confirmed', async () => {
    await confirmOffline();
    await member.book('afternoon');
    network.restore();
    await wait(5 * SECOND);
    sees(/what it would do has changed/);
    expect(await member.get('/me')).toMatchObject({ deletionRequestedAt: null });
  });

  test('left by version 1.0.0, which noted no time, is not sent anew', async () => {
    await launch({ as: member });
    await kill();
    const entry = phone.keychain.entries.get('signedIn');
    entry.password = JSON.stringify({ ...JSON.parse(entry.password), deletionRequestId: 'old' });
    await launch();
    sees(/never reached the gym/);
    await expectUntouched();
  });
});

describe('afterwards', () => {
  test('the receipt survives a restart, offline too, until it is closed', async () => {
    await start();
    await confirmDeletion();
    await kill();
    phone.storedFiles().forEach(file => fs.rmSync(file));
    network.fail(faults.offline);
    await launch();
    ['9 June 2027', 'at 03:00'].forEach(sees);
    await tap('Done');
    await relaunch();
    doesNotSee(RECEIPT);
    expect(phone.storage.items.has('deletionReceipt')).toBe(false);
  });

  test.each([
    [
      'another phone',
      async leaver =>
        (await gym.secondPhone(leaver)).call('POST', '/me/deletion-request', { requestId: 'other' }),
    ],
    ['the reception', leaver => gym.staff('POST', `/members/${leaver.id}/deletion-request`)],
  ])('after a request from %s, this phone says so and removes its calendar event', async (_, ask) => {
    const { member: leaver, markers } = await launchWithData();
    await ask(leaver);
    await wait(30 * SECOND);
    sees('Your account is being deleted');
    ['9 June 2027', 'at 03:00'].forEach(sees);
    expectWiped(markers);
    expect(phone.calendar.events.size).toBe(0);
  });

  test('a phone that hears of it after the erasure does not offer to keep the account', async () => {
    await launch({ as: member });
    await gym.staff('POST', `/members/${member.id}/deletion-request`);
    await backgroundFor(9 * DAY, gym.runJobs);
    sees('Erasure was set for');
    doesNotSee(/Keep my account/);
  });

  test('keeping the account is confirmed on screen', async () => {
    await start();
    await confirmDeletion();
    await tap('Done');
    await openTab('Profile');
    await tap('Sign in or sign up');
    await followLink(await gym.signInAt(system.browserAddress(), member, '/auth/keep'));
    sees('Your account is kept. Nothing will be erased.');
  });
});
