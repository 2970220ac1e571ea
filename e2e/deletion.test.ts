import assert from 'node:assert/strict';
import { test } from 'node:test';
import { HOUR, SECOND } from '../core/gymTime.ts';
import { eventually } from './support/eventually.ts';
import { giveCode } from './support/hostedPages.ts';
import { inspector, SMALL_PHONE } from './support/inspect.ts';
import { readQr } from './support/qr.ts';
import { storedText } from './support/storage.ts';
import { openGym } from './support/suite.ts';

const MARKED = {
  email: 'marker.address@example.org',
  firstName: 'Markerfirst',
  lastName: 'Markerlast',
  birthDate: '1987-03-19',
  phone: '+33698765432',
};

const WORDS = {
  en: {
    profile: 'Profile',
    request: 'Request data deletion',
    consequences: ['Booking cancelled: Bloc débutant', 'On 9 June 2027', '3 entries lost', '1 invoice'],
    proceed: 'Continue to deletion',
    understand: 'I understand what I will lose',
    confirm: 'Delete my data',
    receipt: ['Deletion requested', '9 June 2027', 'at 03:00', '1 booking was cancelled.'],
    late: /^The session starts in less than 12/,
    changed: /^What deletion would do has changed/,
    waiting: 'Waiting for the gym',
    access: 'Access',
    back: 'Back',
    callOff: 'Call it off',
    stopped: /^Deletion request stopped/,
    calledOff: /^Your deletion request is called off/,
    notice: 'Privacy notice',
    elsewhere: 'Your account is being deleted',
    done: 'Done',
    signedOut: 'Sign in or sign up',
  },
  fr: {
    profile: 'Profil',
    request: 'Demander la suppression des données',
    consequences: ['Réservation annulée : Bloc débutant', 'Le 9 juin 2027', '3 entrées perdues', '1 facture'],
    proceed: 'Passer à la suppression',
    understand: 'J’ai compris ce que je vais perdre',
    confirm: 'Supprimer mes données',
    receipt: ['Suppression demandée', '9 juin 2027', 'à 03:00', '1 réservation a été annulée.'],
    late: /^La séance commence dans moins de 12/,
    changed: /^Les conséquences ont changé/,
    waiting: 'En attente de la salle',
    access: 'Accès',
    back: 'Retour',
    callOff: 'Y renoncer',
    stopped: /^Demande de suppression arrêtée/,
    calledOff: /^Votre demande de suppression est annulée/,
    notice: 'Politique de confidentialité',
    elsewhere: 'Votre compte va être supprimé',
    done: 'Terminé',
    signedOut: 'Se connecter ou s’inscrire',
  },
};

async function bookedMember(t, locale = 'en') {
  const gym = await openGym(t);
  const sessionId = await gym.addSession({ capacity: 1 });
  const member = await gym.memberWith('pass3', { ...MARKED, locale });
  const booking = (await member.book(sessionId)).body;
  return { gym, sessionId, member, booking };
}

async function openConfirmation(phone, words = WORDS.en) {
  await phone.openTab(words.profile);
  await phone.tap(words.request);
  await phone.see(...words.consequences);
  await phone.tap(words.proceed);
}

for (const [language, words] of Object.entries(WORDS)) {
  test(`acceptance check 12: data deletion (${language})`, async t => {
    const { gym, sessionId, member, booking } = await bookedMember(t, language);
    const { secret } = (await member.get('/me/access-secret')).body;
    const markers = [...Object.values(MARKED), member.id, booking.id, member.entitlementId, secret];
    const phone = await gym.phoneOf(member, { language });
    const code = await readQr(phone);
    async function markersKept() {
      const kept = Object.values(await storedText(phone.page)).join();
      return markers.filter(marker => kept.includes(marker));
    }
    await eventually(async () => assert.deepEqual(await markersKept(), markers));

    await openConfirmation(phone, words);
    assert.ok(await phone.role('button', words.confirm).isDisabled());
    await phone.role('checkbox', words.understand).click();
    await phone.tap(words.confirm);
    await phone.see(...words.receipt);
    await phone.page.waitForFunction(() => localStorage.getItem('deletionReceipt') !== null);
    await phone.restart();
    await phone.see(...words.receipt);

    assert.equal((await gym.session(sessionId)).bookedCount, 0);
    assert.equal((await (await gym.memberWith('pass1')).book(sessionId)).status, 201);
    assert.equal((await gym.scanText(code)).reason, 'invalid_code');
    assert.equal((await member.get('/me')).status, 401);
    assert.ok((await gym.mailTo(member.email)).at(-1).text.includes(words.receipt[1]));

    await phone.tap(words.done);
    await phone.openTab(words.profile);
    await phone.see(words.signedOut);
    await phone.page.waitForFunction(() => localStorage.getItem('owedWipe') === null);
    assert.deepEqual(await markersKept(), []);
  });
}

