import assert from 'node:assert/strict';
import { test } from 'node:test';
import { DAY, MINUTE } from '../../../../core/gymTime.ts';
import { succeed } from '../../../testing/client.ts';
import { openSampleGym } from '../../../testing/sampleGym.ts';
import { list, order, refusal, statuses } from './shopping.ts';

const KEY = { 'idempotency-key': 'first' };
const timeOut = () => Promise.reject(new Error('timeout'));
const settle = member => member.post('/orders/settle', { idempotencyKey: 'first' });
const told = async member => (await list(member, 'notifications')).map(each => each.kind);

/** The next charge gets no answer. With `reached`, the processor did make it. */
function loseCharge(t, { processor }, reached) {
  const { charge } = processor;
  t.mock.method(processor, 'charge', sent => (reached ? charge(sent).then(timeOut) : timeOut()), {
    times: 1,
  });
}

async function unanswered(t, reached) {
  const sample = await openSampleGym(t);
  const member = await sample.memberWith();
  loseCharge(t, sample.gym, reached);
  assert.equal((await order(member, 'pass10', {}, KEY)).status, 500);
  return { ...sample, member };
}

for (const [reached, status, kind, bought] of [
  [true, 'paid', 'order_paid', 1],
  [false, 'failed', 'payment_failed', 0],
]) {
  test(`an unanswered charge that was ${reached ? '' : 'not '}made ends ${status}, and the member is told once`, async t => {
    const { member, runJobs } = await unanswered(t, reached);
    await Promise.all([runJobs(), runJobs()]);
    assert.deepEqual(
      [await statuses(member), await told(member), (await list(member, 'entitlements')).length],
      [[status], [kind], bought],
    );
  });

  test(`the phone learns by its key that the payment ended ${status}`, async t => {
    const { member, memberWith } = await unanswered(t, reached);
    assert.deepEqual((await settle(await memberWith())).body, { order: null });
    assert.equal((await settle(member)).body.order.status, status);
  });
}

test('paying anew settles the earlier payment first, and charges nothing if it went through', async t => {
  const { member } = await unanswered(t, true);
  assert.deepEqual(refusal(await order(member, 'pass10')), [409, 'payment_unsettled']);
  assert.deepEqual(await statuses(member), ['paid']);
});

test('paying anew goes ahead if the earlier charge was never made', async t => {
  const { member } = await unanswered(t, false);
  assert.equal((await order(member, 'pass10')).body.status, 'paid');
  assert.deepEqual(await statuses(member), ['failed', 'paid']);
});

test('while the processor cannot tell, the product is not charged again', async t => {
  const { gym, member } = await unanswered(t, true);
  t.mock.method(gym.processor, 'outcomeOf', timeOut);
  for (const answer of [await settle(member), await order(member, 'pass10')])
    assert.deepEqual(refusal(answer), [409, 'payment_unsettled']);
  assert.deepEqual(await statuses(member), ['pending']);
});

test('a charge that is under way is left alone, until it has taken too long', async t => {
  const { gym, clock, runJobs, memberWith } = await openSampleGym(t);
  const member = await memberWith();
  const [made, answered] = [Promise.withResolvers(), Promise.withResolvers()];
  const { charge } = gym.processor;
  t.mock.method(gym.processor, 'charge', sent =>
    charge(sent).finally(() => (made.resolve(), answered.promise)),
  );
  const paying = order(member, 'pass10', {}, KEY);
  await made.promise;
  await runJobs();
  assert.deepEqual(refusal(await settle(member)), [409, 'payment_unsettled']);
  clock.advance(2 * MINUTE);
  await runJobs();
  assert.deepEqual(await statuses(member), ['paid']);
  answered.resolve();
  assert.equal((await paying).body.status, 'paid');
  assert.equal((await list(member, 'invoices')).length, 1);
});

test('a charge made for an order that was voided meanwhile is refunded, even if the first refund fails', async t => {
  const { gym, staff, clock, member, runJobs } = await unanswered(t, true);
  const refund = t.mock.method(gym.processor, 'refund');
  refund.mock.mockImplementationOnce(timeOut);
  await succeed(member.post('/me/deletion-request', { requestId: 'r' }));
  await staff.post('/staff/jobs/run');
  for (let run = 0; run < 2; run++) {
    clock.advance(10 * MINUTE);
    await runJobs();
  }
  assert.equal(refund.mock.callCount(), 2);
});

test('an unanswered renewal is refunded when the member then turns renewal off', async t => {
  const { gym, staff, clock, runJobs, memberWith } = await openSampleGym(t);
  const member = await memberWith();
  await order(member, 'monthly');
  const refund = t.mock.method(gym.processor, 'refund');
  loseCharge(t, gym, true);
  clock.advance(29 * DAY);
  await staff.post('/staff/jobs/run');
  await member.patch(`/entitlements/${(await list(member, 'entitlements'))[0].id}`, { autoRenew: false });
  await runJobs();
  assert.deepEqual([await statuses(member), refund.mock.callCount()], [['failed', 'paid'], 1]);
});
