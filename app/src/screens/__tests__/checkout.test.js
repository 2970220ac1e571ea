import { DAY, SECOND } from '@core/gymTime';
import {
  backgroundFor,
  button,
  CATALOG,
  doesNotSee,
  faults,
  gym,
  launch,
  network,
  openTab,
  openTomorrow,
  screen,
  sees,
  sessionAt,
  tap,
  wait,
} from '../../test-utils';
import { openCheckout, ORDER, pay, publishProduct } from '../../test-utils/shopping';

const hasButton = name => screen.queryByRole('button', { name }) !== null;
const fillYoga = () => gym.member({ owns: ['three'], booked: ['tiny'] });

describe('a session that can no longer be booked', () => {
  test.each([
    ['filled', fillYoga, 'Session just filled up'],
    [
      'been cancelled',
      () => gym.staff('POST', '/sessions/tiny/cancel'),
      'This session has started or was cancelled',
    ],
  ])('Book does not lead to the shop once it has %s', async (_what, change, text) => {
    await launch({ as: await gym.member() });
    await openTomorrow('12:00');
    await change();
    await tap('Book');
    sees(text);
    doesNotSee('One class');
  });

  test('nor once the member has booked it on another phone', async () => {
    const member = await gym.member();
    await launch({ as: member });
    await openTomorrow('10:00');
    await member.call('POST', '/orders', { productId: 'class', paymentToken: 'test_approved' });
    await member.book('tomorrow');
    await tap('Book');
    sees('You have already booked this session');
    doesNotSee('One class');
  });

  test('nothing is paid when it fills during checkout', async () => {
    const member = await gym.member();
    await launch({ as: member });
    await openTomorrow('12:00');
    await tap('Book');
    await tap(/One class/);
    await fillYoga();
    await pay();
    sees('Session just filled up');
    expect([hasButton(/^Pay/), await member.get('/me/orders')]).toEqual([false, []]);
  });
});

describe('a product that changes while Checkout is open', () => {
  test('a new price is shown, to confirm', async () => {
    const member = await openCheckout(/One class/);
    await publishProduct('class', { priceCents: 2900 });
    await pay();
    sees(/The price has changed/);
    expect(await member.get('/me/invoices')).toEqual([]);
    await tap('Pay €29.00');
    expect(await member.get('/me/invoices')).toMatchObject([{ amountCents: 2900 }]);
  });

  test('one that has become free says why nothing was bought', async () => {
    await openCheckout(/One class/);
    await publishProduct('class', { priceCents: 0 });
    await pay();
    sees(/The price has changed/);
    expect(button('Get it for free')).toBeEnabled();
  });

  test('a withdrawn one offers no Pay', async () => {
    await openCheckout(/One class/);
    await publishProduct('class', { onSale: false });
    await pay();
    sees('This product is no longer on sale.');
    expect(hasButton(/^Pay/)).toBe(false);
  });
});

describe('paying again after a payment that got no answer', () => {
  async function payUnanswered(fault, cardNumber) {
    network.fail(fault, ORDER, 2);
    await pay(cardNumber);
    await wait(5 * SECOND);
  }

  test('the new card is used if the earlier payment never arrived', async () => {
    const member = await openCheckout(/Ten pack/);
    await payUnanswered(faults.offline);
    await pay('4000 0000 0000 0002');
    sees('Your card was declined.');
    expect(await member.get('/me/invoices')).toEqual([]);
  });

  test('an earlier decline is told as such, and the new card then pays', async () => {
    const member = await openCheckout(/Ten pack/);
    await payUnanswered(faults.lostReply, '4000 0000 0000 0002');
    await pay();
    sees(/Your earlier payment did not go through/);
    await pay();
    expect(await member.get('/me/invoices')).toHaveLength(1);
  });

  test('an earlier payment for another session is not passed off as this one', async () => {
    const member = await openCheckout(/One visit/);
    await payUnanswered(faults.lostReply);
    await tap('Not now');
    await tap('Back');
    await member.call('POST', '/bookings', {
      sessionId: 'free',
      entitlementId: (await member.get('/me/entitlements'))[0].id,
    });
    await gym.publish({ sessions: [sessionAt('late', 'open', '2027-06-02', '20:00')] });
    await backgroundFor(0);
    await openTab('Schedule');
    await openTomorrow('20:00');
    await tap('Book');
    await tap(/One visit/);
    await pay();
    sees(/Your earlier payment went through.*pay again/);
    doesNotSee('Payment accepted');
    await pay();
    expect(await member.get('/me/invoices')).toHaveLength(2);
  });
});

