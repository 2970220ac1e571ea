import assert from 'node:assert/strict';
import { test } from 'node:test';
import { DAY, HOUR, MINUTE } from '../../../../core/gymTime.ts';
import { clientOf, entryCodeAt } from '../../../testing/client.ts';
import { assertCountsConsistent, dumpTables } from '../../../testing/dbAssertions.ts';
import { openSampleGym } from '../../../testing/sampleGym.ts';
import { ask, busyMember, ERASE_AT, signInAgain } from './leaver.ts';

test("the preview gives this member's consequences and changes nothing", async t => {
  const { gym, member, bookings } = await busyMember(t);
  const before = await dumpTables(gym.store.db);
  const { entitlements, consequences, ...preview } = (await member.get('/me/deletion-preview')).body;
  assert.deepEqual(preview, {
    eraseAt: ERASE_AT,
    bookings: [
      { ...bookings[0], entryLost: true },
      { ...bookings[1], entryLost: false },
    ],
    renewalStopped: true,
    cardRemoved: true,
    pendingOrders: 1,
    invoicesKept: 2,
    invoicesKeptUntil: '2037-12-31',
  });
  assert.deepEqual(
    entitlements.map(each => [each.name, each.entriesLost, each.daysLost]),
    [
      ['Carte 5', 4, 90],
      ['Mensuel', null, 30],
    ],
  );
  assert.equal((await member.get('/me/deletion-preview')).body.consequences, consequences);
  assert.deepEqual(await dumpTables(gym.store.db), before);
});

test('the request ends everything at once, and the freed spot can be booked', async t => {
  const { gym, staff, reader, member, sessions, bookings, orderId, memberWith, mailTo } = await busyMember(t);
  assert.deepEqual((await ask(member)).body, {
    requestedAt: '2027-06-01T08:00:00.000Z',
    eraseAt: ERASE_AT,
    cancelledBookings: 2,
    cancelledBookingIds: bookings.map(booking => booking.id),
  });
  assert.equal((await member.get('/me')).status, 401);
  assert.deepEqual(await member.scan(), { result: 'refused', reason: 'invalid_code' });
  assert.equal(
    (await reader.post('/door/manual', { email: member.email, scanId: '1' })).body.result,
    'refused',
  );
  assert.equal(
    (await staff.post('/staff/sales', { email: member.email, productId: 'pass1' })).body.error,
    'account_frozen',
  );
  assert.equal((await staff.post(`/staff/orders/${orderId}/paid`)).status, 409);
  assert.doesNotMatch(JSON.stringify(await dumpTables(gym.store.db)), /phone-1|test_approved/);
  assert.match(
    (await mailTo(member.email))[0].text,
    /cancelled 2 upcoming bookings.*erased on 9 June 2027 at 03:00/s,
  );
  assert.equal((await (await memberWith('pass1')).book(sessions[0])).status, 201);
  await assertCountsConsistent(gym.store.db);
});

test('the same token and id get the receipt again, even after erasure; nothing else does', async t => {
  const { url, clock, member, runJobs, mailTo } = await busyMember(t);
  const [first, twin] = await Promise.all([ask(member), ask(member)]);
  assert.deepEqual([first.status, twin.body], [200, first.body]);
  assert.deepEqual(
    [(await ask(member, 'request-2')).status, (await ask(clientOf(url, 'guess'))).status],
    [401, 401],
  );
  assert.equal((await mailTo(member.email)).length, 1);
  clock.set(ERASE_AT);
  await runJobs();
  assert.deepEqual((await ask(member)).body, first.body);
});

test('news and mail queued for a member who then asks for deletion are never delivered', async t => {
  const sample = await busyMember(t);
  const { url, staff, member, sessions, mailTo } = sample;
  await staff.post('/staff/posts', { topic: 'news', title: 'Before', body: 'b' });
  await staff.post(`/staff/sessions/${sessions[1]}/cancel`);
  await ask(member);
  await staff.post('/staff/posts', { topic: 'news', title: 'During', body: 'b' });
  assert.deepEqual(
    (await mailTo(member.email)).map(mail => mail.subject),
    ['Your data deletion request'],
  );
  const { page, exchange } = await signInAgain(sample, member);
  const phone = clientOf(url, (await exchange(await page.submit('/auth/keep'))).access_token);
  assert.deepEqual((await phone.get('/me/notifications')).body, []);
});

