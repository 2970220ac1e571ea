import { ENTRIES_PAGE_SIZE } from '@core/api/door';
import { HOUR, MINUTE } from '@core/gymTime';
import {
  backgroundFor,
  button,
  doesNotSee,
  faults,
  gym,
  launch,
  network,
  openTab,
  relaunch,
  screen,
  scrollToEnd,
  sees,
  shownCode,
  tap,
} from '../../test-utils';

async function openAccess(details = { owns: ['ten'] }) {
  const member = await gym.member(details);
  await launch({ as: member });
  await openTab('Access');
  return member;
}

test('each scan says where the entry went, with give-backs and corrections, latest first', async () => {
  const member = await openAccess();
  const { entryId } = await gym.scan(shownCode());
  await backgroundFor(MINUTE);
  await gym.scan(shownCode());
  await gym.staff('POST', `/entries/${entryId}/reverse`);
  await backgroundFor(HOUR);
  await gym.scan(shownCode());
  await backgroundFor(HOUR);
  const [{ id }] = await member.get('/me/entitlements');
  await gym.staff('PATCH', `/entitlements/${id}`, {
    entriesLeft: 12,
    endsAt: '2027-07-15',
    reason: 'Wall closed <3 days>',
  });

  await tap('My entries');
  const texts = pattern => screen.getAllByText(pattern).map(text => text.children.join(''));
  expect(texts(/^(Let in|Refused|Given back|Corrected)$/)).toEqual([
    'Corrected',
    'Let in',
    'Refused',
    'Given back',
  ]);
  expect(texts(/^1 June 2027 · /).map(text => text.slice(-5))).toEqual(['12:01', '11:01', '10:01', '10:00']);
  sees('Ten pack: entries left changed from 9 to 12');
  sees('Ten pack: last day changed from 30 June 2027 to 15 July 2027');
  sees('Reason: Wall closed <3 days>');
  sees('One entry from Ten pack · 9 entries left');
  sees('You had just been let in. No entry was taken');
  sees('The desk gave it back on 1 June 2027');
});

test('the list shows offline from the cache, though it was never opened', async () => {
  await openAccess();
  await gym.scan(shownCode());
  await backgroundFor(MINUTE);
  network.fail(faults.offline);
  await relaunch();
  await openTab('Access');
  await tap('My entries');
  sees('Offline – last updated 10:01');
  sees('One entry from Ten pack · 9 entries left');
});

test('with no entries it says what will show, and after a failure it offers a retry', async () => {
  network.fail(faults.serverError, /me\/entries/);
  await openAccess();
  sees('Ten pack');
  await tap('My entries');
  network.restore();
  await tap('Try again');
  sees(/^No entries yet/);
});

test('older entries come a page at a time', async () => {
  await openAccess();
  const code = shownCode();
  for (let scan = 0; scan <= ENTRIES_PAGE_SIZE; scan += 1) await gym.scan(code);
  await tap('My entries');
  await scrollToEnd();
  doesNotSee('Let in');
  expect(button('Show older entries')).toBeEnabled();
  await tap('Show older entries');
  await scrollToEnd();
  sees('Let in');
  doesNotSee('Show older entries');
});
