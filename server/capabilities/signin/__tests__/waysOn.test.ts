import assert from 'node:assert/strict';
import { test } from 'node:test';
import { HOUR } from '../../../../core/gymTime.ts';
import { beginSignIn, visit } from '../../../testing/browser.ts';
import { openSampleGym } from '../../../testing/sampleGym.ts';

const linkNamed = (page, label) =>
  new RegExp(`href="([^"]*)">${label}<`).exec(page.html)?.[1].replaceAll('&amp;', '&');

async function pageAfterCode({ url, codeSentTo }, email, typed = email) {
  const codePage = await (await beginSignIn(url)).page.submit('/auth/email', { email: typed });
  const code = await codeSentTo(email);
  return () => codePage.submit('/auth/code', { code });
}

test('an address is taken as phones type it', async t => {
  const sample = await openSampleGym(t);
  const spellings = {
    "first.l'ast@example.org": ['first.l’ast@example.org', '\u200eFirst.L‘ast@example.org\u200b\u00a0'],
    'a--b@example.org': ['a—b@example. org', 'a--b＠example.org. '],
    'zoé@xn--caf-dma.example': ['zoe\u0301@café.example', 'ZOÉ@xn--caf-dma.example'],
  };
  for (const [email, typings] of Object.entries(spellings)) {
    await sample.addMember({ email });
    for (const typed of typings)
      assert.equal((await (await pageAfterCode(sample, email, typed))()).status, 303, typed);
  }
  const { page } = await beginSignIn(sample.url);
  assert.doesNotMatch(page.html, /type="email"/);
  for (const email of [
    'a@b',
    'a b@example.org',
    'a@example.org/x',
    'a@@example.org',
    'a@example.org,b@example.org',
    'a@example..org',
  ]) {
    assert.equal((await page.submit('/auth/email', { email })).status, 422, email);
  }
});

test('reloading the step after the code keeps it', async t => {
  const submitCode = await pageAfterCode(await openSampleGym(t), 'new@example.org');
  assert.match((await submitCode()).html, /<h1>Welcome/);
  assert.match((await submitCode()).html, /<h1>Welcome/);
});

test('every dead end has a way on', async t => {
  const sample = await openSampleGym(t);
  const form = await (await pageAfterCode(sample, 'new@example.org'))();
  sample.clock.advance(3 * HOUR);
  const again = await visit(sample.url + linkNamed(await form.submit('/auth/profile'), 'Start again'));
  assert.match(again.html, /<h1>Sign in or sign up/);

  const open = path => visit(sample.url + path, { headers: { 'accept-language': 'en' } });
  assert.equal(linkNamed(await open('/auth/code'), 'Back to the app'), 'org.climbinggym.app://auth');
  assert.equal(linkNamed(await open('/auth/authorize'), 'Back to the app'), 'org.climbinggym.app://auth');
  assert.equal(linkNamed(await open('/delete-account/code'), 'Start again'), '/delete-account');
});

test('the consent line links the rules, or says that they are at the desk', async t => {
  const formWith = async env =>
    (await (await pageAfterCode(await openSampleGym(t, { env }), 'new@example.org'))()).html;
  assert.match(await formWith({}), /which I can read at the desk/);
  const linked = await formWith({ RULES_URL: 'https://gym.example/rules' });
  assert.match(linked, /href="https:\/\/gym.example\/rules"/);
  assert.doesNotMatch(linked, /read at the desk/);
});
