import assert from 'node:assert/strict';
import { test } from 'node:test';
import { newInstallation } from '../server/testing/installation.ts';
import { giveCode } from './support/hostedPages.ts';
import { inspector } from './support/inspect.ts';
import { openReception } from './support/panel.ts';
import { readQr } from './support/qr.ts';
import { openGym } from './support/suite.ts';

const MEMBERS = `Nom;Prénom;E-mail;Date de naissance;Formule;Entrées restantes;Fin de validité
Exemple;Adèle;adele@example.org;17/04/1990;Carte 10;4;30/06/2027
Modèle;Enfant;famille@example.org;02/09/2017;Carte 10;7;15/11/2027
Modèle;Parent;famille@example.org;23/12/1985;Carte 10;10;15/11/2027
`;
const MOST_TABS = 80;
/** Slower than a scanner. */
const KEY_DELAY = 70;

async function tabTo(page, control) {
  await control.waitFor();
  for (let presses = 0; !(await control.evaluate(element => element.matches(':focus'))); presses++) {
    assert.ok(presses < MOST_TABS, `The keyboard does not reach ${control}`);
    await page.keyboard.press('Tab');
  }
}

const WAYS = {
  'from the keyboard alone': {
    window: {},
    async press(page, control) {
      await tabTo(page, control);
      await page.keyboard.press('Space');
    },
    async type(page, field, text) {
      await tabTo(page, field);
      await page.keyboard.press('ControlOrMeta+a');
      await page.keyboard.type(text, { delay: KEY_DELAY });
    },
  },
  'on a tablet': {
    window: { viewport: { width: 768, height: 1024 }, hasTouch: true, isMobile: true },
    press: (_, control) => control.tap(),
    type: (_, field, text) => field.fill(text),
  },
};

for (const [way, staff] of Object.entries(WAYS)) {
  test(`after the import, a day at the reception needs no shell, ${way}`, async t => {
    const gym = await openGym(t, { onDisk: true, env: { PAYMENTS: 'desk' } });
    const shell = await newInstallation(t, { DATA_DIR: gym.gym.config.dataDir });
    await shell.run('import', shell.save('adherents.csv', MEMBERS));

    const { desk, panel } = await openReception(gym, staff.window);
    const { inspect, assertClean } = inspector(desk);
    const press = (name, scope = panel) => staff.press(desk.page, scope.role('button', name));
    async function find(typed, name) {
      await staff.type(desk.page, panel.search, typed);
      await press(new RegExp(`^${name}`));
      await panel.heading(name);
    }
    async function assertWelcomed(name, balance) {
      assert.deepEqual((await desk.read(balance)).slice(0, 3), ['granted', 'Welcome', name]);
    }

    // An imported member signs in and enters.
    const adele = await gym.phone();
    await adele.openSignIn();
    await giveCode(adele, gym, 'adele@example.org');
    await adele.role('checkbox', /rules/).check();
    await adele.tap('Continue');
    await adele.see('Adèle Exemple', 'Carte 10');
    await desk.scan(await readQr(adele));
    await assertWelcomed('Adèle Exemple', '3 entries left');

    // A child with no address is let in by name.
    await find('modele enf', 'Enfant Modèle');
    await panel.see('No e-mail address', 'Under 18');
    await press('Let in');
    await assertWelcomed('Enfant Modèle', '6 entries left');
    await inspect('reception-child');

    // A newcomer orders in the app and is refused. Two presses take the payment and let her in.
    const zoe = await gym.phone();
    await zoe.openSignIn();
    await giveCode(zoe, gym, 'zoe@example.org');
    await zoe.fill('First name', 'Zoé');
    await zoe.fill('Last name', 'Lefèvre');
    await zoe.fill('Birth date', '31/12/1990');
    await zoe.role('checkbox', /rules/).check();
    await zoe.tap('Create my account');
    await zoe.qr.waitFor();
    const code = await readQr(zoe);
    await zoe.openTab('Shop');
    await zoe.tap(/^Carte 5/);
    await zoe.tap('Order and pay at the desk');
    await zoe.see(/^Order placed/);
    await desk.scan(code);
    assert.ok((await desk.read('Zoé')).includes('Order to pay: €60.00'));
    await staff.press(desk.page, desk.row('Zoé').getByRole('button', { name: 'Open' }));
    await panel.see('Carte 5 · €60.00');
    await inspect('reception-order');
    await press('Paid, let in');
    await assertWelcomed('Zoé Lefèvre', '4 entries left');
    assert.match((await gym.mailTo('zoe@example.org')).at(-1).text, /Carte 5/);

    // The parent, who only came to watch, is let in by mistake.
    await press('Back');
    await find('famille@', 'Parent Modèle');
    await press('Let in');
    await panel.see(/^9 entries left/);
    await press('Give back');
    await press('Yes, give it back');
    await panel.see('The entry is given back.', /^10 entries left/, 'Given back');

    // A deletion request has come by letter.
    await press('Back');
    await find('ADELE', 'Adèle Exemple');
    await press('Delete data');
    await panel.see('3 entries lost');
    await staff.press(desk.page, panel.role('checkbox', /^I have checked/));
    await inspect('reception-deletion');
    await press('Enter the deletion request');
    await panel.see('Deletion requested', 'Deletion request entered');
    await inspect('reception-deleted');
    await adele.restart();
    await adele.see(/signed out/i);
    assertClean();
  });
}
