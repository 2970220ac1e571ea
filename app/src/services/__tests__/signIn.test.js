import { Linking } from 'react-native';
import {
  button,
  doesNotSee,
  expectGranted,
  faults,
  finishSignIn,
  followLink,
  gym,
  launch,
  network,
  openTab,
  openTomorrow,
  phone,
  backgroundFor,
  relaunch,
  sees,
  settle,
  system,
  tab,
  tap,
  wait,
} from '../../test-utils';

const EXCHANGE = /^POST \/auth\/token/;
const isSignedIn = () => phone.keychain.entries.has('signedIn');
const sentState = () => new URL(system.browserAddress()).searchParams.get('state');

let member;
beforeEach(async () => {
  member = await gym.member({ owns: ['three'] });
});

async function beginFromSession() {
  await launch();
  await openTomorrow('10:00');
  await tap('Book');
}

async function expectBackAtSession() {
  await tap('Book');
  sees('Book with');
  await tap('Not now');
  await tap('Back');
  expect(tab('Schedule')).toBeSelected();
}

test('a visitor who taps Book signs in and is back at that session', async () => {
  await beginFromSession();
  await finishSignIn(member);
  await expectBackAtSession();
  expect(tab(/Wednesday 2 June/)).toBeSelected();
  expect([...phone.keychain.entries.keys()].sort()).toEqual(['entryKey', 'signedIn']);
});

test('also when the app was killed meanwhile', async () => {
  await beginFromSession();
  await relaunch({ link: await gym.signInAt(system.browserAddress(), member) });
  await expectBackAtSession();
});

test('a tab is come back to after a kill too', async () => {
  await launch();
  await openTab('Access');
  await tap('Sign in or sign up');
  await relaunch({ link: await gym.signInAt(system.browserAddress(), member) });
  await expectGranted();
});

test('the page opens in the app’s language, and leaves the profile’s alone', async () => {
  phone.system.languages = ['fr-CA'];
  await launch();
  await openTab('Profil');
  await tap('Se connecter ou s’inscrire');
  expect(system.browserAddress()).toContain('ui_locales=fr');
  await finishSignIn(member);
  expect(await member.get('/me')).toMatchObject({ locale: 'en' });
});

test('a link that the system is slow to hand over at launch still signs in', async () => {
  await beginFromSession();
  const url = await gym.signInAt(system.browserAddress(), member);
  let handOver;
  await relaunch({ link: new Promise(resolve => (handOver = resolve)) });
  await wait(2000);
  await settle(() => handOver(url));
  await expectBackAtSession();
});

test('the link that launched the app is read once, not again after signing out', async () => {
  await beginFromSession();
  await relaunch({ link: await gym.signInAt(system.browserAddress(), member) });
  Linking.getInitialURL.mockClear();
  await member.call('POST', '/auth/sign-out', { everywhere: true });
  await backgroundFor();
  await tap('Not now');
  expect(tab('Schedule')).toBeSelected();
  expect(Linking.getInitialURL).not.toHaveBeenCalled();
});

test('a repeated link is exchanged once', async () => {
  await beginFromSession();
  const url = await gym.signInAt(system.browserAddress(), member);
  await settle(() => [system.tellLink({ url }), system.tellLink({ url })]);
  await followLink(url);
  expect(network.sentTo(EXCHANGE)).toHaveLength(1);
  await expectBackAtSession();
});

test('a page left open from an earlier tap still works', async () => {
  await beginFromSession();
  const first = system.browserAddress();
  await tap('Book');
  await followLink(await gym.signInAt(first, member));
  expect(isSignedIn()).toBe(true);
});

test.each([
  'org.climbinggym.app://auth?code=abc&state=other',
  'org.climbinggym.app://auth?code=abc',
  'org.climbinggym.app://auth?code=%E0%A4%A&state=%',
  'org.climbinggym.app://DataDeletion',
])('the unsolicited link %s does no harm, nor spoils the real one', async url => {
  await beginFromSession();
  await followLink(url);
  expect(network.sentTo(EXCHANGE)).toEqual([]);
  await finishSignIn(member);
  await expectBackAtSession();
});

test('an unsolicited link at launch leaves a member signed in', async () => {
  await launch({ as: member, link: 'org.climbinggym.app://auth?code=abc&state=other' });
  await openTab('Access');
  await expectGranted();
});

test('giving up on the page returns quietly', async () => {
  await beginFromSession();
  await followLink(`org.climbinggym.app://auth?error=access_denied&state=${sentState()}`);
  expect(button('Book')).toBeEnabled();
  doesNotSee(/could not/);
  expect(isSignedIn()).toBe(false);
});

test.each([
  ['the network drops', () => network.fail(faults.offline, EXCHANGE)],
  ['the keystore takes no write', () => phone.keychain.failing.add('write')],
])('when %s, the failure is shown and nobody is half signed in', async (_, fault) => {
  await beginFromSession();
  fault();
  await finishSignIn(member);
  sees(/Sign-in could not be completed/);
  expect(network.sentTo(/\/me/)).toEqual([]);
});

test('a phone with no browser says so', async () => {
  await launch();
  Linking.openURL.mockRejectedValue(new Error('No activity found'));
  await openTab('My Bookings');
  await tap('Sign in or sign up');
  sees(/The sign-in page could not be opened/);
});

test('a 401 sends the member to sign in', async () => {
  await launch({ as: member });
  await backgroundFor(0, () => member.call('POST', '/auth/sign-out', {}));
  await tap('Sign in');
  await finishSignIn(member);
  await openTab('Access');
  await expectGranted();
});
