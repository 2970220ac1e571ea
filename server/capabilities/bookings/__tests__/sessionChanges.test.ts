import assert from 'node:assert/strict';
import { test } from 'node:test';
import { DAY, HOUR } from '../../../../core/gymTime.ts';
import { succeed } from '../../../testing/client.ts';
import { openSampleGym, SAMPLE_CATALOG } from '../../../testing/sampleGym.ts';

async function openWithBooking(t, productId = 'pass3', details = {}) {
  const sample = await openSampleGym(t);
  const member = await sample.memberWith(productId, details);
  const startsAt = '2027-06-01T18:00:00+02:00';
  const id = await sample.addSession({ startsAt });
  const booking = await succeed(member.book(id));
  return {
    ...{ ...sample, member, id },
    change: changes => sample.addSession({ id, startsAt, ...changes }),
    cancel: () => succeed(member.delete(`/bookings/${booking.id}`)),
  };
}

const YOURS = 'Your booking for Bloc débutant on Tuesday, 1 June 2027 at 18:00 has changed.';
const FREE = 'If that does not suit you, cancel in the app at no cost.';

for (const [changes, told, isFree] of [
  [{ coachId: 'noe' }, 'The coach is now Noé.', false],
  [{ coachId: null }, 'It now has no coach.', false],
  [{ area: 'Grotte' }, 'The area is now Grotte.', false],
  [{ activityId: 'lead' }, 'The activity is now Voie en tête.', true],
  [{ minutes: 60 }, 'It now ends at 19:00.', true],
  [
    { startsAt: '2027-06-01T19:00:00+02:00', coachId: 'noe' },
    'It is now on Tuesday, 1 June 2027 at 19:00, until 20:30. The coach is now Noé.',
    true,
  ],
]) {
  test(`a change of ${Object.keys(changes)} is told once, as "${told}"`, async t => {
    const { member, change, cancel, mailTo } = await openWithBooking(t);
    await change(changes);
    await change({ ...changes, capacity: 5 });
    const bodies = (await succeed(member.get('/me/notifications'))).map(({ body }) => body);
    assert.deepEqual(bodies, [[YOURS, told, ...(isFree ? [FREE] : [])].join(' ')]);
    assert.ok((await mailTo(member.email)).some(({ text }) => text.includes(told)));
    assert.equal((await cancel()).entryRestored, isFree);
  });
}

test('a change is told in French too', async t => {
  const { member, change } = await openWithBooking(t, 'pass3', { locale: 'fr' });
  await change({ coachId: 'noe', area: 'Grotte' });
  const [{ body }] = await succeed(member.get('/me/notifications'));
  assert.match(body, /^Votre réservation .* a changé\. Nouveau moniteur\s: Noé\. Nouvel espace\s: Grotte\.$/);
});

test("a session moved past a ticket's last day extends the ticket, whose entry can then be used", async t => {
  const { clock, member, change, cancel, addSession, runJobs } = await openWithBooking(t, 'oneClass');
  await change({ startsAt: '2027-06-06T00:30:00+02:00' });
  assert.partialDeepStrictEqual(await member.entitlement(), { endsAt: '2027-06-06', status: 'used_up' });
  clock.advance(2 * DAY);
  await runJobs();
  assert.equal((await cancel()).entryRestored, true);
  await succeed(member.book(await addSession({ startsIn: HOUR })));
});

test('a ticket that had already expired is valid again', async t => {
  const { clock, member, change, cancel, runJobs } = await openWithBooking(t, 'oneClass');
  clock.advance(2 * DAY);
  await runJobs();
  await change({ startsAt: '2027-06-06T18:00:00+02:00' });
  await cancel();
  assert.partialDeepStrictEqual(await member.entitlement(), {
    endsAt: '2027-06-20',
    status: 'active',
    entriesLeft: 1,
  });
});

test('a ticket for a session that the gym changed lasts 14 days more once the member cancels', async t => {
  const { member, change, cancel } = await openWithBooking(t, 'oneClass');
  await change({ activityId: 'lead' });
  assert.equal((await member.entitlement()).endsAt, '2027-06-01');
  await cancel();
  assert.partialDeepStrictEqual(await member.entitlement(), { endsAt: '2027-06-15', entriesLeft: 1 });
});

