import assert from 'node:assert/strict';
import { test } from 'node:test';
import { DAY, HOUR } from '../../../../core/gymTime.ts';
import { assertCountsConsistent } from '../../../testing/dbAssertions.ts';
import { openSampleGym } from '../../../testing/sampleGym.ts';
import { scheduleVersion } from '../../catalogue/sessions.ts';

const outcome = ({ status, body }) => body.error ?? status;
const tally = answers =>
  Object.fromEntries(
    Object.entries(Object.groupBy(answers, outcome)).map(([key, group]) => [key, group.length]),
  );
const balance = async member => {
  const { entriesLeft, status } = await member.entitlement();
  return [entriesLeft, status];
};

test('a booking takes a spot and an entry, once', async t => {
  const { memberWith, addSession, session } = await openSampleGym(t);
  const member = await memberWith('pass3');
  const id = await addSession();
  const booked = await member.book(id);
  assert.deepEqual(
    [booked.status, booked.body.status, booked.body.session.activityName],
    [201, 'confirmed', 'Bloc débutant'],
  );
  assert.equal(outcome(await member.book(id)), 'already_booked');
  assert.deepEqual((await member.get('/me/bookings')).body, [booked.body]);
  assert.deepEqual([await balance(member), (await session(id)).bookedCount], [[2, 'active'], 1]);
});

test('a session must be open, and the entitlement must cover its kind and date', async t => {
  const { staff, memberWith, addSession } = await openSampleGym(t);
  const member = await memberWith('oneClass');
  const cancelled = await addSession({ startsIn: HOUR });
  await staff.post(`/staff/sessions/${cancelled}/cancel`);
  const refusals = [
    [cancelled, 'session_closed'],
    [await addSession({ startsIn: 0 }), 'session_closed'],
    [await addSession({ startsIn: HOUR, capacity: 0 }), 'session_full'],
    [await addSession({ startsIn: HOUR, activityId: 'open' }), 'not_eligible'],
    [await addSession({ startsAt: '2027-06-02T00:00:00+02:00' }), 'not_eligible'],
    ['no-such-session', 'not_found'],
  ];
  for (const [id, error] of refusals) assert.equal(outcome(await member.book(id)), error);
  assert.equal(outcome(await member.book(await addSession({ startsAt: '2027-06-01T23:59:00+02:00' }))), 201);
  assert.equal(outcome(await member.book(await addSession({ startsIn: HOUR }))), 'not_eligible');
});

for (const [members, capacity] of [
  [10, 1],
  [200, 20],
]) {
  test(`${members} members race for ${capacity} spots`, async t => {
    const { gym, memberWith, addSession, session } = await openSampleGym(t);
    const racers = await Promise.all(Array.from({ length: members }, () => memberWith('pass3')));
    const id = await addSession({ capacity });
    assert.deepEqual(tally(await Promise.all(racers.map(racer => racer.book(id)))), {
      201: capacity,
      session_full: members - capacity,
    });
    const left = await Promise.all(racers.map(async racer => (await racer.entitlement()).entriesLeft));
    assert.equal(
      left.reduce((sum, entries) => sum + entries),
      members * 3 - capacity,
    );
    assert.equal((await session(id)).bookedCount, capacity);
    await assertCountsConsistent(gym.store.db);
  });
}

test('one entry cannot pay for simultaneous bookings', async t => {
  const { memberWith, addSession } = await openSampleGym(t);
  const member = await memberWith('pass1');
  const sessions = await Promise.all(Array.from({ length: 8 }, () => addSession()));
  assert.deepEqual(tally(await Promise.all(sessions.map(member.book))), { 201: 1, not_eligible: 7 });
  assert.deepEqual(await balance(member), [0, 'used_up']);
});

test('an Idempotency-Key books once, and only for the same request', async t => {
  const { memberWith, addSession } = await openSampleGym(t);
  const [member, other] = [await memberWith('pass3'), await memberWith('pass3')];
  const send = (who, sessionId) =>
    who.post('/bookings', { sessionId, entitlementId: who.entitlementId }, { 'idempotency-key': 'k' });
  const id = await addSession();
  const [first, second] = await Promise.all([send(member, id), send(member, id)]);
  assert.deepEqual([first.status, second.status, second.body], [201, 201, first.body]);
  assert.equal(outcome(await send(member, await addSession())), 'idempotency_key_reused');
  assert.equal((await send(other, id)).body.userId, other.id);
  assert.deepEqual(await balance(member), [2, 'active']);
});

