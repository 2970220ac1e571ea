import assert from 'node:assert/strict';
import { readFile } from 'node:fs/promises';
import { test } from 'node:test';
import { beginSignIn } from '../server/testing/browser.ts';
import { clientOf } from '../server/testing/client.ts';
import { giveCode, openSignInPage } from './support/hostedPages.ts';
import { openGym } from './support/suite.ts';

const NO_SCRIPTS = { javaScriptEnabled: false };

test('with scripts off, a newcomer signs up past their mistakes and is sent back to the app', async t => {
  const gym = await openGym(t);
  const web = await gym.window({ ...NO_SCRIPTS, language: 'fr' });
  const finish = await openSignInPage(web, gym);
  await web.role('link', 'English').click();
  await web.heading('Sign in or sign up');
  await web.page.locator('#email').fill('lou@example.org');
  await web.tap('E-mail me a code');
  await web.fill('Code', '12');
  await web.tap('Continue');
  await web.see('Enter all the digits of the code.');
  await web.fill('Code', await gym.codeSentTo('lou@example.org'));
  await web.tap('Continue');

  await web.fill('First name', 'Lou');
  await web.fill('Last name', 'Perrin');
  await web.fill('Birth date', '31/02/2014');
  await web.fill(/^Phone/, '06 12 34 56 78');
  await web.role('checkbox', /rules/).check();
  await web.tap('Create my account');
  await web.see('Enter a real date such as 31/12/1990.', /^Under 18/);
  await web.fill('Birth date', '28/02/2014');

  const token = await finish(() => web.tap('Create my account'));
  const { firstName, phone, birthDate } = (await clientOf(gym.url, token).get('/me')).body;
  assert.deepEqual([firstName, phone, birthDate], ['Lou', '+33612345678', '2014-02-28']);
});

test('a forgotten password is replaced after a code, and the app is signed in', async t => {
  const gym = await openGym(t);
  const member = await gym.memberWith('pass3');
  const phone = await gym.phone();
  await phone.openSignIn();
  await phone.givePassword({ email: member.email, password: 'not the password' });
  await phone.see('The address or the password is wrong.');
  await phone.role('link', 'Forgotten password?').click();
  await phone.heading('Forgotten password');
  await giveCode(phone, gym, member.email);
  await phone.fill('Password', 'a brand new password');
  await phone.tap('Save and sign in');
  await phone.see('Alex Martin', 'Carte 3');

  const statusWith = async password =>
    (await (await beginSignIn(gym.url)).page.submit('/auth/password', { email: member.email, password }))
      .status;
  assert.deepEqual([await statusWith(member.password), await statusWith('a brand new password')], [422, 303]);
});

test('leaving the sign-in page, or an unsolicited link, does the app no harm', async t => {
  const gym = await openGym(t);
  const member = await gym.memberWith('pass3');
  const phone = await gym.phone();
  await phone.openSignIn();
  await phone.heading('Sign in or sign up');
  await phone.page.goBack();
  await phone.signIn(member);

  await phone.page.goto(`${gym.url}/preview/?code=stolen&state=unknown`);
  await phone.openTab('Access');
  await phone.see('Alex Martin');
});

test('with scripts off, /delete-account gives copies and then deletes', async t => {
  const gym = await openGym(t);
  const member = await gym.memberWith('pass3');
  const sessionId = await gym.addSession();
  await member.book(sessionId);
  const web = await gym.window(NO_SCRIPTS);
  await web.page.goto(`${gym.url}/delete-account`);
  await giveCode(web, gym, member.email);
  await web.see(/^Booking cancelled: Bloc débutant/, 'Carte 3: 3 entries lost.');

  async function download(button) {
    const [file] = await Promise.all([web.page.waitForEvent('download'), web.tap(button)]);
    return readFile(await file.path(), 'utf8');
  }
  assert.ok((await download('Download my data')).includes(member.email));
  assert.match(await download(/^Invoice/), /^%PDF-/);

  await web.tap('Delete my account');
  assert.equal((await member.get('/me')).status, 200, 'the box was not ticked');
  await web.role('checkbox', /I understand/).check();
  await web.tap('Delete my account');
  await web.see('Deletion requested', /^Your data will be erased on 9 June 2027/);
  assert.equal((await member.get('/me')).status, 401);
  assert.equal((await gym.session(sessionId)).bookedCount, 0);
});
