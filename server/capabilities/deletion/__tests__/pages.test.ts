import assert from 'node:assert/strict';
import { test } from 'node:test';
import { DAY, HOUR } from '../../../../core/gymTime.ts';
import { beginSignIn } from '../../../testing/browser.ts';
import { ask, busyMember, openDeletionPage, signInAgain, textOf } from './leaver.ts';

const confirm = page => page.submit('/delete-account/confirm', { confirm: 'on' });

const isFrozen = async ({ gym, member }) => {
  const row = gym.store.db.selectFrom('members').select('eraseAt').where('id', '=', member.id);
  return (await row.executeTakeFirstOrThrow()).eraseAt !== null;
};

/** Both downloads, from a page whose forms are posted under `kind`. */
async function assertGivesCopies(page, kind, { email }) {
  assert.equal(JSON.parse((await page.submit(`${kind}/export`)).html).members[0].email, email);
  const [, invoice] = /name="invoice" value="([^"]+)">Invoice 2027-000001/.exec(page.html);
  assert.match((await page.submit(`${kind}/invoice`, { invoice })).html, /^%PDF/);
  assert.equal((await page.submit(`${kind}/invoice`, { invoice: 'other' })).status, 404);
}

test('the review gives every consequence, and what keeping the account will not bring back', async t => {
  const sample = await busyMember(t);
  const text = textOf((await openDeletionPage(sample, sample.member.email)).page);
  assert.match(text, /at 12:00\. The session starts in less than 12 h\. Your entry will be lost\. Booking/);
  assert.match(text, /2 June 2027 at 10:00\. Your membership will not renew\. Your stored card is removed/);
  assert.match(text, /On 9 June 2027 at 03:00 .* Carte 5: 4 entries lost\. Mensuel: 30 days lost/);
  assert.match(text, /2 invoices are kept until 31 December 2037/);
  assert.match(
    text,
    /will not bring back: 1 entry lost to late cancellation 2 cancelled bookings 1 cancelled order automatic renewal your stored card/,
  );
  const french = textOf((await openDeletionPage(sample, sample.member.email, 'fr')).page);
  assert.match(french, /Votre entrée sera perdue.*Le 9 juin 2027 à 03:00.*1 entrée perdue par annulation/);
});

test('/delete-account makes the request after an e-mail code and a tick', async t => {
  const sample = await busyMember(t);
  const { member, sessions, session } = sample;
  assert.match((await openDeletionPage(sample, 'nobody@example.org')).page.html, /No account uses this/);
  const { page } = await openDeletionPage(sample, member.email);
  await assertGivesCopies(page, '/delete-account', member);
  assert.deepEqual(
    [(await page.submit('/delete-account/confirm')).status, await isFrozen(sample)],
    [422, false],
  );

  const receipt = await confirm(page);
  assert.match(textOf(receipt), /2 bookings were cancelled.*erased on 9 June 2027 at 03:00/);
  assert.deepEqual([(await member.get('/me')).status, (await session(sessions[0])).bookedCount], [401, 0]);
  await assertGivesCopies(receipt, '/delete-account', member);
  assert.equal(textOf((await openDeletionPage(sample, member.email)).page), textOf(receipt));
});

test('consequences that changed while the page was open are shown, and confirmed again', async t => {
  const sample = await busyMember(t);
  const { page } = await openDeletionPage(sample, sample.member.email);
  await sample.member.book(await sample.addSession({ activityId: 'lead', startsIn: 3 * DAY }));
  const again = await confirm(page);
  assert.match(textOf(again), /has changed.*Booking cancelled: Voie en tête/);
  assert.doesNotMatch(again.html, / checked/);
  assert.equal(await isFrozen(sample), false);
  assert.match(textOf(await confirm(again)), /3 bookings were cancelled/);
});

test('the page leaves alone a session that has started', async t => {
  const sample = await busyMember(t);
  sample.clock.advance(2 * HOUR);
  const { page } = await openDeletionPage(sample, sample.member.email);
  assert.equal(textOf(page).match(/Booking cancelled/g).length, 1);
  assert.match(textOf(await confirm(page)), /1 booking was cancelled/);
});

test('reloading the review or the receipt gives the same page, and one mail in all', async t => {
  const sample = await busyMember(t);
  const { page, reload } = await openDeletionPage(sample, sample.member.email);
  assert.equal(textOf(await reload()), textOf(page));
  const receipt = await confirm(page);
  assert.equal(textOf(await confirm(page)), textOf(receipt));
  const mails = await sample.mailTo(sample.member.email);
  assert.equal(mails.filter(mail => mail.subject === 'Your data deletion request').length, 1);
});

test('reloading the receipt once the account is kept does not ask again', async t => {
  const sample = await busyMember(t);
  const newcomer = await sample.addMember();
  const { page } = await openDeletionPage(sample, newcomer.email);
  await confirm(page);
  await (await signInAgain(sample, newcomer)).page.submit('/auth/keep');
  assert.equal((await confirm(page)).status, 400);
  assert.equal(await isFrozen({ ...sample, member: newcomer }), false);
});

test("a frozen account's page offers the export and the invoices, and stays frozen", async t => {
  const sample = await busyMember(t);
  await ask(sample.member);
  const { page } = await signInAgain(sample, sample.member);
  await assertGivesCopies(await page.submit('/auth/invoices'), '/auth', sample.member);
  assert.equal(await isFrozen(sample), true);
});

test('after "Let the deletion go ahead" the page is spent, even if going back sends the password again', async t => {
  const sample = await busyMember(t);
  const { email, password } = sample.member;
  await ask(sample.member);
  const { page: signIn } = await beginSignIn(sample.url);
  const frozen = await signIn.submit('/auth/password', { email, password });
  for (let twice = 0; twice < 2; twice++) {
    const { location } = await frozen.submit('/auth/leave');
    assert.deepEqual(
      [location.searchParams.get('error'), location.searchParams.has('code')],
      ['access_denied', false],
    );
  }

  assert.equal((await frozen.submit('/auth/keep')).status, 400);
  const resent = await signIn.submit('/auth/password', { email, password });
  for (const action of ['/auth/keep', '/auth/export', '/auth/invoices']) {
    assert.equal((await resent.submit(action)).status, 400, action);
  }
  assert.equal(await isFrozen(sample), true);
  assert.equal((await (await signInAgain(sample, sample.member)).page.submit('/auth/keep')).status, 303);
});

test('keeping the account is confirmed to the app and by mail', async t => {
  const sample = await busyMember(t);
  await ask(sample.member);
  const { page, exchange } = await signInAgain(sample, sample.member);
  const kept = await page.submit('/auth/keep');
  assert.deepEqual([kept.location.searchParams.get('account'), (await exchange(kept)).status], ['kept', 200]);
  assert.equal((await sample.mailTo(sample.member.email)).at(-1).subject, 'Your account is kept');
});

test('keeping the account on the way to a new password is confirmed on that page', async t => {
  const sample = await busyMember(t);
  const { email } = sample.member;
  await ask(sample.member);
  const { page } = await beginSignIn(sample.url, { forgot: '1' });
  const codePage = await page.submit('/auth/email', { email });
  const frozen = await codePage.submit('/auth/code', { code: await sample.codeSentTo(email) });
  const next = await frozen.submit('/auth/keep');
  assert.match(textOf(next), /Your account is kept/);
  assert.equal((await next.submit('/auth/new-password', { password: 'another long one' })).status, 303);
});
