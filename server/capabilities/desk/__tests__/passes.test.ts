import assert from 'node:assert/strict';
import { test } from 'node:test';
import { DAY, HOUR } from '../../../../core/gymTime.ts';
import { succeed } from '../../../testing/client.ts';
import { openSampleGym } from '../../../testing/sampleGym.ts';

async function gymWithPass(t, productId) {
  const sample = await openSampleGym(t);
  const member = await sample.memberWith(productId);
  const correct = (body, headers) =>
    sample.desk.patch(`/staff/entitlements/${member.entitlementId}`, { reason: 'Injury', ...body }, headers);
  return { ...sample, member, correct };
}

test('a correction changes the pass once, and the member reads why', async t => {
  const { member, correct, desk } = await gymWithPass(t, 'pass3');
  const correction = { entriesLeft: 5, endsAt: '2027-12-31', expected: { entriesLeft: 3 } };
  await succeed(correct(correction));
  await succeed(correct(correction));
  assert.partialDeepStrictEqual(await member.entitlement(), { entriesLeft: 5, endsAt: '2027-12-31' });
  const lines = await succeed(member.get('/me/entries'));
  assert.deepEqual(
    lines.map(line => line.result),
    ['corrected'],
  );
  assert.match(JSON.stringify(lines), /Injury/);
  assert.partialDeepStrictEqual((await succeed(desk.get(`/staff/members/${member.id}`))).changes[0], {
    kind: 'pass_corrected',
    keyName: 'Reception',
    subjectId: member.entitlementId,
    reason: 'Injury',
  });
});

test('a stale screen or a repeat does not undo an entry made since', async t => {
  const { member, correct } = await gymWithPass(t, 'pass3');
  await member.scan();
  assert.equal(
    (await correct({ entriesLeft: 4, expected: { entriesLeft: 3 } })).body.error,
    'changed_meanwhile',
  );

  const once = { 'idempotency-key': 'once' };
  await succeed(correct({ entriesLeft: 9 }, once));
  await succeed(correct({ entriesLeft: 8 }));
  assert.equal((await succeed(correct({ entriesLeft: 9 }, once))).entriesLeft, 8);
});

test('a correction can use up a pass, and revive an expired one', async t => {
  const { member, correct, clock, runJobs } = await gymWithPass(t, 'pass3');
  assert.equal((await succeed(correct({ entriesLeft: 0 }))).status, 'used_up');
  assert.equal((await member.scan()).reason, 'no_entitlement');
  clock.advance(100 * DAY);
  await runJobs();
  assert.equal((await succeed(correct({ entriesLeft: 2 }))).status, 'expired');
  await succeed(correct({ endsAt: '2027-12-31' }));
  assert.equal((await member.scan()).entriesLeft, 1);
});

test('a membership that staff end is not charged again', async t => {
  const { desk, memberWith, clock, runJobs } = await openSampleGym(t);
  const member = await memberWith();
  await succeed(member.post('/orders', { productId: 'monthly', paymentToken: 'test_approved' }));
  const [{ id, autoRenew }] = await succeed(member.get('/me/entitlements'));
  assert.equal(autoRenew, true);
  await succeed(desk.patch(`/staff/entitlements/${id}`, { endsAt: '2027-06-01', reason: 'Moved away' }));
  clock.advance(DAY + HOUR);
  await runJobs();
  assert.equal((await succeed(member.get('/me/invoices'))).length, 1);
});

test('a correction that cannot be made names its cause', async t => {
  const { member, correct, desk } = await gymWithPass(t, 'monthly');
  const faults = [
    [{ entriesLeft: 3 }, /entriesLeft: this pass is unlimited/],
    [{ entriesLeft: -1 }, /entriesLeft/],
    [{ endsAt: '2027-05-31' }, /endsAt: must not be before the first day/],
    [{ endsAt: '2027-02-30' }, /endsAt/],
    [{ endsAt: '2027-12-31', reason: ' ' }, /reason/],
    [{ endsAt: '2027-12-31', autoRenew: true }, /autoRenew: cannot be changed/],
    [{}, /give entriesLeft or endsAt/],
  ];
  for (const [body, cause] of faults) {
    const answer = await correct(body);
    assert.match(answer.body.message, cause);
    assert.equal(answer.status, 422);
  }
  const [order] = await succeed(member.get('/me/orders'));
  await succeed(desk.post(`/staff/orders/${order.id}/refund`));
  assert.match((await correct({ endsAt: '2027-12-31' })).body.message, /refunded/);
});