describe('an order at the desk', () => {
  async function orderForTomorrow() {
    await gym.open({ PAYMENTS: 'desk' });
    const member = await gym.member();
    await launch({ as: member });
    await openTomorrow('10:00');
    await tap('Book');
    await tap(/One class/);
    sees(/No spot is held/);
    await tap('Order and pay at the desk');
    await tap('Back to Boulder basics');
    return member;
  }

  test('shows at Book, is not offered twice, and can be dropped', async () => {
    const member = await orderForTomorrow();
    sees(/One class.*€18\.00.*No spot is held/);
    await tap('Book');
    await tap(/^One class/);
    expect(hasButton('Order and pay at the desk')).toBe(false);
    await tap(/^Drop the order/);
    expect(button('Order and pay at the desk')).toBeEnabled();
    expect(await member.get('/me/orders')).toMatchObject([{ status: 'failed' }]);
  });

  test('of a ticket for another day is not passed off as this session’s, and can be moved to it', async () => {
    await gym.open({ PAYMENTS: 'desk' });
    await publishProduct('class', { validityDays: 1 });
    const member = await gym.member();
    const { orderId } = await member.call('POST', '/orders', { productId: 'class' });
    await launch({ as: member });
    await openTomorrow('10:00');
    doesNotSee(/is waiting to be paid/);
    await tap('Book');
    await tap(/^One class/);
    sees(/is for another day/);
    await tap('Order and pay at the desk');
    await gym.staff('POST', `/orders/${orderId}/paid`);
    expect(await member.get('/me/entitlements')).toMatchObject([{ startsAt: '2027-06-02' }]);
  });

  test('that is paid while the shop is open leads back to the session', async () => {
    const [order] = await (await orderForTomorrow()).get('/me/orders');
    await tap('Book');
    await gym.staff('POST', `/orders/${order.id}/paid`);
    await wait(5 * SECOND);
    doesNotSee(/you need one of these/);
    await tap('Back to Boulder basics');
    await tap('Book');
    expect(button('Confirm booking')).toBeEnabled();
  });

  test('updates the open screen once it is paid', async () => {
    const [order] = await (await orderForTomorrow()).get('/me/orders');
    await gym.staff('POST', `/orders/${order.id}/paid`);
    await wait(5 * SECOND);
    doesNotSee(/No spot is held/);
    await tap('Book');
    expect(button('Confirm booking')).toBeEnabled();
  });

  test('says when a membership that follows another starts', async () => {
    await gym.open({ PAYMENTS: 'desk' });
    await openCheckout(/Monthly/, { owns: ['monthly'] });
    sees(/it starts on 1 July 2027/);
    doesNotSee(/as soon as it is paid/);
  });
});

