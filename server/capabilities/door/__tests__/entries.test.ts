import assert from 'node:assert/strict';
import { test } from 'node:test';
import { ENTRIES_PAGE_SIZE } from '../../../../core/api/door.ts';
import { DAY, HOUR, MINUTE, toInstant } from '../../../../core/gymTime.ts';
import { dumpTables } from '../../../testing/dbAssertions.ts';
import { openSampleGym } from '../../../testing/sampleGym.ts';

test('staff give a mistaken entry back once, and both logs show it', async t => {
  const { desk, staff, clock, memberWith } = await openSampleGym(t);
  const member = await memberWith('pass1');
  const { entryId } = await member.scan();
  clock.advance(MINUTE);
  const reversedAt = toInstant(clock.now());
  const giveBack = key => key.post(`/staff/entries/${entryId}/reverse`);
  const answers = await Promise.all([giveBack(desk), giveBack(desk)]);
  clock.advance(MINUTE);
  answers.push(await giveBack(staff));
  assert.deepEqual(
    answers.map(({ body }) => body.reversedAt),
    Array(3).fill(reversedAt),
  );

  const { status, entriesLeft } = await member.entitlement();
  assert.deepEqual([status, entriesLeft], ['active', 1]);
  assert.equal((await staff.get('/staff/entries')).body[0].reversedAt, reversedAt);
  const { changes } = (await desk.get(`/staff/members/${member.id}`)).body;
  assert.deepEqual(
    changes
      .filter(({ kind }) => kind === 'entry_reversed')
      .map(({ keyName, subjectId }) => [keyName, subjectId]),
    [['Reception', entryId]],
  );
  assert.equal((await member.scan()).entriesLeft, 0, 'the mistake starts no pass-back period');
});

test('only a scan that took an entry from a pass still held can be given back', async t => {
  const { desk, staff, memberWith, addSession, sell } = await openSampleGym(t);
  const [booked, refunded] = [await memberWith('pass5'), await memberWith()];
  await booked.book(await addSession({ startsIn: HOUR }));
  await booked.scan();
  await booked.scan();
  const { order } = await sell(refunded, 'pass5');
  await refunded.scan();
  await staff.post(`/staff/orders/${order.id}/refund`);

  const logged = (await staff.get('/staff/entries')).body.map(({ id }) => id);
  const errors = [];
  for (const id of [...logged, '999', 'x', '1.0', '9'.repeat(30)])
    errors.push((await desk.post(`/staff/entries/${id}/reverse`)).body.error);
  assert.deepEqual(errors, [...Array(3).fill('not_reversible'), ...Array(4).fill('not_found')]);
  assert.equal((await booked.entitlement()).entriesLeft, 4);
});

test("a member's list names what paid, and shows give-backs and corrections with their reason", async t => {
  const { desk, clock, memberWith } = await openSampleGym(t);
  const member = await memberWith('pass5');
  const { entitlementId } = member;
  const scannedAt = toInstant(clock.now());
  const { entryId } = await member.scan();
  clock.advance(HOUR);
  const at = toInstant(clock.now());
  await desk.post(`/staff/entries/${entryId}/reverse`);
  await desk.patch(`/staff/entitlements/${entitlementId}`, { entriesLeft: 7, reason: 'Wall closed' });

  const lines = (await member.get('/me/entries')).body;
  assert.deepEqual(lines, [
    {
      ...{ id: lines[0].id, at, result: 'corrected', entitlementId, name: 'Carte 5' },
      ...{ entriesLeft: { from: 5, to: 7 }, endsAt: null, reason: 'Wall closed' },
    },
    {
      ...{ id: entryId, at: scannedAt, result: 'granted', basis: 'entitlement', reason: null },
      ...{ manual: false, again: false, entitlementId, paidWith: 'Carte 5', entriesLeft: 4, reversedAt: at },
    },
  ]);
  assert.deepEqual((await desk.get(`/staff/members/${member.id}/entries`)).body, lines);
  assert.equal((await desk.get('/staff/members/nobody/entries')).status, 404);
});

