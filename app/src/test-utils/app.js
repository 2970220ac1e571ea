import { randomUUID } from 'node:crypto';
import {
  act,
  fireEvent,
  isHiddenFromAccessibility,
  render,
  screen,
  within,
} from '@testing-library/react-native';
import { SECOND } from '@core/gymTime';
import { phone } from '../../__mocks__/support/phone';
import { App } from '../../App';
import { SHEET_OPENING_TIME } from '../theme';
import { clearToasts } from '../utils/toast';
import { gym } from './gym';
import { network } from './network';
import { testServer } from './testServer';
import { system } from './system';

const realSetImmediate = setImmediate;
const nextTask = () => new Promise(resolve => realSetImmediate(resolve));

/** Does something, then lets the app finish all that follows from it. No time passes. */
export async function settle(action) {
  await act(async () => {
    await action?.();
  });
  for (let quietRounds = 0; quietRounds < 2;) {
    const sentBefore = network.sent.length;
    await act(async () => {
      do {
        await network.drain();
        await nextTask();
        await nextTask();
      } while (network.isBusy());
      jest.advanceTimersByTime(0);
    });
    quietRounds = network.sent.length === sentBefore ? quietRounds + 1 : 0;
  }
}

/** Starts the whole app. With `as`, on a phone where that member signed in earlier. */
export async function launch({ as, link, ...vendors } = {}) {
  if (as) {
    phone.storage.items.set('installed', 'true');
    const password = JSON.stringify({ token: as.token, owner: randomUUID() });
    phone.keychain.entries.set('signedIn', { username: 'signedIn', password, options: {} });
  }
  system.boot(link);
  // Modules outlive a launch here, as they would not on a phone.
  clearToasts();
  await render(<App {...vendors} />);
  await settle();
}

/** The process dies: its timers and its open requests lead nowhere. */
export async function kill() {
  await screen.unmount();
  // Clearing the timers also winds the clock back.
  const now = Date.now();
  jest.clearAllTimers();
  jest.setSystemTime(now);
  phone.restart();
}

export async function relaunch(options) {
  await kill();
  await launch(options);
}

/** Time passes with the app running. */
export async function wait(duration) {
  for (let left = duration; left > 0; left -= SECOND) {
    await settle(() => jest.advanceTimersByTime(Math.min(left, SECOND)));
  }
}

/** Time passes with the app in the background, where no timer runs. */
export async function backgroundFor(duration = 0, meanwhile) {
  await settle(() => system.setState('background'));
  jest.setSystemTime(Date.now() + duration);
  await meanwhile?.();
  await settle(() => system.setState('active'));
}

/** Changes the phone's clock, and not the server's. */
export function setPhoneAhead(lead) {
  jest.setSystemTime(testServer.now() + lead);
  testServer.phoneAhead = lead;
}

export const button = name => screen.getByRole('button', { name });

function isInside(element, container) {
  return element === container || (element.parent !== null && isInside(element.parent, container));
}

const isSheetOpening = () => screen.queryByTestId('sheet-cover') !== null;
const topSheet = () => screen.container.queryAll(node => node.type === 'Modal').at(-1);

/** Does not wait for the handler, which may be waiting for a reply that never comes. */
async function touch(element) {
  const sheet = topSheet();
  if (sheet && !isInside(element, sheet)) throw new Error('An open sheet covers this element');
  expect(element).toBeEnabled();
  if (isSheetOpening()) return;
  await Promise.race([fireEvent.press(element), nextTask()]);
}

async function letSheetOpen() {
  if (isSheetOpening()) await wait(SHEET_OPENING_TIME);
}

/** Touches without waiting for a sheet to open. */
export const pressAtOnce = element => settle(() => touch(element));

/** Fails on what a user could not press: a disabled control, or one under an open sheet. */
export const press = element => letSheetOpen().then(() => pressAtOnce(element));

/** The second touch lands before the screen is drawn again. */
export async function pressTwice(element) {
  await letSheetOpen();
  await settle(() => touch(element).then(() => touch(element)));
}

export const tap = (name, role = 'button') => press(screen.getByRole(role, { name }));

/** The tests run as iOS, where a tab is a button in a tab bar. */
export const tabs = name =>
  screen.container
    .queryAll(node => node.props.accessibilityRole === 'tabbar')
    .flatMap(bar => within(bar).queryAllByRole('button', { name }));

export function tab(name) {
  const found = tabs(name);
  if (found.length !== 1) throw new Error(`${found.length} tabs are named ${name}`);
  return found[0];
}

export const openTab = name => press(tab(name));

export async function type(label, text) {
  await letSheetOpen();
  await fireEvent.changeText(screen.getByLabelText(label), text);
}

/** The list of the page in front. */
function pageList() {
  return screen.container
    .queryAll(node => node.type === 'RCTScrollView' && node.props.data)
    .findLast(list => !isHiddenFromAccessibility(list));
}

export function pullToRefresh() {
  const [control] = pageList().queryAll(node => node.type === 'RCTRefreshControl');
  return settle(() => fireEvent(control, 'refresh'));
}

/** Nothing is laid out here, so a list draws only its first rows until it is given sizes and scrolled. */
export async function scrollToEnd() {
  const list = pageList();
  const [width, height] = [400, 800];
  await fireEvent.layout(list, { width, height });
  await fireEvent(list, 'contentSizeChange', width, height);
  for (let batch = 0; batch * 10 < list.props.data.length; batch += 1) {
    await fireEvent.scroll(list, {
      nativeEvent: {
        contentOffset: { x: 0, y: 0 },
        contentSize: { width, height },
        layoutMeasurement: { width, height },
      },
    });
    await settle(() => jest.advanceTimersByTime(50));
  }
}

export const followLink = url => settle(() => system.tellLink({ url }));

/** From a screen that has just opened the hosted page. */
export async function finishSignIn(member) {
  await followLink(await gym.signInAt(system.browserAddress(), member));
}

/** Opens tomorrow's session that starts at `clock`. */
export async function openTomorrow(clock) {
  await openTab(/Wednesday 2 June/);
  await tap(new RegExp(`^${clock}`));
}

export const sees = text => expect(screen.getAllByText(text)[0]).toBeOnTheScreen();
export const doesNotSee = text => expect(screen.queryAllByText(text)).toHaveLength(0);

/** The text that the QR library was given to draw, or null. */
export function shownCode() {
  const drawing = screen.queryByTestId('entry-qr')?.children[0];
  for (let fiber = drawing?.unstable_fiber; fiber; fiber = fiber.return) {
    if (fiber.memoizedProps?.ecl) return fiber.memoizedProps.value;
  }
  return null;
}

export function secondsLeft() {
  const ring = screen.getByTestId('entry-countdown', { includeHiddenElements: true });
  return Number(ring.children[1].children.join(''));
}

export async function expectGranted() {
  expect(await gym.scan(shownCode())).toEqual(expect.objectContaining({ result: 'granted' }));
}
