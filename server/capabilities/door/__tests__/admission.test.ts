import assert from 'node:assert/strict';
import { test } from 'node:test';
import * as fc from 'fast-check';
import { DAY, HOUR, MINUTE, SECOND, toInstant } from '../../../../core/gymTime.ts';
import { assertCountsConsistent } from '../../../testing/dbAssertions.ts';
import { openSampleGym } from '../../../testing/sampleGym.ts';

const outcome = ({ basis, reason }) => basis ?? reason;
const statusOf = async member => (await member.get('/me/bookings')).body[0].status;

test('a new code soon after an admission is refused at no cost; later it pays again', async t => {
  const { clock, memberWith } = await openSampleGym(t);
  const member = await memberWith('pass5');
  await member.scan();
  clock.advance(5 * MINUTE - SECOND);
  assert.equal((await member.scan()).reason, 'just_entered');
  clock.advance(SECOND);
  assert.equal((await member.scan()).entriesLeft, 3);
});

test('the time given to scan again works, and says that it takes another entry', async t => {
  const { clock, memberWith } = await openSampleGym(t);
  const member = await memberWith('pass5');
  clock.set('2027-06-01T10:00:20+02:00');
  await member.scan();
  clock.advance(MINUTE);
  const { scanAgainAt, scanAgainCosts } = await member.scan();
  assert.deepEqual([scanAgainAt, scanAgainCosts], ['2027-06-01T08:06:00.000Z', true]);
  clock.set(scanAgainAt);
  assert.equal((await member.scan()).entriesLeft, 3);
});

test('a grant names the pass that paid, and what else the member holds', async t => {
  const { clock, memberWith, sell } = await openSampleGym(t);
  const member = await memberWith('pass1');
  clock.advance(DAY);
  await sell(member, 'pass10');
  const { paidWith, entriesLeft, alsoHolds } = await member.scan();
  assert.deepEqual(
    [paidWith, entriesLeft, alsoHolds],
    ['Carte 1', 0, [{ name: 'Carte 10', entriesLeft: 10 }]],
  );
});

test('a refusal gives the real reason: classes only, or what waits to be paid at the desk', async t => {
  const { memberWith } = await openSampleGym(t);
  const member = await memberWith('oneClass');
  assert.deepEqual((await member.scan()).shortfall, { kind: 'classes_only' });
  for (const productId of ['pass1', 'pass3']) await member.post('/orders', { productId });
  assert.deepEqual((await member.scan()).shortfall, { kind: 'order_waiting', totalCents: 4800 });
});

test('with REENTRY_MINUTES, coming back is free and does not extend the period', async t => {
  const { clock, memberWith } = await openSampleGym(t, { env: { REENTRY_MINUTES: '60' } });
  const member = await memberWith('pass5');
  const outcomes = [];
  for (const minutes of [0, 30, 29, 6]) {
    clock.advance(minutes * MINUTE);
    outcomes.push(outcome(await member.scan()));
  }
  assert.deepEqual(outcomes, ['entitlement', 'reentry', 'reentry', 'entitlement']);
  assert.equal((await member.entitlement()).entriesLeft, 3);
});

test('unlimited pays first, then the soonest to expire; a pass at zero is used up', async t => {
  const { clock, memberWith, sell } = await openSampleGym(t);
  const member = await memberWith('pass1');
  clock.advance(DAY);
  const later = (await sell(member, 'pass5')).entitlement.id;
  await sell(member, 'monthly');
  assert.equal((await member.scan()).entriesLeft, null);
  clock.advance(30 * DAY);
  assert.equal((await member.scan()).entriesLeft, 0);
  assert.deepEqual(
    [(await member.entitlement()).status, (await member.entitlement(later)).entriesLeft],
    ['used_up', 5],
  );
});

test("a pass works until the gym's midnight of its last day, without the nightly job", async t => {
  const { clock, memberWith } = await openSampleGym(t);
  const [early, late, classesOnly] = [
    await memberWith('pass5'),
    await memberWith('pass5'),
    await memberWith('oneClass'),
  ];
  assert.equal((await classesOnly.scan()).reason, 'no_entitlement');
  clock.set('2027-08-29T23:59:59+02:00');
  assert.equal((await early.scan()).result, 'granted');
  clock.advance(SECOND);
  assert.equal((await late.scan()).reason, 'no_entitlement');
  assert.equal((await late.entitlement()).status, 'expired');
});

