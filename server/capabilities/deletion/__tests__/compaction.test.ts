import assert from 'node:assert/strict';
import { test } from 'node:test';
import { sql } from 'kysely';
import { DAY, HOUR, MINUTE } from '../../../../core/gymTime.ts';
import { breakMail, startReading } from '../../../testing/faults.ts';
import { openServedGym } from '../../../testing/servedGym.ts';

/** The evening before a member's erasure. */
async function openBeforeErasure(t) {
  const served = await openServedGym(t);
  const [leaver, climber] = [await served.memberWith('pass1'), await served.memberWith('monthly')];
  const { eraseAt, day30 } = await served.askForDeletion(leaver);
  await served.runUntil(eraseAt - HOUR);
  const inLiveFiles = async () =>
    (await served.tracesOf(leaver)).filter(({ file }) => !file.startsWith('gym-'));
  return { ...served, leaver, climber, eraseAt, day30, inLiveFiles };
}

test("mail that is refused, the member's own or other leavers', delays no erasure", async t => {
  const { gym, clock, memberWith, runUntil, askForDeletion, tracesOf, leaver, eraseAt, day30, inLiveFiles } =
    await openBeforeErasure(t);
  breakMail(gym, 'refusing');
  await runUntil(eraseAt);
  assert.ok(!(await inLiveFiles()).some(({ text }) => text === leaver.email));
  while (clock.now() < day30) {
    await askForDeletion(await memberWith());
    await runUntil(Math.min(day30, clock.now() + 5 * DAY));
  }
  assert.deepEqual(await tracesOf(leaver), []);
});

// On PostgreSQL, the second reader locks none of the gym's tables, and yet keeps their deleted rows.
for (const what of ['members', 'the catalogue']) {
  test(`compaction backs off from a reader of ${what}, and the door answers`, async t => {
    const served = await openBeforeErasure(t);
    const { gym, clock, logs, poll, runJobs, runUntil, climber, leaver, eraseAt, day30 } = served;
    const stopReading = await startReading(gym, what);
    t.after(stopReading);
    clock.set(eraseAt);
    assert.deepEqual((await poll()).postponed, ['compaction']);
    assert.match(logs.at(-1), /compaction job will be tried again: another program is using the database/);
    assert.deepEqual((await poll()).postponed, []);
    const [night, scan] = await Promise.all([runJobs(), climber.scan()]);
    assert.deepEqual([night.postponed, scan.result], [['compaction'], 'granted']);

    await stopReading();
    await runUntil(eraseAt + HOUR);
    assert.deepEqual(await served.inLiveFiles(), []);
    await runUntil(day30);
    assert.deepEqual(await served.tracesOf(leaver), []);
  });
}

test('compaction waits for a quiet door, unless staff ask', async t => {
  const { clock, poll, runJobs, memberWith, askForDeletion, climber, eraseAt, inLiveFiles } =
    await openBeforeErasure(t);
  const next = await askForDeletion(await memberWith());
  const compacts = async report => (await report).ran.includes('compaction');
  clock.set(eraseAt);
  await climber.scan();
  clock.advance(9 * MINUTE);
  assert.equal(await compacts(poll()), false);
  clock.advance(MINUTE);
  assert.equal(await compacts(poll()), true);
  assert.deepEqual(await inLiveFiles(), []);

  clock.set(next.eraseAt);
  await climber.scan();
  assert.equal(await compacts(runJobs()), true);
});

test('a door that is never quiet holds compaction until a week before the deadline', async t => {
  const { clock, poll, climber, leaver, day30, tracesOf } = await openBeforeErasure(t);
  const daysLeft = [];
  for (let days = 22; days >= 0; days--) {
    clock.set(day30 - days * DAY);
    await climber.scan();
    if ((await poll()).ran.includes('compaction')) daysLeft.push(days);
  }
  assert.deepEqual(daysLeft, [8]);
  assert.deepEqual(await tracesOf(leaver), []);
});

test('a write stops a compaction that may give way, and waits for one that may not', async t => {
  const { gym, memberWith } = await openServedGym(t);
  const climber = await memberWith('monthly');
  const { db, engine } = gym.store;
  if (engine === 'postgres') {
    // An index that takes a second to rebuild stands for a large table.
    await sql`create function slow(text) returns text immutable language sql
      as $$ select $1 from pg_sleep(case when current_query() like 'vacuum%' then 1 else 0 end) $$`.execute(
      db,
    );
    await sql`create index on members (slow(id))`.execute(db);
  }
  async function scanDuring(compaction) {
    const outcome = compaction.then(
      () => 'done',
      error => error.message,
    );
    let ended = false;
    void outcome.then(() => (ended = true));
    while (!ended) assert.ok((await climber.scan()).result);
    return outcome;
  }
  assert.equal(await scanDuring(gym.store.compact({ givesWay: true })), 'it gave way to a request');
  assert.equal(await scanDuring(gym.store.compact()), 'done');
});
