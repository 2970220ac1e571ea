import assert from 'node:assert/strict';
import { test } from 'node:test';
import { DAY, HOUR } from '../../../../core/gymTime.ts';
import { dumpTables } from '../../../testing/dbAssertions.ts';
import { openSampleGym, SAMPLE_CATALOG } from '../../../testing/sampleGym.ts';

// The server's own zone must not matter.
process.env.TZ = 'Pacific/Auckland';

const session = {
  id: 's',
  activityId: 'bloc',
  startsAt: '2027-06-03T19:00:00+02:00',
  endsAt: '2027-06-03T20:00:00+02:00',
  capacity: 2,
  area: 'Mur',
};

test("sessions are listed by the gym's dates, both ends included", async t => {
  const { visitor, addSession } = await openSampleGym(t);
  const starts = [
    '2027-10-30T23:59:00+02:00',
    '2027-10-31T00:00:00+02:00',
    '2027-10-31T23:59:00+01:00',
    '2027-11-01T00:00:00+01:00',
    '2027-06-14T23:00:00+02:00',
    '2027-06-15T00:00:00+02:00',
  ];
  for (const [index, startsAt] of starts.entries()) await addSession({ id: `s${index}`, startsAt });
  const ids = async query => (await visitor.get(`/sessions${query}`)).body.map(each => each.id);
  assert.deepEqual(await ids('?from=2027-10-31&to=2027-10-31'), ['s1', 's2']);
  assert.deepEqual(await ids(''), ['s4']);
  assert.deepEqual(await ids('?from=2027-10-01&to=2027-10-31'), ['s0', 's1', 's2']);
  for (const query of [
    'from=2027-10-01&to=2027-11-01',
    'from=2027-10-02&to=2027-10-01',
    'from=2027-02-30',
    'from=0001-01-01',
    'to=soon',
  ]) {
    assert.equal((await visitor.get(`/sessions?${query}`)).status, 422, query);
  }
});

test('the schedule is compressed, 304 when unchanged, and never stale', async t => {
  const { visitor, staff, addSession, memberWith } = await openSampleGym(t);
  const member = await memberWith('pass3');
  const id = await addSession();
  let { headers } = await visitor.get('/sessions');
  assert.equal(headers.get('content-encoding'), 'gzip');
  assert.equal(
    (await visitor.get('/sessions', undefined, { 'accept-encoding': 'gzip;q=0' })).headers.get(
      'content-encoding',
    ),
    null,
  );

  const writes = [
    [() => member.book(id), { bookedCount: 1 }],
    [
      async () => member.delete(`/bookings/${(await member.get('/me/bookings')).body[0].id}`),
      { bookedCount: 0 },
    ],
    [() => addSession({ id, capacity: 5 }), { capacity: 5 }],
    [() => staff.post(`/staff/sessions/${id}/cancel`), { status: 'cancelled' }],
  ];
  for (const [write, expected] of writes) {
    const revalidate = (
      etag => () =>
        visitor.get('/sessions', undefined, { 'if-none-match': etag })
    )(headers.get('etag'));
    assert.equal((await revalidate()).status, 304);
    await write();
    const fresh = await revalidate();
    assert.partialDeepStrictEqual(fresh.body, [expected]);
    headers = fresh.headers;
  }
});

test('publishing twice changes nothing, and keeps counts and cancellations', async t => {
  const { staff, visitor, memberWith } = await openSampleGym(t);
  const sessions = [session, { ...session, id: 'off' }];
  assert.deepEqual((await staff.put('/staff/catalog', { sessions })).body.sessions, {
    added: ['s', 'off'],
    changed: [],
  });
  const member = await memberWith('pass3');
  await member.book('s');
  await staff.post('/staff/sessions/off/cancel');
  const again = (await staff.put('/staff/catalog', { ...SAMPLE_CATALOG, sessions })).body;
  assert.deepEqual(
    Object.values(again).flatMap(ids => [...ids.added, ...ids.changed]),
    [],
  );
  assert.partialDeepStrictEqual((await visitor.get('/sessions')).body, [
    { id: 'off', status: 'cancelled' },
    { id: 's', bookedCount: 1, coachId: null },
  ]);
  assert.deepEqual((await member.get('/me/notifications')).body, []);
});