describe('renewal', () => {
  async function subscriber(paymentToken = 'test_approved') {
    const member = await gym.member();
    await member.call('POST', '/orders', { productId: 'monthly', paymentToken });
    return member;
  }

  async function openEntitlements(member) {
    await launch({ as: member });
    await openTab('Profile');
    await tap('My Entitlements');
  }

  test('a used-up membership still shows its next charge, which can be stopped', async () => {
    await publishProduct('monthly', { entries: 1 });
    const member = await subscriber();
    await member.book('tomorrow');
    await openEntitlements(member);
    ['Used up', 'Renews on 30 June 2027 for €49.00.'].forEach(sees);
    await tap('Renew automatically', 'switch');
    sees(/^Will not renew/);
    expect(await member.get('/me/entitlements')).toMatchObject([{ autoRenew: false }]);
  });

  test('a failed payment is not shown as the member’s choice', async () => {
    await openEntitlements(await subscriber('test_fails_renewal'));
    await backgroundFor(29 * DAY, gym.runJobs);
    sees('The renewal payment failed. You keep it until 30 June 2027.');
  });

  test('a withdrawn product is not said to renew', async () => {
    const member = await subscriber();
    await publishProduct('monthly', { onSale: false });
    await openEntitlements(member);
    sees(/^No longer offered/);
  });

  test('Checkout says which renewal a new membership takes over', async () => {
    await gym.publish({
      products: [{ ...CATALOG.products[0], id: 'yearly', name: 'Yearly', validityDays: 365 }],
    });
    await launch({ as: await subscriber() });
    await openTab('Shop');
    await tap(/Yearly/);
    sees(/takes over the renewal of your current Monthly/);
  });

  test('a session after the period’s end says when it renews and booking opens', async () => {
    await publishProduct('monthly', { validityDays: 1 });
    await launch({ as: await subscriber() });
    await openTomorrow('10:00');
    const text = /Monthly renews on 1 June 2027\. .*book this session with it from 1 June 2027/;
    sees(text);
    await tap('Book');
    sees(text);
    doesNotSee(/you need one of these/);
  });
});

test('a free product asks for no card', async () => {
  await publishProduct('visit', { priceCents: 0 });
  const member = await openCheckout(/One visit/);
  await tap('Get it for free');
  doesNotSee('Payment accepted');
  expect(await member.get('/me/entitlements')).toMatchObject([{ name: 'One visit', status: 'active' }]);
});

test('a refunded pass shows no entries left', async () => {
  const member = await gym.member({ owns: ['ten'] });
  await gym.staff('POST', `/orders/${(await member.get('/me/orders'))[0].id}/refund`);
  await launch({ as: member });
  await openTab('Profile');
  await tap('My Entitlements');
  sees('Refunded. It can no longer be used.');
  doesNotSee(/entries left/);
});

describe('Book', () => {
  const CLASH = /You are already booked for Boulder basics, 10:00 – 11:00/;

  test.each([
    ['10:30', sees],
    ['11:00', doesNotSee],
    ['09:00', doesNotSee],
  ])(
    'with a booking from 10:00 to 11:00, a session at %s is warned of only if it overlaps',
    async (clock, check) => {
      await gym.publish({ sessions: [sessionAt('other', 'yoga', '2027-06-02', clock)] });
      await launch({ as: await gym.member({ owns: ['ten'], booked: ['tomorrow'] }) });
      await openTomorrow(clock);
      await tap('Book');
      check(CLASH);
      await tap('Confirm booking');
      sees('Booking confirmed');
    },
  );

  test('an overlap is told before paying for a ticket, too', async () => {
    await gym.publish({ sessions: [sessionAt('other', 'yoga', '2027-06-02', '10:30')] });
    await launch({ as: await gym.member({ owns: ['class'], booked: ['tomorrow'] }) });
    await openTomorrow('10:30');
    await tap('Book');
    await tap(/One class/);
    sees(CLASH);
  });

  test.each([[[]], [['ten']]])('a barred member who owns %j is sent to the desk', async owns => {
    const member = await gym.member({ owns });
    await launch({ as: member });
    await openTomorrow('10:00');
    await gym.staff('PATCH', `/members/${member.id}`, { barred: true });
    await tap('Book');
    if (owns.length > 0) await tap('Confirm booking');
    sees(/Please see the desk/);
    expect([button('Book').props.accessibilityState.disabled, await member.get('/me/bookings')]).toEqual([
      true,
      [],
    ]);
  });
});
