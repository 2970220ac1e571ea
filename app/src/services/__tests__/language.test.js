import { backgroundFor, faults, gym, launch, network, openTab, phone, relaunch, tap } from '../../test-utils';

const profileLanguage = async member => (await member.get('/me')).locale;

async function openProfileOfFrenchMember() {
  const member = await gym.member();
  await member.call('PATCH', '/me', { locale: 'fr' });
  phone.system.languages = ['en-GB'];
  await launch({ as: member });
  await openTab('Profile');
  return member;
}

test('opening the app on an English phone leaves a French member’s language alone', async () => {
  const member = await openProfileOfFrenchMember();
  await backgroundFor();
  expect(await profileLanguage(member)).toBe('fr');
});

test('choosing the language that the phone already shows still counts as a choice', async () => {
  const member = await openProfileOfFrenchMember();
  await tap('English', 'radio');
  expect(await profileLanguage(member)).toBe('en');
});

test('a choice made offline is sent after a restart, and only once', async () => {
  const member = await openProfileOfFrenchMember();
  network.fail(faults.offline);
  await tap('English', 'radio');
  network.restore();
  await relaunch();
  expect(await profileLanguage(member)).toBe('en');

  await member.call('PATCH', '/me', { locale: 'fr' });
  await relaunch();
  expect(await profileLanguage(member)).toBe('fr');
});