test('a booking that took the last entry admits from 3 h before until its end', async t => {
  const { clock, memberWith, addSession } = await openSampleGym(t);
  const member = await memberWith('pass1');
  const start = clock.now() + 8 * HOUR;
  await member.book(await addSession({ startsIn: 8 * HOUR }));
  const scanAt = time => (clock.set(time), member.scan());

  const tooEarly = await scanAt(start - 3 * HOUR - SECOND);
  assert.deepEqual([tooEarly.reason, tooEarly.scanAgainAt], ['booking_later', toInstant(start - 3 * HOUR)]);
  const early = await scanAt(start - 3 * HOUR);
  assert.deepEqual(
    [early.basis, early.paidWith, early.entriesLeft, early.scanAgainAt],
    ['booking', 'Carte 1', 0, undefined],
  );
  assert.equal(await statusOf(member), 'confirmed');
  const onTime = await scanAt(start - 30 * MINUTE);
  assert.deepEqual(
    [onTime.basis, onTime.scanAgainAt, await statusOf(member)],
    ['reentry', undefined, 'attended'],
  );
  assert.equal((await scanAt(start + 90 * MINUTE)).basis, 'reentry');
  assert.equal((await scanAt(start + 96 * MINUTE)).reason, 'no_entitlement');
});

test("tomorrow's booking is not a booking later today, but admits within its 3 h", async t => {
  const { clock, memberWith, addSession } = await openSampleGym(t);
  const member = await memberWith('pass1');
  await member.book(await addSession({ startsAt: '2027-06-02T01:00:00+02:00' }));
  assert.equal((await member.scan()).reason, 'no_entitlement');
  clock.set('2027-06-01T22:00:00+02:00');
  assert.equal((await member.scan()).basis, 'booking');
});

test('attendance ends 30 min after the start, and no-show comes 30 min after the end', async t => {
  const { clock, memberWith, addSession, runJobs } = await openSampleGym(t);
  const [present, absent] = [await memberWith('pass5'), await memberWith('pass5')];
  const session = await addSession({ startsIn: HOUR, minutes: 60 });
  await Promise.all([present.book(session), absent.book(session)]);
  clock.advance(HOUR + 30 * MINUTE);
  await present.scan();
  clock.advance(HOUR - SECOND);
  await runJobs();
  assert.deepEqual([await statusOf(present), await statusOf(absent)], ['attended', 'confirmed']);
  clock.advance(SECOND);
  await runJobs();
  assert.deepEqual([await statusOf(present), await statusOf(absent)], ['attended', 'no_show']);
});

test('back-to-back bookings are each attended by their own scan', async t => {
  const { clock, memberWith, addSession } = await openSampleGym(t);
  const member = await memberWith('pass5');
  for (const startsIn of [10 * MINUTE, 100 * MINUTE]) await member.book(await addSession({ startsIn }));
  assert.equal((await member.scan()).basis, 'booking');
  clock.advance(95 * MINUTE);
  assert.equal((await member.scan()).basis, 'booking');
  assert.deepEqual(
    (await member.get('/me/bookings')).body.map(booking => booking.status),
    ['attended', 'attended'],
  );
});

test('over random bookings, cancellations and scans, entries bought = left + spent', async t => {
  const { gym, staff, clock, memberWith, addSession } = await openSampleGym(t);
  const action = fc.record({
    kind: fc.constantFrom('book', 'book', 'cancel', 'scan', 'wait', 'gymCancels', 'gymMoves'),
    who: fc.nat(1),
    session: fc.nat(3),
  });
  await fc.assert(
    fc.asyncProperty(
      fc.array(fc.array(action, { minLength: 1, maxLength: 3 }), { minLength: 6, maxLength: 12 }),
      async rounds => {
        const members = [await memberWith('pass3'), await memberWith('pass1')];
        const sessions = [];
        for (const hours of [2, 11, 13, 30])
          sessions.push(await addSession({ startsIn: hours * HOUR, capacity: 1 }));
        const actions = {
          book: (member, id) => member.book(id),
          async cancel(member, id) {
            const booking = (await member.get('/me/bookings')).body.find(each => each.sessionId === id);
            return member.delete(`/bookings/${booking?.id}`);
          },
          scan: member => member.scan(),
          wait: () => clock.advance(HOUR),
          gymCancels: (_, id) => staff.post(`/staff/sessions/${id}/cancel`),
          gymMoves: (_, id) => addSession({ id, startsIn: 2 * HOUR, capacity: 1 }),
        };
        for (const together of rounds) {
          const answers = await Promise.all(
            together.map(({ kind, who, session }) => actions[kind](members[who], sessions[session])),
          );
          assert.ok(answers.every(answer => answer?.status !== 500));
        }
        await assertCountsConsistent(gym.store.db);
      },
    ),
    { seed: 2027, numRuns: 25 },
  );
});
