import { fileURLToPath } from 'node:url';
import { readText } from '../../../cli/readText.ts';
import { succeed } from '../../../testing/client.ts';
import { openSampleGym, SAMPLE_CATALOG } from '../../../testing/sampleGym.ts';
import { importMembers } from '../import/importMembers.ts';

export const SAMPLE_PATH = fileURLToPath(new URL('members-french-excel.csv', import.meta.url));
export const SAMPLE = await readText(SAMPLE_PATH, 1024);
export const HEADINGS = 'last name,first name,email,phone,birth date,product,entries left,end date';

/** What the sample gives on 6 January 2027. */
export const SAMPLE_RESULT = [
  'Adèle EXEMPLE, 1990-04-17, adele.exemple@example.org, +33639980001: 4 until 2027-06-30, null until 2027-01-31',
  'Enfant MODÈLE, 2017-09-02, null, null: 7 until 2027-11-15',
  'Parent MODÈLE, 1985-12-23, famille@example.org, +33639980002: 10 until 2027-11-15',
  'Aîné SANSMAIL, 1951-01-05, null, null: ',
];

/** A gym with the sample's products, on the day for which the sample was written. */
export async function openGymToFill(t) {
  const sample = await openSampleGym(t, { now: '2027-01-06T10:00:00+01:00' });
  const { gym, staff, desk } = sample;
  const names = { pass10: 'Carte 10 entrées', monthly: 'Mensuel illimité' };
  const products = SAMPLE_CATALOG.products.map(product => ({
    ...product,
    name: names[product.id] ?? product.name,
  }));
  await succeed(staff.put('/staff/catalog', { products }));

  async function files(q = '') {
    const members = await succeed(desk.get(`/staff/members?q=${q}`));
    return Promise.all(members.map(({ id }) => succeed(desk.get(`/staff/members/${id}`))));
  }
  const describe = ({ firstName, lastName, birthDate, email, phone, entitlements }) =>
    `${firstName} ${lastName}, ${birthDate}, ${email}, ${phone}: ` +
    entitlements.map(pass => `${pass.entriesLeft} until ${pass.endsAt}`).join(', ');

  return {
    ...sample,
    files,
    everyone: async () => (await files()).map(describe),
    run: (text, options) => importMembers(gym, text, options),
  };
}
