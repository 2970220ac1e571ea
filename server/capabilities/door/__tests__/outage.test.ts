import assert from 'node:assert/strict';
import { test } from 'node:test';
import * as fc from 'fast-check';
import { DAY, HOUR, MINUTE, SECOND, toInstant } from '../../../../core/gymTime.ts';
import { newId } from '../../../platform/util/ids.ts';
import { assertCountsConsistent } from '../../../testing/dbAssertions.ts';
import { openSampleGym } from '../../../testing/sampleGym.ts';

/** `record` saves a scan as a reader does in an outage, and gives the way to send it. */
async function openGym(t, options) {
  const sample = await openSampleGym(t, options);
  const { reader, clock } = sample;
  function record(presented) {
    const body = { ...presented, scanId: newId(), scannedAt: toInstant(clock.now()) };
    return async () => (await reader.post('code' in body ? '/door/scans' : '/door/manual', body)).body;
  }
  return { ...sample, record, recordScan: member => record({ code: member.code() }) };
}

const outcome = ({ basis, reason }) => basis ?? reason;
const entriesLeft = async member => (await member.entitlement()).entriesLeft;

test('ten members scan in an outage: three days later each is counted once, as of then', async t => {
  const { staff, clock, memberWith, recordScan } = await openGym(t);
  const scannedAt = toInstant(clock.now());
  const members = await Promise.all(Array.from({ length: 10 }, () => memberWith('pass5')));
  const sends = members.map(recordScan);
  clock.advance(72 * HOUR);
  const answers = await Promise.all([...sends, ...sends].map(send => send()));
  assert.deepEqual(answers.map(outcome), Array(20).fill('entitlement'));
  assert.deepEqual(await Promise.all(members.map(entriesLeft)), Array(10).fill(4));
  assert.deepEqual(
    (await staff.get('/staff/entries?from=2027-06-01')).body.map(({ at, receivedAt }) => [at, receivedAt]),
    Array(10).fill([scannedAt, toInstant(clock.now())]),
  );
});

test('a member and their guest take two entries, even if the guest’s check-in arrives first', async t => {
  const { clock, memberWith, record, recordScan } = await openGym(t, { env: { REENTRY_MINUTES: '120' } });
  const member = await memberWith('pass5');
  const sendMember = recordScan(member);
  clock.advance(20 * SECOND);
  const sendGuest = record({ memberId: member.id, again: true });
  clock.advance(HOUR);
  assert.deepEqual([await sendGuest(), await sendMember()].map(outcome), ['entitlement', 'entitlement']);
  assert.equal(await entriesLeft(member), 3);
});

test('past 72 hours a new scan is refused by name, and an answered one keeps its answer', async t => {
  const { clock, memberWith, recordScan } = await openGym(t);
  const [answered, late] = [await memberWith('pass5'), await memberWith('pass5')];
  const [sendAnswered, sendLate] = [recordScan(answered), recordScan(late)];
  const first = await sendAnswered();
  clock.advance(72 * HOUR + 1);
  assert.deepEqual(await sendAnswered(), first);
  assert.deepEqual((await sendLate()).fields, { scannedAt: 'may be 72 hours old at most' });
  assert.equal(await entriesLeft(late), 5);
});

test('`scannedAt` revives no code of another time, and lets in no future one', async t => {
  const { reader, clock, memberWith } = await openGym(t);
  const member = await memberWith('pass5');
  const send = async (codeTime, scanTime) => {
    const scannedAt = toInstant(clock.now() + scanTime);
    const code = member.code(clock.now() + codeTime);
    return (await reader.post('/door/scans', { code, scannedAt, scanId: newId() })).body;
  };
  assert.equal((await send(-2 * HOUR, -HOUR)).reason, 'expired_code');
  assert.equal((await send(0, -HOUR)).reason, 'clock_ahead');
  assert.equal((await send(MINUTE, MINUTE)).reason, 'clock_ahead');
  assert.match((await send(HOUR, HOUR)).fields.scannedAt, /in the future/);
  assert.equal((await send(0, 20 * SECOND)).result, 'granted');
});

