import assert from 'node:assert/strict';
import { test } from 'node:test';
import { controlsOf } from './support/browser.ts';
import { openFirstPage, startDemo } from './support/demo.ts';
import { openDesk } from './support/desk.ts';
import { eventually } from './support/eventually.ts';
import { inspector, SMALL_PHONE } from './support/inspect.ts';
import { openPhone } from './support/phone.ts';
import { readQr } from './support/qr.ts';
import { browser } from './support/suite.ts';

// The eve of a clock change, which the demo's fortnight has to cross.
const NOW = '2031-03-29T16:00:00+01:00';
/** Both devices are scaled down to fit. */
const LAPTOP = { width: 1280, height: 640 };

test('alone, the preview opens on today’s fortnight, has a full class, and lets its member in', async t => {
  const demo = await startDemo(t, NOW);
  const phone = await openPhone(t, browser, demo.url, { now: Date.parse(NOW) });
  await phone.see('Le Dévers');
  assert.equal(await phone.days.count(), 14);
  assert.equal(await phone.days.first().getAttribute('aria-label'), 'Today 29, Saturday 29 March');
  await phone.days.last().click();
  await phone.see('Friday 11 April', '18:30 – 20:00');

  await phone.openSession(1, 'Force et poutre');
  assert.ok(await phone.role('button', 'Full').isDisabled());
  await phone.back();

  await phone.signIn(demo.member('pass'));
  await phone.see('Camille Roche', 'Carte 10 entrées');
  const desk = await openDesk(t, browser, demo.url, { key: demo.readerKey, now: Date.parse(NOW) });
  await desk.scan(await readQr(phone));
  assert.deepEqual(await desk.read('Welcome'), [
    'granted',
    'Welcome',
    'Camille Roche',
    'Carte 10 entrées',
    '6 entries left',
  ]);
});

/** Only the address is taken from the terminal. */
async function openDemo(t, { env, ...window } = {}) {
  const { url, stop } = await startDemo(t, NOW, env);
  return { url, stop, ...(await openFirstPage(t, browser, url, window)) };
}

test('from the first page, a phone with no network gets its member in', async t => {
  const demo = await openDemo(t);
  const { inspect, assertClean } = inspector(demo);
  await demo.door.see('Ready');
  await demo.hold();
  await demo.see(/^The phone shows no code/);

  await demo.signInAs('Camille Roche');
  await demo.role('switch', 'Phone’s network').uncheck();
  await demo.phone.see(/Offline/);
  await demo.hold();
  await demo.door.see('Welcome', 'Camille Roche', '6 entries left');
  await inspect('demo');

  await demo.tap(/^Yanis Delorme/);
  await demo.see(/^Signing in needs the phone’s network/);
  await demo.role('switch', 'Phone’s network').check();
  await demo.signInAs('Yanis Delorme');
  await demo.hold();
  await demo.door.see('Welcome', 'Yanis Delorme', 'Unlimited entries');
  assertClean();
});

test('from the first page, a door with no network records the scan, and grants it once it is back', async t => {
  const demo = await openDemo(t);
  await demo.signInAs('Camille Roche');
  await demo.role('switch', 'Door’s network').uncheck();
  await demo.door.see(/^The server is unreachable/);
  await demo.hold();
  await demo.door.see('Recorded, not verified', '1 scan recorded, not yet verified');
  assert.equal(await demo.phone.text(/Offline/).count(), 0);

  await demo.role('switch', 'Door’s network').check();
  await demo.door.see(/^Let in · .*6 entries left/);
  await demo.door.gone(/not yet verified/);
});

test('the reader gets what the phone drew, and nothing once the code is out of sight', async t => {
  const demo = await openDemo(t);
  await demo.signInAs('Camille Roche');
  await demo.phone.role('tab', 'Shop').click();
  await demo.hold();
  await demo.see(/^The phone shows no code/);

  await demo.phone.role('tab', 'Access').click();
  const drawing = demo.phone.role('img', /QR code/).locator('svg');
  await drawing.evaluate(svg => svg.querySelectorAll('path').forEach(path => (path.style.opacity = '0')));
  await demo.hold();
  await demo.see(/^The phone shows no code/);
  await demo.door.see('Ready');
});