test('signing in shows the erasure date and undoes nothing; only "Keep my account" does', async t => {
  const sample = await busyMember(t);
  const { url, clock, member, runJobs, scanText } = sample;
  await ask(member);
  const { page } = await signInAgain(sample, member);
  assert.deepEqual([page.status, /erased on 9 June 2027/.test(page.html)], [200, true]);
  assert.equal((await ask(member)).status, 200);

  clock.set('2027-06-09T02:59:00+02:00');
  await runJobs();
  const second = await signInAgain(sample, member);
  const phone = clientOf(url, (await second.exchange(await second.page.submit('/auth/keep'))).access_token);
  clock.advance(30 * DAY);
  await runJobs();
  assert.equal((await phone.get('/me')).body.deletionRequestedAt, null);
  assert.deepEqual(
    (await phone.get('/me/bookings')).body.map(booking => booking.status),
    ['cancelled', 'cancelled'],
  );
  assert.deepEqual(
    (await phone.get('/me/entitlements')).body.map(each => [each.entriesLeft, each.autoRenew]),
    [
      [4, false],
      [null, false],
    ],
  );
  assert.deepEqual([(await ask(member)).status, (await member.scan()).reason], [401, 'invalid_code']);
  assert.equal(
    (await scanText(entryCodeAt((await phone.get('/me/access-secret')).body, clock.now()))).result,
    'granted',
  );
});

test('a failure at any statement of the request leaves all of it or none', async t => {
  const { gym, member, failingAt } = await busyMember(t);
  const before = await dumpTables(gym.store.db);
  let nth = 1;
  while ((await failingAt(nth, () => ask(member))).result.status === 500) {
    assert.deepEqual(await dumpTables(gym.store.db), before, `statement ${nth}`);
    nth++;
  }
  assert.ok(nth > 20);
  assert.deepEqual([(await ask(member)).body.cancelledBookings, (await member.get('/me')).status], [2, 401]);
  await assertCountsConsistent(gym.store.db);
});

test('deletion raced against a booking, a sale and a scan leaves nothing live', async t => {
  const { gym, staff, clock, memberWith, addSession, session } = await openSampleGym(t);
  const sessionId = await addSession({ capacity: 100 });
  for (let round = 0; round < 24; round++) {
    // Ten dead codes in a minute would pause the reader.
    clock.advance(MINUTE);
    const member = await memberWith('pass5');
    const racers = [
      () => ask(member),
      () => member.book(sessionId),
      () => member.post('/orders', { productId: 'pass1' }),
      () => member.post('/orders', { productId: 'monthly', paymentToken: 'test_approved' }),
      () => staff.post('/staff/sales', { email: member.email, productId: 'pass1' }),
      () => member.scan(),
    ];
    const answers = await Promise.all(racers.map((_, index) => racers[(index + round) % racers.length]()));
    assert.ok(answers.every(answer => answer.status !== 500));
  }
  const { bookings, orders, entitlements, members } = await dumpTables(gym.store.db);
  assert.doesNotMatch(
    [bookings, orders, entitlements, members].join(),
    /"confirmed"|"pending"|"autoRenew":1|test_approved/,
  );
  assert.equal((await session(sessionId)).bookedCount, 0);
  await assertCountsConsistent(gym.store.db);
});

test('a card charged while the request is made is refunded', async t => {
  const { gym, staff, memberWith } = await openSampleGym(t);
  const member = await memberWith();
  const { charge } = gym.processor;
  t.mock.method(gym.processor, 'charge', async details => (await ask(member), charge(details)));
  const refund = t.mock.method(gym.processor, 'refund');
  assert.equal(
    (await member.post('/orders', { productId: 'monthly', paymentToken: 'test_approved' })).status,
    402,
  );
  assert.deepEqual([refund.mock.callCount(), (await staff.get('/staff/invoices')).body], [1, []]);
});

test('a late booking on an unlimited membership loses no entry', async t => {
  const { memberWith, addSession } = await openSampleGym(t);
  const member = await memberWith('monthly');
  await member.book(await addSession({ startsIn: HOUR }));
  const { bookings } = (await member.get('/me/deletion-preview')).body;
  assert.deepEqual(
    bookings.map(booking => booking.entryLost),
    [false],
  );
});

