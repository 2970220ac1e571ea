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
  press,
  relaunch,
  screen,
  settle,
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
