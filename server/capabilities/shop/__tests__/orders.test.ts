import assert from 'node:assert/strict';
import { test } from 'node:test';
import { DAY } from '../../../../core/gymTime.ts';
import { assertCountsConsistent } from '../../../testing/dbAssertions.ts';
import { openSampleGym, SAMPLE_CATALOG } from '../../../testing/sampleGym.ts';
import { list, order } from './shopping.ts';

test("a card buys an entitlement and an invoice at the catalogue's price", async t => {
  const { memberWith } = await openSampleGym(t, { now: '2027-06-01T00:30:00+02:00' });
  const member = await memberWith();
  const { status, body } = await order(member, 'pass10');
  assert.deepEqual([status, body.status], [201, 'paid']);
  assert.partialDeepStrictEqual(await list(member, 'entitlements'), [
    { status: 'active', entriesLeft: 10, startsAt: '2027-06-01', endsAt: '2027-08-29', autoRenew: false },
  ]);
  assert.partialDeepStrictEqual(await list(member, 'invoices'), [
    {
      orderId: body.orderId,
      number: '2027-000001',
      issuedAt: '2027-06-01',
      amountCents: 12000,
      vatCents: 2000,
      status: 'paid',
    },
  ]);
});

test("a declined card gives the processor's message and nothing else; guessing is limited", async t => {
  const { memberWith } = await openSampleGym(t);
  const member = await memberWith(undefined, { locale: 'fr' });
  for (let attempt = 0; attempt < 20; attempt++) {
    const { status, body } = await order(member, 'pass10', {
      paymentToken: attempt ? `card${attempt}` : 'test_declined',
    });
    assert.deepEqual(
      [status, body],
      [402, { error: 'payment_declined', message: 'Votre carte a été refusée.' }],
    );
  }
  assert.equal((await order(member, 'pass10')).status, 429);
  assert.deepEqual([await list(member, 'entitlements'), await list(member, 'invoices')], [[], []]);
});

test('a double tap or a retry buys once, in the app and at the desk', async t => {
  const { staff, memberWith } = await openSampleGym(t);
  const member = await memberWith();
  const key = { 'idempotency-key': 'once' };
  const taps = await Promise.all([1, 2, 3].map(() => order(member, 'pass10', {}, key)));
  assert.equal(new Set(taps.map(tap => JSON.stringify(tap.body))).size, 1);
  const sales = await Promise.all(
    [1, 2].map(() => staff.post('/staff/sales', { email: member.email, productId: 'pass3' }, key)),
  );
  assert.deepEqual([sales[0].status, sales[1].body], [201, sales[0].body]);
  assert.deepEqual(
    [(await list(member, 'entitlements')).length, (await list(member, 'invoices')).length],
    [2, 2],
  );
});

test('a charge whose outcome is unknown is finished by the retry', async t => {
  const { gym, memberWith } = await openSampleGym(t);
  const member = await memberWith();
  t.mock.method(gym.processor, 'charge', () => Promise.reject(new Error('timeout')), { times: 1 });
  assert.equal((await order(member, 'pass10', {}, { 'idempotency-key': 'k' })).status, 500);
  assert.equal((await order(member, 'pass10', {}, { 'idempotency-key': 'k' })).body.status, 'paid');
  assert.equal((await list(member, 'orders')).length, 1);
});

test('by default a test card buys nothing: the order waits for the desk, on its own terms', async t => {
  const { staff, memberWith } = await openSampleGym(t, { env: { PAYMENTS: '' } });
  const member = await memberWith();
  const { orderId, status } = (await order(member, 'pass1')).body;
  assert.deepEqual([status, await list(member, 'entitlements')], ['pending', []]);
  assert.partialDeepStrictEqual((await staff.get('/staff/orders?status=pending')).body, [
    { id: orderId, member: { email: member.email } },
  ]);

  await staff.put('/staff/catalog', {
    products: [{ ...SAMPLE_CATALOG.products[0], priceCents: 1, entries: 9, activityKinds: ['class'] }],
  });
  await Promise.all([1, 2].map(() => staff.post(`/staff/orders/${orderId}/paid`)));
  assert.deepEqual(
    (await list(member, 'entitlements')).map(each => [each.entriesLeft, each.activityKinds]),
    [[1, ['class', 'dropin']]],
  );
  assert.deepEqual(
    (await list(member, 'invoices')).map(each => each.amountCents),
    [1200],
  );
});

