import { test } from 'node:test';
import { DAY, HOUR, MINUTE, SECOND } from '../core/gymTime.ts';
import { inspector, SMALL_PHONE } from './support/inspect.ts';
import { openGym } from './support/suite.ts';

const LONG_NAME = { firstName: 'Marie-Charlotte', lastName: 'de La Rochefoucauld-Liancourt', locale: 'fr' };

/** A busy gym, and a small phone in French. */
async function openTour(t, productId?) {
  const gym = await openGym(t, { env: { GYM_NAME: 'Le Dévers' } });
  const soon = await gym.addSession({ startsIn: 2 * HOUR });
  await gym.addSession({ startsIn: -HOUR, activityId: 'open', coachId: null });
  await gym.staff.post(`/staff/sessions/${await gym.addSession({ startsIn: 6 * HOUR })}/cancel`);
  const full = await gym.addSession({ startsIn: 4 * HOUR, activityId: 'lead', coachId: 'noe', capacity: 1 });
  await (await gym.memberWith('monthly')).book(full);
  await gym.addSession({ startsIn: DAY, activityId: 'lead' });
  const body = 'Trente blocs, deux heures, tous niveaux, puis un repas partagé. Inscriptions à l’accueil.';
  await gym.staff.post('/staff/posts', { topic: 'events', title: 'Contest amical de fin de saison', body });

  const member = await gym.memberWith(productId, LONG_NAME);
  if (productId) await member.book(soon);
  const phone = await gym.phone({ language: 'fr', viewport: SMALL_PHONE });
  const { inspect, assertClean } = inspector(phone);
  /** Inspects the screen once that text is on it. */
  async function check(name, text) {
    await phone.see(text);
    await inspect(name);
  }
  return { gym, member, phone, check, assertClean };
}

test('a visitor’s screens are accessible at 320 pt in French', async t => {
  const { phone, check, assertClean } = await openTour(t);
  await check('schedule', 'Voie en tête');
  await phone.tap('Filtres');
  await phone.role('checkbox', 'Accès libre').click();
  await phone.role('checkbox', 'Noé').click();
  await check('schedule-filters', 'Voir les séances');
  await phone.tap('Voir les séances');
  await check('schedule-no-match', 'Aucune séance ne correspond à ces filtres');
  await phone.tap('Réinitialiser les filtres');
  await phone.openSession(0, 'Voie en tête');
  await check('session-full', 'Complet');
  await phone.back();
  await phone.tap(/^Actualités/);
  await check('news', /^Trente blocs/);
  await phone.tap(/Contest/);
  await check('news-post', '1er juin 2027');
  await phone.back();
  await phone.back();
  for (const [tab, name] of [
    ['Réservations', 'bookings'],
    ['Accès', 'access'],
    ['Profil', 'profile'],
  ]) {
    await phone.openTab(tab);
    await check(`${name}-visitor`, 'Se connecter ou s’inscrire');
  }
  await phone.openTab('Boutique');
  await check('shop', 'Mensuel');
  assertClean();
});

test('buying and booking are accessible at 320 pt in French', async t => {
  const { member, phone, check, assertClean } = await openTour(t);
  await phone.signIn(member);
  await check('access-no-pass', /^Aucune formule active/);
  await phone.openTab('Réservations');
  await check('bookings-empty', 'Pas encore de réservation');
  await phone.openSession(1, 'Voie en tête');
  await check('session', 'Réserver');
  await phone.tap('Réserver');
  await check('shop-for-session', /^Pour réserver/);
  await phone.tap(/^Mensuel/);
  await check('checkout', 'Payer par carte');
  await phone.tap('Payer par carte');
  await phone.fill('Numéro de carte', '4000 0000 0000 0002');
  await phone.tap(/^Payer 59/);
  await check('checkout-declined', 'Votre carte a été refusée.');
  await phone.fill('Numéro de carte', '4242 4242 4242 4242');
  await phone.tap(/^Payer 59/);
  await check('entitlements-bought', 'Renouvellement automatique');
  await phone.tap(/^Revenir à/);
  await phone.tap('Réserver');
  await check('session-chooser', 'Réserver avec');
  await phone.tap('Confirmer la réservation');
  await check('session-booked', 'Réservation confirmée');
  assertClean();
});

