import { test } from 'node:test';
import { HOUR, SECOND } from '../core/gymTime.ts';
import { giveCode, openSignInPage } from './support/hostedPages.ts';
import { inspector, SMALL_PHONE } from './support/inspect.ts';
import { openGym } from './support/suite.ts';

const env = { GYM_NAME: 'Le Dévers', RULES_URL: 'https://gym.example/rules' };
const email = 'marie-charlotte.de-la-rochefoucauld@example.org';

test('the hosted pages are accessible at 320 pt in French', async t => {
  const gym = await openGym(t, { env });
  const member = await gym.memberWith('pass10', { email });
  await member.book(await gym.addSession());
  await member.book(await gym.addSession({ startsIn: 2 * HOUR }));
  const web = await gym.window({ language: 'fr', viewport: SMALL_PHONE });
  const { inspect, assertClean } = inspector(web);
  async function check(name, text) {
    await web.see(text);
    await web.page.waitForLoadState();
    await inspect(`page-${name}`);
  }

  await openSignInPage(web, gym);
  await check('sign-in', 'Connexion ou inscription');
  await giveCode(web, gym, 'zoe@example.org', () => check('code', 'Consultez vos e-mails'));
  await check('profile', 'Bienvenue');
  for (const label of ['Prénom', 'Nom', 'Date de naissance', /^Téléphone/]) await web.fill(label, '12');
  await web.role('checkbox', /règlement/).check();
  await web.tap('Créer mon compte');
  await check('profile-problems', /^Saisissez une date/);

  await openSignInPage(web, gym);
  await web.role('link', /oublié/).click();
  await check('forgot', 'Mot de passe oublié');
  await giveCode(web, gym, email);
  await check('new-password', 'Nouveau mot de passe');

  await web.page.goto(`${gym.url}/delete-account`);
  await check('delete-start', 'Supprimer votre compte');
  await giveCode(web, gym, email);
  await check('delete-review', 'Immédiatement');
  await web.role('checkbox', /compris/).check();
  await web.tap('Supprimer mon compte');
  await check('delete-receipt', 'Suppression demandée');

  await openSignInPage(web, gym);
  await giveCode(web, gym, email);
  await check('frozen', 'Votre compte va être supprimé');
  await web.tap('Voir mes factures');
  await check('frozen-invoices', /^Facture 2027/);
  await web.page.goto(gym.url);
  await check('home', 'Application des membres');
  await web.role('link', 'Politique de confidentialité').click();
  await check('privacy', 'Vos droits');
  await web.page.goto(`${gym.url}/auth/authorize`);
  await check('dead-end', 'Impossible de continuer');
  assertClean();
});

for (const viewport of [SMALL_PHONE, { width: 1366, height: 680 }]) {
  test(`the door page is accessible at ${viewport.width} pt in French`, async t => {
    const gym = await openGym(t, { env });
    const names = { firstName: 'Marie-Charlotte', lastName: 'de La Rochefoucauld' };
    const junior = await gym.memberWith('pass10', { ...names, birthDate: '2014-01-01' });
    await junior.book(await gym.addSession({ startsIn: 2 * HOUR }));
    const desk = await gym.desk({ language: 'fr', viewport, key: undefined });
    const { inspect, assertClean } = inspector(desk);
    // axe needs the page's timers, so they run while it looks.
    async function check(name, text) {
      await desk.see(text);
      await desk.page.clock.resume();
      await inspect(`door-${name}`);
      await desk.page.clock.runFor(SECOND);
    }

    await desk.pair(gym.staffKey);
    await check('pairing', /clé de gestion/);
    await desk.pair(gym.readerKey);
    await check('ready', 'Prêt');
    await desk.scan(junior.code());
    await check('granted', 'Bienvenue');
    await desk.scan(junior.code());
    await check('read-twice', /^(Entrée déjà accordée|Code déjà utilisé)$/);
    await desk.scan((await gym.memberWith()).code());
    await check('refused', 'Aucune formule valable');
    await desk.page.clock.runFor(10 * SECOND);
    await desk.text('Dissocier cet ordinateur').click();
    await desk.page.evaluate(() => window.dispatchEvent(new Event('blur')));
    await check('unfocused', 'Lecture interrompue');
    await desk.page.evaluate(() => window.dispatchEvent(new Event('focus')));
    await desk.text('Dissocier cet ordinateur').click();
    await desk.page.context().setOffline(true);
    await desk.scan(junior.code());
    await check('unreachable', 'Enregistré, non vérifié');
    assertClean();
  });
}
