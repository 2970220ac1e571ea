import assert from 'node:assert/strict';
import { test } from 'node:test';
import { DAY, MINUTE } from '../../../../core/gymTime.ts';
import { succeed } from '../../../testing/client.ts';
import { openSampleGym, SAMPLE_CATALOG } from '../../../testing/sampleGym.ts';
import { list, order, periods, refusal } from './shopping.ts';

const monthly = SAMPLE_CATALOG.products.find(product => product.id === 'monthly');
const variant = (id, terms) => ({ ...monthly, id, name: id, ...terms });
const products = [
  variant('weekly', { validityDays: 7 }),
  variant('yearly', { validityDays: 365 }),
  variant('classes', { activityKinds: ['class'] }),
  variant('climbing', { activityKinds: ['dropin'] }),
];

async function openShop(t) {
  const sample = await openSampleGym(t);
  const { staff, clock, runJobs } = sample;
  await succeed(staff.put('/staff/catalog', { products }));
  const member = await sample.memberWith();
  return {
    ...sample,
    member,
    async buy(productId, more) {
      clock.advance(MINUTE);
      return (await succeed(order(member, productId, more))).orderId;
    },
    refund: id => succeed(staff.post(`/staff/orders/${id}/refund`)),
    held: async () => (await periods(member)).filter(line => !line.includes('cancelled')),
    async runOn(date) {
      clock.set(`${date}T03:00:00+02:00`);
      await runJobs();
    },
  };
}

for (const refunded of [[0], [1], [0, 1], [1, 0], [1, 2], [2, 1], [0, 2], [2, 0]]) {
  test(`of ${refunded.length + 1} memberships, refunding ${refunded.join(' then ')} leaves one as if bought alone`, async t => {
    const { buy, refund, held } = await openShop(t);
    const orders = [];
    while (orders.length <= refunded.length) orders.push(await buy('monthly'));
    for (const index of refunded) await refund(orders[index]);
    assert.deepEqual(await held(), ['2027-06-01 2027-06-30 active renews']);
  });
}

test('the membership that is left starts on the day that it was paid, and one bought for a session still covers it', async t => {
  const { buy, refund, held, clock, addSession } = await openShop(t);
  const first = await buy('weekly');
  clock.advance(2 * DAY);
  await buy('weekly');
  await buy('weekly', { sessionId: await addSession({ startsAt: '2027-06-20T18:00:00+02:00' }) });
  await refund(first);
  assert.deepEqual(await held(), ['2027-06-03 2027-06-09 active', '2027-06-15 2027-06-21 active renews']);
});

test('a refund takes no days from a membership that has begun', async t => {
  const { buy, refund, held, runOn } = await openShop(t);
  const first = await buy('monthly');
  await buy('monthly');
  await runOn('2027-07-10');
  await refund(first);
  assert.deepEqual(await held(), ['2027-07-01 2027-07-30 active renews']);
});

test('a refund turns on no renewal that the member had turned off', async t => {
  for (const turnedOff of ['first', 'second']) {
    const { member, buy, refund, held } = await openShop(t);
    const turnOff = async () =>
      member.patch(`/entitlements/${(await list(member, 'entitlements'))[0].id}`, { autoRenew: false });
    await buy('monthly');
    if (turnedOff === 'first') await turnOff();
    const second = await buy('monthly');
    if (turnedOff === 'second') await turnOff();
    await refund(second);
    assert.deepEqual(await held(), ['2027-06-01 2027-06-30 active']);
  }
});

test('a refunded renewal is not charged again', async t => {
  const { member, buy, refund, held, runOn } = await openShop(t);
  await buy('monthly');
  await runOn('2027-06-30');
  await refund((await list(member, 'orders'))[0].id);
  await runOn('2027-07-01');
  assert.deepEqual(await held(), ['2027-06-01 2027-06-30 expired']);
});