test('on a small screen and in French, a newcomer signs up with the code from the demo’s mail', async t => {
  const demo = await openDemo(t, { viewport: SMALL_PHONE });
  const { inspect, assertClean } = inspector(demo);
  await demo.tap('Français');
  await demo.phone.role('tab', 'Accès').click();
  await demo.phone.tap('Se connecter ou s’inscrire');
  await demo.phone.page.locator('#email').fill('zoe@example.org');
  await demo.phone.tap('Recevoir un code');
  await inspect('demo-phone');

  await demo.tap(/^E-mails/);
  const mail = demo.page.locator('.letter', { hasText: 'zoe@example.org' });
  const [code] = /\b\d{6,8}\b/.exec(await mail.locator('.mail-text').innerText());
  await inspect('demo-mail');
  await demo.tap('Téléphone');
  await demo.phone.fill('Code', code);
  await demo.phone.tap('Continuer');
  await demo.phone.role('textbox', 'Prénom').waitFor();

  await demo.signInAs('Sam Ferrand');
  await demo.hold();
  await demo.door.see('Sam Ferrand', 'Aucune formule valable');
  await inspect('demo-door');
  assertClean();
});

test('with PAYMENTS=desk an order from the phone is paid at the reception, and its receipt shows', async t => {
  const demo = await openDemo(t, { env: { PAYMENTS: 'desk' }, viewport: LAPTOP });
  await demo.see(/^Orders from the shop are paid at the desk/);
  await demo.signInAs('Camille Roche');
  await demo.phone.see('Carte 10 entrées');
  await demo.phone.role('tab', 'Shop').click();
  await demo.phone.tap(/^Mensuel/);
  await demo.phone.tap('Order and pay at the desk');
  await demo.phone.see(/^Order placed/);

  await demo.door.role('searchbox', 'Find a member').fill('camille');
  await demo.door.tap(/^Camille Roche/);
  await demo.door.tap('Paid only');
  await demo.tap('Mail 1');
  await demo.see(/^To pass@demo.example/);
});

test('a switch left off does not outlast the first page', async t => {
  const demo = await openDemo(t);
  await demo.role('switch', 'Phone’s network').uncheck();
  const reachGym = () =>
    demo.page.evaluate(() =>
      fetch('/gym').then(
        ({ ok }) => ok,
        () => false,
      ),
    );
  assert.equal(await reachGym(), false);
  await demo.page.goto(`${demo.url}/health`);
  await eventually(async () => assert.equal(await reachGym(), true));
});

test('the first page takes the reader back from a second tab', async t => {
  const demo = await openDemo(t);
  await demo.signInAs('Camille Roche');
  const tab = await demo.page.context().newPage();
  await tab.goto(`${demo.url}/door`);
  await demo.door.see(/open in another tab/);
  await demo.hold();
  await demo.door.see('Welcome', '6 entries left');
  await tab.getByText(/open in another tab/).waitFor();
});

test('the app works in a second tab, which the first page asks to close before it changes the member', async t => {
  const demo = await openDemo(t, { now: Date.parse(NOW) });
  await demo.signInAs('Camille Roche');
  const tab = controlsOf(await demo.page.context().newPage());
  await tab.page.goto(`${demo.url}/preview/`);
  await tab.role('tab', /Friday 11 April/).click();
  await tab.see('18:30 – 20:00');
  await demo.tap(/^Yanis Delorme/);
  await demo.see(/^The app is also open in another tab/);

  await tab.page.close();
  await demo.signInAs('Yanis Delorme');
  await demo.hold();
  await demo.door.see('Welcome', 'Yanis Delorme');
});

test('after the demo is started again, the same browser is paired anew', async t => {
  const demo = await openDemo(t);
  await demo.signInAs('Camille Roche');
  await demo.stop();
  await demo.see(/^The demo’s server does not answer/);

  await startDemo(t, NOW, { PORT: new URL(demo.url).port });
  await demo.page.reload();
  await demo.signInAs('Camille Roche');
  await demo.hold();
  await demo.door.see('Welcome', '6 entries left');
});
