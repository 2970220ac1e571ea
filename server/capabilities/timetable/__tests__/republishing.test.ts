import assert from 'node:assert/strict';
import { test } from 'node:test';
import { succeed } from '../../../testing/client.ts';
import { openSampleGym } from '../../../testing/sampleGym.ts';
import { publishTimetable } from '../publish.ts';
import { readSheet } from '../sheet.ts';

const MONDAY = 'Monday,18:30,20:00,Bloc débutant,Inès,Salle,12';
const SUNDAY = 'Sunday,10:00,11:30,Voie en tête,Noé,Mur,8';
const on = (date, row = MONDAY) => row.replace(/^\w+/, date);

/** It is Tuesday 1 June, 10:00, and the weekly rows fill two weeks. */
async function openWith(t, ...rows) {
  const sample = await openSampleGym(t);
  const { gym, visitor } = sample;
  const publish = (lines, weeks = 2) => {
    const sheet = readSheet(['day,start,end,activity,coach,area,capacity', ...lines].join('\n'));
    return gym.store.writeExclusive(tx => publishTimetable(gym, tx, sheet.rows, { weeks }));
  };
  const sessions = (period = 'from=2027-06-01&to=2027-06-30') => succeed(visitor.get(`/sessions?${period}`));
  const starts = async period => (await sessions(period)).map(({ startsAt }) => startsAt.slice(5, 16));
  if (rows.length > 0) await publish(rows);
  return { ...sample, publish, sessions, starts };
}

test('a new capacity, coach, end or area changes the booked session in place', async t => {
  const { publish, sessions, memberWith } = await openWith(t, MONDAY);
  const [{ id }] = await sessions();
  await succeed((await memberWith('pass5')).book(id));
  const edited = ['Monday,18:30,20:30,Bloc débutant,Noé,Grotte,6'];
  await publish(edited);
  const [changed, ...others] = await sessions();
  assert.deepEqual(
    [
      changed.id,
      changed.endsAt,
      changed.coachId,
      changed.area,
      changed.capacity,
      changed.bookedCount,
      others.length,
    ],
    [id, '2027-06-07T18:30:00.000Z', 'noe', 'Grotte', 6, 1, 1],
  );
  assert.deepEqual((await publish(edited)).changes.sessions, { added: [], changed: [] });
  await assert.rejects(
    publish([MONDAY.replace(',12', ',0')]),
    /Row 2: the capacity cannot be 0, since 1 booked on 2027-06-07/,
  );

  // The first session keeps the id that was made for its old area.
  await publish([...edited, MONDAY]);
  assert.equal((await sessions()).length, 4);
  assert.equal((await sessions()).find(session => session.id === id).area, 'Grotte');
});

test('one activity can run in two areas at once, but not twice in one', async t => {
  const { publish, sessions } = await openWith(t, MONDAY, MONDAY.replace('Salle', 'Grotte'), MONDAY);
  assert.equal((await sessions()).length, 4);
  await assert.rejects(
    publish([MONDAY, MONDAY.replace('Inès', 'Noé')]),
    /Row 3: row 2 has the same day, start/,
  );
});

test('a moved or removed row leaves no duplicate, and other sessions are left alone', async t => {
  const { publish, starts, addSession } = await openWith(t, MONDAY, SUNDAY);
  await addSession({ startsAt: '2027-06-03T12:00:00Z' });
  assert.equal((await starts()).length, 5);
  assert.equal((await publish([MONDAY.replace('18:30', '19:00')])).dropped.length, 4);
  assert.deepEqual(await starts(), ['06-03T12:00', '06-07T17:00', '06-14T17:00']);
  const { uncovered } = await publish([MONDAY], 1);
  assert.equal(uncovered.length, 1);
  assert.deepEqual(await starts(), ['06-03T12:00', '06-07T16:30', '06-14T17:00']);
});

test('a booked session is never dropped, and one that staff cancelled stays cancelled', async t => {
  const { publish, sessions, memberWith, staff } = await openWith(t, MONDAY);
  const [{ id }] = await sessions();
  await succeed((await memberWith('pass5')).book(id));
  const before = await sessions();
  await assert.rejects(
    publish([SUNDAY]),
    new RegExp(`Bloc débutant on 2027-06-07 .*climbing-gym session cancel ${id}`),
  );
  assert.deepEqual(await sessions(), before);

  await succeed(staff.post(`/staff/sessions/${id}/cancel`));
  await publish([SUNDAY]);
  assert.equal((await publish([MONDAY])).stillCancelled.length, 1);
  assert.deepEqual(
    (await sessions()).map(session => session.status),
    ['cancelled', 'scheduled'],
  );
});

test('a booked session that staff moved stays moved, whether or not the file follows', async t => {
  const { publish, sessions, starts, memberWith, addSession } = await openWith(t, MONDAY);
  const [{ id }] = await sessions();
  await succeed((await memberWith('pass5')).book(id));
  await addSession({ id, startsAt: '2027-06-07T19:00:00+02:00', area: 'Salle' });
  await publish([MONDAY]);
  assert.deepEqual(await starts(), ['06-07T17:00', '06-14T16:30']);
  await publish([MONDAY.replace('18:30', '19:00')]);
  assert.deepEqual(await starts(), ['06-07T17:00', '06-14T17:00']);
  assert.equal((await sessions())[0].bookedCount, 1);
});