test('a faulty catalogue names its cause and changes nothing', async t => {
  const { gym, staff, memberWith } = await openSampleGym(t);
  await staff.put('/staff/catalog', { sessions: [session] });
  await (await memberWith('pass3')).book('s');
  const before = await dumpTables(gym.store.db);
  const [product] = SAMPLE_CATALOG.products;
  const faults = [
    [{ sessions: [{ ...session, activityId: 'nope' }] }, /sessions.0.activityId: "nope"/],
    [{ sessions: [{ ...session, coachId: 'nope' }] }, /sessions.0.coachId/],
    [{ sessions: [session, session] }, /sessions.1.id: "s" is given twice/],
    [{ sessions: [{ ...session, endsAt: session.startsAt }] }, /endsAt: must be after/],
    [
      { sessions: [{ ...session, startsAt: '2027-06-03T19:00:00' }] },
      /startsAt: must be ISO 8601 with an offset/,
    ],
    [{ sessions: [{ ...session, capacity: 0 }] }, /has 1 bookings/],
    [{ sessions: Array(20_001).fill(0) }, /^sessions: may hold 20000 rows at most$/],
    [{ products: [{ ...product, priceCents: 9.5 }] }, /products.0.priceCents/],
    [{ products: [{ ...product, entries: undefined }] }, /products.0.entries/],
    [{ session: [] }, /^session: is not a known field/],
  ];
  for (const [catalog, cause] of faults) {
    const { status, body } = await staff.put('/staff/catalog', {
      coaches: [{ id: 'new', displayName: 'New' }],
      ...catalog,
    });
    assert.ok(status === 422 || status === 409);
    assert.match(body.message, cause);
  }
  assert.deepEqual(await dumpTables(gym.store.db), before);
});

test('a session that staff cancel gives entries back, however late, and tells its members once', async t => {
  const { staff, memberWith, addSession, mailTo } = await openSampleGym(t);
  const member = await memberWith('pass1', { locale: 'fr' });
  await member.patch('/me', { topics: { news: false, classes: false, events: false } });
  const id = await addSession({ startsIn: HOUR });
  await member.book(id);
  const cancel = async () => (await staff.post(`/staff/sessions/${id}/cancel`)).body.cancelledBookings;
  assert.deepEqual([await cancel(), await cancel()], [1, 0]);
  assert.partialDeepStrictEqual(await member.entitlement(), { entriesLeft: 1, status: 'active' });
  assert.partialDeepStrictEqual((await staff.get(`/staff/sessions/${id}/bookings`)).body, [
    { status: 'cancelled', member: { email: member.email } },
  ]);
  assert.deepEqual(
    (await member.get('/me/notifications')).body.map(each => each.kind),
    ['session_cancelled'],
  );
  const mails = (await mailTo(member.email)).filter(({ subject }) => subject.includes('annulée'));
  assert.equal(mails.length, 1);
  assert.match(mails[0].text, /Bloc débutant du mardi 1 juin 2027 à 11:00 est annulée/);
});

test("bookings follow their session's coach, area and cancellation; only a move waives the 12 h rule", async t => {
  const { staff, memberWith } = await openSampleGym(t);
  const member = await memberWith('pass3');
  await staff.put('/staff/catalog', { sessions: [session] });
  await member.book('s');
  await staff.put('/staff/catalog', { sessions: [{ ...session, coachId: 'noe', area: 'Dalle' }] });
  const bookings = async () => (await member.get('/me/bookings')).body;
  assert.partialDeepStrictEqual(await bookings(), [
    { sessionMoved: false, session: { coachName: 'Noé', area: 'Dalle', status: 'scheduled' } },
  ]);
  await staff.post('/staff/sessions/s/cancel');
  assert.equal((await bookings())[0].session.status, 'cancelled');
});

test('a moved session tells its members, who may cancel free unless they came in on it', async t => {
  const { memberWith, addSession, mailTo } = await openSampleGym(t);
  const [away, inside, newcomer] = [
    await memberWith('pass3'),
    await memberWith('pass3'),
    await memberWith('pass3'),
  ];
  const id = await addSession({ startsIn: DAY });
  const bookings = [(await away.book(id)).body, (await inside.book(id)).body];
  await addSession({ id, startsIn: 2 * HOUR });
  bookings.push((await newcomer.book(id)).body);
  assert.match(
    (await mailTo(away.email)).find(({ subject }) => subject.includes('changed')).text,
    /2 June 2027 at 10:00 has changed.* 1 June 2027 at 12:00, until 13:30/,
  );
  assert.equal((await away.get('/me/notifications')).body[0].kind, 'session_moved');
  assert.equal((await inside.scan()).basis, 'booking');

  const restored = [away, inside, newcomer].map(
    async (member, index) => (await member.delete(`/bookings/${bookings[index].id}`)).body.entryRestored,
  );
  assert.deepEqual(await Promise.all(restored), [true, false, false]);
});
