import assert from 'node:assert/strict';
import { rmSync } from 'node:fs';
import { test } from 'node:test';
import * as fc from 'fast-check';
import { DAY, HOUR } from '../../../core/gymTime.ts';
import { listBackups } from '../../capabilities/backup/backupFiles.ts';
import { readStatus } from '../../capabilities/backup/status.ts';
import { journalPath } from '../../platform/journal/journal.ts';
import { succeed } from '../../testing/client.ts';
import { assertCountsConsistent, dumpTables } from '../../testing/dbAssertions.ts';
import { breakMail, fillDisk, startReading } from '../../testing/faults.ts';
import { openServedGym } from '../../testing/servedGym.ts';

const SEED = Number(process.env.SEED ?? 12);
const DAYS = 60;

/** Each starts on a day, and gives what ends it, if it lasts. */
const FAULTS = {
  'mail refused': ({ gym }) => breakMail(gym, 'refusing'),
  'mail down': ({ gym }) => breakMail(gym, 'down'),
  'disk full': ({ gym }) => fillDisk(gym),
  reader: ({ gym }) => startReading(gym),
  'journal deleted': ({ gym }) => rmSync(journalPath(gym.config), { force: true }),
  'server stopped': world => ((world.stopped = true), () => ((world.stopped = false), world.restart())),
  'door busy': world => ((world.busy = true), () => (world.busy = false)),
  'statement fails': (world, size) => void (world.failAt = size * 5),
  'clock set back': async ({ clock, poll }) => void (clock.advance(-2 * HOUR), await poll()),
  async 'clock ahead'({ clock, restart }, size) {
    const trueTime = clock.now();
    clock.advance((size % 2 === 0 ? 35 : 365) * DAY);
    await restart();
    clock.set(trueTime);
    await restart();
  },
};

const names = Object.keys(FAULTS);
const aDay = fc.record({
  fault: fc.option(fc.constantFrom(...names), { freq: 3 }),
  days: fc.integer({ min: 1, max: 4 }),
  action: fc.constantFrom('nothing', 'request', 'request', 'withdrawal'),
});

test(`${DAYS} days of requests and withdrawals under random faults (seed ${SEED})`, async t => {
  const world = await openServedGym(t);
  const { gym, clock, staff, memberWith, tracesOf } = world;
  const plan = await fc.sample(fc.noBias(aDay), { seed: SEED, numRuns: DAYS });
  const start = clock.now();
  const session = await world.addSession({ startsIn: 88 * DAY, capacity: 100 });
  const regular = await memberWith('monthly');
  const members = [];
  for (let index = 0; index < 40; index++)
    members.push(await memberWith('pass5', { email: `m${index}.x@example.org` }));
  const bystanders = members.splice(0, 3);
  for (const member of bystanders) await succeed(member.book(session));
  const rowsOf = async (people, tables) => {
    const dump = await dumpTables(gym.store.db);
    return tables.map(table => dump[table].filter(row => people.some(({ id }) => row.includes(id))));
  };
  const holdings = ['members', 'entitlements', 'bookings', 'orders', 'invoices', 'access_secrets'];
  const before = await rowsOf(bystanders, holdings);
  const invoices = (await succeed(staff.get('/staff/invoices'))).length;

  const [leavers, kept, checked, met] = [[], [], [], []];
  const path = member => `/staff/members/${member.id}/deletion-request`;
  async function act(action) {
    const last = leavers.at(-1);
    if (action === 'request') {
      const { status, body } = await staff.post(path(members[0]));
      if (status < 300) leavers.push({ member: members.shift(), requestedAt: Date.parse(body.requestedAt) });
      else assert.equal(status, 503);
    } else if (action === 'withdrawal' && last && clock.now() - last.requestedAt < 7 * DAY) {
      const { status } = await staff.delete(path(last.member));
      if (status < 300) kept.push(leavers.pop().member);
      else assert.equal(status, 503);
    }
  }

  async function runUntil(time) {
    clock.set(time);
    if (world.stopped) return;
    if (world.busy) await world.reader.post('/door/scans', { code: regular.code(), scanId: String(time) });
    await world.failingAt(world.failAt ?? Infinity, world.poll);
    world.failAt = undefined;
  }

  let lasting = [];
  for (let day = 0; day < DAYS + 30; day++) {
    const { fault, days, action } = plan[day] ?? {};
    for (const { end } of lasting.filter(({ until }) => until <= day)) await end();
    lasting = lasting.filter(({ until }) => until > day);
    if (fault && !world.stopped && !lasting.some(({ kind }) => kind === fault.split(' ')[0])) {
      met.push(fault);
      const end = await FAULTS[fault](world, days);
      if (end) lasting.push({ kind: fault.split(' ')[0], end, until: day + days });
    }
    if (!world.stopped) await act(action);
    // An hour after any start, then the morning after the night.
    await runUntil(start + day * DAY + 2 * HOUR);
    await runUntil(start + (day + 1) * DAY - 2 * HOUR);
    if (world.stopped) continue;
    const due = leavers.filter(
      leaver => !checked.includes(leaver) && leaver.requestedAt + 30 * DAY <= start + (day + 1) * DAY,
    );
    if (due.length > 0)
      assert.deepEqual(await tracesOf(...due.map(({ member }) => member)), [], `day ${day}`);
    checked.push(...due);
    clock.set(start + (day + 1) * DAY);
    if (day === DAYS + 25) {
      // Before their passes end.
      assert.deepEqual(await rowsOf(bystanders, holdings), before);
      for (const member of [...bystanders, ...members]) await succeed(member.get('/me'));
    }
  }

  t.diagnostic(`${leavers.length} leavers and ${kept.length} withdrawals`);
  assert.ok(leavers.length > 0 && kept.length > 0);
  assert.equal(checked.length, leavers.length);
  if (!process.env.SEED) assert.deepEqual(new Set(met), new Set(names));
  for (const member of kept) {
    const file = await succeed(staff.get(`/staff/members/${member.id}`));
    assert.deepEqual([file.email, file.entitlements[0].entriesLeft], [member.email, 5]);
  }
  assert.equal((await succeed(staff.get('/staff/invoices?from=2027-01-01&to=2027-12-31'))).length, invoices);
  await assertCountsConsistent(gym.store.db);
  const fine = { overdueErasures: 0, isCompactionLate: false, stuckMail: 0, isJournalLost: false };
  assert.partialDeepStrictEqual(await readStatus(gym), fine);
  assert.equal(listBackups(gym.config, gym.now()).length, gym.config.databaseUrl ? 0 : 21);
});
