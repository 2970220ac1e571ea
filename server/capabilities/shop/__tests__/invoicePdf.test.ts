import assert from 'node:assert/strict';
import { test } from 'node:test';
import { extractText } from 'unpdf';
import { openSampleGym, SAMPLE_CATALOG } from '../../../testing/sampleGym.ts';

const env = {
  SELLER_NAME: 'Le Dévers SAS',
  SELLER_ADDRESS: '1 rue du Bloc, 38000 Grenoble',
  SELLER_SIREN: '123 456 789',
  SELLER_VAT_NUMBER: 'FR32123456789',
};
const squeezed = text => text.replace(/\s/g, '');

async function assertPrinted(client, invoice, expected) {
  const { headers, body } = await client.get(invoice.pdfUrl);
  assert.equal(headers.get('content-type'), 'application/pdf');
  const { text, totalPages } = await extractText(new Uint8Array(body), { mergePages: true });
  assert.equal(totalPages, 1);
  for (const part of expected) assert.ok(squeezed(text).includes(squeezed(part)), `"${part}" in:\n${text}`);
}

test('an invoice has the mandatory details, frozen at the sale', async t => {
  const { gym, staff, memberWith } = await openSampleGym(t, { env });
  await staff.put('/staff/catalog', {
    products: [
      { ...SAMPLE_CATALOG.products[0], name: 'Accès (été) <b>', priceCents: 123_456_789, vatRate: 5.5 },
    ],
  });
  const member = await memberWith('pass1', { firstName: 'Zoé', lastName: 'Lœuillet-Nguyễn', locale: 'fr' });
  await member.patch('/me', { lastName: 'Autre', locale: 'en' });
  await staff.put('/staff/catalog', SAMPLE_CATALOG);
  gym.config.seller.name = 'Autre SAS';
  await assertPrinted(member, (await member.get('/me/invoices')).body[0], [
    ...Object.values(env),
    'Facture 2027-000001',
    '1 juin 2027',
    'Zoé Lœuillet-Nguyễn',
    'Accès (été) <b>',
    'Total HT 1 170 206,53 €',
    'TVA 5,5 % 64 361,36 €',
    'Total TTC 1 234 567,89 €',
  ]);
});

test('Cyrillic and 50-character names are printed whole', async t => {
  const { memberWith } = await openSampleGym(t, { env });
  for (const [firstName, lastName] of [
    ['Александра', 'Щербакова-Ёлкина'],
    ['W'.repeat(50), 'É'.repeat(50)],
    // The font is shared between invoices, and these letters were only parts of others so far.
    ['Eva', 'Œuf Wu'],
  ]) {
    const member = await memberWith('pass1', { firstName, lastName });
    await assertPrinted(member, (await member.get('/me/invoices')).body[0], [
      `${firstName} ${lastName}`,
      'Total incl. VAT €12.00',
    ]);
  }
});

test('a credit note names its invoice, and staff can fetch it', async t => {
  const { staff, memberWith, sell } = await openSampleGym(t, { env });
  const { order } = await sell(await memberWith(), 'pass1');
  const { creditNote } = (await staff.post(`/staff/orders/${order.id}/refund`)).body;
  await assertPrinted(staff, creditNote, [
    'Credit note 2027-000002',
    'Cancels invoice 2027-000001',
    'Total incl. VAT -€12.00',
  ]);
});
