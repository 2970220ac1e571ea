import assert from 'node:assert/strict';
import { test } from 'node:test';
import { DAY } from '../../../../core/gymTime.ts';
import { succeed } from '../../../testing/client.ts';
import { assertCountsConsistent, dumpTables } from '../../../testing/dbAssertions.ts';
import { busyMember, ERASE_AT, signInAgain } from './leaver.ts';

const changesOf = ({ gym }) =>
  gym.store.db
    .selectFrom('staff_changes')
    .innerJoin('api_keys', 'api_keys.id', 'staff_changes.keyId')
    .select(['kind', 'name'])
    .where('kind', 'in', ['deletion_requested', 'deletion_withdrawn', 'data_exported'])
    .orderBy('staff_changes.id')
    .execute()
    .then(rows => rows.map(({ kind, name }) => `${kind} by ${name}`));

test("staff enter a letter's request, with no body, and it does all that the member's own does", async t => {
  const sample = await busyMember(t);
  const { gym, desk, staff, member, bookings, clock, mailTo, runJobs } = sample;
  const path = `/staff/members/${member.id}`;
  assert.deepEqual(
    await succeed(desk.get(`${path}/deletion-preview`)),
    await succeed(member.get('/me/deletion-preview')),
  );
  const receipt = await succeed(desk.post(`${path}/deletion-request`));
  assert.deepEqual([receipt.eraseAt, receipt.cancelledBookingIds], [ERASE_AT, bookings.map(({ id }) => id)]);
  assert.deepEqual([(await member.get('/me')).status, (await member.scan()).result], [401, 'refused']);
  assert.deepEqual((await member.get('/me/deletion-request')).body, { receipt });
  await assertCountsConsistent(gym.store.db);

  clock.advance(DAY);
  assert.deepEqual(await succeed(staff.post(`${path}/deletion-request`)), receipt);
  assert.deepEqual(
    (await mailTo(member.email)).map(mail => mail.subject),
    ['Your data deletion request'],
  );
  assert.deepEqual(await changesOf(sample), ['deletion_requested by Reception']);
  clock.set(ERASE_AT);
  await runJobs();
  assert.doesNotMatch(JSON.stringify(await dumpTables(gym.store.db)), new RegExp(member.id));
  assert.equal((await desk.delete(`${path}/deletion-request`)).status, 404);
});

test('a request from a stale preview is refused, and not noted', async t => {
  const sample = await busyMember(t);
  const { desk, member, sell } = sample;
  const { consequences } = await succeed(desk.get(`/staff/members/${member.id}/deletion-preview`));
  await sell(member, 'pass10');
  const { body } = await desk.post(`/staff/members/${member.id}/deletion-request`, {
    expectedConsequences: consequences,
  });
  assert.deepEqual([body.error, await changesOf(sample)], ['consequences_changed', []]);
});

test('staff withdraw a request once, and the member is told', async t => {
  const sample = await busyMember(t);
  const { desk, staff, member, clock, mailTo, runJobs } = sample;
  const path = `/staff/members/${member.id}/deletion-request`;
  await succeed(desk.post(path));
  assert.deepEqual(
    [await succeed(staff.delete(path)), await succeed(desk.delete(path))],
    [{ withdrawn: true }, { withdrawn: false }],
  );
  assert.equal((await mailTo(member.email)).at(-1).subject, 'Your account is kept');
  assert.deepEqual(await changesOf(sample), [
    'deletion_requested by Reception',
    'deletion_withdrawn by Back office',
  ]);
  clock.advance(30 * DAY);
  await runJobs();
  const { page, exchange } = await signInAgain(sample, member);
  assert.equal((await exchange(page)).status, 200);
});

test("staff hand over the member's own export, of a frozen account too", async t => {
  const sample = await busyMember(t);
  const { desk, member } = sample;
  const path = `/staff/members/${member.id}`;
  const handed = await succeed(desk.get(`${path}/export`));
  assert.deepEqual({ ...(await succeed(member.get('/me/export'))), limits: handed.limits }, handed);
  await succeed(desk.post(`${path}/deletion-request`));
  assert.equal((await succeed(desk.get(`${path}/export`))).members[0].eraseAt, ERASE_AT);
  assert.equal((await changesOf(sample))[0], 'data_exported by Reception');
});

test('a member without an address is erased like any other', async t => {
  const { gym, desk, member, clock, runJobs } = await busyMember(t);
  await gym.store.write(tx => tx.updateTable('members').set({ email: null }).execute());
  await succeed(desk.post(`/staff/members/${member.id}/deletion-request`));
  clock.set(ERASE_AT);
  await runJobs();
  assert.doesNotMatch(JSON.stringify(await dumpTables(gym.store.db)), new RegExp(member.id));
});
