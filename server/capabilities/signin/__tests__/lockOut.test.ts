import assert from 'node:assert/strict';
import { test } from 'node:test';
import { DAY, HOUR, MINUTE } from '../../../../core/gymTime.ts';
import { beginSignIn, visit } from '../../../testing/browser.ts';
import { openSampleGym } from '../../../testing/sampleGym.ts';

const [HOME, STRANGER] = ['192.0.2.1', '198.51.100.1'];
const flowOf = page => /name="flow" value="(.*?)"/.exec(page.html)[1];
const otherThan = code => `${(Number(code[0]) + 1) % 10}${code.slice(1)}`;

/** A gym behind a proxy, which names each caller's address. */
async function open(t) {
  const sample = await openSampleGym(t, { env: { TRUST_PROXY: '127.0.0.1' } });
  const member = await sample.addMember();
  const post = (ip, page, action, fields) =>
    visit(sample.url + action, {
      method: 'POST',
      headers: { 'x-forwarded-for': ip },
      body: new URLSearchParams({ flow: flowOf(page), ...fields }),
    });
  const first = async (ip, action, fields) =>
    post(ip, (await beginSignIn(sample.url)).page, action, { email: member.email, ...fields });
  const lastCode = async () => /\d+/.exec((await sample.mailTo(member.email)).at(-1).subject)[0];
  async function guess(ip, tries) {
    const page = await first(ip, '/auth/email');
    const answers = [];
    for (let count = 0; count < tries; count++)
      answers.push(await post(ip, page, '/auth/code', { code: otherThan(await lastCode()) }));
    return answers;
  }
  const signInByCode = async ip =>
    (await post(ip, await first(ip, '/auth/email'), '/auth/code', { code: await lastCode() })).status;
  return { ...sample, member, post, first, lastCode, guess, signInByCode };
}

test('the first code still works after asking again, on any page, and the resending is announced', async t => {
  const { first, post, lastCode, member, clock } = await open(t);
  const page = await first(HOME, '/auth/email');
  const code = await lastCode();
  clock.advance(5 * MINUTE);
  const again = await post(HOME, page, '/auth/email', { email: member.email });
  assert.doesNotMatch(page.html, /role="status"/);
  assert.match(again.html, /role="status">We sent the code to \S+ again/);
  assert.equal((await post(HOME, await first(HOME, '/auth/email'), '/auth/code', { code })).status, 303);
});

test("a stranger's wrong codes lock the stranger, who is told, and never the member", async t => {
  const { guess, signInByCode, clock } = await open(t);
  for (let hour = 0; hour < 6; hour++) {
    const answers = await guess(STRANGER, 6);
    assert.deepEqual(
      answers.map(answer => answer.status),
      [422, 422, 422, 422, 429, 429],
    );
    assert.match(answers[4].html, /Too many attempts from this network/);
    assert.equal(await signInByCode(HOME), 303);
    clock.advance(HOUR);
  }
});

test('all the addresses of one IPv6 network count as one', async t => {
  const { guess } = await open(t);
  await guess('2001:db8:0:1::1', 5);
  assert.equal((await guess('2001:db8:0:1::2', 1))[0].status, 429);
  assert.equal((await guess('2001:db8:0:2::1', 1))[0].status, 422);
});

test('many networks get 20 guesses a day at six digits, and the member still gets in', async t => {
  const { guess, first, post, lastCode, signInByCode, clock } = await open(t);
  for (const host of [1, 2, 3]) await guess(`203.0.113.${host}`, 5);
  const short = await lastCode();
  assert.equal(short.length, 6);
  await guess('203.0.113.4', 5);
  const page = await first(HOME, '/auth/email');
  assert.match((await post(HOME, page, '/auth/code', { code: short })).html, /has expired/);
  assert.equal((await lastCode()).length, 12);
  assert.equal(await signInByCode(HOME), 303);
  clock.advance(DAY);
  assert.equal(await signInByCode(HOME), 303);
  assert.equal((await lastCode()).length, 6);
});

test('strangers who ask for codes neither flood the member nor keep one from them', async t => {
  const { first, mailTo, member, signInByCode, clock } = await open(t);
  for (let host = 1; host <= 15; host++) await first(`203.0.113.${host}`, '/auth/email');
  assert.equal((await mailTo(member.email)).length, 10);
  clock.advance(10 * MINUTE);
  assert.equal(await signInByCode(HOME), 303);
});

test("a stranger's wrong passwords leave the member's own working", async t => {
  const { first, member } = await open(t);
  for (let count = 0; count < 10; count++) await first(STRANGER, '/auth/password', { password: 'a guess' });
  const tryFrom = async ip => (await first(ip, '/auth/password', { password: member.password })).status;
  assert.deepEqual([await tryFrom(STRANGER), await tryFrom(HOME)], [429, 303]);
});

test('a lock made under a clock that was ahead ends when the clock is corrected', async t => {
  const { guess, signInByCode, clock } = await open(t);
  clock.advance(365 * DAY);
  await guess(HOME, 5);
  clock.advance(-365 * DAY);
  assert.equal(await signInByCode(HOME), 303);
});
