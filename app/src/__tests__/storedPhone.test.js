import fs from 'node:fs';
import path from 'node:path';
import { button, faults, launch, network, openTab, phone, sees, shownCode, tap } from '../test-utils';

// One folder a release, written by that release's own code. Its token and secret open nothing.
const STORED = path.join(__dirname, '../../../server/capabilities/backup/__tests__/stored');
const PHONES = fs.readdirSync(STORED).filter(name => name.endsWith('-phone'));

function restorePhone(folder) {
  const read = name => JSON.parse(fs.readFileSync(path.join(STORED, folder, name), 'utf8'));
  Object.entries(read('keystore.json')).forEach(entry => phone.keychain.entries.set(...entry));
  Object.entries(read('preferences.json')).forEach(entry => phone.storage.items.set(...entry));
  const { cachePath, phoneTime, code } = read('expected.json');
  fs.cpSync(path.join(STORED, folder, 'cache.db'), path.join(phone.folder, cachePath));
  jest.setSystemTime(Date.parse(phoneTime));
  return code;
}

// This phone's clock is an hour ahead, and its member chose French, a coach, and one post of two to read.
test.each(PHONES)('%s opens signed in and shows its code and its data, offline', async folder => {
  const code = restorePhone(folder);
  network.fail(faults.offline);
  await launch();

  ['Lead clinic', 'Filtres (1)', 'Hors ligne – dernière mise à jour à 10:00'].forEach(sees);
  expect(button('Actualités, 1 non lue')).toBeOnTheScreen();
  await openTab('Accès');
  expect(shownCode()).toBe(code);
  ['Zoé Falaise', 'Ten pack'].forEach(sees);
  await openTab('Réservations');
  sees('Boulder basics');
  await openTab('Boutique');
  sees('Monthly');
  await openTab('Profil');
  await tap('Factures');
  sees('Ten pack');
});