test("dropping a session keeps a member's cancelled booking, and its row can come back", async t => {
  const { publish, sessions, memberWith } = await openWith(t, MONDAY);
  const member = await memberWith('pass5');
  const [{ id }] = await sessions();
  const booking = await succeed(member.book(id));
  await succeed(member.delete(`/bookings/${booking.id}`));
  await publish([SUNDAY]);
  const lessons = (await sessions()).filter(session => session.activityId === 'bloc');
  assert.deepEqual(
    lessons.map(session => session.status),
    ['cancelled'],
  );
  assert.equal((await succeed(member.get('/me/bookings')))[0].id, booking.id);
  await publish([MONDAY]);
  await succeed(member.book(id));
});

test('the weekly timetable and a list of dates each replace only their own sessions', async t => {
  const { publish, starts } = await openWith(t, MONDAY);
  await publish([on('2027-06-09', SUNDAY)]);
  await publish([on('2027-06-26', SUNDAY)]);
  await publish([MONDAY]);
  assert.deepEqual(await starts(), ['06-07T16:30', '06-09T08:00', '06-14T16:30', '06-26T08:00']);
  const { pastRows } = await publish([on('2027-05-20'), on('2027-06-10', SUNDAY)]);
  assert.deepEqual(pastRows, [2]);
  assert.deepEqual(await starts(), ['06-07T16:30', '06-10T08:00', '06-14T16:30', '06-26T08:00']);
  await assert.rejects(publish([on('2027-05-20')]), /Every date in the timetable is past/);
  await assert.rejects(publish([on('2072-06-20')]), /Row 2: 2072-06-20 is more than two years away/);
});

test('a dated row stands in for the weekly one, from the same file or another', async t => {
  const standIn = date => on(date).replace('Inès', 'Noé');
  const { publish, sessions } = await openWith(t, standIn('2027-06-14'), MONDAY);
  const coaches = async () => (await sessions()).map(session => session.coachId);
  assert.deepEqual(await coaches(), ['ines', 'noe']);
  await publish([standIn('2027-06-07')]);
  assert.deepEqual(await coaches(), ['noe', 'noe']);
});

const STAND_IN = on('2027-06-07').replace('Inès,Salle,12', 'Noé,Salle,6');
const staffing = sessions => sessions.map(({ coachId, capacity }) => `${coachId} ${capacity}`);

for (const files of [
  [[MONDAY], [STAND_IN]],
  [[STAND_IN], [MONDAY]],
]) {
  test(`a list's row holds through weekly publishes, when "${files[0]}" came first`, async t => {
    const { publish, sessions } = await openWith(t);
    for (const file of files) await publish(file);
    assert.deepEqual((await publish([MONDAY])).changes.sessions, { added: [], changed: [] });
    assert.deepEqual(staffing(await sessions()), ['noe 6', 'ines 12']);
    await publish([MONDAY.replace(',12', ',20')]);
    assert.deepEqual(staffing(await sessions()), ['noe 6', 'ines 20']);
    await publish([SUNDAY]);
    assert.deepEqual(staffing(await sessions()), ['noe 8', 'noe 6', 'noe 8']);
  });
}

test("a session returns to the weekly timetable once its week's list no longer has it", async t => {
  const { publish, sessions, memberWith } = await openWith(t, MONDAY);
  await publish([STAND_IN]);
  await succeed((await memberWith('pass5')).book((await sessions())[0].id));
  await publish([on('2027-06-26', SUNDAY)]);
  await publish([MONDAY]);
  assert.equal(staffing(await sessions())[0], 'noe 6');
  await publish([on('2027-06-09', SUNDAY)]);
  await publish([MONDAY]);
  assert.equal(staffing(await sessions())[0], 'ines 12');
});

test("today's session that has started is published once, and then left as it was", async t => {
  const { publish, starts } = await openWith(t, 'Tuesday,09:00,12:00,Accès libre,,Mur,60');
  assert.deepEqual(await starts(), ['06-01T07:00', '06-08T07:00']);
  await publish(['Tuesday,09:30,12:00,Accès libre,,Mur,60']);
  assert.deepEqual(await starts(), ['06-01T07:00', '06-08T07:30']);
});

test('times follow the wall clock across a change, and one that is skipped is refused', async t => {
  const { publish, starts, clock } = await openWith(t);
  clock.set('2028-03-15T10:00:00+01:00');
  await publish([SUNDAY]);
  assert.deepEqual(await starts('from=2028-03-15&to=2028-03-31'), ['03-19T09:00', '03-26T08:00']);
  await assert.rejects(
    publish([SUNDAY.replace('10:00', '02:30')]),
    /Row 2: 02:30 does not exist on 2028-03-26/,
  );
});
