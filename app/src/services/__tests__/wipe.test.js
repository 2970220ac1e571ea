import fs from 'node:fs';
import BlobUtil from 'react-native-blob-util';
import { SECOND } from '@core/gymTime';
import {
  confirmDeletion,
  doesNotSee,
  expectWiped,
  finishSignIn,
  gym,
  kill,
  launch,
  launchWithData,
  network,
  openTab,
  phone,
  backgroundFor,
  relaunch,
  screen,
  sees,
  settle,
  shownCode,
  signOut,
  system,
  tab,
  tap,
  type,
  wait,
} from '../../test-utils';

test('deletion leaves nothing on the phone, and removes the calendar event without a prompt', async () => {
  const { markers } = await launchWithData();
  const { requests } = phone.calendar;
  await confirmDeletion();
  expectWiped(markers);
  expect([phone.calendar.events.size, phone.calendar.requests]).toEqual([0, requests]);
});

test('deletion does not ask for a calendar permission that was withdrawn', async () => {
  const { markers } = await launchWithData();
  Object.assign(phone.calendar, { permission: 'undetermined', prompts: 0 });
  await confirmDeletion();
  expectWiped(markers);
  expect(phone.calendar.prompts).toBe(0);
});

test('sign-out leaves nothing but the calendar event, whose booking stands', async () => {
  const { markers } = await launchWithData();
  await tap('Back');
  await signOut();
  expectWiped(markers);
  expect(phone.calendar.events.size).toBe(1);
  expect(tab('Schedule')).toBeSelected();
  sees('Filters (1)');
});

test('signing out everywhere from another phone wipes this one at its next contact', async () => {
  const { member, markers } = await launchWithData();
  const other = await gym.secondPhone(member);
  await other.call('POST', '/auth/sign-out', { everywhere: true });
  await wait(30 * SECOND);
  sees('Sign in again');
  expectWiped(markers);
});

const STEPS = {
  keystore: { failing: () => phone.keychain.failing, done: () => phone.keychain.entries.size === 0 },
  preferences: {
    failing: () => phone.storage.failing,
    done: () => !phone.storage.items.has('calendarLinks'),
  },
  calendar: { failing: () => phone.calendar.failing, done: () => phone.calendar.events.size === 0 },
  cache: {
    folder: 'database',
    done: () => !phone.storedFiles().some(file => file.includes('database') && holdsName(file)),
  },
  downloads: {
    folder: 'documents',
    done: () => !phone.storedFiles().some(file => file.includes('documents')),
  },
};
const holdsName = file => fs.readFileSync(file, 'latin1').includes('Zarbeth');

function breakStep({ failing, folder }) {
  if (failing) {
    failing().add('remove');
    return () => failing().clear();
  }
  const { unlink } = BlobUtil.fs;
  const spy = jest.spyOn(BlobUtil.fs, 'unlink');
  spy.mockImplementation(target =>
    target.endsWith(folder) ? Promise.reject(new Error('Busy')) : unlink(target),
  );
  return () => spy.mockRestore();
}

test.each(Object.keys(STEPS))(
  'when the %s step fails, the others run and the next launch finishes it',
  async step => {
    const { markers } = await launchWithData();
    const mend = breakStep(STEPS[step]);
    await confirmDeletion();
    sees('Deletion requested');
    expect(Object.keys(STEPS).filter(name => !STEPS[name].done())).toEqual([step]);

    mend();
    await relaunch();
    expectWiped(markers);
    expect(phone.calendar.events.size).toBe(0);
  },
);

test('a crash before any write of the deletion or its wipe ends wiped, with the receipt', async () => {
  const { markers } = await launchWithData();
  const crashes = [];
  const remember = operation => {
    if (operation !== 'read' && network.sentTo(/deletion-request/).length > 0)
      crashes.push(system.freezeStorage());
  };
  phone.keychain.before = phone.storage.before = remember;
  await confirmDeletion();
  phone.keychain.before = phone.storage.before = null;
  expect(crashes.length).toBeGreaterThan(6);

  for (const putBack of crashes) {
    await kill();
    putBack();
    await launch();
    sees('Deletion requested');
    expectWiped(markers);
    expect(phone.calendar.events.size).toBe(0);
  }
});

test('a step left over from one member does not sign out the next', async () => {
  await launch({ as: await gym.member() });
  phone.keychain.failing.add('remove');
  await signOut();
  const next = await gym.member({ firstName: 'Ben' });
  await openTab('Access');
  await tap('Sign in or sign up');
  await finishSignIn(next);

  phone.keychain.failing.clear();
  await relaunch();
  await openTab('Access');
  expect(shownCode()).toContain(next.id);
});

test('a download that arrives after the wipe is not kept or shown', async () => {
  const { markers } = await launchWithData();
  const release = network.delayReplies(/export/);
  await tap('Export my data');
  phone.share.opened = [];
  await confirmDeletion();
  await settle(release);
  expectWiped(markers);
  expect(phone.share.opened).toEqual([]);
});

test('after one member signs out and another in, nothing of the first reaches or shows on the phone', async () => {
  const first = await gym.member({ firstName: 'Quillon', owns: ['three'], booked: ['tomorrow'] });
  await launch({ as: first });
  await openTab('Profile');
  await type('Last name', 'Half typed');
  const release = network.delayReplies(/^GET \/me\/(bookings|access-status)/);
  await backgroundFor();
  network.restore();
  await signOut();

  const second = await gym.member({ firstName: 'Ben' });
  await openTab('Profile');
  await tap('Sign in or sign up');
  await finishSignIn(second);
  await settle(release);
  await gym.staff('POST', '/sessions/tomorrow/cancel');
  await wait(30 * SECOND);

  expect(screen.getByLabelText('Last name')).toHaveDisplayValue('Roche');
  doesNotSee(/Quillon|cancelled/i);
  await openTab('My Bookings');
  sees('No bookings yet');
  await openTab('Access');
  expect(shownCode()).toContain(second.id);
  expect(phone.storedText()).not.toContain(first.id);
});
