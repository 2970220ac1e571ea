import { SECOND } from '@core/gymTime';
import {
  doesNotSee,
  expectGranted,
  faults,
  finishSignIn,
  gym,
  kill,
  launch,
  network,
  openTab,
  phone,
  backgroundFor,
  relaunch,
  sees,
  settle,
  shownCode,
  signOut,
  tap,
  wait,
} from '../../test-utils';

let member;
beforeEach(async () => {
  member = await gym.member({ owns: ['ten'] });
});

async function restartAfter(change) {
  await launch({ as: member });
  await kill();
  change();
  await launch();
  await openTab('Access');
}

test('the secret and the token are in the keystore, for this device only, and nowhere else', async () => {
  await launch();
  await openTab('Access');
  await tap('Sign in or sign up');
  await finishSignIn(member);
  for (const tab of ['Schedule', 'My Bookings', 'Shop', 'Profile']) await openTab(tab);

  const { secret } = await member.get('/me/access-secret');
  const { token } = JSON.parse(phone.keychain.entries.get('signedIn').password);
  expect(phone.keychain.entries.get('entryKey')).toMatchObject({
    password: expect.stringContaining(secret),
    options: { accessible: 'AccessibleWhenUnlockedThisDeviceOnly' },
  });
  expect(phone.storedText()).toContain(member.email);
  expect(phone.storedText()).not.toContain(secret);
  expect(phone.storedText()).not.toContain(token);
});

test.each([
  ['a tap', () => tap('Try again')],
  ['coming forward', () => backgroundFor()],
  ['a few seconds', () => wait(5 * SECOND)],
])('a locked keystore signs nobody out, and is read again after %s', async (_, retry) => {
  await restartAfter(() => {
    phone.keychain.locked = true;
    network.fail(faults.offline);
  });
  sees(/secure storage is locked/);
  phone.keychain.locked = false;
  await retry();
  await expectGranted();
});

test('a read that fails once goes unnoticed', async () => {
  const failed = new Set();
  await restartAfter(() => {
    network.fail(faults.offline);
    phone.keychain.before = (_, name) => {
      if (!failed.has(name) && failed.add(name)) throw new Error('Keystore operation failed');
    };
  });
  await expectGranted();
});

test.each([
  ['unreadable', () => phone.keychain.unreadable.add('entryKey')],
  ['garbled', () => (phone.keychain.entries.get('entryKey').password = '{"sec')],
  ['missing', () => phone.keychain.entries.delete('entryKey')],
])('a secret that is %s is fetched and stored again', async (_, damage) => {
  await restartAfter(damage);
  network.fail(faults.offline);
  await relaunch();
  await openTab('Access');
  await expectGranted();
});

test('an unreadable secret, offline, gives the reason', async () => {
  await restartAfter(() => {
    phone.keychain.unreadable.add('entryKey');
    network.fail(faults.offline);
  });
  sees(/Your code has not reached this phone yet/);
});

test('an unreadable token leaves the code up, and a new sign-in mends it', async () => {
  await restartAfter(() => phone.keychain.unreadable.add('signedIn'));
  await expectGranted();
  await tap('Sign in or sign up');
  await finishSignIn(member);
  await openTab('Profile');
  sees(member.email);
});

test('a secret that cannot be written still shows, and is written at the next contact', async () => {
  phone.keychain.failing.add('write');
  await launch({ as: member });
  await openTab('Access');
  await expectGranted();
  phone.keychain.failing.clear();
  await backgroundFor();
  expect(phone.keychain.entries.has('entryKey')).toBe(true);
});

test('after a reinstall, what the keychain kept is wiped and never sent', async () => {
  await restartAfter(() => {
    phone.reinstall();
    network.sent = [];
  });
  sees('Sign in to get your entry code.');
  expect(phone.keychain.entries.size).toBe(0);
  expect(JSON.stringify(network.sent)).not.toContain(member.token);
});

test('leftovers that cannot be removed stay unused at every launch', async () => {
  await restartAfter(() => {
    phone.reinstall();
    phone.keychain.failing.add('remove');
  });
  await relaunch();
  await openTab('Access');
  expect(shownCode()).toBeNull();
  phone.keychain.failing.clear();
  await relaunch();
  expect(phone.keychain.entries.size).toBe(0);
});

test('an unreadable install marker counts as present', async () => {
  await restartAfter(() => phone.storage.failing.add('read'));
  await expectGranted();
});

test('a secret left without its token is wiped', async () => {
  await restartAfter(() => phone.keychain.entries.delete('signedIn'));
  expect([shownCode(), phone.keychain.entries.size]).toEqual([null, 0]);
  expect(phone.storedText()).not.toContain(member.email);
});

test('sign-out works offline, and the install marker outlives it', async () => {
  await launch({ as: member });
  network.fail(faults.offline);
  await signOut();
  expect(phone.keychain.entries.size).toBe(0);
  expect(phone.storage.items.has('installed')).toBe(true);
  await openTab('Access');
  expect(shownCode()).toBeNull();
});

test('sign-out revokes the token when it can', async () => {
  await launch({ as: member });
  await signOut();
  await expect(member.get('/me')).rejects.toThrow('401');
});

test('replies that arrive after sign-out are discarded', async () => {
  await launch({ as: member });
  const release = network.delayReplies(/^GET \/me/);
  await backgroundFor();
  await signOut();
  await settle(release);

  expect(phone.keychain.entries.size).toBe(0);
  expect(phone.storedText()).not.toContain(member.id);
  await openTab('Access');
  expect(shownCode()).toBeNull();
  doesNotSee('Ada Roche');
});

test('"Sign out everywhere" kills the old codes at once', async () => {
  await launch({ as: member });
  await openTab('Access');
  const code = shownCode();
  await openTab('Profile');
  await tap('Sign out everywhere');
  await tap('Yes, sign out everywhere');

  expect(await gym.scan(code)).toMatchObject({ reason: 'invalid_code' });
  expect(phone.keychain.entries.size).toBe(0);
});

test('"Sign out everywhere" that does not reach the gym says so, and keeps the member in', async () => {
  await launch({ as: member });
  await openTab('Profile');
  await tap('Sign out everywhere');
  network.fail(faults.offline);
  await tap('Yes, sign out everywhere');
  sees(/The gym did not answer/);
  expect(phone.keychain.entries.has('signedIn')).toBe(true);
});
