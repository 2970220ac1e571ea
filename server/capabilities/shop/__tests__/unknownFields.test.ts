import assert from 'node:assert/strict';
import { test } from 'node:test';
import { openSampleGym, SAMPLE_CATALOG } from '../../../testing/sampleGym.ts';

const [product] = SAMPLE_CATALOG.products;
const refusedFields = ({ status, body }) => [status, Object.keys(body.fields ?? {}).sort()];

test('a catalogue with a misspelt field is refused whole, naming the field', async t => {
  const { staff, visitor, addSession, session } = await openSampleGym(t);
  const answer = await staff.put('/staff/catalog', {
    activities: [{ ...SAMPLE_CATALOG.activities[0], colour: 'red' }],
    coaches: [{ id: 'ines', name: 'Inès' }],
    products: [{ ...product, priceCents: 1, onsale: false, vat: 5.5 }],
    sessions: [{ ...(await session(await addSession())), room: 'Cave' }],
    posts: [],
  });
  assert.deepEqual(refusedFields(answer), [
    422,
    [
      'activities.0.colour',
      'coaches.0.displayName',
      'coaches.0.name',
      'posts',
      'products.0.onsale',
      'products.0.vat',
      'sessions.0.room',
    ],
  ]);
  assert.equal((await visitor.get('/products')).body[0].priceCents, product.priceCents);
});

test('a row that is not an object is refused as such', async t => {
  const { staff } = await openSampleGym(t);
  const answer = await staff.put('/staff/catalog', { products: [null, 'pass'] });
  assert.deepEqual(refusedFields(answer), [422, ['products.0', 'products.1']]);
});

test("the catalogue's own answers can be published again", async t => {
  const { staff, visitor, addSession } = await openSampleGym(t);
  await addSession();
  const catalog = {};
  for (const list of ['activities', 'coaches', 'products', 'sessions'])
    catalog[list] = (await visitor.get(`/${list}`)).body;
  const { status, body } = await staff.put('/staff/catalog', catalog);
  assert.deepEqual([status, Object.values(body).flatMap(ids => [...ids.added, ...ids.changed])], [200, []]);
});

test("a session's year is bounded", async t => {
  const { staff, addSession, session } = await openSampleGym(t);
  const usual = await session(await addSession());
  for (const year of ['0027', '9999']) {
    const times = { startsAt: `${year}-12-31T20:00:00Z`, endsAt: `${year}-12-31T21:00:00Z` };
    assert.deepEqual(
      refusedFields(await staff.put('/staff/catalog', { sessions: [{ ...usual, ...times }] })),
      [422, ['sessions.0.endsAt', 'sessions.0.startsAt']],
    );
  }
});

test('an order with a field that the route lacks buys nothing', async t => {
  const member = await (await openSampleGym(t)).memberWith();
  const answer = await member.post('/orders', { productId: 'pass1', amountCents: 1, quantity: 2 });
  assert.deepEqual(refusedFields(answer), [422, ['amountCents', 'quantity']]);
});

test('an entitlement can be sent back with only its renewal changed', async t => {
  const member = await (await openSampleGym(t)).memberWith();
  await member.post('/orders', { productId: 'monthly', paymentToken: 'test_approved' });
  const [held] = (await member.get('/me/entitlements')).body;
  const sendBack = more => member.patch(`/entitlements/${held.id}`, { ...held, autoRenew: false, ...more });
  assert.deepEqual(refusedFields(await sendBack({ endsAt: '2030-01-01' })), [422, ['endsAt']]);
  assert.equal((await sendBack({})).body.autoRenew, false);
});
