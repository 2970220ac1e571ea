// Redraws the pictures in docs/images from the demo. Build the preview first (`npm start` does), then:
// CHROMIUM=/path/to/chromium node e2e/screenshots.ts
import { writeFile } from 'node:fs/promises';
import { PNG } from 'pngjs';
import { launchBrowser, openWindow } from './support/browser.ts';
import { openFirstPage, startDemo } from './support/demo.ts';
import { openDesk } from './support/desk.ts';
import { withLifetime } from './support/lifetime.ts';
import { openPhone } from './support/phone.ts';
import { readQr } from './support/qr.ts';

const NOW = '2027-06-02T08:40:12+02:00';
const SCREEN = { width: 376, height: 760 };
const GAP = 20;
const LARGEST_FILE = 300_000;

async function save(name, screenshot) {
  // Without the alpha channel and row filters, flat colours pack far smaller than the browser's own file.
  const packed = PNG.sync.write(PNG.sync.read(screenshot), {
    colorType: 2,
    filterType: 0,
    deflateStrategy: 0,
  });
  if (packed.length > LARGEST_FILE) throw new Error(`${name} would take ${packed.length} bytes`);
  await writeFile(new URL(`../docs/images/${name}`, import.meta.url), packed);
  console.log(`docs/images/${name}: ${Math.round(packed.length / 1000)} KB`);
}

async function photographPhone(phone, member) {
  const screens = [];
  async function keep(...texts) {
    await phone.see(...texts);
    await phone.page.evaluate(() => document.fonts.ready);
    screens.push(await phone.page.screenshot({ animations: 'disabled' }));
  }
  await phone.signIn(member);
  await phone.openTab('Schedule');
  await phone.days.nth(2).click();
  await keep('Booked');
  await phone.openSession(2, 'Voie en tête');
  await keep('Book');
  await phone.back();
  await phone.openTab('Access');
  await keep('Camille Roche', 'Carte 10 entrées');
  await phone.openTab('Profile');
  await phone.tap('Request data deletion');
  await keep('Straight away');
  return screens;
}

async function drawScreens(lifetime, browser) {
  const demo = await startDemo(lifetime, NOW);
  const phone = await openPhone(lifetime, browser, demo.url, {
    deviceScaleFactor: 2,
    viewport: SCREEN,
    now: Date.parse(NOW),
  });
  const screens = await photographPhone(phone, demo.member('pass'));
  const viewport = { width: screens.length * (SCREEN.width + GAP) + GAP, height: SCREEN.height + 2 * GAP };
  const strip = await openWindow(lifetime, browser, { viewport });
  await strip.setContent(`
    <style>
      body { display: flex; gap: ${GAP}px; margin: ${GAP}px; background: #2c3036 }
      img { width: ${SCREEN.width}px; border-radius: 24px; box-shadow: 0 0 0 1px #ffffff1f }
    </style>
    ${screens.map(screen => `<img src="data:image/png;base64,${screen.toString('base64')}">`).join('')}`);
  await save('screens.png', await strip.screenshot());
}

async function drawDemo(lifetime, browser) {
  const { url } = await startDemo(lifetime, NOW);
  const demo = await openFirstPage(lifetime, browser, url, { now: Date.parse(NOW) });
  await demo.signInAs('Camille Roche');
  await demo.phone.see('Carte 10 entrées');
  await demo.role('switch', 'Phone’s network').uncheck();
  await demo.phone.see(/Offline/);
  await demo.hold();
  await demo.door.see('Welcome');
  await save('demo.png', await demo.page.screenshot({ animations: 'disabled' }));
}

async function drawDoor(lifetime, browser) {
  const demo = await startDemo(lifetime, NOW);
  const desk = await openDesk(lifetime, browser, demo.url, {
    key: demo.readerKey,
    now: Date.parse(NOW),
    viewport: { width: 1200, height: 720 },
  });
  await desk.fill(/e-mail address/, demo.member('pass').email);
  await desk.tap('Check in');
  await desk.read('Welcome');
  await save('door.png', await desk.page.screenshot());
}

async function drawReception(lifetime, browser) {
  const demo = await startDemo(lifetime, NOW, { PAYMENTS: 'desk' });
  const now = Date.parse(NOW);
  const desk = await openDesk(lifetime, browser, demo.url, { key: demo.deskKey, now });
  await desk.fill(/e-mail address/, demo.member('monthly').email);
  await desk.tap('Check in');
  await desk.read('Welcome');

  const phone = await openPhone(lifetime, browser, demo.url, { now });
  await phone.signIn(demo.member('newcomer'));
  const code = await readQr(phone);
  await phone.openTab('Shop');
  await phone.tap(/^Carte 10/);
  await phone.tap('Order and pay at the desk');
  await phone.see(/^Order placed/);
  await desk.wait(15_000);
  await desk.scan(code);
  await desk.tap('Open this member');
  await desk.see('Paid, let in');
  await save('reception.png', await desk.page.screenshot());
}

for (const draw of [drawScreens, drawDemo, drawDoor, drawReception]) {
  await withLifetime(async lifetime => {
    const browser = await launchBrowser();
    lifetime.after(() => browser.close());
    await draw(lifetime, browser);
  });
}
