import assert from 'node:assert/strict';
import { test } from 'node:test';
import { extractText } from 'unpdf';
import { DAY } from '../../../../core/gymTime.ts';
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

test('a refund does not change the invoice that was issued', async t => {
  const { staff, clock, memberWith, sell } = await openSampleGym(t, { env });
  const { order, invoice } = await sell(await memberWith(), 'pass1');
  const issued = (await staff.get(invoice.pdfUrl)).body;
  clock.advance(DAY);
  await staff.post(`/staff/orders/${order.id}/refund`);
  assert.ok(issued.equals((await staff.get(invoice.pdfUrl)).body));
});

test('a name in another script is printed in a font that has its letters, and only then', async t => {
  const { memberWith } = await openSampleGym(t, { env });
  for (const [firstName, lastName, fallbacks] of [
    ['小明', '王', ['NotoSansSC']],
    ['Mei-Ling 美玲', '陳'.repeat(50), ['NotoSansSC']],
    ['محمد', 'عبد الرحمن', ['NotoSansArabic']],
    ['민준', 'כהן', ['Unifont']],
    ['Zoé', 'Nguyễn', []],
  ]) {
    const member = await memberWith('pass1', { firstName, lastName });
    const [invoice] = (await member.get('/me/invoices')).body;
    await assertPrinted(member, invoice, `${firstName} ${lastName}`.split(' '));
    const fonts = (await member.get(invoice.pdfUrl)).body.toString().match(/NotoSans(SC|Arabic)|Unifont/g);
    assert.deepEqual([...new Set(fonts)], fallbacks);
  }
});

test('names that need most files of the Chinese font fit in the heap of the drawing thread', async t => {
  const { memberWith } = await openSampleGym(t, { env });
  const spread = from =>
    String.fromCodePoint(...Array.from({ length: 50 }, (_, index) => from + index * 211));
  for (const shift of [0, 7]) {
    const names = { firstName: spread(0x4e00 + shift), lastName: `김${spread(0x7700 + shift).slice(1)}` };
    const member = await memberWith('pass1', names);
    await assertPrinted(member, (await member.get('/me/invoices')).body[0], ['Total incl. VAT €12.00']);
  }
});