test('backing out of the confirmation, or double-tapping into it, changes nothing', async t => {
  const { gym, sessionId, member } = await bookedMember(t);
  const phone = await gym.phoneOf(member);
  await openConfirmation(phone);
  await phone.role('checkbox', WORDS.en.understand).click();
  await phone.tap('Keep my account');
  await phone.role('button', WORDS.en.proceed).dblclick();
  await phone.restart();
  await phone.openTab('Access');
  assert.equal((await gym.scanText(await readQr(phone))).result, 'granted');
  assert.equal((await gym.session(sessionId)).bookedCount, 1);
});

test('when the reply is lost and the app is killed, the next start shows the receipt', async t => {
  const { gym, member } = await bookedMember(t);
  const phone = await gym.phoneOf(member);
  await openConfirmation(phone);
  await phone.page.route('**/me/deletion-request', async route => {
    await route.fetch();
    await route.abort();
  });
  await phone.role('checkbox', WORDS.en.understand).click();
  await phone.tap(WORDS.en.confirm);
  await phone.heading('Waiting for the gym');

  await phone.page.unrouteAll({ behavior: 'wait' });
  await phone.restart();
  await phone.see(...WORDS.en.receipt);
});

test('another phone is wiped at its next contact, and “Keep my account” undoes the request', async t => {
  const { gym, member } = await bookedMember(t);
  const phone = await gym.phoneOf(member);
  await member.post('/me/deletion-request', { requestId: 'from-the-first-phone' });
  await phone.page.clock.runFor(5 * SECOND);
  await phone.heading('Your account is being deleted');

  await phone.tap('Done');
  await phone.openSignIn();
  await phone.givePassword(member);
  await phone.see('Deletion was requested. Your data will be erased on 9 June 2027 at 03:00.');
  await phone.tap('Let the deletion go ahead');
  await phone.openSignIn();
  await phone.givePassword(member);
  await phone.tap('Keep my account');
  await phone.see(
    'Your account is kept. Nothing will be erased.',
    'Markerfirst Markerlast',
    /^3 entries left/,
  );
  assert.equal((await gym.scanText(await readQr(phone))).result, 'granted');
  await phone.openTab('My Bookings');
  await phone.see('No bookings yet');
});

for (const [language, words] of Object.entries(WORDS)) {
  test(`changed consequences, a cut network and calling off, on a small phone (${language})`, async t => {
    const { gym, member } = await bookedMember(t);
    const phone = await gym.phoneOf(member, { language, viewport: SMALL_PHONE });
    const { inspect, assertClean } = inspector(phone);
    async function check(name, text) {
      await phone.see(text);
      await phone.text(text).first().scrollIntoViewIfNeeded();
      await inspect(`deletion-${language}-${name}`);
    }
    async function confirm() {
      await phone.role('checkbox', words.understand).click();
      await phone.tap(words.confirm);
    }
    await phone.openTab(words.profile);
    await check('profile', words.notice);
    await openConfirmation(phone, words);
    await member.book(await gym.addSession({ activityId: 'lead', startsIn: 2 * HOUR }));
    await confirm();
    await check('changed', words.changed);
    await check('late', words.late);
    await check('end', words.proceed);

    await phone.tap(words.proceed);
    await check('sheet', words.understand);
    const mend = await phone.breakApi('unreachable');
    await confirm();
    await check('waiting', words.waiting);
    await phone.tap(words.back);
    await phone.openTab(words.access);
    await check('access', words.callOff);
    assert.match(await readQr(phone), new RegExp(member.id));
    await phone.tap(words.callOff);
    await check('stopped', words.stopped);
    await mend();
    await phone.see(words.calledOff);
    assert.equal((await member.get('/me')).status, 200);

    await gym.staff.post(`/staff/members/${member.id}/deletion-request`);
    await phone.restart();
    await check('elsewhere', words.elsewhere);
    assertClean();
  });
}

test('in a browser, reloading the review or the receipt shows it again', async t => {
  const { gym, member } = await bookedMember(t);
  const web = await gym.window();
  await web.page.goto(`${gym.url}/delete-account`);
  await giveCode(web, gym, member.email);
  await web.see('Straight away');
  await web.page.reload();
  await web.role('checkbox', /I understand/).check();
  await web.tap('Delete my account');
  await web.heading('Deletion requested');
  await web.page.reload();
  await web.see('Deletion requested', '1 booking was cancelled.');
});
