import assert from 'node:assert/strict';
import { test } from 'node:test';
import { beginSignIn } from '../../../testing/browser.ts';
import { openSampleGym } from '../../../testing/sampleGym.ts';
import { insertMember, newMemberRow } from '../../members/members.ts';

const email = 'added@example.org';

async function gymWithAddedMember(t) {
  const sample = await openSampleGym(t);
  const { gym } = sample;
  const person = { firstName: '<b>Adèle', lastName: 'Exemple', birthDate: '1990-01-01', phone: null };
  const member = newMemberRow(gym, { ...person, email, locale: 'fr', passwordHash: null });
  await gym.store.write(tx => insertMember(gym, tx, member));
  return sample;
}

async function pageAfterCode(sample, query) {
  const { page } = await beginSignIn(sample.url, query);
  const codePage = await page.submit('/auth/email', { email });
  return codePage.submit('/auth/code', { code: await sample.codeSentTo(email) });
}

test('a member whom the gym added accepts the rules once', async t => {
  const sample = await gymWithAddedMember(t);
  const page = await pageAfterCode(sample);
  assert.match(page.html, /<h1>Welcome, &lt;b&gt;Adèle/);
  assert.equal((await page.submit('/auth/consent')).status, 422);
  assert.equal((await page.submit('/auth/consent', { consent: 'on' })).status, 303);
  assert.equal((await pageAfterCode(sample)).status, 303);
});

test('choosing a password is no way round the rules', async t => {
  const sample = await gymWithAddedMember(t);
  const page = await pageAfterCode(sample, { forgot: '1' });
  const { flow } = /name="flow" value="(?<flow>.*?)"/.exec(page.html).groups;
  const skipped = await fetch(`${sample.url}/auth/new-password`, {
    method: 'POST',
    body: new URLSearchParams({ flow, password: 'a long password' }),
    redirect: 'manual',
  });
  assert.match(await skipped.text(), /action="\/auth\/consent"/);
  assert.match((await page.submit('/auth/consent', { consent: 'on' })).html, /<h1>Choose a new password/);
});
