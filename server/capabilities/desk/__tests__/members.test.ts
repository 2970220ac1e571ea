import assert from 'node:assert/strict';
import { readFileSync } from 'node:fs';
import { test } from 'node:test';
import { MEMBERS_LISTED } from '../../../../core/api/desk.ts';
import { DAY, HOUR, MINUTE } from '../../../../core/gymTime.ts';
import { journalPath } from '../../../platform/journal/journal.ts';
import { succeed } from '../../../testing/client.ts';
import { openSampleGym } from '../../../testing/sampleGym.ts';

const CHILD = { firstName: 'Léo', lastName: 'Petit', birthDate: '02/09/2017' };

const changesOf = async (desk, id) =>
  (await succeed(desk.get(`/staff/members/${id}`))).changes.map(
    ({ kind, keyName }) => `${kind} by ${keyName}`,
  );

test('a member is found by part of a name, address or phone, whatever the accents and case', async t => {
  const { desk, addMember } = await openSampleGym(t);
  await addMember({
    firstName: 'Zoé',
    lastName: 'N’Guyên-Cœur',
    email: 'z.n_g@club.fr',
    phone: '+33639980001',
  });
  const other = await addMember({ firstName: 'Łukasz', lastName: 'Weiß', email: 'l2007@example.org' });
  const found = async q =>
    (await succeed(desk.get(`/staff/members?${new URLSearchParams({ q })}`))).map(member => member.firstName);

  const names = ['ZOE', 'zoe\u0301', "n'guyen", 'nguyen coeur', 'cœur zoé', 'uyê', 'Z.N_G@Club.fr', '@club'];
  const phones = ['06 39 98 00 01', '0639', '+33 (0)6 39 98', '0033639', '00 01', '\u202a06.39.98\u202c'];
  for (const q of [...names, ...phones]) assert.deepEqual(await found(q), ['Zoé'], q);
  for (const q of ['lukasz WEISS', '007']) assert.deepEqual(await found(q), ['Łukasz'], q);
  for (const q of ['%', '_', '\0', "' or 1=1 --", 'zoe weiss']) assert.deepEqual(await found(q), [], q);
  assert.deepEqual(await found(''), ['Zoé', 'Łukasz']);

  await succeed(other.patch('/me', { lastName: 'Ångström' }));
  assert.deepEqual([await found('angstrom'), await found('weiss')], [['Łukasz'], []]);
  for (let count = 0; count <= MEMBERS_LISTED; count++) await addMember();
  assert.equal((await found('martin')).length, MEMBERS_LISTED);
});

test("a member's file has their passes, orders, today's bookings and entries", async t => {
  const { desk, memberWith, addSession } = await openSampleGym(t);
  const member = await memberWith('pass5');
  const today = await addSession({ startsIn: 10 * MINUTE });
  await succeed(member.book(today));
  await succeed(member.book(await addSession({ startsIn: DAY })));
  await succeed(member.post('/orders', { productId: 'monthly' }));
  await member.scan();

  const file = await succeed(desk.get(`/staff/members/${member.id}`));
  assert.partialDeepStrictEqual(file, {
    email: member.email,
    minor: false,
    barred: false,
    entitlements: [{ entriesLeft: 3 }],
    invoices: [{ number: '2027-000001' }],
    entries: [{ result: 'granted', basis: 'booking' }],
  });
  assert.deepEqual(file.orders.map(order => order.status).sort(), ['paid', 'pending']);
  assert.deepEqual(
    file.bookings.map(booking => booking.sessionId),
    [today],
  );
  assert.equal((await desk.get(file.invoices[0].pdfUrl)).status, 200);
  assert.equal((await desk.get('/staff/members/nobody')).status, 404);
});

test('a member is added once, however often the request is sent', async t => {
  const { desk, addMember } = await openSampleGym(t);
  const child = await succeed(desk.post('/staff/members', CHILD));
  assert.partialDeepStrictEqual(child, {
    email: null,
    birthDate: '2017-09-02',
    minor: true,
    rulesAcceptedAt: null,
  });
  assert.equal((await succeed(desk.post('/staff/members', { ...CHILD, lastName: 'PETIT' }))).id, child.id);
  assert.notEqual((await succeed(desk.post('/staff/members', { ...CHILD, firstName: 'Léa' }))).id, child.id);
  assert.deepEqual(await changesOf(desk, child.id), ['member_added by Reception']);

  const adult = { ...CHILD, birthDate: '1985-12-23', email: ' Parent@Example.org', phone: '06 39 98 00 02' };
  const add = () => succeed(desk.post('/staff/members', adult, { 'idempotency-key': 'once' }));
  const [first, second] = await Promise.all([add(), add()]);
  assert.deepEqual([first.id, first.email, first.phone], [second.id, 'parent@example.org', '+33639980002']);

  const taken = await desk.post('/staff/members', { ...CHILD, email: (await addMember()).email });
  assert.deepEqual([taken.status, taken.body.error], [409, 'email_taken']);
  const faulty = await desk.post('/staff/members', { ...CHILD, firstName: '\u200b', phone: '06' });
  assert.deepEqual(faulty.body.fields, { firstName: 'required', phone: 'invalid_phone' });
});

