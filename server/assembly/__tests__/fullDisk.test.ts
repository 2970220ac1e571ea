import assert from 'node:assert/strict';
import { test } from 'node:test';
import { DAY } from '../../../core/gymTime.ts';
import { listBackups } from '../../capabilities/backup/backupFiles.ts';
import { makeBackup } from '../../capabilities/backup/backups.ts';
import { succeed } from '../../testing/client.ts';
import { fillDisk } from '../../testing/faults.ts';
import { openServedGym } from '../../testing/servedGym.ts';
import { POSTGRES_URL } from '../../testing/testDatabase.ts';

const sqliteOnly = { skip: POSTGRES_URL !== undefined && 'the server makes no backups on PostgreSQL' };

test('on a full disk members still read, and writes, /health and the log name the cause', async t => {
  const { gym, clock, logs, visitor, memberWith, addSession, poll } = await openServedGym(t);
  const member = await memberWith('pass5');
  const session = await addSession({ startsIn: 10 * DAY });
  const { freeBytes } = gym.disk;
  const mend = fillDisk(gym);
  clock.advance(8 * DAY);
  for (const path of ['/me', '/me/entitlements', '/me/bookings', '/me/access-secret', '/sessions'])
    await succeed(member.get(path));
  for (const { status, body } of [await visitor.get('/health'), await member.book(session)]) {
    assert.deepEqual([status, body.error], [503, 'unavailable']);
    assert.match(body.message, /disk is full/);
  }
  await poll();
  await poll();
  assert.equal(logs.filter(line => /^The expiry job failed: .*disk is full/.test(line)).length, 1);

  // As with a quota, or with PostgreSQL on another machine.
  gym.disk.freeBytes = freeBytes;
  assert.equal((await visitor.get('/health')).status, 503);
  mend();
  await succeed(visitor.get('/health'));
  await succeed(member.book(session));
});

test('an app that only reads causes no write', async t => {
  const { gym, clock, memberWith } = await openServedGym(t, { onDisk: false });
  const member = await memberWith('pass5');
  const writes = [t.mock.method(gym.store, 'write'), t.mock.method(gym.store, 'writeExclusive')];
  clock.advance(6 * DAY);
  for (const path of ['/me', '/me/access-secret', '/me/notifications', '/me/entries', '/posts', '/health'])
    await succeed(member.get(path));
  assert.deepEqual(
    writes.map(write => write.mock.callCount()),
    [0, 0],
  );
});

test('backups expire on a disk that stays full', sqliteOnly, async t => {
  const { gym, memberWith, runUntil, askForDeletion, tracesOf } = await openServedGym(t);
  const leaver = await memberWith('pass1');
  const { eraseAt, day30 } = await askForDeletion(leaver);
  await runUntil(eraseAt);
  assert.notDeepEqual(await tracesOf(leaver), []);
  fillDisk(gym);
  await runUntil(day30);
  assert.deepEqual(await tracesOf(leaver), []);
});

test('a disk that is full on the night of the erasure delays it, but not past day 30', async t => {
  const { gym, memberWith, runUntil, askForDeletion, tracesOf } = await openServedGym(t);
  const leaver = await memberWith('pass1');
  const { eraseAt, day30 } = await askForDeletion(leaver);
  await runUntil(eraseAt - DAY);
  const mend = fillDisk(gym);
  await runUntil(eraseAt + 10 * DAY);
  mend();
  await runUntil(day30);
  assert.deepEqual(await tracesOf(leaver), []);
});

test('backup and compaction do not start without room', sqliteOnly, async t => {
  const { gym, clock, logs, memberWith, poll, runUntil, askForDeletion } = await openServedGym(t);
  const { eraseAt } = await askForDeletion(await memberWith('pass1'));
  await runUntil(eraseAt - DAY);
  const backups = () => listBackups(gym.config, gym.now()).length;
  const before = backups();
  gym.disk.freeBytes = () => gym.disk.roomFor(1) - 1;
  clock.set(eraseAt);
  assert.deepEqual((await poll()).failed, ['compaction', 'backup']);
  assert.match(logs.at(-1), /^The backup job failed: the disk is full, or nearly: \d+ MB must be free/);
  assert.equal(backups(), before);
});

test('a backup made while an erasure is late goes in time all the same', sqliteOnly, async t => {
  const { gym, clock, memberWith, restart, runUntil, askForDeletion, tracesOf } = await openServedGym(t);
  const leaver = await memberWith('pass1');
  const { day30 } = await askForDeletion(leaver);
  clock.advance(15 * DAY);
  assert.match(await makeBackup(gym), /-until-2027-07-01\.sqlite$/);
  await restart();
  await runUntil(day30);
  assert.deepEqual(await tracesOf(leaver), []);
});