test('one visit is charged once, in whatever order its scans arrive', async t => {
  const { clock, memberWith, record, recordScan } = await openGym(t);
  for (const order of ['012', '021', '102', '120', '201', '210']) {
    const member = await memberWith('pass5');
    const sends = [recordScan(member)];
    clock.advance(2 * MINUTE);
    sends.push(record({ email: member.email }));
    clock.advance(2 * MINUTE);
    sends.push(recordScan(member));
    clock.advance(HOUR);
    assert.equal((await member.scan()).entriesLeft, 4, 'a second visit, live');
    const outcomes = [];
    for (const index of order) outcomes.push(outcome(await sends[index]()));
    assert.deepEqual(outcomes, ['entitlement', 'just_entered', 'just_entered'], order);
    assert.equal(await entriesLeft(member), 3);
  }
});

test('a pass that has expired since still pays, and one bought since does not', async t => {
  const { clock, memberWith, recordScan, sell, runJobs } = await openGym(t);
  const [lastDay, buyer] = [await memberWith('pass5'), await memberWith()];
  clock.set('2027-08-29T20:00:00+02:00');
  const sends = [recordScan(lastDay), recordScan(buyer)];
  clock.advance(HOUR);
  await sell(buyer, 'pass5');
  clock.advance(DAY);
  await runJobs();
  assert.deepEqual([outcome(await sends[0]()), outcome(await sends[1]())], ['entitlement', 'no_entitlement']);
  const { status, entriesLeft } = await lastDay.entitlement();
  assert.deepEqual([status, entriesLeft], ['expired', 4]);
});

test('a booking marked no-show during the outage pays for the scan, and is attended', async t => {
  const { clock, memberWith, addSession, recordScan, runJobs } = await openGym(t);
  const member = await memberWith('pass5');
  await member.book(await addSession({ startsIn: 15 * MINUTE }));
  const [scannedAt, send] = [toInstant(clock.now()), recordScan(member)];
  clock.advance(5 * HOUR);
  await runJobs();
  const booking = async () => (await member.get('/me/bookings')).body[0];
  assert.equal((await booking()).status, 'no_show');
  assert.equal(outcome(await send()), 'booking');
  const { status, cameInAt } = await booking();
  assert.deepEqual([status, cameInAt, await entriesLeft(member)], ['attended', scannedAt, 4]);
});

test('a session booked from inside during the outage says that the member came in', async t => {
  const { clock, memberWith, addSession, recordScan } = await openGym(t);
  const member = await memberWith('pass5');
  const [scannedAt, send] = [toInstant(clock.now()), recordScan(member)];
  clock.advance(20 * MINUTE);
  await member.book(await addSession({ startsIn: HOUR }));
  assert.equal(outcome(await send()), 'entitlement');
  assert.equal((await member.get('/me/bookings')).body[0].cameInAt, scannedAt);
});

test('a bar refuses from the time that it was set', async t => {
  const { desk, clock, memberWith, record, recordScan } = await openGym(t);
  const member = await memberWith('pass5');
  const before = recordScan(member);
  clock.advance(HOUR);
  await desk.patch(`/staff/members/${member.id}`, { barred: true });
  const after = [recordScan(member), record({ memberId: member.id, again: true })];
  assert.equal((await member.scan()).reason, 'barred');
  clock.advance(HOUR);
  const outcomes = [];
  for (const send of [before, ...after]) outcomes.push(outcome(await send()));
  assert.deepEqual(outcomes, ['entitlement', 'barred', 'barred']);
  assert.equal(await entriesLeft(member), 4);
});

test('guesses pause the reader though each claims another time', async t => {
  const { reader, clock, memberWith } = await openGym(t);
  const member = await memberWith('pass5');
  const statuses = [];
  for (let hours = 1; hours <= 11; hours++) {
    const at = clock.now() - hours * HOUR;
    const guess = {
      code: `${member.code(at).slice(0, -6)}000000`,
      scannedAt: toInstant(at),
      scanId: newId(),
    };
    statuses.push((await reader.post('/door/scans', guess)).status);
  }
  assert.deepEqual(statuses, [...Array(10).fill(200), 429]);
});

test('a clock put back two hours leaves no member refused and no reader paused', async t => {
  const { clock, memberWith, scanText } = await openGym(t);
  const member = await memberWith('pass5');
  clock.advance(2 * HOUR);
  await member.scan();
  for (let guess = 0; guess < 10; guess++) await scanText(`${member.code().slice(0, -6)}00000${guess}`);
  clock.advance(-2 * HOUR + 10 * MINUTE);
  assert.equal(outcome(await member.scan()), 'entitlement');
});

