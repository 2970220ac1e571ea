import assert from 'node:assert/strict';
import { test } from 'node:test';
import { decideAdmission, describeAdmission } from '../../../../core/admission.ts';
import { HOUR, MINUTE, toInstant } from '../../../../core/gymTime.ts';
import { openSampleGym } from '../../../testing/sampleGym.ts';
import { writeMemberList } from '../memberList.ts';
import { memberListSchema } from '../schemas.ts';

test("a key learns its name, its role and the server's time", async t => {
  const { reader, desk, clock } = await openSampleGym(t);
  const now = toInstant(clock.now());
  assert.deepEqual((await reader.get('/door/reader')).body, { name: 'Front door', role: 'reader', now });
  assert.deepEqual((await desk.get('/door/reader')).body, { name: 'Reception', role: 'desk', now });
});

test("from the desk's list, the shared rule gives the door's own answer", async t => {
  const { desk, clock, memberWith, addSession, sell } = await openSampleGym(t);
  const products = ['pass5', 'pass1', 'pass1', 'pass5', 'monthly', 'oneClass', undefined, undefined, 'pass1'];
  const members = [];
  for (const product of products) members.push(await memberWith(product));
  const [entered, booked, early, barred, , , ordering, , holdingTwo] = members;
  await entered.scan();
  await booked.book(await addSession({ startsIn: HOUR }));
  await early.book(await addSession({ startsIn: 6 * HOUR }));
  await desk.patch(`/staff/members/${barred.id}`, { barred: true });
  await ordering.post('/orders', { productId: 'pass3' });
  await sell(holdingTwo, 'pass10');
  const list = (await desk.get('/door/members')).body;
  clock.advance(MINUTE);

  const outcomes = [];
  for (const member of members) {
    const listed = list.members.find(({ id }) => id === member.id);
    const door = {
      ...listed,
      now: clock.now(),
      timeZone: list.timeZone,
      passback: list.passbackMinutes * MINUTE,
    };
    const { member: named, entryId, ...answer } = await member.scan();
    assert.deepEqual(describeAdmission(door, decideAdmission(door)), answer);
    assert.deepEqual(named, { id: listed.id, name: listed.name, minor: listed.minor });
    assert.equal(entryId !== undefined, answer.result === 'granted');
    outcomes.push(answer.shortfall?.kind ?? answer.reason ?? answer.basis);
  }
  assert.deepEqual(outcomes, [
    ...['just_entered', 'booking', 'booking_later', 'barred', 'entitlement'],
    ...['classes_only', 'order_waiting', 'no_entitlement', 'entitlement'],
  ]);
});

test('the list holds only what it describes, no secret, and nobody who asked for deletion', async t => {
  const { desk, memberWith, addSession } = await openSampleGym(t);
  assert.deepEqual((await desk.get('/door/members')).body.members, []);
  const [stays, leaves] = [await memberWith('pass5', { phone: '+33639980001' }), await memberWith('pass5')];
  await stays.book(await addSession());
  await stays.scan();
  await leaves.post('/me/deletion-request', { requestId: 'request-1' });

  const list = (await desk.get('/door/members')).body;
  assert.deepEqual(
    list.members.map(({ id }) => id),
    [stays.id],
  );
  assert.deepEqual(memberListSchema.parse(list), list);
  const { secret } = (await stays.get('/me/access-secret')).body;
  for (const text of [secret, '+33639980001', '1990-12-31', leaves.email])
    assert.ok(!JSON.stringify(list).includes(text), text);
});

test('a long list is whole, and lets other work run while it is read', async t => {
  const { gym, addMember } = await openSampleGym(t);
  const members = await Promise.all(Array.from({ length: 130 }, () => addMember()));
  let [text, turns, waiting] = ['', 0, false];
  for await (const piece of writeMemberList(gym)) {
    text += piece;
    if (waiting) continue;
    waiting = true;
    setImmediate(() => ([turns, waiting] = [turns + 1, false]));
  }
  assert.ok(turns >= 4, `${turns} turns of the event loop`);
  const idsOf = list => list.map(({ id }) => id).sort();
  assert.deepEqual(idsOf(JSON.parse(text).members), idsOf(members));
});
