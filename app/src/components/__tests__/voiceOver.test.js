import { AccessibilityInfo } from 'react-native';
import {
  backgroundFor,
  faults,
  gym,
  launch,
  network,
  openTab,
  screen,
  tab,
  tap,
  type,
} from '../../test-utils';

const announce = AccessibilityInfo.announceForAccessibilityWithOptions;
const spoken = () => announce.mock.calls.map(([text]) => text);

beforeEach(async () => {
  await launch({ as: await gym.member({ owns: ['three'], booked: ['tomorrow'] }) });
  announce.mockClear();
});

test('a field’s error is spoken, with its label', async () => {
  await openTab('Profile');
  await type('First name', '');
  await tap(/^Save/);
  expect(spoken()).toEqual([expect.stringMatching(/^First name\. \w/)]);
});

test('a failure in a sheet is spoken', async () => {
  await openTab('My Bookings');
  await tap(/^Cancel,/);
  network.fail(faults.serverError, /^DELETE/);
  await tap('Cancel booking');
  expect(spoken()).toEqual(['Your entry will be restored.', 'Something went wrong. Please try again.']);
});

test('only the page in front says that it is offline', async () => {
  await openTab('My Bookings');
  network.fail(faults.offline);
  await backgroundFor();
  expect(spoken()).toEqual(['Offline – last updated 10:00']);
});

test('tabs are buttons in a tab bar, the only form that iOS has a trait for', async () => {
  expect(tab(/Tuesday 1 June/)).toBeSelected();
  await openTab('My Bookings');
  ['My Bookings', 'Upcoming'].forEach(name => expect(tab(name)).toBeSelected());
  expect(screen.queryAllByRole('tab', { includeHiddenElements: true })).toEqual([]);
});
