import assert from 'node:assert/strict';
import { test } from 'node:test';
import { DAY } from '../../../../core/gymTime.ts';
import { beginSignIn } from '../../../testing/browser.ts';
import { clientOf, entryCodeAt } from '../../../testing/client.ts';
import { openSampleGym } from '../../../testing/sampleGym.ts';

async function secondPhone(url, { email, password }) {
  const { page, exchange } = await beginSignIn(url);
  return clientOf(
    url,
    (await exchange(await page.submit('/auth/password', { email, password }))).access_token,
  );
}
const secretOf = async phone => (await phone.get('/me/access-secret')).body;

test('the profile takes phones and dates as typed', async t => {
  const member = await (await openSampleGym(t)).addMember();
  for (const phone of [
    '06 12 34 56 78',
    '06.12.34.56.78',
    '+33 (0)6 12 34 56 78',
    '0033612345678',
    '\u202a+33\u00a06\u00a012\u00a034\u00a056\u00a078\u202c',
  ]) {
    assert.equal((await member.patch('/me', { phone })).body.phone, '+33612345678', phone);
  }
  await member.patch('/me', {
    firstName: ' Zoé ',
    birthDate: '1/2/1985',
    phone: '',
    locale: 'fr',
  });
  assert.partialDeepStrictEqual((await member.get('/me')).body, {
    firstName: 'Zoé',
    lastName: 'Martin',
    birthDate: '1985-02-01',
    phone: null,
    locale: 'fr',
    email: member.email,
  });
});

test('a profile can be edited and sent back, but a field that cannot change is refused', async t => {
  const member = await (await openSampleGym(t)).addMember();
  const edited = { ...(await member.get('/me')).body, firstName: 'Zoé' };
  assert.deepEqual((await member.patch('/me', edited)).body, edited);
  const faults = {
    email: { email: 'other@example.org' },
    firstname: { firstname: 'Léa' },
    'topics.event': { topics: { event: false } },
  };
  for (const [field, change] of Object.entries(faults)) {
    const { status, body } = await member.patch('/me', { lastName: 'Lost', ...change });
    assert.deepEqual([status, Object.keys(body.fields ?? {})], [422, [field]]);
  }
  assert.deepEqual((await member.get('/me')).body, edited);
});

test('faulty fields are each named, and none is saved', async t => {
  const member = await (await openSampleGym(t)).addMember();
  const before = (await member.get('/me')).body;
  const { status, body } = await member.patch('/me', {
    firstName: '',
    lastName: 'x'.repeat(51),
    phone: '06 12',
    birthDate: '2024-01-01',
    locale: 'fr',
  });
  assert.deepEqual(
    [status, body.fields],
    [422, { firstName: 'required', lastName: 'too_long', phone: 'invalid_phone', birthDate: 'too_young' }],
  );
  assert.deepEqual((await member.get('/me')).body, before);
});

test('signing out revokes one phone and keeps the secret', async t => {
  const { url, memberWith } = await openSampleGym(t);
  const member = await memberWith('pass3');
  const other = await secondPhone(url, member);
  const before = await secretOf(member);
  assert.equal(
    (await member.post('/auth/sign-out', undefined, { 'content-type': 'application/json' })).status,
    204,
  );
  assert.equal((await member.get('/me')).status, 401);
  assert.deepEqual(await secretOf(other), before);
});

test('signing out everywhere kills old tokens, codes and sign-ins under way at once', async t => {
  const { url, clock, memberWith, scanText } = await openSampleGym(t);
  const member = await memberWith('pass3');
  const lost = await secondPhone(url, member);
  const underWay = await beginSignIn(url);
  const returned = await underWay.page.submit('/auth/password', {
    email: member.email,
    password: member.password,
  });
  await member.post('/auth/sign-out', { everywhere: true });

  assert.deepEqual([(await member.get('/me')).status, (await lost.get('/me')).status], [401, 401]);
  assert.equal((await underWay.exchange(returned)).error, 'invalid_grant');
  assert.equal((await member.scan()).reason, 'invalid_code');
  assert.equal(
    (await scanText(entryCodeAt(await secretOf(await secondPhone(url, member)), clock.now()))).result,
    'granted',
  );
});

test('a token lasts 180 days from its last use', async t => {
  const { clock, addMember } = await openSampleGym(t);
  const member = await addMember();
  const statuses = [];
  for (const days of [179, 179, 180]) {
    clock.advance(days * DAY);
    statuses.push((await member.get('/me')).status);
  }
  assert.deepEqual(statuses, [200, 200, 401]);
});

test("a phone's push token follows whoever is signed in on it", async t => {
  const { addMember } = await openSampleGym(t);
  const members = [await addMember(), await addMember()];
  for (const member of members)
    assert.equal((await member.put('/me/push-token', { token: 'phone-1' })).status, 204);
  assert.deepEqual(await Promise.all(members.map(async member => (await member.get('/me')).body.pushToken)), [
    null,
    'phone-1',
  ]);
});