test('a membership covers the session that it was bought for, and the one that ends last renews', async t => {
  const { buy, refund, held, addSession } = await openShop(t);
  const later = await buy('weekly', { sessionId: await addSession({ startsIn: 10 * DAY }) });
  await buy('weekly', { sessionId: await addSession({ startsIn: 2 * DAY }) });
  assert.deepEqual(await held(), ['2027-06-01 2027-06-07 active', '2027-06-11 2027-06-17 active renews']);
  await refund(later);
  assert.deepEqual(await held(), ['2027-06-01 2027-06-07 active renews']);
});

test('each membership renews on the card that bought it, period after period', async t => {
  const { gym, buy, runOn } = await openShop(t);
  await buy('classes');
  await buy('climbing', { paymentToken: 'test_fails_renewal' });
  const charge = t.mock.method(gym.processor, 'charge');
  await runOn('2027-06-30');
  await runOn('2027-07-30');
  assert.deepEqual(charge.mock.calls.map(call => call.arguments[0].source.storedCard).sort(), [
    'test_approved',
    'test_approved',
    'test_fails_renewal',
  ]);
});

test('a yearly membership takes over the renewal of a monthly one', async t => {
  const { member, buy, held, runOn } = await openShop(t);
  await buy('monthly');
  await buy('yearly');
  const [, { id }] = await list(member, 'entitlements');
  assert.deepEqual(refusal(await member.patch(`/entitlements/${id}`, { autoRenew: true })), [
    409,
    'already_renewed',
  ]);
  await runOn('2027-06-30');
  assert.deepEqual(await held(), ['2027-06-01 2027-06-30 active', '2027-06-01 2028-05-30 active renews']);
});

for (const [date, left] of [
  ['2027-06-10', '2027-06-01 2027-06-30 active renews'],
  ['2027-07-10', '2027-06-01 2027-06-30 expired'],
]) {
  test(`refunding the yearly one on ${date} leaves the monthly one ${left.slice(22)}`, async t => {
    const { buy, refund, held, runOn } = await openShop(t);
    await buy('monthly');
    const yearly = await buy('yearly');
    await runOn(date);
    await refund(yearly);
    assert.deepEqual(await held(), [left]);
  });
}

test('a membership that has become free renews without a charge', async t => {
  const { gym, staff, buy, held, runOn } = await openShop(t);
  await buy('monthly');
  await staff.put('/staff/catalog', { products: [{ ...monthly, priceCents: 0 }] });
  const charge = t.mock.method(gym.processor, 'charge');
  await runOn('2027-06-30');
  assert.deepEqual([(await held())[1], charge.mock.callCount()], ['2027-07-01 2027-07-30 active renews', 0]);
});

test('a renewal that did not happen says why', async t => {
  const { staff, member, buy, runOn, mailTo } = await openShop(t);
  await buy('classes');
  await buy('climbing', { paymentToken: 'test_fails_renewal' });
  await staff.put('/staff/catalog', { products: [{ ...products[2], onSale: false }] });
  await runOn('2027-06-30');
  assert.deepEqual(
    (await list(member, 'entitlements')).map(each => [each.name, each.renewalFailure]).sort(),
    [
      ['classes', 'withdrawn'],
      ['climbing', 'not_paid'],
    ],
  );
  const mail = (await mailTo(member.email)).find(({ subject }) => subject.includes('classes'));
  assert.match(mail.text, /no longer offered/);
  assert.doesNotMatch(mail.text, /payment|buy it again/);
});

test('a membership that is extended past the one that renews cannot renew too', async t => {
  const { buy, runOn, member, staff } = await openShop(t);
  await buy('weekly');
  await runOn('2027-06-07');
  const [renewing, first] = await list(member, 'entitlements');
  await succeed(staff.patch(`/staff/entitlements/${first.id}`, { endsAt: '2027-06-20', reason: 'Closure' }));
  const turnOn = ({ id }) => member.patch(`/entitlements/${id}`, { autoRenew: true });
  assert.deepEqual(refusal(await turnOn(first)), [409, 'already_renewed']);
  await succeed(turnOn(renewing));
});