test('paging gives each line once, also where many have the same time', async t => {
  const { desk, clock, memberWith } = await openSampleGym(t);
  const [member, other] = [await memberWith('pass5'), await memberWith('pass5')];
  const lines = 2 * ENTRIES_PAGE_SIZE + 20;
  for (let line = 0; line < lines; line++) {
    if (line % 40 === 0) clock.advance(HOUR);
    const correction = { entriesLeft: 10 + line, reason: 'Count' };
    await (line % 2 ? member.scan() : desk.patch(`/staff/entitlements/${member.entitlementId}`, correction));
  }
  const pages = [(await member.get('/me/entries')).body];
  while (pages.at(-1).length > 0)
    pages.push((await member.get(`/me/entries?before=${pages.at(-1).at(-1).id}`)).body);
  assert.deepEqual(
    pages.map(page => page.length),
    [ENTRIES_PAGE_SIZE, ENTRIES_PAGE_SIZE, 20, 0],
  );
  const times = pages.flat().map(({ at }) => at);
  assert.deepEqual(times, times.toSorted().reverse());
  assert.equal(new Set(pages.flat().map(({ id }) => id)).size, lines);

  assert.equal((await member.get(`/me/entries?before=${times[40]}`)).body.length, 40);
  for (const { id } of [pages[0][0], pages[1].at(-1)])
    assert.equal((await other.get(`/me/entries?before=${id}`)).status, 404);
});

test("today's arrivals are its grants, latest first, without those who asked for deletion", async t => {
  const { desk, clock, memberWith } = await openSampleGym(t);
  const names = ['Yesterday', 'First', 'Leaver', 'Second'];
  for (const firstName of names) {
    const member = await memberWith('pass5', { firstName });
    await member.scan();
    await member.scan();
    if (firstName === 'Leaver') await member.post('/me/deletion-request', { requestId: 'request-1' });
    clock.advance(firstName === 'Yesterday' ? DAY : MINUTE);
  }
  assert.deepEqual(
    (await desk.get('/door/arrivals')).body.map(({ member, paidWith }) => [member.name, paidWith]),
    [
      ['Second Martin', 'Carte 5'],
      ['First Martin', 'Carte 5'],
    ],
  );
});

test('arrivals come a page at a time, each once', async t => {
  const { desk, clock, memberWith } = await openSampleGym(t);
  const { id: memberId } = await memberWith('monthly');
  const ids = [];
  for (let visit = 0; visit < ENTRIES_PAGE_SIZE + 5; visit++) {
    if (visit % 10 === 0) clock.advance(MINUTE);
    ids.unshift(
      (await desk.post('/door/manual', { memberId, again: true, scanId: `${visit}` })).body.entryId,
    );
  }
  const page = async query => (await desk.get(`/door/arrivals${query}`)).body.map(({ id }) => id);
  assert.deepEqual(await page(''), ids.slice(0, ENTRIES_PAGE_SIZE));
  assert.deepEqual(await page(`?before=${ids[ENTRIES_PAGE_SIZE - 1]}`), ids.slice(ENTRIES_PAGE_SIZE));
  assert.equal((await desk.get('/door/arrivals?before=x')).status, 404);
});

test('what an open app keeps asking for writes nothing and holds no secret', async t => {
  const { gym, clock, memberWith } = await openSampleGym(t);
  const member = await memberWith('pass5');
  await member.scan();
  const { secret } = (await member.get('/me/access-secret')).body;
  const before = await dumpTables(gym.store.db);
  clock.advance(12 * HOUR);
  for (const list of [
    '',
    '/access-status',
    '/entries',
    '/entitlements',
    '/bookings',
    '/orders',
    '/notifications',
  ]) {
    const { status, body } = await member.get(`/me${list}`);
    assert.equal(status, 200);
    assert.ok(!JSON.stringify(body).includes(secret));
  }
  assert.deepEqual(await dumpTables(gym.store.db), before);
});
