import assert from 'node:assert/strict';
import { test } from 'node:test';
import { bookingOutcome } from '../../../../core/bookingRules.ts';
import { DAY, HOUR, MINUTE, toInstant } from '../../../../core/gymTime.ts';
import { succeed } from '../../../testing/client.ts';
import { assertCountsConsistent } from '../../../testing/dbAssertions.ts';
import { openSampleGym } from '../../../testing/sampleGym.ts';

const at = clock => Date.parse(`2027-06-01T${clock}+02:00`);

/** A member has booked a session of 90 minutes at each of those times today. */
async function openWithBookings(t, ...starts) {
  const sample = await openSampleGym(t);
  const { clock, desk, addSession, runJobs } = sample;
  const member = await sample.memberWith('pass5');
  const ids = [];
  async function book(start) {
    ids.push(await addSession({ startsAt: toInstant(at(start)) }));
    return succeed(member.book(ids.at(-1)));
  }
  for (const start of starts) await book(start);
  return {
    ...{ ...sample, member, ids, book },
    async scanAt(time) {
      clock.set(at(time));
      assert.equal((await member.scan()).result, 'granted');
    },
    async endTheDay() {
      clock.set(at('10:00') + DAY);
      await runJobs();
    },
    /** As the desk's list has them, which must agree with the member's. */
    async attendance() {
      const own = await succeed(member.get('/me/bookings'));
      const listed = await Promise.all(ids.map(id => succeed(desk.get(`/staff/sessions/${id}/bookings`))));
      return listed.map(([row]) => {
        assert.partialDeepStrictEqual(
          row,
          own.find(({ id }) => id === row.id),
        );
        return [row.status, bookingOutcome(row), row.cameInAt && Date.parse(row.cameInAt)];
      });
    },
  };
}

for (const [scan, status] of [
  ['16:00', 'no_show'],
  ['17:45', 'attended'],
  ['18:45', 'no_show'],
]) {
  test(`in at ${scan} for 18:00: stored as ${status}, and told as "came in"`, async t => {
    const { scanAt, endTheDay, attendance } = await openWithBookings(t, '18:00');
    await scanAt(scan);
    await endTheDay();
    assert.deepEqual(await attendance(), [[status, 'came_in', at(scan)]]);
  });
}

test('one scan counts for the sessions that follow on, and not for one hours later', async t => {
  const { scanAt, endTheDay, attendance } = await openWithBookings(t, '11:00', '12:30', '14:30', '19:00');
  await scanAt('10:45');
  await endTheDay();
  assert.deepEqual(await attendance(), [
    ['attended', 'came_in', at('10:45')],
    ['no_show', 'came_in', at('10:45')],
    ['no_show', 'came_in', at('10:45')],
    ['no_show', 'no_show', null],
  ]);
});

test('a session booked from inside the gym belongs to that visit', async t => {
  const { clock, scanAt, book, endTheDay, attendance } = await openWithBookings(t);
  await scanAt('11:00');
  clock.set(at('11:30'));
  await book('12:00');
  clock.set(at('17:00'));
  await book('19:00');
  await endTheDay();
  assert.deepEqual(await attendance(), [
    ['no_show', 'came_in', at('11:00')],
    ['no_show', 'no_show', null],
  ]);
});

test('an entry that staff gave back is no visit', async t => {
  const { member, desk, clock, book } = await openWithBookings(t);
  await succeed(desk.post(`/staff/entries/${(await member.scan()).entryId}/reverse`));
  clock.advance(10 * MINUTE);
  assert.equal((await book('11:00')).cameInAt, null);
});

test('a scan sent after the no-shows were marked still counts, and costs nothing more', async t => {
  const { gym, member, reader, endTheDay, attendance } = await openWithBookings(t, '18:00', '19:30');
  await endTheDay();
  const scan = { code: member.code(at('17:45')), scanId: 'late', scannedAt: toInstant(at('17:45')) };
  await succeed(reader.post('/door/scans', scan));
  assert.deepEqual(await attendance(), [
    ['attended', 'came_in', at('17:45')],
    ['no_show', 'came_in', at('17:45')],
  ]);
  assert.equal((await member.entitlement()).entriesLeft, 3);
  await assertCountsConsistent(gym.store.db);
});

test('no-shows marked by a clock that was ahead are undone once it is corrected', async t => {
  const { clock, runJobs, endTheDay, attendance } = await openWithBookings(t, '11:00', '18:00');
  await endTheDay();
  clock.set(at('13:00'));
  await runJobs();
  assert.deepEqual(
    (await attendance()).map(([status]) => status),
    ['no_show', 'confirmed'],
  );
});

for (const scan of ['17:45', '16:00', null]) {
  test(`a session postponed after ${scan ? `a scan at ${scan}` : 'a no-show'} is upcoming again, and free to cancel`, async t => {
    const { gym, member, ids, addSession, scanAt, endTheDay, attendance } = await openWithBookings(
      t,
      '18:00',
    );
    if (scan) await scanAt(scan);
    await endTheDay();
    await addSession({ id: ids[0], startsIn: 5 * HOUR });
    assert.deepEqual(await attendance(), [['confirmed', 'confirmed', null]]);
    assert.equal((await succeed(member.get('/me/notifications'))).length, 1);
    const [{ id }] = await succeed(member.get('/me/bookings'));
    assert.equal((await succeed(member.delete(`/bookings/${id}`))).entryRestored, true);
    await assertCountsConsistent(gym.store.db);
  });
}

test('a member who is in the gym stays counted through a short delay', async t => {
  const { ids, addSession, scanAt, attendance } = await openWithBookings(t, '18:00');
  await scanAt('17:45');
  await addSession({ id: ids[0], startsAt: toInstant(at('18:15')) });
  assert.deepEqual(await attendance(), [['attended', 'came_in', at('17:45')]]);
  await addSession({ id: ids[0], startsAt: toInstant(at('19:30')) });
  assert.deepEqual(await attendance(), [['confirmed', 'came_in', at('17:45')]]);
});