test('a failure notice for a paid order leaves it paid, with one entitlement', async t => {
  const { staff, memberWith } = await openSampleGym(t);
  const member = await memberWith();
  const { orderId } = (await order(member, 'pass10')).body;
  assert.equal((await staff.post(`/staff/orders/${orderId}/failed`)).body.error, 'order_not_pending');
  assert.deepEqual(
    [(await list(member, 'orders'))[0].status, (await list(member, 'entitlements')).length],
    ['paid', 1],
  );

  const pending = (await order(member, 'pass10', { paymentToken: undefined })).body.orderId;
  assert.equal((await staff.post(`/staff/orders/${pending}/failed`)).body.status, 'failed');
  assert.equal((await staff.post(`/staff/orders/${pending}/paid`)).status, 409);
  assert.equal((await staff.post(`/staff/orders/${pending}/refund`)).status, 409);
});

test("a purchase for a session starts on the session's date only if it would miss it", async t => {
  const { memberWith, addSession } = await openSampleGym(t);
  const member = await memberWith();
  const sessionId = await addSession({ startsIn: 5 * DAY });
  await order(member, 'oneClass', { sessionId });
  await order(member, 'pass3', { sessionId });
  const [pass, single] = await list(member, 'entitlements');
  assert.deepEqual(
    [pass.startsAt, single.startsAt, single.endsAt],
    ['2027-06-01', '2027-06-06', '2027-06-06'],
  );
  assert.equal((await member.post('/bookings', { sessionId, entitlementId: single.id })).status, 201);
});

test('a product taken off sale is neither listed nor sold', async t => {
  const { staff, visitor, memberWith } = await openSampleGym(t);
  const member = await memberWith('pass1');
  await staff.put('/staff/catalog', { products: [{ ...SAMPLE_CATALOG.products[0], onSale: false }] });
  assert.ok(!(await visitor.get('/products')).body.some(product => product.id === 'pass1'));
  assert.equal((await order(member, 'pass1')).status, 404);
  assert.equal((await member.scan()).result, 'granted');
});

test('a refund issues one credit note, and cancels the entitlement and its upcoming bookings', async t => {
  const { gym, staff, memberWith, addSession } = await openSampleGym(t);
  const member = await memberWith('pass3');
  await member.book(await addSession());
  const [{ id }] = await list(member, 'orders');
  const refunds = await Promise.all([1, 2].map(() => staff.post(`/staff/orders/${id}/refund`)));
  assert.deepEqual(refunds[0].body, refunds[1].body);
  assert.deepEqual(
    (await list(member, 'invoices')).map(each => [
      each.number,
      each.kind,
      each.amountCents,
      each.vatCents,
      each.status,
    ]),
    [
      ['2027-000002', 'credit_note', -3600, -600, 'refunded'],
      ['2027-000001', 'invoice', 3600, 600, 'refunded'],
    ],
  );
  assert.deepEqual(
    [(await member.entitlement()).status, (await list(member, 'bookings'))[0].status],
    ['cancelled', 'cancelled'],
  );
  assert.equal((await member.scan()).reason, 'no_entitlement');
  assert.equal((await list(member, 'notifications'))[0].kind, 'order_refunded');
  await assertCountsConsistent(gym.store.db);
});

test("simultaneous purchases get gapless numbers, which start again with the gym's year", async t => {
  const { staff, clock, memberWith, sell } = await openSampleGym(t, { now: '2027-12-31T23:59:00+01:00' });
  const members = await Promise.all(Array.from({ length: 15 }, () => memberWith()));
  await Promise.all(
    members.flatMap(member => [
      order(member, 'pass3'),
      order(member, 'pass3', { paymentToken: 'test_declined' }),
      sell(member, 'pass1'),
    ]),
  );
  clock.set('2028-01-01T00:00:00+01:00');
  await sell(members[0], 'pass1');
  assert.deepEqual(
    (await staff.get('/staff/invoices?from=2027-01-01&to=2028-12-31')).body.map(invoice => invoice.number),
    [
      ...Array.from({ length: 30 }, (_, index) => `2027-${String(index + 1).padStart(6, '0')}`),
      '2028-000001',
    ],
  );
});
