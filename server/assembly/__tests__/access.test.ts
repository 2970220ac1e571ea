import assert from 'node:assert/strict';
import { test } from 'node:test';
import { KEY_ROLES } from '../../../core/api/keys.ts';
import { createKey, listKeys, revokeKey } from '../../platform/keys/apiKeys.ts';
import { clientOf } from '../../testing/client.ts';
import { openSampleGym } from '../../testing/sampleGym.ts';

const HIDDEN = [
  '/auth/:step',
  '/delete-account/:step',
  ...['desk', 'pages', 'fonts'].map(folder => `/assets/${folder}/:file`),
];
const PUBLIC = [
  ...[
    '/health',
    '/gym',
    '/openapi.json',
    '/sessions',
    '/sessions/:id',
    '/activities',
    '/coaches',
    '/products',
    '/posts',
  ],
  ...['/', '/privacy', '/door', '/delete-account', '/auth/authorize', ...HIDDEN],
].map(path => `GET ${path}`);
const PUBLIC_FORMS =
  /^POST \/(auth\/(token|email|code|password|profile|consent|new-password|keep|leave|export|invoices?)|delete-account\/\w+)$/;

/** What the reception's key may do under /staff. All the rest there needs a staff key. */
const DESK =
  /^(\w+ \/staff\/(members|entitlements|sales|orders|today)\b.*|POST \/staff\/entries\/:id\/reverse|GET \/staff\/(sessions\/:id\/bookings|invoices\/:id\/pdf))$/;

function callersAllowed(route) {
  if (/ \/door\/(members|arrivals)$/.test(route)) return ['desk', 'staff'];
  if (route.includes(' /door/')) return KEY_ROLES;
  if (DESK.test(route)) return ['desk', 'staff'];
  return route.includes(' /staff/') ? ['staff'] : ['member'];
}

/** From the router itself, so that a route hidden from the description is walked too. */
function routesOf(api) {
  const parents = [];
  return api
    .printRoutes({ commonPrefix: false })
    .split('\n')
    .flatMap(line => {
      const [, indent, part, methods] = /^(.*?)[├└]── (\S+)(?: \((.*)\))?$/.exec(line) ?? [];
      if (!part) return [];
      parents.splice(indent.length / 4, Infinity, part);
      return (methods?.split(', ') ?? [])
        .filter(method => method !== 'HEAD')
        .map(method => `${method} ${parents.join('')}`);
    });
}

test('none but the public routes answers without the right token or key', async t => {
  const { gym, api, url, staff, desk, reader, visitor, addMember } = await openSampleGym(t);
  const [member, signedOut] = [await addMember(), await addMember()];
  await signedOut.post('/auth/sign-out');
  const revoked = await createKey(gym, 'staff', 'Old');
  await revokeKey(
    gym,
    (await listKeys(gym)).find(key => key.id === revoked.id),
  );
  const callers = {
    visitor,
    member,
    staff,
    desk,
    reader,
    signedOut,
    revoked: clientOf(url, revoked.key),
    guess: clientOf(url, 'guess'),
  };

  const routes = routesOf(api);
  assert.deepEqual(
    PUBLIC.filter(route => !routes.includes(route)),
    [],
  );
  const guarded = routes.filter(route => !PUBLIC.includes(route) && !PUBLIC_FORMS.test(route));
  assert.ok(guarded.length >= 35);
  for (const route of guarded) {
    const [method, path] = route.split(' ');
    const allowed = callersAllowed(route);
    if (method === 'GET') assert.equal((await fetch(url + path, { method: 'HEAD' })).status, 401, path);
    const body = method === 'GET' ? undefined : { requestId: 'request-1' };
    for (const [name, caller] of Object.entries(callers)) {
      // The owner's own call could sign it out, so each member route gets a fresh member.
      const client = name === 'member' ? await addMember() : caller;
      const { status } = await client[method.toLowerCase()](path.replace(':id', 'x'), body);
      assert.equal(
        status === 401 || status === 403,
        !allowed.includes(name),
        `${route} as ${name}: ${status}`,
      );
      assert.notEqual(status, 500);
    }
  }
});

test("no member reaches another's data", async t => {
  const { api, staff, memberWith, addSession } = await openSampleGym(t);
  const owner = await memberWith('monthly', { firstName: 'Private' });
  const other = await memberWith('pass3');
  const sessionId = await addSession();
  const booking = (await owner.book(sessionId)).body;
  const cancelled = await addSession();
  await owner.book(cancelled);
  await staff.post(`/staff/sessions/${cancelled}/cancel`);
  await owner.scan();
  const [invoice] = (await owner.get('/me/invoices')).body;

  const attempts = [
    other.delete(`/bookings/${booking.id}`),
    other.get(`/me/bookings?before=${booking.id}`),
    other.post('/bookings', { sessionId, entitlementId: owner.entitlementId }),
    other.patch(`/entitlements/${owner.entitlementId}`, { autoRenew: false }),
    other.get(invoice.pdfUrl),
  ];
  assert.deepEqual(
    (await Promise.all(attempts)).map(answer => answer.status),
    [404, 404, 404, 404, 404],
  );

  const reads = routesOf(api).filter(route => /^GET \/(me|sessions|posts)[^:]*$/.test(route));
  assert.ok(reads.length >= 11);
  for (const route of reads) {
    const { status, body } = await other.get(route.slice(4));
    assert.equal(status, 200, route);
    assert.doesNotMatch(
      JSON.stringify(body),
      new RegExp([owner.id, owner.email, 'Private', booking.id, invoice.id, owner.entitlementId].join('|')),
    );
  }
  assert.deepEqual((await other.get('/me/notifications')).body, []);
});

test('the description covers every route but the hidden ones, with its schema and key', async t => {
  const { api, visitor } = await openSampleGym(t);
  const { paths } = (await visitor.get('/openapi.json')).body;
  const described = Object.entries(paths).flatMap(([path, methods]) =>
    Object.keys(methods).map(method => `${method.toUpperCase()} ${path.replace('{id}', ':id')}`),
  );
  assert.deepEqual(
    described.sort(),
    routesOf(api)
      .filter(route => !HIDDEN.includes(route.slice('GET '.length)))
      .sort(),
  );
  const { requestBody, security, responses } = paths['/door/scans'].post;
  assert.deepEqual(
    [requestBody.content['application/json'].schema.required, security],
    [
      ['code', 'scanId'],
      [{ readerKey: [] }, { deskKey: [] }, { staffKey: [] }],
    ],
  );
  assert.deepEqual(responses['4XX'].content['application/json'].schema.required, ['error', 'message']);
  assert.ok(
    paths['/staff/catalog'].put.requestBody.content['application/json'].schema.properties.sessions.items
      .properties.startsAt,
  );
});