test('a member’s screens are accessible at 320 pt in French', async t => {
  const { member, phone, check, assertClean } = await openTour(t, 'pass10');
  await phone.signIn(member);
  await check('access', 'Votre réservation vous ouvre la porte.');
  await phone.openTab('Profil');
  await check('profile', 'Informations personnelles');
  await phone.fill(/^Téléphone/, '12');
  await phone.tap('Enregistrer');
  await check('profile-wrong-phone', /^Saisissez un numéro/);
  await phone.tap('Mes formules');
  await check('entitlements', '9 entrées restantes');
  await phone.back();
  await phone.tap('Factures');
  await check('invoices', 'Payée');
  await phone.back();
  for (const [name, button] of [
    ['sign-out', 'Se déconnecter'],
    ['sign-out-everywhere', 'Se déconnecter partout'],
  ]) {
    await phone.tap(button);
    await check(name, /^Oui, me déconnecter/);
    await phone.page.keyboard.press('Escape');
  }
  await check('profile-account', 'Compte');

  await phone.openTab('Réservations');
  await check('bookings', 'Ajouter à l’agenda');
  await phone.tap(/^Annuler,/);
  await check('bookings-late-cancel', /Votre entrée sera perdue/);
  await phone.tap('Annuler et perdre l’entrée');
  await phone.openTab('Historique');
  await check('bookings-history', 'Annulée');

  await phone.breakApi('unreachable');
  await phone.restart();
  await check('schedule-offline', /^Hors ligne/);
  await phone.openTab('Accès');
  await check('access-offline', /^Hors ligne/);
  assertClean();
});

test('deletion is accessible at 320 pt in French', async t => {
  const { gym, member, phone, check, assertClean } = await openTour(t, 'pass10');
  await phone.signIn(member);
  await phone.openTab('Profil');
  await phone.tap('Demander la suppression des données');
  await check('deletion', 'Immédiatement');
  await phone.role('button', 'Passer à la suppression').scrollIntoViewIfNeeded();
  await check('deletion-end', 'Passer à la suppression');
  await phone.tap('Passer à la suppression');
  await phone.role('checkbox', /compris/).click();
  await check('deletion-confirm', 'Supprimer mes données');
  const mend = await phone.breakApi('unreachable');
  await phone.tap('Supprimer mes données');
  await check('deletion-pending', 'En attente de la salle');
  await mend();
  await phone.page.clock.runFor(5 * SECOND);
  await check('deletion-receipt', 'Suppression demandée');

  await phone.tap('Terminé');
  const other = await gym.memberWith();
  await phone.signIn(other);
  await other.post('/auth/sign-out', { everywhere: true });
  await phone.restart();
  await check('signed-out-elsewhere', 'Reconnectez-vous');
  assertClean();
});

const EVENING_WORDS = {
  en: {
    ended: 'Show 1 ended session',
    changed: /^Session changed/,
    tabs: ['Schedule', 'My Bookings', 'History'],
    cancel: 'Cancel',
    keep: 'Keep booking',
    bell: /^News/,
    personal: /^For you/,
    cameIn: 'Came in at 10:45',
  },
  fr: {
    ended: 'Voir 1 séance terminée',
    changed: /^Séance modifiée/,
    tabs: ['Planning', 'Réservations', 'Historique'],
    cancel: 'Annuler',
    keep: 'Garder la réservation',
    bell: /^Actualités/,
    personal: /^Pour vous/,
    cameIn: 'Arrivée à 10:45',
  },
};

for (const [language, words] of Object.entries(EVENING_WORDS)) {
  test(`an evening of changes is accessible at 320 pt, in ${language}`, async t => {
    const gym = await openGym(t);
    const member = await gym.memberWith('pass10', { locale: language });
    const [morning, moved, cancelled] = [
      await gym.addSession({ startsIn: MINUTE }),
      await gym.addSession({ startsIn: 9 * HOUR, activityId: 'lead' }),
      await gym.addSession({ startsIn: 10 * HOUR }),
    ];
    for (const id of [morning, moved, cancelled]) await member.book(id);
    await gym.advance(45 * MINUTE);
    await member.scan();
    await gym.advance(7 * HOUR);
    await gym.runJobs();
    await gym.staff.post(`/staff/sessions/${cancelled}/cancel`);
    const phone = await gym.phoneOf(member, { language, viewport: SMALL_PHONE });
    const { inspect, assertClean } = inspector(phone);
    async function check(name, text) {
      await phone.see(text);
      await inspect(`${name}-${language}`);
    }
    const [schedule, bookings, history] = words.tabs;

    await phone.openTab(schedule);
    await check('schedule-evening', words.ended);
    await phone.openSession(0, 'Voie en tête');
    await check('session-with-cancel', words.cancel);
    await phone.tap(words.cancel);
    await phone.role('button', words.keep).click({ trial: true });
    await gym.addSession({ id: moved, startsIn: 2 * HOUR, activityId: 'lead', coachId: 'noe' });
    // The web's sign that the app is back in front, which makes it collect notifications.
    await phone.page.evaluate("document.dispatchEvent(new Event('visibilitychange'))");
    await check('notification-over-sheet', words.changed);
    await phone.text(words.changed).click();
    await phone.tap(words.keep);
    await phone.back();
    await phone.tap(words.bell);
    await check('news-personal', words.personal);
    await phone.back();
    await phone.openTab(bookings);
    await check('bookings-changed', words.cancel);
    await phone.openTab(history);
    await check('history-came-in', words.cameIn);
    assertClean();
  });
}