test('a pass has 1 entry; book, then cancel early, twice: 1 entry, active', async t => {
  const { clock, memberWith, addSession, session } = await openSampleGym(t);
  const member = await memberWith('pass1');
  const id = await addSession();
  const cancel = (
    booking => () =>
      member.delete(`/bookings/${booking.id}?expectRestore=true`)
  )((await member.book(id)).body);
  const [first, second] = await Promise.all([cancel(), cancel()]);
  assert.deepEqual(
    [first.body.entryRestored, first.body.booking.status, second.body],
    [true, 'cancelled', first.body],
  );
  assert.deepEqual([await balance(member), (await session(id)).bookedCount], [[1, 'active'], 0]);
  assert.equal(outcome(await member.book(id)), 201);
  clock.advance(2 * DAY);
  assert.deepEqual((await cancel()).body, first.body);
});

test('12 elapsed hours restore the entry, across both clock changes; a moment later asks again', async t => {
  for (const startsAt of ['2027-03-28T09:00:00+02:00', '2027-10-31T09:00:00+01:00']) {
    const { clock, memberWith, addSession } = await openSampleGym(t, {
      now: `${startsAt.slice(0, 8)}20T10:00:00Z`,
    });
    const [onTime, late] = [await memberWith('pass3'), await memberWith('pass3')];
    const id = await addSession({ startsAt });
    const [first, second] = [(await onTime.book(id)).body.id, (await late.book(id)).body.id];
    clock.set(Date.parse(startsAt) - 12 * HOUR);
    assert.equal((await onTime.delete(`/bookings/${first}?expectRestore=true`)).body.entryRestored, true);
    clock.advance(1);
    assert.equal(outcome(await late.delete(`/bookings/${second}?expectRestore=true`)), 'now_late');
    assert.equal((await late.get('/me/bookings')).body[0].status, 'confirmed');
    assert.equal((await late.delete(`/bookings/${second}`)).body.entryRestored, false);
    assert.deepEqual(
      [await balance(onTime), await balance(late)],
      [
        [3, 'active'],
        [2, 'active'],
      ],
    );
  }
});

test('cancelling ends at the start', async t => {
  const { clock, memberWith, addSession } = await openSampleGym(t);
  const member = await memberWith('pass3');
  const { id } = (await member.book(await addSession())).body;
  clock.advance(DAY);
  assert.equal(outcome(await member.delete(`/bookings/${id}`)), 'session_closed');
});

test('a booking that is sent again leaves the cached schedule valid', async t => {
  const { gym, memberWith, addSession } = await openSampleGym(t);
  const member = await memberWith('pass3');
  const request = { sessionId: await addSession(), entitlementId: member.entitlementId };
  const send = () => member.post('/bookings', request, { 'idempotency-key': 'k' });
  const before = await scheduleVersion(gym.store.db);
  assert.deepEqual([outcome(await send()), outcome(await send())], [201, 201]);
  assert.equal(await scheduleVersion(gym.store.db), before + 1);
});

test('a barred member cannot book, and can still cancel', async t => {
  const { desk, memberWith, addSession } = await openSampleGym(t);
  const member = await memberWith('pass3');
  const { id } = (await member.book(await addSession())).body;
  await desk.patch(`/staff/members/${member.id}`, { barred: true });
  assert.equal(outcome(await member.book(await addSession())), 'barred');
  assert.equal((await member.delete(`/bookings/${id}`)).body.entryRestored, true);
  await desk.patch(`/staff/members/${member.id}`, { barred: false });
  assert.equal(outcome(await member.book(await addSession())), 201);
});

test('the list holds all upcoming bookings and 100 past ones, and pages lose none', async t => {
  const { staff, clock, memberWith } = await openSampleGym(t);
  const member = await memberWith('monthly');
  const at = hours => new Date(clock.now() + hours * HOUR).toISOString();
  const sessions = Array.from({ length: 235 }, (_, index) => {
    // Threes start together, so pages break inside a tie.
    const hours = index < 230 ? 1 + Math.floor(index / 3) : 500;
    return {
      id: `s${index}`,
      activityId: 'bloc',
      startsAt: at(hours),
      endsAt: at(hours + 1),
      capacity: 1,
      area: 'Mur',
    };
  });
  await staff.put('/staff/catalog', { sessions });
  await Promise.all(sessions.map(({ id }) => member.book(id)));
  assert.equal((await member.get('/me/bookings')).body.length, 235);

  clock.advance(10 * DAY);
  const pages = [(await member.get('/me/bookings')).body];
  while (pages.at(-1).length > 0)
    pages.push((await member.get(`/me/bookings?before=${pages.at(-1).at(-1).id}`)).body);
  assert.deepEqual(
    pages.map(page => page.length),
    [105, 100, 30, 0],
  );
  assert.equal(new Set(pages.flat().map(booking => booking.id)).size, 235);
  const earliest = (await member.get(`/me/bookings?before=${sessions[3].startsAt}`)).body;
  assert.deepEqual(earliest, pages[2].slice(-3));
});
