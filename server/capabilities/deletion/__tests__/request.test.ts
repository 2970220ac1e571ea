import assert from 'node:assert/strict';
import { test } from 'node:test';
import { DAY, HOUR, MINUTE } from '../../../../core/gymTime.ts';
import { beginSignIn, visit } from '../../../testing/browser.ts';
import { clientOf, entryCodeAt } from '../../../testing/client.ts';
import { assertCountsConsistent, dumpTables } from '../../../testing/dbAssertions.ts';
import { openSampleGym } from '../../../testing/sampleGym.ts';

const ERASE_AT = '2027-06-09T01:00:00.000Z';
const ask = (member, requestId = 'request-1') => member.post('/me/deletion-request', { requestId });

/** A pass with an early and a late booking, a renewing membership and an order at the desk. */
async function busyMember(t) {
  const sample = await openSampleGym(t);
  const member = await sample.memberWith('pass5');
  const sessions = [
    await sample.addSession({ startsIn: 2 * HOUR, capacity: 1 }),
    await sample.addSession({ startsIn: DAY }),
  ];
  const bookings = [(await member.book(sessions[0])).body, (await member.book(sessions[1])).body];
  await member.post('/orders', { productId: 'monthly', paymentToken: 'test_approved' });
  const { orderId } = (await member.post('/orders', { productId: 'pass1' })).body;
  await member.put('/me/push-token', { token: 'phone-1' });
  return { ...sample, member, sessions, bookings, orderId };
}

async function signInAgain({ url }, { email, password }) {
  const { page, exchange } = await beginSignIn(url);
  return { page: await page.submit('/auth/password', { email, password }), exchange };
}

test("the preview gives this member's consequences and changes nothing", async t => {
  const { gym, member, bookings } = await busyMember(t);
  const before = await dumpTables(gym.store.db);
  const { entitlements, ...preview } = (await member.get('/me/deletion-preview')).body;
  assert.deepEqual(preview, {
    eraseAt: ERASE_AT,
    bookings,
    renewalStopped: true,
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
  assert.match((await mailTo(member.email))[0].text, /cancelled 2 upcoming bookings.*erased on 9 June 2027/s);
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

test('/delete-account does the same after an e-mail code and a confirmation', async t => {
  const { url, member, sessions, session, codeSentTo } = await busyMember(t);
  const prove = async email => {
    const codePage = await (
      await visit(`${url}/delete-account?lang=en`)
    ).submit('/delete-account/email', { email });
    return codePage.submit('/delete-account/code', { code: await codeSentTo(email) });
  };
  assert.match((await prove('nobody@example.org')).html, /No account uses this address/);

  const review = await prove(member.email);
  for (const text of [
    'Booking cancelled: Bloc débutant',
    'Carte 5: 4 entries lost',
    'Mensuel: 30 days lost',
    'will not renew',
    '31 December 2037',
    'Invoice 2027-000001',
  ]) {
    assert.ok(review.html.includes(text), text);
  }
  assert.equal(
    JSON.parse((await review.submit('/delete-account/export')).html).members[0].email,
    member.email,
  );
  const [{ id }] = (await member.get('/me/invoices')).body;
  assert.match((await review.submit('/delete-account/invoice', { invoice: id })).html, /^%PDF/);
  assert.equal((await review.submit('/delete-account/invoice', { invoice: 'other' })).status, 404);
  assert.deepEqual(
    [(await review.submit('/delete-account/confirm')).status, (await member.get('/me')).status],
    [422, 200],
  );

  assert.match(
    (await review.submit('/delete-account/confirm', { confirm: 'on' })).html,
    /erased on 9 June 2027/,
  );
  assert.deepEqual([(await member.get('/me')).status, (await session(sessions[0])).bookedCount], [401, 0]);
  assert.match((await prove(member.email)).html, /erased on 9 June 2027/);
});
