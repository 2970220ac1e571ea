import { DAY, SECOND } from '@core/gymTime';
import {
  button,
  doesNotSee,
  faults,
  finishSignIn,
  gym,
  launch,
  network,
  openTab,
  openTomorrow,
  phone,
  backgroundFor,
  relaunch,
  sees,
  tap,
  wait,
} from '../../test-utils';
import { openCheckout, ORDER, pay } from '../../test-utils/shopping';

test('a visitor sees the products by group, and signs in to buy', async () => {
  await launch();
  await openTab('Shop');
  ['Memberships', 'Passes', 'Single sessions'].forEach(sees);
  await tap(/Ten pack.*€110\.00.*10 entries · valid 30 days/);
  await tap('Sign in to buy');
  await finishSignIn(await gym.member());
  expect(button('Pay by card')).toBeEnabled();
});

test('buying from a session’s Book button leads back to that session', async () => {
  await launch({ as: await gym.member() });
  await openTomorrow('10:00');
  await tap('Book');
  await tap(/One class/);
  await pay();
  await tap('Back to Boulder basics');
  await tap('Book');
  await tap('Confirm booking');
  sees('Booking confirmed');

  await tap('Back');
  await openTab('Shop');
  sees('One visit');
});

test('a number that cannot be a card is not sent, and a good card works after a decline', async () => {
  const member = await openCheckout(/Ten pack/);
  await pay('4242');
  sees(/Enter the whole card number/);
  expect(network.sentTo(ORDER)).toEqual([]);
  await pay('5555 5555 5555 4444');
  await pay();
  expect(await member.get('/me/entitlements')).toHaveLength(1);
});

test('paying again after lost replies buys once', async () => {
  const member = await openCheckout(/Ten pack/);
  network.fail(faults.lostReply, ORDER, 2);
  await pay();
  sees(/The gym did not answer/);
  await wait(5 * SECOND);
  await pay();
  sees(/Your earlier payment went through/);
  expect(await member.get('/me/invoices')).toHaveLength(1);
});

test('paying again after lost replies and a restart buys once, and a later purchase is a new one', async () => {
  const member = await openCheckout(/Ten pack/);
  network.fail(faults.lostReply, ORDER, 2);
  await pay();
  for (const invoices of [1, 2]) {
    await relaunch();
    await openTab('Shop');
    await tap(/Ten pack/);
    await pay();
    sees(invoices === 1 ? /Your earlier payment went through/ : 'Payment accepted');
    expect(await member.get('/me/invoices')).toHaveLength(invoices);
  }
});

test('at a gym that takes payment at the desk, the order waits for staff', async () => {
  await gym.open({ PAYMENTS: 'desk' });
  const member = await openCheckout(/Monthly/);
  doesNotSee('Pay by card');
  await tap('Order and pay at the desk');
  sees('Pay €49.00 at the desk to activate it.');

  const [order] = await member.get('/me/orders');
  await backgroundFor(0, () => gym.staff('POST', `/orders/${order.id}/paid`));
  ['Unlimited entries', 'No card is stored. Renew at the desk.'].forEach(sees);
  doesNotSee(/to activate it/);
});

test('a membership shows its next charge, and can be set not to renew', async () => {
  const member = await openCheckout(/Monthly/);
  await pay();
  sees('Renews on 30 June 2027 for €49.00.');
  await tap('Renew automatically', 'switch');
  sees('Will not renew. You keep it until 30 June 2027.');
  expect(await member.get('/me/entitlements')).toMatchObject([{ autoRenew: false, status: 'active' }]);
});

test('a failed renewal is announced, and the membership then shows as expired', async () => {
  await openCheckout(/Monthly/);
  await pay('4000 0000 0000 0341');
  await backgroundFor(29 * DAY, gym.runJobs);
  sees('Renewal failed: Monthly');
  sees(/We could not take the payment to renew Monthly/);
  await backgroundFor(DAY);
  ['Expired', 'No active membership or pass'].forEach(sees);
});

test('a refund shows on the invoice, with its credit note', async () => {
  const member = await gym.member({ owns: ['ten'] });
  const [order] = await member.get('/me/orders');
  await gym.staff('POST', `/orders/${order.id}/refund`);
  await launch({ as: member });
  await openTab('Profile');
  await tap('Invoices');
  ['Refunded', 'Credit note', '-€110.00'].forEach(sees);

  network.fail(faults.captive401, /pdf/);
  await tap(/Refunded/);
  sees(/The invoice could not be opened/);
  expect([phone.share.opened, phone.keychain.entries.has('signedIn')]).toEqual([[], true]);
});