test('a change of address tells both, and signs the old one out', async t => {
  const { gym, desk, memberWith, mailTo, scanText } = await openSampleGym(t);
  const member = await memberWith('pass3');
  const change = body => desk.patch(`/staff/members/${member.id}`, body);
  const moved = { email: 'New@example.org', expected: { email: member.email } };
  assert.equal((await succeed(change(moved))).email, 'new@example.org');
  await succeed(change(moved));

  const [told, ...again] = (await mailTo(member.email)).filter(mail => !mail.subject.startsWith('Receipt'));
  assert.deepEqual([told.subject, again], ['This address no longer signs in', []]);
  assert.doesNotMatch(told.text, /new@example/);
  assert.deepEqual(
    (await mailTo('new@example.org')).map(mail => mail.subject),
    ['This address now signs in'],
  );
  assert.equal((await member.get('/me')).status, 401);
  assert.equal((await scanText(member.code())).reason, 'invalid_code');
  assert.equal((await desk.post('/staff/sales', { email: member.email, productId: 'pass1' })).status, 404);
  assert.deepEqual(await changesOf(desk, member.id), ['address_changed by Reception', 'sold by Back office']);
  assert.doesNotMatch(readFileSync(journalPath(gym.config), 'utf8'), /example\.org/);

  const stale = await change({ ...moved, email: 'third@example.org', firstName: 'Lost' });
  assert.equal(stale.body.error, 'changed_meanwhile');
  assert.equal((await change({ email: (await memberWith()).email })).body.error, 'email_taken');
  assert.partialDeepStrictEqual(await succeed(change({ email: null })), { email: null, firstName: 'Alex' });
});

test('two members cannot be given one address at once', async t => {
  const { desk, addMember } = await openSampleGym(t);
  const members = [await addMember(), await addMember()];
  const answers = await Promise.all(
    members.map(({ id }) => desk.patch(`/staff/members/${id}`, { email: 'one@example.org' })),
  );
  assert.deepEqual(answers.map(answer => answer.status).sort(), [200, 409]);
});

test('a bar closes the door until it is lifted, and is noted once', async t => {
  const { desk, memberWith, clock } = await openSampleGym(t);
  const member = await memberWith('pass3');
  const bar = barred => succeed(desk.patch(`/staff/members/${member.id}`, { barred, reason: 'No waiver' }));
  await bar(true);
  assert.equal((await bar(true)).barred, true);
  assert.equal((await member.scan()).reason, 'barred');
  await bar(false);
  clock.advance(MINUTE);
  assert.equal((await member.scan()).result, 'granted');
  assert.deepEqual((await changesOf(desk, member.id)).slice(0, -1), [
    'bar_lifted by Reception',
    'barred by Reception',
  ]);
});

test('a file can be edited and sent back, but not its other fields', async t => {
  const { desk, memberWith } = await openSampleGym(t);
  const path = `/staff/members/${(await memberWith('pass3')).id}`;
  const file = await succeed(desk.get(path));
  assert.equal((await succeed(desk.patch(path, { ...file, lastName: 'Roux' }))).lastName, 'Roux');
  assert.deepEqual(Object.keys((await desk.patch(path, { minor: true })).body.fields), ['minor']);
  assert.deepEqual(Object.keys((await desk.patch(path, { bared: true })).body.fields), ['bared']);
});

test('a member who asked for deletion can only be barred', async t => {
  const { desk, memberWith } = await openSampleGym(t);
  const { id, entitlementId, post } = await memberWith('pass3');
  await succeed(post('/me/deletion-request', { requestId: 'request-1' }));
  const attempts = [
    desk.patch(`/staff/members/${id}`, { email: 'new@example.org' }),
    desk.patch(`/staff/members/${id}`, { lastName: 'Roux' }),
    desk.patch(`/staff/entitlements/${entitlementId}`, { entriesLeft: 9, reason: 'Gift' }),
    desk.post('/staff/sales', { memberId: id, productId: 'pass1' }),
  ];
  for (const { body } of await Promise.all(attempts)) assert.equal(body.error, 'account_frozen');
  assert.equal((await succeed(desk.patch(`/staff/members/${id}`, { barred: true }))).barred, true);
});

test("today's sessions show who is booked and who has come in", async t => {
  const { desk, memberWith, addSession } = await openSampleGym(t);
  const [soon, later] = [
    await addSession({ startsIn: 10 * MINUTE }),
    await addSession({ startsIn: 8 * HOUR }),
  ];
  await addSession({ startsIn: DAY });
  const members = [];
  for (const lastName of ['Zola', 'Éluard', 'Gone']) members.push(await memberWith('pass3', { lastName }));
  const bookings = await Promise.all(members.map(member => succeed(member.book(soon))));
  await succeed(members[2].delete(`/bookings/${bookings[2].id}`));
  await members[0].scan();

  const sessions = await succeed(desk.get('/staff/today'));
  assert.deepEqual(
    sessions.map(({ id, booked }) => [id, booked.map(({ name, cameInAt }) => [name, cameInAt])]),
    [
      [
        soon,
        [
          ['Alex Éluard', null],
          ['Alex Zola', '2027-06-01T08:00:00.000Z'],
        ],
      ],
      [later, []],
    ],
  );
});