for (const [locale, told] of [
  ['en', /you have it back\. Un cours is extended until 15 June 2027/],
  ['fr', /rendue\. .* Un cours est prolongée jusqu’au 15 juin 2027\.$/],
]) {
  test(`a session that the gym cancels extends the ticket by 14 days, once, and says so in ${locale}`, async t => {
    const { id, clock, staff, member, addSession, runJobs, mailTo } = await openWithBooking(t, 'oneClass', {
      locale,
    });
    await succeed(staff.post(`/staff/sessions/${id}/cancel`));
    await succeed(staff.post(`/staff/sessions/${id}/cancel`));
    assert.partialDeepStrictEqual(await member.entitlement(), { endsAt: '2027-06-15', entriesLeft: 1 });
    const [{ body }] = await succeed(member.get('/me/notifications'));
    assert.match(body, told);
    assert.ok((await mailTo(member.email)).some(({ text }) => text.includes(body)));
    clock.advance(14 * DAY);
    await runJobs();
    await succeed(member.book(await addSession({ startsIn: HOUR })));
  });
}

for (const [what, productId, autoRenew] of [
  ['a pass that lasts long enough', 'pass3', 0],
  ['an unlimited membership', 'monthly', 0],
  ['a membership that will renew', 'fourAMonth', 1],
]) {
  test(`a session that the gym cancels leaves the last day of ${what} alone`, async t => {
    const { gym, staff, memberWith, addSession } = await openSampleGym(t);
    const monthly = SAMPLE_CATALOG.products.find(({ id }) => id === 'monthly');
    await succeed(staff.put('/staff/catalog', { products: [{ ...monthly, id: 'fourAMonth', entries: 4 }] }));
    const member = await memberWith(productId);
    await gym.store.write(tx => tx.updateTable('entitlements').set({ autoRenew }).execute());
    const { endsAt } = await member.entitlement();
    const id = await addSession({ startsAt: '2027-06-29T18:00:00+02:00' });
    await succeed(member.book(id));
    await succeed(staff.post(`/staff/sessions/${id}/cancel`));
    assert.equal((await member.entitlement()).endsAt, endsAt);
    assert.match((await succeed(member.get('/me/notifications')))[0].body, /you have it back\.$/);
  });
}

test('an unlimited membership has no entry to lose, and is not extended', async t => {
  const { member, change, cancel } = await openWithBooking(t, 'monthly');
  await change({ startsAt: '2027-07-10T18:00:00+02:00' });
  await cancel();
  assert.equal((await member.entitlement()).endsAt, '2027-06-30');
});

test('a membership that will renew keeps its date, and is extended only for an entry that returns after it', async t => {
  const { gym, clock, staff, memberWith, addSession, runJobs } = await openSampleGym(t);
  const monthly = SAMPLE_CATALOG.products.find(({ id }) => id === 'monthly');
  await succeed(staff.put('/staff/catalog', { products: [{ ...monthly, entries: 4 }] }));
  const member = await memberWith('monthly');
  await gym.store.write(tx => tx.updateTable('entitlements').set({ autoRenew: 1 }).execute());
  const id = await addSession();
  const booking = await succeed(member.book(id));
  await addSession({ id, startsAt: '2027-07-10T18:00:00+02:00' });
  assert.equal((await member.entitlement()).endsAt, '2027-06-30');
  clock.set('2027-07-01T12:00:00+02:00');
  await runJobs();
  await succeed(member.delete(`/bookings/${booking.id}`));
  assert.partialDeepStrictEqual(await member.entitlement(), {
    endsAt: '2027-07-24',
    status: 'active',
    entriesLeft: 4,
  });
});

test('a booking says who cancelled it, and whether its entry came back', async t => {
  const { id, staff, member, memberWith, cancel } = await openWithBooking(t);
  const other = await memberWith('pass3');
  await succeed(other.book(id));
  await cancel();
  await succeed(staff.post(`/staff/sessions/${id}/cancel`));
  const [[own], [others]] = await Promise.all([member, other].map(one => succeed(one.get('/me/bookings'))));
  assert.partialDeepStrictEqual(own, { cancelledByGym: false, entryRestored: false });
  assert.partialDeepStrictEqual(others, { cancelledByGym: true, entryRestored: true });
});

test('the catalogue takes a session back as it was given, and refuses to change its status', async t => {
  const { id, staff, session } = await openWithBooking(t);
  const given = await session(id);
  const publish = changes => staff.put('/staff/catalog', { sessions: [{ ...given, ...changes }] });
  assert.deepEqual((await succeed(publish({}))).sessions, { added: [], changed: [] });
  assert.deepEqual(Object.keys((await publish({ status: 'cancelled' })).body.fields), ['sessions.0.status']);
});

test('a member with no address stops neither a change nor a cancellation, and is listed for staff', async t => {
  const { id, desk, staff, member, change } = await openWithBooking(t);
  await succeed(desk.patch(`/staff/members/${member.id}`, { email: null }));
  await change({ coachId: 'noe' });
  assert.equal((await succeed(staff.post(`/staff/sessions/${id}/cancel`))).cancelledBookings, 1);
  const [listed] = await succeed(desk.get(`/staff/sessions/${id}/bookings`));
  assert.deepEqual(listed.member, { name: 'Alex Martin', email: null });
});
