import assert from 'node:assert/strict';
import { test } from 'node:test';
import { succeed } from '../../../testing/client.ts';
import { openSampleGym, SAMPLE_CATALOG } from '../../../testing/sampleGym.ts';

const statusesOf = async member =>
  (await succeed(member.get('/me/orders'))).map(order => order.status).sort();

test('a sale settles the matching order, and mails one receipt', async t => {
  const { desk, addMember, mailTo } = await openSampleGym(t);
  const member = await addMember({ locale: 'fr' });
  const { orderId } = await succeed(member.post('/orders', { productId: 'pass5' }));
  await succeed(member.post('/orders', { productId: 'monthly' }));
  const sell = () =>
    succeed(
      desk.post('/staff/sales', { memberId: member.id, productId: 'pass5' }, { 'idempotency-key': 'a' }),
    );
  for (const sale of await Promise.all([sell(), sell()])) assert.equal(sale.order.id, orderId);
  await succeed(desk.post(`/staff/orders/${orderId}/paid`));

  assert.deepEqual(await statusesOf(member), ['paid', 'pending']);
  const [receipt, ...others] = await mailTo(member.email);
  assert.match(receipt.text, /60,00\s€.*Carte 5.*1 juin 2027 au 29 août 2027[^]*2027-000001/);
  assert.deepEqual(others, []);
});

test('a sale is for the price that staff took', async t => {
  const { desk, staff, addMember } = await openSampleGym(t);
  const [waiting, other] = [await addMember(), await addMember()];
  for (const member of [waiting, other]) await succeed(member.post('/orders', { productId: 'pass1' }));
  await succeed(
    staff.put('/staff/catalog', { products: [{ ...SAMPLE_CATALOG.products[0], priceCents: 1500 }] }),
  );
  const sell = ({ id }, expectedPriceCents) =>
    desk.post('/staff/sales', { memberId: id, productId: 'pass1', expectedPriceCents });

  assert.equal((await sell(waiting, 1300)).body.error, 'price_changed');
  assert.equal((await succeed(sell(waiting, 1200))).invoice.amountCents, 1200);
  assert.equal((await sell(waiting, 1200)).body.error, 'price_changed');
  assert.equal((await succeed(sell(other, 1500))).invoice.amountCents, 1500);
  assert.deepEqual(await statusesOf(other), ['failed', 'paid']);
});

test('a member without an address buys and enters, and no mail waits', async t => {
  const { gym, desk } = await openSampleGym(t);
  const { id } = await succeed(
    desk.post('/staff/members', { firstName: 'Léo', lastName: 'Petit', birthDate: '2017-09-02' }),
  );
  const { order } = await succeed(desk.post('/staff/sales', { memberId: id, productId: 'pass3' }));
  assert.equal((await succeed(desk.post('/door/manual', { memberId: id, scanId: 'a' }))).entriesLeft, 2);
  assert.deepEqual((await succeed(desk.get('/staff/orders')))[0].member, { name: 'Léo Petit', email: null });
  await succeed(desk.post(`/staff/orders/${order.id}/refund`));
  assert.deepEqual(await gym.store.db.selectFrom('outbox').selectAll().execute(), []);
});

test('confirming and dropping are noted once, and neither undoes the other', async t => {
  const { desk, addMember, mailTo } = await openSampleGym(t);
  const member = await addMember();
  const order = async productId => (await succeed(member.post('/orders', { productId }))).orderId;
  const [paid, dropped] = [await order('pass1'), await order('pass3')];
  for (const path of [`${paid}/paid`, `${paid}/paid`, `${dropped}/failed`, `${dropped}/failed`]) {
    await succeed(desk.post(`/staff/orders/${path}`));
  }
  for (const path of [`${paid}/failed`, `${dropped}/paid`]) {
    assert.equal((await desk.post(`/staff/orders/${path}`)).body.error, 'order_not_pending');
  }
  const { changes } = await succeed(desk.get(`/staff/members/${member.id}`));
  assert.deepEqual(
    changes.map(({ kind, keyName, subjectId }) => [kind, keyName, subjectId]),
    [
      ['order_dropped', 'Reception', dropped],
      ['order_confirmed', 'Reception', paid],
    ],
  );
  assert.deepEqual(
    (await mailTo(member.email)).map(mail => mail.subject),
    ['Receipt: Carte 1'],
  );
});

test('a sale with a field that the route lacks, or with no single buyer, sells nothing', async t => {
  const { desk, addMember } = await openSampleGym(t);
  const member = await addMember();
  const sale = { email: member.email, productId: 'pass1' };
  const faults = [
    [{ ...sale, quantity: 2 }, /^quantity: /],
    [{ ...sale, memberId: member.id }, /either email or memberId/],
    [{ productId: 'pass1' }, /either email or memberId/],
  ];
  for (const [body, cause] of faults)
    assert.match((await desk.post('/staff/sales', body)).body.message, cause);
  assert.deepEqual(await statusesOf(member), []);
});
