import { phone } from '../../__mocks__/support/phone';
import { launch, openTab, tap } from './app';
import { gym } from './gym';

/** A member with something in every store on the phone. `markers` would give any of it away. */
export async function launchWithData() {
  const profile = { firstName: 'Quillon', lastName: 'Zarbeth', birthDate: '1987-03-29' };
  const member = await gym.member({ ...profile, owns: ['three'], booked: ['tomorrow'] });
  await member.call('PATCH', '/me', { phone: '+33612987345' });
  await gym.post('news', 'New holds');
  await launch({ as: member });

  await tap('Filters');
  await tap('Marc', 'checkbox');
  await tap('Show sessions');
  await tap(/^News/);
  await tap(/New holds/);
  await tap('Back');
  await tap('Back');
  await openTab('My Bookings');
  await tap(/^Add to calendar/);
  await openTab('Profile');
  await tap('English', 'radio');
  await tap('Request data deletion');
  await tap('Export my data');
  await tap('See my invoices');
  await tap(/Three pack/);
  await tap('Back');

  const [booking] = await member.get('/me/bookings');
  const markers = [...Object.values(profile), '612987345', member.email, member.id, booking.id, '%PDF'];
  expect(markers.filter(marker => !phone.storedText().includes(marker))).toEqual([]);
  return { member, markers };
}

export function expectWiped(markers) {
  expect(markers.filter(marker => phone.storedText().includes(marker))).toEqual([]);
  expect([...phone.keychain.entries.keys()]).toEqual([]);
  // A deletion's receipt names nobody, and stays until it is closed.
  const kept = [...phone.storage.items.keys()].filter(name => name !== 'deletionReceipt');
  expect(kept.sort()).toEqual(['filters', 'installed', 'language']);
}

export async function openDeletion() {
  await openTab('Profile');
  await tap('Request data deletion');
}

/** From the deletion screen. */
export async function confirmDeletion() {
  await tap('Continue to deletion');
  await tap(/I understand/, 'checkbox');
  await tap('Delete my data');
}

export async function signOut() {
  await openTab('Profile');
  await tap('Sign out');
  await tap('Yes, sign out');
}