test('a pass bought and a session booked while the clock ran ahead count once it is put back', async t => {
  const { clock, memberWith, addSession } = await openGym(t);
  const session = await addSession({ startsIn: 150 * MINUTE });
  clock.advance(2 * HOUR);
  const [buyer, booker] = [await memberWith('pass5'), await memberWith('pass5')];
  await booker.book(session);
  clock.advance(-2 * HOUR);
  assert.deepEqual([outcome(await buyer.scan()), outcome(await booker.scan())], ['entitlement', 'booking']);
});

test('over live, recorded, repeated and manual scans with give-backs, no entry is lost or taken twice', async t => {
  const { gym, desk, clock, memberWith, addSession, record } = await openGym(t);
  const action = fc.record({
    kind: fc.constantFrom(
      ...['live', 'live', 'record', 'record', 'send', 'send', 'repeat', 'giveBack', 'wait', 'wait', 'book'],
    ),
    way: fc.constantFrom('code', 'code', 'email', 'memberId', 'guest'),
    who: fc.nat(1),
    pick: fc.nat(),
    seconds: fc.constantFrom(1, 29, 100, 299, 300, 4000),
  });
  const seen = new Set();
  await fc.assert(
    fc.asyncProperty(
      fc.array(fc.array(action, { minLength: 1, maxLength: 4 }), { minLength: 10, maxLength: 16 }),
      async rounds => {
        const members = [await memberWith('pass10'), await memberWith('pass3')];
        const [unsent, sent, givenBack] = [[], [], new Set()];
        const present = (member, way) => ({
          member,
          isGuest: way === 'guest',
          at: clock.now(),
          send: record(
            {
              code: { code: member.code() },
              email: { email: member.email },
              memberId: { memberId: member.id },
              guest: { memberId: member.id, again: true },
            }[way],
          ),
        });
        async function deliver(scan) {
          const answer = await scan.send();
          assert.ok(answer.result, JSON.stringify(answer));
          assert.notEqual(answer.reason, 'expired_code');
          sent.push({ ...scan, answer });
          seen.add(outcome(answer));
        }
        const paid = () => sent.filter(({ answer }) => answer.basis === 'entitlement');
        const actions = {
          live: ({ member, way }) => deliver(present(member, way)),
          record: ({ member, way }) => unsent.push(present(member, way)),
          send: ({ pick }) => unsent.length > 0 && deliver(unsent.splice(pick % unsent.length, 1)[0]),
          async repeat({ pick }) {
            const scan = sent[pick % sent.length];
            if (scan) assert.deepEqual(await scan.send(), scan.answer);
          },
          async giveBack({ pick }) {
            const entryId = paid()[pick % paid().length]?.answer.entryId;
            if (!entryId) return;
            assert.equal((await desk.post(`/staff/entries/${entryId}/reverse`)).status, 200);
            givenBack.add(entryId);
            seen.add('given back');
          },
          wait: ({ seconds }) => clock.advance(seconds * SECOND),
          book: async ({ member }) => member.book(await addSession({ startsIn: 4 * HOUR })),
        };
        for (const together of rounds)
          await Promise.all(together.map(one => actions[one.kind]({ ...one, member: members[one.who] })));
        await Promise.all(unsent.map(deliver));

        for (const [index, member] of members.entries()) {
          const spent = paid().filter(scan => scan.member === member && !givenBack.has(scan.answer.entryId));
          const booked = (await member.get('/me/bookings')).body.length;
          assert.equal([10, 3][index], (await entriesLeft(member)) + spent.length + booked);
          const times = spent.filter(scan => !scan.isGuest).map(scan => scan.at);
          times.sort((a, b) => a - b);
          assert.ok(times.slice(1).every((at, before) => at - times[before] >= 5 * MINUTE));
        }
      },
    ),
    { seed: 2027, numRuns: 40 },
  );
  await assertCountsConsistent(gym.store.db);
  const kinds = ['already_used', 'booking', 'entitlement', 'given back', 'just_entered', 'no_entitlement'];
  assert.deepEqual(
    kinds.filter(kind => !seen.has(kind)),
    [],
    'what the runs never reached',
  );
});
