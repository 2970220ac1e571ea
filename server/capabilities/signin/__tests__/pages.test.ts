import assert from 'node:assert/strict';
import { test } from 'node:test';
import { HOUR, MINUTE } from '../../../../core/gymTime.ts';
import { beginSignIn, signUpThroughPages, visit } from '../../../testing/browser.ts';
import { clientOf } from '../../../testing/client.ts';
import { openSampleGym } from '../../../testing/sampleGym.ts';

const PROFILE = { firstName: 'Zoé', lastName: 'Roy', birthDate: '31/12/1990', consent: 'on' };
const flowOf = page => /name="flow" value="(.*?)"/.exec(page.html)[1];
const otherThan = code => String((Number(code) + 1) % 1e6).padStart(6, '0');

async function askForCode({ url, codeSentTo }, email, query) {
  const { page, exchange } = await beginSignIn(url, query);
  const codePage = await page.submit('/auth/email', { email });
  return { codePage, exchange, code: await codeSentTo(email.trim().toLowerCase()) };
}

async function tryPassword(url, email, password) {
  return (await beginSignIn(url)).page.submit('/auth/password', { email, password });
}

test('a newcomer proves the address, fills the form in French, and can then use the password', async t => {
  const sample = await openSampleGym(t);
  const { codePage, code, exchange } = await askForCode(sample, ' Zoe@Example.ORG ', {
    ui_locales: 'fr-CA en',
  });
  assert.match((await sample.mailTo('zoe@example.org'))[0].subject, /^\d{6} est votre code/);
  const form = await codePage.submit('/auth/code', { code: ` ${code.slice(0, 3)} ${code.slice(3)} ` });
  assert.match(form.html, /Moins de 18 ans/);
  const { access_token } = await exchange(
    await form.submit('/auth/profile', { ...PROFILE, phone: '06 12 34 56 78', password: 'mot de passé' }),
  );

  const phone = clientOf(sample.url, access_token);
  const user = (await phone.get('/me')).body;
  assert.match(user.id, /^[A-Z0-9]{12}$/);
  assert.partialDeepStrictEqual(user, {
    email: 'zoe@example.org',
    birthDate: '1990-12-31',
    phone: '+33612345678',
    locale: 'fr',
  });
  assert.equal((await phone.get('/me/export')).body.members[0].consentAt, '2027-06-01T08:00:00.000Z');
  assert.equal((await tryPassword(sample.url, 'ZOE@example.org', 'mot de passe\u0301')).status, 303);
  assert.equal((await form.submit('/auth/profile', PROFILE)).status, 400);
});

test('the first-time form names each fault and keeps what was typed, as text', async t => {
  const sample = await openSampleGym(t);
  const { codePage, code } = await askForCode(sample, 'new@example.org');
  const form = await codePage.submit('/auth/code', { code });
  const again = await form.submit('/auth/profile', {
    firstName: '"><script>',
    lastName: '',
    birthDate: '01/01/2025',
    phone: '12',
    password: 'short',
  });
  assert.equal(again.status, 422);
  for (const text of [
    'This is required',
    'at least 6 years',
    'Enter a number',
    '8 to 200',
    'Tick this box',
    'value="&quot;&gt;&lt;script&gt;"',
  ]) {
    assert.ok(again.html.includes(text), text);
  }
  assert.equal((await again.submit('/auth/profile', PROFILE)).status, 303);
});

test('no step can be reached without the code', async t => {
  const sample = await openSampleGym(t);
  const member = await sample.addMember();
  const send = (action, fields) =>
    visit(`${sample.url}${action}`, { method: 'POST', body: new URLSearchParams(fields) });
  const fields = { ...PROFILE, password: 'a new password', confirm: 'on' };
  for (const email of [member.email, 'new@example.org']) {
    const { codePage } = await askForCode(sample, email, { forgot: '1' });
    for (const action of [
      '/auth/profile',
      '/auth/new-password',
      '/auth/keep',
      '/delete-account/confirm',
      '/delete-account/export',
    ]) {
      for (const flow of [flowOf(codePage), 'forged', ''])
        assert.equal((await send(action, { ...fields, flow })).status, 400, action);
    }
  }

  // Proving one's own address in a flow proves no other that was typed in it.
  const { page } = await beginSignIn(sample.url);
  const theirs = await page.submit('/auth/email', { email: member.email });
  const mine = await page.submit('/auth/email', { email: 'mine@example.org' });
  const code = await sample.codeSentTo('mine@example.org');
  assert.equal((await theirs.submit('/auth/code', { code })).status, 422);
  assert.match((await mine.submit('/auth/code', { code })).html, /Welcome/);
  assert.equal((await send('/auth/keep', { flow: flowOf(theirs) })).status, 400);
});

