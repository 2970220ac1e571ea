/* global Response */
import { HOUR, SECOND } from '@core/gymTime';
import {
  expectGranted,
  gym,
  kill,
  launch,
  network,
  openTab,
  phone,
  relaunch,
  setPhoneAhead,
  settle,
  shownCode,
  signOut,
  testServer,
  wait,
} from '../../test-utils';

const SECRET = /^GET \/me\/access-secret/;
const STATUS = /^GET \/me\/access-status/;
const storedSecret = () => JSON.parse(phone.keychain.entries.get('entryKey').password);

let member;
beforeEach(async () => {
  member = await gym.member({ owns: ['ten'] });
});

test('the secret is downloaded once, and the poll neither asks for it nor writes to the keystore', async () => {
  await launch({ as: member });
  const keystoreCalls = [];
  phone.keychain.before = operation => keystoreCalls.push(operation);
  await wait(60 * SECOND);
  expect(network.sentTo(STATUS)).toHaveLength(2);

  await relaunch();
  await openTab('Access');
  await expectGranted();
  expect(network.sentTo(SECRET)).toHaveLength(1);
  expect(keystoreCalls).not.toContain('write');
});

test('the poll corrects the clock, and the correction is stored', async () => {
  await launch({ as: member });
  await openTab('Access');
  setPhoneAhead(HOUR);
  await wait(30 * SECOND);
  await expectGranted();
  expect(storedSecret().serverOffset).toBe(-HOUR);
});

test('a secret that the server has replaced is downloaded at the next poll', async () => {
  await launch({ as: member });
  await openTab('Access');
  const replacement = { userId: member.id, secret: 'A'.repeat(52), secretVersion: 'next' };
  const serverTime = () => new Date(testServer.now()).toISOString();
  network.fail(async () => Response.json({ secretVersion: 'next', serverTime: serverTime() }), STATUS);
  network.fail(async () => Response.json({ ...replacement, serverTime: serverTime() }), SECRET);
  await wait(30 * SECOND);

  expect(storedSecret()).toMatchObject(replacement);
  expect(await gym.scan(shownCode())).toMatchObject({ reason: 'invalid_code' });
});

test('a secret stored without its version is downloaded again, once', async () => {
  await launch({ as: member });
  await kill();
  const { secretVersion, ...withoutVersion } = storedSecret();
  phone.keychain.entries.get('entryKey').password = JSON.stringify(withoutVersion);
  network.sent = [];
  await launch();
  await wait(30 * SECOND);
  expect(network.sentTo(SECRET)).toHaveLength(1);
  expect(storedSecret().secretVersion).toBe(secretVersion);
});

test('a secret that arrives after sign-out is not stored', async () => {
  const release = network.delayReplies(SECRET);
  await launch({ as: member });
  await signOut();
  await settle(release);
  expect(network.sentTo(SECRET)).toHaveLength(1);
  expect(phone.keychain.entries.size).toBe(0);
});
