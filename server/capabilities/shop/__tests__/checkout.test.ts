import assert from 'node:assert/strict';
import { test } from 'node:test';
import { DAY, HOUR } from '../../../../core/gymTime.ts';
import { succeed } from '../../../testing/client.ts';
import { openSampleGym, SAMPLE_CATALOG } from '../../../testing/sampleGym.ts';
import { list, order, orderAtDesk, periods, refusal, statuses } from './shopping.ts';

const [pass1] = SAMPLE_CATALOG.products;

test('nothing is sold for a session that is full, cancelled or started', async t => {
  const { staff, clock, memberWith, addSession } = await openSampleGym(t);
  const member = await memberWith();
  const [full, cancelled, started] = [
    await addSession({ capacity: 1 }),
    await addSession(),
    await addSession({ startsIn: HOUR }),
  ];
  await (await memberWith('pass1')).book(full);
  await succeed(staff.post(`/staff/sessions/${cancelled}/cancel`));
  clock.advance(HOUR);
  for (const buy of [order, orderAtDesk]) {
    assert.deepEqual(refusal(await buy(member, 'oneClass', { sessionId: full })), [409, 'session_full']);
    for (const sessionId of [cancelled, started])
      assert.deepEqual(refusal(await buy(member, 'oneClass', { sessionId })), [409, 'session_closed']);
  }
  assert.deepEqual(await list(member, 'orders'), []);
});

test('a price that has changed is refused, but a retry still gets the first outcome', async t => {
  const { staff, memberWith } = await openSampleGym(t);
  const member = await memberWith();
  const first = () => order(member, 'pass1', { expectedPriceCents: 1200 }, { 'idempotency-key': 'k' });
  const { body } = await first();
  await staff.put('/staff/catalog', { products: [{ ...pass1, priceCents: 1900 }] });
  assert.deepEqual((await first()).body, body);
  assert.deepEqual(refusal(await order(member, 'pass1', { expectedPriceCents: 1200 })), [
    409,
    'price_changed',
  ]);
  await order(member, 'pass1', { expectedPriceCents: 1900 });
  assert.deepEqual(
    (await list(member, 'invoices')).map(each => each.amountCents),
    [1900, 1200],
  );
});

test('a barred member is sold nothing', async t => {
  const { staff, memberWith } = await openSampleGym(t);
  const member = await memberWith();
  await succeed(staff.patch(`/staff/members/${member.id}`, { barred: true }));
  assert.deepEqual(refusal(await order(member, 'pass1')), [409, 'barred']);
});

for (const [PAYMENTS, status] of [
  ['test', 'paid'],
  ['desk', 'pending'],
]) {
  test(`with PAYMENTS=${PAYMENTS}, a free product needs no card and is ${status}`, async t => {
    const { staff, memberWith } = await openSampleGym(t, { env: { PAYMENTS } });
    await staff.put('/staff/catalog', { products: [{ ...pass1, priceCents: 0 }] });
    const member = await memberWith();
    assert.equal((await orderAtDesk(member, 'pass1')).body.status, status);
    assert.equal((await order(member, 'pass1', { paymentToken: 'test_declined' })).body.status, status);
  });
}

test('one order a product waits at the desk, for the session last asked for', async t => {
  const { staff, memberWith, addSession } = await openSampleGym(t);
  const member = await memberWith();
  const taps = await Promise.all([1, 2, 3].map(() => orderAtDesk(member, 'oneClass')));
  taps.push(await orderAtDesk(member, 'oneClass', { sessionId: await addSession({ startsIn: 3 * DAY }) }));
  assert.equal(new Set(taps.map(tap => tap.body.orderId)).size, 1);
  await staff.post(`/staff/orders/${taps[0].body.orderId}/paid`);
  assert.deepEqual(await periods(member), ['2027-06-04 2027-06-04 active']);
});

test('a waiting order gives way to one on new terms, and to a payment by card', async t => {
  const { staff, memberWith } = await openSampleGym(t);
  const member = await memberWith();
  await orderAtDesk(member, 'pass1');
  await staff.put('/staff/catalog', { products: [{ ...pass1, priceCents: 900 }] });
  await orderAtDesk(member, 'pass1');
  await order(member, 'pass1', { paymentToken: 'test_declined' });
  assert.deepEqual(
    (await staff.get('/staff/orders?status=pending')).body.map(each => each.amountCents),
    [900],
  );
  await order(member, 'pass1');
  assert.deepEqual(await statuses(member), ['failed', 'failed', 'failed', 'paid']);
});

test('a member drops their own waiting order, and no other', async t => {
  const { staff, memberWith } = await openSampleGym(t);
  const [member, other] = [await memberWith(), await memberWith()];
  const unwanted = (await orderAtDesk(member, 'pass1')).body.orderId;
  assert.equal((await other.delete(`/orders/${unwanted}`)).status, 404);
  for (let tap = 0; tap < 2; tap++)
    assert.equal((await member.delete(`/orders/${unwanted}`)).body.status, 'failed');

  const paid = (await orderAtDesk(member, 'pass1')).body.orderId;
  await staff.post(`/staff/orders/${paid}/paid`);
  assert.deepEqual(refusal(await member.delete(`/orders/${paid}`)), [409, 'order_not_pending']);
});

test('a waiting order lapses after 7 days', async t => {
  const { clock, runJobs, memberWith } = await openSampleGym(t);
  const member = await memberWith();
  await orderAtDesk(member, 'pass1');
  const [{ lapsesAt }] = await list(member, 'orders');
  assert.equal(Date.parse(lapsesAt), clock.now() + 7 * DAY);
  for (const [step, status] of [
    [7 * DAY - 1, 'pending'],
    [1, 'failed'],
  ]) {
    clock.advance(step);
    await runJobs();
    assert.deepEqual(await statuses(member), [status]);
  }
});