const CHANGES = {
  'a booking from another phone': async ({ member, addSession }) =>
    member.book(await addSession({ startsIn: 3 * DAY })),
  'a booking that has become late': async ({ clock, member, bookings }) => {
    await member.delete(`/bookings/${bookings[0].id}`);
    const { consequences } = (await member.get('/me/deletion-preview')).body;
    clock.advance(12 * HOUR + 1);
    return { consequences };
  },
  'a pass bought at the desk': ({ member, sell }) => sell(member, 'pass10'),
};
for (const [change, make] of Object.entries(CHANGES)) {
  test(`after ${change}, the request is refused until the new consequences are confirmed`, async t => {
    const sample = await busyMember(t);
    const { gym, member } = sample;
    const preview = async () => (await member.get('/me/deletion-preview')).body;
    const { consequences: shown } = { ...(await preview()), ...(await make(sample)) };
    const fresh = await preview();
    const before = await dumpTables(gym.store.db);
    const refused = await ask(member, 'request-1', { expectedConsequences: shown });
    assert.deepEqual([refused.status, refused.body.error], [409, 'consequences_changed']);
    assert.deepEqual(await dumpTables(gym.store.db), before);

    const { body } = await ask(member, 'request-1', { expectedConsequences: fresh.consequences });
    assert.deepEqual(
      body.cancelledBookingIds,
      fresh.bookings.map(booking => booking.id),
    );
  });
}

test('a session that has started is left alone', async t => {
  const { gym, clock, member, bookings, sessions, session } = await busyMember(t);
  clock.advance(2 * HOUR);
  const ids = [bookings[1].id];
  assert.deepEqual(
    (await member.get('/me/deletion-preview')).body.bookings.map(booking => booking.id),
    ids,
  );
  assert.deepEqual((await ask(member)).body.cancelledBookingIds, ids);
  assert.equal((await session(sessions[0])).bookedCount, 1);
  await assertCountsConsistent(gym.store.db);
});

test('a request that was called off does nothing when it arrives after all', async t => {
  const { member } = await busyMember(t);
  for (let twice = 0; twice < 2; twice++) {
    assert.deepEqual((await member.delete('/me/deletion-request/request-1')).body, { receipt: null });
  }
  assert.deepEqual([(await ask(member)).status, (await member.get('/me')).status], [409, 200]);
  assert.equal((await ask(member, 'request-2')).status, 200);
});

test('calling off a request that has arrived gives its receipt, and undoes nothing', async t => {
  const { member } = await busyMember(t);
  const receipt = (await ask(member)).body;
  assert.deepEqual((await member.delete('/me/deletion-request/request-1')).body, { receipt });
  assert.equal((await member.delete('/me/deletion-request/request-2')).status, 401);
  assert.deepEqual((await member.get('/me/deletion-request')).body, { receipt });
});

test('a request raced against its calling off has one outcome, and both answers agree on it', async t => {
  const { memberWith } = await openSampleGym(t);
  for (let round = 0; round < 8; round++) {
    const member = await memberWith();
    const racers = [() => ask(member), () => member.delete('/me/deletion-request/request-1')];
    const started = [];
    for (const index of [round % 2, 1 - (round % 2)]) started[index] = racers[index]();
    const [request, callOff] = await Promise.all(started);
    assert.deepEqual(callOff.body, { receipt: request.status === 200 ? request.body : null });
    assert.equal((await member.get('/me')).status, request.status === 200 ? 401 : 200);
  }
});

test('a phone that the request signed out can learn why, and no other can', async t => {
  const sample = await busyMember(t);
  const { url, member, clock, runJobs } = sample;
  async function newPhone() {
    const { page, exchange } = await signInAgain(sample, member);
    return clientOf(url, (await exchange(page)).access_token);
  }
  const [second, signedOut] = [await newPhone(), await newPhone()];
  await signedOut.post('/auth/sign-out');
  assert.deepEqual((await second.get('/me/deletion-request')).body, { receipt: null });

  const receipt = (await ask(member)).body;
  assert.deepEqual((await second.get('/me/deletion-request')).body, { receipt });
  assert.equal((await signedOut.get('/me/deletion-request')).status, 401);
  clock.set(ERASE_AT);
  await runJobs();
  assert.deepEqual((await second.get('/me/deletion-request')).body, { receipt });
});
