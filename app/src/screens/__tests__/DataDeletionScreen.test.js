import { SECOND } from '@core/gymTime';
import { createLocalPush } from '../../services/localPush';
import {
  button,
  confirmDeletion,
  doesNotSee,
  expectGranted,
  faults,
  gym,
  launch,
  network,
  openDeletion,
  openTab,
  phone,
  backgroundFor,
  relaunch,
  sees,
  settle,
  tab,
  tap,
  wait,
} from '../../test-utils';

const REQUEST = /^POST \/me\/deletion-request/;
const RECEIPT = 'Deletion requested';
const PENDING = 'Waiting for the gym';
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
    sees('9 June 2027');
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
    network.fail(fault, REQUEST, 2);
    await confirmDeletion();
    await wait(5 * SECOND);
    sees(PENDING);
    doesNotSee(FAILED);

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
    sees(PENDING);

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
    sees(PENDING);
    await tap('Try again');
    sees(RECEIPT);
  });

  test('an unanswered request that turns out to have failed gives the app back, and says so', async () => {
    await start();
    network.fail(faults.serverError, REQUEST);
    network.fail(faults.offline, REQUEST, 1);
    await confirmDeletion();
    await tap('Try again');
    sees(FAILED);
    expect(tab('Access')).toBeOnTheScreen();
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