test('pages do not tell whether an address has an account, and remember nobody', async t => {
  const sample = await openSampleGym(t);
  await sample.addMember({ email: 'known@example.org' });
  const seenFor = async email => {
    const pages = [
      (await askForCode(sample, email)).codePage,
      await tryPassword(sample.url, email, 'wrong password'),
    ];
    return pages.map(page => [
      page.status,
      page.headers.get('set-cookie'),
      page.html.replaceAll(email, '').replace(/(value|href)=".*?"/g, ''),
    ]);
  };
  const known = await seenFor('known@example.org');
  assert.deepEqual(await seenFor('other@example.org'), known);
  assert.deepEqual(
    known.map(([status, cookie]) => [status, cookie]),
    [
      [200, null],
      [422, null],
    ],
  );
});

test('a code lasts 10 minutes, works once, and a new one follows it', async t => {
  const sample = await openSampleGym(t);
  const { email } = await sample.addMember();
  const { codePage, code } = await askForCode(sample, email);
  sample.clock.advance(10 * MINUTE);
  assert.match((await codePage.submit('/auth/code', { code })).html, /has expired/);
  const resent = await codePage.submit('/auth/email');
  const fresh = { code: await sample.codeSentTo(email) };
  assert.deepEqual(
    [(await resent.submit('/auth/code', fresh)).status, (await resent.submit('/auth/code', fresh)).status],
    [303, 422],
  );
});

test('five wrong codes close the address for an hour, resending or not', async t => {
  const sample = await openSampleGym(t);
  const { email, password } = await sample.addMember();
  let attempt;
  for (const tries of [3, 2]) {
    sample.clock.advance(1);
    attempt = await askForCode(sample, email);
    const { codePage, code } = attempt;
    await Promise.all(
      Array.from({ length: tries }, () => codePage.submit('/auth/code', { code: otherThan(code) })),
    );
  }
  assert.equal((await attempt.codePage.submit('/auth/code', { code: attempt.code })).status, 429);
  assert.equal((await askForCode(sample, email)).codePage.status, 429);
  assert.equal((await tryPassword(sample.url, email, password)).status, 303);

  sample.clock.advance(HOUR);
  const { codePage, code } = await askForCode(sample, email);
  assert.equal((await codePage.submit('/auth/code', { code })).status, 303);
});

test('an address gets five unanswered codes an hour', async t => {
  const sample = await openSampleGym(t);
  for (let ask = 0; ask < 8; ask++) await askForCode(sample, 'target@example.org');
  assert.equal((await sample.mailTo('target@example.org')).length, 5);
});

test('ten wrong passwords, even at once, close the password but not the code', async t => {
  const sample = await openSampleGym(t);
  const { email, password } = await sample.addMember();
  const guesses = await Promise.all(
    Array.from({ length: 14 }, () => tryPassword(sample.url, email, 'a wrong guess')),
  );
  assert.equal(guesses.filter(page => page.status === 429).length, 4);
  assert.equal((await tryPassword(sample.url, email, password)).status, 429);
  const { codePage, code } = await askForCode(sample, email);
  assert.equal((await codePage.submit('/auth/code', { code })).status, 303);
});

test('a forgotten password is replaced after a code, which signs other phones out', async t => {
  const sample = await openSampleGym(t);
  const member = await sample.memberWith('pass3');
  const { codePage, code, exchange } = await askForCode(sample, member.email, { forgot: '1' });
  const form = await codePage.submit('/auth/code', { code });
  assert.equal((await form.submit('/auth/new-password', { password: 'short' })).status, 422);
  assert.equal(
    (await exchange(await form.submit('/auth/new-password', { password: 'a new password' }))).status,
    200,
  );
  assert.deepEqual([(await member.get('/me')).status, (await member.scan()).reason], [401, 'invalid_code']);
  assert.equal((await tryPassword(sample.url, member.email, member.password)).status, 422);
  assert.equal((await tryPassword(sample.url, member.email, 'a new password')).status, 303);
});

test('a hundred people behind one IP address sign up and book at once', async t => {
  const { url, codeSentTo, sell, addSession, session } = await openSampleGym(t);
  const sessionId = await addSession({ capacity: 100 });
  const people = Array.from({ length: 100 }, async (_, index) => {
    const email = `climber${index}@example.org`;
    const phone = clientOf(url, await signUpThroughPages(url, email, () => codeSentTo(email)));
    await phone.post('/bookings', {
      sessionId,
      entitlementId: (await sell({ email }, 'pass1')).entitlement.id,
    });
  });
  await Promise.all(people);
  assert.equal((await session(sessionId)).bookedCount, 100);
});
