import assert from 'node:assert/strict';
import { test } from 'node:test';
import { DAY } from '../../../../core/gymTime.ts';
import { openSampleGym } from '../../../testing/sampleGym.ts';
import { periods } from './shopping.ts';

const invoiceCount = async member => (await member.get('/me/invoices')).body.length;

async function subscribed(t, paymentToken = 'test_approved') {
  const sample = await openSampleGym(t);
  const member = await sample.memberWith();
  await member.post('/orders', { productId: 'monthly', paymentToken });
  const runAt = async time => {
    sample.clock.set(time);
    await Promise.all([sample.runJobs(), sample.runJobs()]);
  };
  return { ...sample, member, runAt };
}

test('renewal is charged once, at 03:00 on the last day, and the new period follows on', async t => {
  const { member, runAt } = await subscribed(t);
  await runAt('2027-06-29T03:00:00+02:00');
  await runAt('2027-06-30T02:59:00+02:00');
  assert.equal(await invoiceCount(member), 1);
  await runAt('2027-06-30T03:00:00+02:00');
  assert.deepEqual(await periods(member), [
    '2027-06-01 2027-06-30 active',
    '2027-07-01 2027-07-30 active renews',
  ]);
  await runAt('2027-07-01T03:00:00+02:00');
  assert.deepEqual(await periods(member), [
    '2027-06-01 2027-06-30 expired',
    '2027-07-01 2027-07-30 active renews',
  ]);
  assert.equal(await invoiceCount(member), 2);
});

for (const [late, period] of [
  ['2027-07-03', '2027-07-01 2027-07-30'],
  ['2027-09-10', '2027-09-10 2027-10-09'],
]) {
  test(`a job that runs only on ${late} charges once`, async t => {
    const { member, runAt, clock } = await subscribed(t);
    await runAt(`${late}T12:00:00+02:00`);
    await runAt(clock.now() + DAY);
    assert.deepEqual(await periods(member), ['2027-06-01 2027-06-30 expired', `${period} active renews`]);
    assert.equal(await invoiceCount(member), 2);
  });
}

test('a run interrupted at any statement charges one order when it is repeated', async t => {
  const { gym, staff, clock, runJobs, memberWith, failingAt } = await openSampleGym(t);
  const charge = t.mock.method(gym.processor, 'charge');
  for (let nth = 1, failed = true; failed; nth++) {
    const member = await memberWith();
    await member.post('/orders', { productId: 'monthly', paymentToken: 'test_approved' });
    charge.mock.resetCalls();
    clock.advance(29 * DAY);
    ({ failed } = await failingAt(nth, () => staff.post('/staff/jobs/run')));
    clock.advance(60_000);
    await runJobs();
    assert.equal(
      new Set(charge.mock.calls.map(call => call.arguments[0].orderId)).size,
      1,
      `statement ${nth}`,
    );
    assert.equal(await invoiceCount(member), 2);
    await member.patch(`/entitlements/${(await member.get('/me/entitlements')).body[0].id}`, {
      autoRenew: false,
    });
  }
});

test('a failed charge is not repeated, tells the member, and lets the membership expire', async t => {
  const { member, runAt, mailTo } = await subscribed(t, 'test_fails_renewal');
  await runAt('2027-06-30T03:00:00+02:00');
  await runAt('2027-07-01T03:00:00+02:00');
  assert.deepEqual(await periods(member), ['2027-06-01 2027-06-30 expired']);
  assert.deepEqual(
    (await member.get('/me/notifications')).body.map(each => each.kind),
    ['payment_failed'],
  );
  assert.deepEqual(
    (await mailTo(member.email)).map(mail => mail.subject),
    ['Renewal failed: Mensuel'],
  );
});

test('a membership set not to renew runs to its end', async t => {
  const { member, runAt } = await subscribed(t);
  const [{ id }] = (await member.get('/me/entitlements')).body;
  assert.partialDeepStrictEqual((await member.patch(`/entitlements/${id}`, { autoRenew: false })).body, {
    autoRenew: false,
    status: 'active',
    renewalObstacle: null,
  });
  await runAt('2027-06-30T12:00:00+02:00');
  assert.equal((await member.scan()).result, 'granted');
  await runAt('2027-07-01T12:00:00+02:00');
  assert.deepEqual(
    [await periods(member), await invoiceCount(member)],
    [['2027-06-01 2027-06-30 expired'], 1],
  );
  assert.equal((await member.patch(`/entitlements/${id}`, { autoRenew: true })).body.error, 'not_renewable');
});

test('a second membership follows the first and takes over its renewal', async t => {
  const { member, runAt, sell } = await subscribed(t);
  const [first] = (await member.get('/me/entitlements')).body;
  await sell(member, 'monthly');
  assert.equal(
    (await member.patch(`/entitlements/${first.id}`, { autoRenew: true })).body.error,
    'already_renewed',
  );
  await runAt('2027-06-30T03:00:00+02:00');
  assert.deepEqual(await periods(member), [
    '2027-06-01 2027-06-30 active',
    '2027-07-01 2027-07-30 active renews',
  ]);
  assert.equal(await invoiceCount(member), 2);
});

test('without a stored card, renewal stays off', async t => {
  const member = await (await openSampleGym(t)).memberWith('monthly');
  assert.partialDeepStrictEqual(await member.entitlement(), {
    autoRenew: false,
    renewalObstacle: 'no_stored_card',
  });
  assert.equal(
    (await member.patch(`/entitlements/${member.entitlementId}`, { autoRenew: true })).status,
    409,
  );
});

test('a test card stored earlier renews nothing once the gym takes payment at the desk', async t => {
  const { gym, member, runAt } = await subscribed(t);
  gym.processor = null;
  await runAt('2027-06-30T03:00:00+02:00');
  assert.deepEqual(await periods(member), ['2027-06-01 2027-06-30 active']);
  assert.equal((await member.get('/me/notifications')).body[0].kind, 'payment_failed');
});
