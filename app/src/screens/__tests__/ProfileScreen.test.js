import {
  button,
  doesNotSee,
  faults,
  gym,
  launch,
  network,
  openTab,
  phone,
  backgroundFor,
  relaunch,
  screen,
  sees,
  system,
  tap,
  type,
} from '../../test-utils';

let member;
beforeEach(async () => {
  member = await gym.member({ birthDate: '1990-12-31' });
});

async function openProfile() {
  await launch({ as: member });
  await openTab('Profile');
}

test('details are saved as people type them, and the new name reaches Access', async () => {
  await openProfile();
  expect(screen.getByLabelText('Birth date')).toHaveDisplayValue('31/12/1990');
  expect(button('Save changes')).toBeDisabled();
  await type('First name', '  Zoé ');
  await type('Phone (optional)', '06 12 34 56 78');
  await type('Birth date', '1.2.1985');
  await tap('Save changes');

  expect(await member.get('/me')).toMatchObject({
    firstName: 'Zoé',
    phone: '+33612345678',
    birthDate: '1985-02-01',
  });
  expect(screen.getByLabelText('Phone (optional)')).toHaveDisplayValue('+33612345678');
  await openTab('Access');
  sees('Zoé Roche');
});

test.each([
  ['First name', ' ', 'This is required.'],
  ['Last name', 'x'.repeat(51), 'Use 50 characters at most.'],
  ['Birth date', '31/02/1990', 'Enter a date such as 31/12/1990.'],
  ['Birth date', '02/06/2021', 'Members must be at least 6 years old.'],
  ['Phone (optional)', '12', 'Enter a phone number such as +33 6 12 34 56 78.'],
])('%s "%s" gets its error beside it and stays typed', async (label, text, error) => {
  await openProfile();
  await type(label, text);
  await tap('Save changes');
  expect(screen.getByLabelText(label).parent).toHaveTextContent(label + error);
  expect(screen.getByLabelText(label)).toHaveDisplayValue(text);
});

test('the guardian’s notice shows until the eighteenth birthday', async () => {
  await openProfile();
  await type('Birth date', '02/06/2009');
  sees(/guardian’s waiver/);
  await type('Birth date', '01/06/2009');
  doesNotSee(/guardian’s waiver/);
});

test('a failed save and a refresh lose nothing that was typed', async () => {
  await openProfile();
  await type('Last name', 'Falaise');
  network.fail(faults.serverError, /^PATCH/);
  await tap('Save changes');
  sees(/Something went wrong/);
  await backgroundFor();
  expect(screen.getByLabelText('Last name')).toHaveDisplayValue('Falaise');
});

test('the language changes words, dates and prices, lasts, and reaches the profile', async () => {
  await openProfile();
  await tap('Français', 'radio');
  expect(await member.get('/me')).toMatchObject({ locale: 'fr' });
  await relaunch();
  sees('mardi 1er juin');
  await openTab('Boutique');
  sees(/^110,00\s€$/);
});

test('a phone in a language that the app lacks gets English', async () => {
  phone.system.languages = ['de-DE'];
  await launch();
  sees('Tuesday 1 June');
});

test('a member whose profile cannot be read can still sign out', async () => {
  network.fail(faults.offline);
  await openProfile();
  expect(button('Sign out')).toBeEnabled();
});

test('the export has its own row, and says why it failed', async () => {
  await openProfile();
  await tap('Export my data');
  expect(phone.share.opened[0].content.toString()).toContain(`\n      "email": "${member.email}"`);
  network.fail(faults.offline);
  await tap('Export my data');
  sees(/The gym did not answer/);
});

test('a visitor can open the privacy notice, in the app’s language', async () => {
  await launch();
  await openTab('Profile');
  doesNotSee('Export my data');
  await tap('Français', 'radio');
  await tap('Politique de confidentialité');
  expect(system.browserAddress()).toMatch(/\/privacy\?lang=fr$/);
});
