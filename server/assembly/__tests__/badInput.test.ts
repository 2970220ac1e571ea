import assert from 'node:assert/strict';
import { test } from 'node:test';
import * as fc from 'fast-check';
import { openSampleGym } from '../../testing/sampleGym.ts';

test('faulty requests get a refusal that names the cause', async t => {
  const { url, staff, addMember } = await openSampleGym(t);
  const member = await addMember();
  const raw = async (path, body, type = 'application/json') => {
    const headers = { authorization: `Bearer ${member.token}`, 'content-type': type };
    const response = await fetch(url + path, { method: 'POST', headers, body });
    return { status: response.status, body: await response.json() };
  };
  const cases = [
    [raw('/bookings', '{"sessionId":'), 400, /JSON/],
    [raw('/bookings', '{"__proto__":{"a":1}}'), 400, /JSON/],
    [raw('/bookings', 'a=b', 'application/x-www-form-urlencoded'), 415, /Content-Type/],
    [raw('/bookings', `"${'x'.repeat(65_536)}"`), 413, /65536 bytes at most/],
    [raw('/bookings/%E0%A4', '{}'), 400, /url/],
    [raw('/nowhere', '{}'), 404, /No such route/],
    [member.post('/bookings'), 422, /^body: /],
    [member.post('/bookings', { sessionId: 5 }), 422, /sessionId: .*entitlementId: /],
    [member.post('/orders', { productId: 'a\0' }), 422, /productId: must not hold control/],
    [
      member.post('/orders', { productId: 'pass1' }, { 'idempotency-key': 'k'.repeat(201) }),
      422,
      /idempotency-key/,
    ],
    [member.delete('/bookings/%00'), 404, /id/],
    [member.get('/me/notifications?after=x'), 422, /after: /],
    [staff.post('/staff/posts', { topic: 'news', title: 't'.repeat(201), body: 'b' }), 422, /title: .*200/],
    [staff.post('/staff/sales', { email: 'nobody@example.org', productId: 'pass1' }), 404, /No such member/],
    [staff.get(`/staff/members?q=${'a'.repeat(301)}`), 422, /q: .*300/],
    [staff.post('/staff/members', { firstName: 'Léo' }), 422, /lastName: .*birthDate: /],
    [staff.post('/staff/entries/x/reverse'), 404, /No such entry/],
    [staff.get('/staff/entries?from=2025-01-01&to=2027-01-01'), 422, /366 days at most/],
  ];
  for (const [request, expectedStatus, cause] of cases) {
    const { status, body } = await request;
    assert.match(body.message, cause);
    assert.equal(status, expectedStatus, body.message);
    assert.match(body.error, /^[a-z_]+$/);
  }
});

test('no body makes a route fail', async t => {
  const { staff, desk, reader, logs, memberWith } = await openSampleGym(t);
  const [member, other] = [await memberWith('pass3'), await memberWith('pass3')];
  const routes = [
    [member.patch, '/me', ['firstName', 'phone', 'birthDate', 'topics']],
    [member.post, '/bookings', ['sessionId', 'entitlementId']],
    [member.post, '/orders', ['productId', 'sessionId', 'paymentToken']],
    [member.put, '/me/push-token', ['token']],
    [reader.post, '/door/scans', ['code', 'scanId']],
    [reader.post, '/door/manual', ['email', 'scanId']],
    [desk.post, '/door/manual', ['memberId', 'scanId', 'scannedAt', 'again']],
    [desk.post, '/staff/members', ['firstName', 'lastName', 'birthDate', 'email']],
    ...['firstName', 'email', 'phone', 'barred', 'expected'].map(field => [
      desk.patch,
      `/staff/members/${other.id}`,
      [field],
    ]),
    ...['entriesLeft', 'endsAt'].map(field => [
      desk.patch,
      `/staff/entitlements/${other.entitlementId}`,
      [field, 'reason'],
    ]),
    [desk.post, '/staff/sales', ['memberId', 'productId']],
    [staff.put, '/staff/catalog', ['activities', 'sessions']],
    [staff.post, '/staff/posts', ['topic', 'title', 'body']],
  ];
  const value = fc.oneof(
    fc.string({ unit: 'binary' }),
    fc.constantFrom('pass1', 'news', '\0', '\ud800', '2020-01-01', 2 ** 40, member.email, other.id),
    fc.jsonValue({ maxDepth: 2 }),
  );
  await fc.assert(
    fc.asyncProperty(
      fc.constantFrom(...routes),
      fc.array(value, { minLength: 4, maxLength: 4 }),
      async ([send, path, fields], values) => {
        assert.notEqual(
          (await send(path, Object.fromEntries(fields.map((name, index) => [name, values[index]])))).status,
          500,
        );
      },
    ),
    { seed: 2027, numRuns: 800 },
  );
  assert.deepEqual(logs, []);
});

test("a failure is logged with its route and place, but none of the request's data", async t => {
  const { gym, logs, memberWith } = await openSampleGym(t);
  const member = await memberWith();
  t.mock.method(gym.processor, 'charge', () =>
    Promise.reject(new Error(`No card for\n    at ${member.email}`)),
  );
  const { status, body } = await member.post('/orders?code=secret', {
    productId: 'pass1',
    paymentToken: 'card',
  });
  assert.deepEqual([status, body.message], [500, 'The server failed. Try again.']);
  assert.match(logs.join(), /^POST \/orders failed: Error at .*badInput/);
  assert.doesNotMatch(logs.join(), /example\.org|secret/);
});
