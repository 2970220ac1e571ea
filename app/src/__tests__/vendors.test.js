import { SECOND } from '@core/gymTime';
import { CATALOG, gym, launch, network, openTab, press, screen, sees, settle, wait } from '../test-utils';
import { createEmitter } from '../utils/emitter';

test('a push service with only register, onReceive and onOpen is enough', async () => {
  const received = createEmitter();
  const push = {
    register: async () => 'vendor-token',
    onReceive: received.subscribe,
    onOpen: createEmitter().subscribe,
  };
  const member = await gym.member();
  await launch({ as: member, push });
  network.sent = [];
  await wait(30 * SECOND);
  expect(await member.get('/me')).toMatchObject({ pushToken: 'vendor-token' });
  expect(network.sentTo(/notifications/)).toEqual([]);

  await settle(() => received.emit({ id: '1', kind: 'payment_failed', title: 'From the vendor', body: '' }));
  await press(screen.getByText('From the vendor'));
  expect(screen.getByRole('heading', { name: 'My Entitlements' })).toBeOnTheScreen();
});

test('the shop lists what the billing service offers', async () => {
  const listProducts = async () => [{ ...CATALOG.products[0], name: 'From the vendor' }];
  await launch({ createBilling: () => ({ listProducts }) });
  await openTab('Shop');
  sees('From the vendor');
});
