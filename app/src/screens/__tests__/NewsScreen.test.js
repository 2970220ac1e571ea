import { within } from '@testing-library/react-native';
import { SECOND } from '@core/gymTime';
import { createLocalPush } from '../../services/localPush';
import {
  button,
  doesNotSee,
  faults,
  gym,
  launch,
  network,
  backgroundFor,
  openTab,
  press,
  relaunch,
  screen,
  sees,
  settle,
  tab,
  tap,
  wait,
} from '../../test-utils';

async function publish(title) {
  const post = await gym.post('news', title);
  await gym.runJobs();
  return post;
}

test('an unread post is bold until it is opened, for a visitor too', async () => {
  await publish('New holds');
  await launch();
  await tap('News, 1 unread');
  expect(screen.getByText('New holds')).toHaveStyle({ fontFamily: 'Inter-Bold' });
  await tap(/New holds/);
  await relaunch();
  await tap('News');
  expect(screen.getByText('New holds')).toHaveStyle({ fontFamily: 'Inter-Regular' });
});

test('a post read offline is reported once the network is back', async () => {
  const member = await gym.member();
  await publish('New holds');
  await launch({ as: member });
  network.fail(faults.offline);
  await tap(/^News/);
  await tap(/New holds/);
  network.restore();
  await wait(5 * SECOND);
  expect(await member.get('/posts')).toMatchObject([{ readAt: expect.any(String) }]);
});

test('a notification shows once, and a tap on it opens its post', async () => {
  const member = await gym.member();
  await launch({ as: member });
  expect(await member.get('/me')).toMatchObject({ pushToken: expect.stringMatching(/^local-/) });
  await backgroundFor(0, () => publish('New holds'));
  await press(screen.getByText('New holds'));
  expect(screen.getByRole('heading', { name: 'New holds' })).toBeOnTheScreen();

  await relaunch();
  doesNotSee('New holds');
});

test('what was queued before signing in is not replayed', async () => {
  const member = await gym.member();
  await publish('New holds');
  await launch({ as: member });
  await backgroundFor();
  doesNotSee('New holds');
});

test.each([
  ['session_cancelled', 'My Bookings'],
  ['payment_failed', 'My Entitlements'],
])('a tapped %s notification opens %s', async (kind, title) => {
  const push = createLocalPush();
  await launch({ as: await gym.member(), push });
  await settle(() => push.open({ id: '1', kind, title: 'Scripted', body: '' }));
  expect(screen.getByRole('heading', { name: title })).toBeOnTheScreen();
});

test('with notifications refused, none shows and News still lists every post', async () => {
  await launch({ as: await gym.member(), push: createLocalPush({ permitted: false }) });
  await backgroundFor(0, () => publish('New holds'));
  doesNotSee('New holds');
  expect(network.sentTo(/push-token/)).toEqual([]);
  await tap(/^News/);
  expect(button(/New holds/)).toBeOnTheScreen();
});

describe('several notifications', () => {
  let member;
  beforeEach(async () => {
    member = await gym.member({ owns: ['three'], booked: ['tomorrow', 'afternoon'] });
    await launch({ as: member });
  });
  const cancelClass = () => gym.staff('POST', '/sessions/afternoon/cancel');

  test('each shows in turn, the personal ones first and whole', async () => {
    await backgroundFor(0, async () => {
      await publish('New holds');
      await cancelClass();
      await publish('Summer hours');
    });
    sees('Cancelled: Boulder basics');
    expect(screen.getByText(/is cancelled/).props.numberOfLines).toBeUndefined();
    await wait(8 * SECOND);
    sees('New holds');
    await wait(6 * SECOND);
    sees('Summer hours');
    await wait(6 * SECOND);
    doesNotSee('Summer hours');
  });

  test('one shows above an open sheet, and again after an answer has covered it', async () => {
    await openTab('My Bookings');
    await tap(/^Cancel,.*10:00/);
    await backgroundFor(0, cancelClass);
    const [sheet] = screen.container.queryAll(node => node.type === 'Modal');
    expect(within(sheet).getByText('Cancelled: Boulder basics')).toBeOnTheScreen();
    await tap('Cancel booking');
    sees('Booking cancelled, entry restored');
    await wait(3 * SECOND);
    sees('Cancelled: Boulder basics');
  });
});

test('a personal notification stays under the bell, offline too, and is bold until it has been seen', async () => {
  const member = await gym.member({ owns: ['three'], booked: ['tomorrow'] });
  await gym.staff('POST', '/sessions/tomorrow/cancel');
  await launch({ as: member });
  network.fail(faults.offline);
  await relaunch();
  await tap('News, 1 unread');
  expect(screen.getByText('Cancelled: Boulder basics')).toHaveStyle({ fontFamily: 'Inter-Bold' });
  expect(screen.getByText(/is cancelled/).props.numberOfLines).toBeUndefined();
  await tap('Back');
  await tap('News');
  await tap(/Cancelled: Boulder basics/);
  expect(tab('My Bookings')).toBeSelected();
});

test('a post is called unavailable only once the server has said so', async () => {
  const push = createLocalPush();
  await launch({ as: await gym.member(), push });
  const release = network.delayReplies(/^GET \/posts/);
  await settle(() => push.open({ id: '1', kind: 'post', postId: 'gone', title: 'Scripted', body: '' }));
  doesNotSee(/not available/);
  await settle(release);
  sees('This post is not available.');
  network.fail(faults.offline);
  await backgroundFor();
  sees(/This could not be loaded/);
});
