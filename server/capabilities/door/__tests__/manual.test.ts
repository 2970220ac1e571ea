import assert from 'node:assert/strict';
import { test } from 'node:test';
import { HOUR, MINUTE, toInstant } from '../../../../core/gymTime.ts';
import { newId } from '../../../platform/util/ids.ts';
import { openSampleGym } from '../../../testing/sampleGym.ts';

const checkIn = async (key, body) => (await key.post('/door/manual', { scanId: newId(), ...body })).body;

test('a check-in by address follows the rules of a scan, and is logged as manual', async t => {
  const { reader, staff, memberWith } = await openSampleGym(t);
  const member = await memberWith('pass3', { birthDate: '2015-01-01' });
  const request = { email: ` ${member.email.toUpperCase()} `, scanId: 'desk-1' };
  const expected = {
    result: 'granted',
    basis: 'entitlement',
    member: { id: member.id, name: 'Alex Martin', minor: true },
    entryId: '1',
    paidWith: 'Carte 3',
    entriesLeft: 2,
  };
  assert.deepEqual(await checkIn(reader, request), expected);
  assert.deepEqual(await checkIn(reader, request), expected);
  for (const stranger of [{ email: 'nobody@example.org' }, { memberId: 'ZZZZZZZZZZZZ' }])
    assert.deepEqual(await checkIn(reader, stranger), { result: 'refused', reason: 'invalid_code' });
  assert.deepEqual(
    (await staff.get('/staff/entries')).body.map(entry => [entry.userId, entry.result, entry.manual]),
    [
      [member.id, 'granted', true],
      [null, 'refused', true],
      [null, 'refused', true],
    ],
  );
});

test('checking in twice, or after a scan, says when the member came in and costs nothing', async t => {
  const { reader, clock, memberWith } = await openSampleGym(t);
  const [typed, scanned] = [await memberWith('pass5'), await memberWith('pass5')];
  const cameIn = toInstant(clock.now());
  await checkIn(reader, { email: typed.email });
  await scanned.scan();
  clock.advance(MINUTE);
  for (const member of [typed, scanned]) {
    for (const named of [{ email: member.email }, { memberId: member.id }]) {
      const { reason, enteredAt } = await checkIn(reader, named);
      assert.deepEqual([reason, enteredAt], ['just_entered', cameIn]);
    }
    assert.equal((await member.entitlement()).entriesLeft, 4);
  }
  assert.equal((await typed.scan()).reason, 'just_entered');
});

test('`again` charges for a guest, also when the member came in on a booking', async t => {
  const { reader, staff, clock, memberWith, addSession } = await openSampleGym(t);
  const member = await memberWith('pass3');
  await member.book(await addSession({ startsIn: HOUR }));
  assert.equal((await member.scan()).basis, 'booking');
  const guest = { memberId: member.id, again: true, scanId: 'guest' };
  assert.equal((await checkIn(reader, guest)).entriesLeft, 1);
  assert.equal((await checkIn(reader, guest)).entriesLeft, 1);
  clock.advance(10 * MINUTE);
  assert.equal((await checkIn(reader, { ...guest, scanId: 'late guest' })).entriesLeft, 0);
  assert.equal((await checkIn(reader, { ...guest, scanId: 'third guest' })).reason, 'no_entitlement');
  assert.deepEqual(
    (await staff.get('/staff/entries')).body.map(entry => entry.again),
    [false, true, true, true],
  );
});

test('a check-in names exactly one member, and never one who asked for deletion', async t => {
  const { reader, memberWith } = await openSampleGym(t);
  const member = await memberWith('pass3');
  for (const named of [{}, { email: member.email, memberId: member.id }])
    assert.match((await checkIn(reader, named)).message, /either email or memberId/);
  await member.post('/me/deletion-request', { requestId: 'request-1' });
  assert.deepEqual(await checkIn(reader, { memberId: member.id }), {
    result: 'refused',
    reason: 'invalid_code',
  });
});
