import assert from 'node:assert/strict';
import { test } from 'node:test';
import { DAY } from '../../../../core/gymTime.ts';
import { beginSignIn } from '../../../testing/browser.ts';
import { clientOf, succeed } from '../../../testing/client.ts';
import { SAMPLE_CATALOG } from '../../../testing/sampleGym.ts';
import { HEADINGS, openGymToFill, SAMPLE, SAMPLE_RESULT } from './sampleList.ts';

const list = (...rows) => [HEADINGS, ...rows].join('\n');
const remarksOf = ({ plan }) => plan.remarks.map(({ row, text }) => `${row}: ${text}`);
const addedBy = ({ plan }) => [plan.members.length, plan.passes.length];

test('the sample gives four members and four passes, with no invoice and no mail', async t => {
  const { gym, run, everyone, files } = await openGymToFill(t);
  assert.deepEqual(addedBy(await run(SAMPLE, { dryRun: true })), [4, 4]);
  assert.deepEqual(await everyone(), []);

  assert.deepEqual(remarksOf(await run(SAMPLE)), [
    '6: Enfant MODÈLE has no address: famille@example.org is shared, and goes to the oldest, Parent MODÈLE (row 7)',
    '8: Aîné SANSMAIL has no address: the file gives none',
  ]);
  assert.deepEqual(await everyone(), SAMPLE_RESULT);
  assert.partialDeepStrictEqual(await files('adele'), [
    {
      rulesAcceptedAt: null,
      entitlements: [{ name: 'Mensuel illimité', status: 'active', autoRenew: false }],
      changes: [{ kind: 'member_imported', keyId: null }],
    },
  ]);
  for (const table of ['orders', 'invoices', 'outbox']) {
    assert.deepEqual(await gym.store.db.selectFrom(table).selectAll().execute(), [], table);
  }
});

test('an imported member signs in with a code, accepts the rules and finds their pass', async t => {
  const { url, run, codeSentTo } = await openGymToFill(t);
  await run(SAMPLE);
  const email = 'famille@example.org';
  const { page, exchange } = await beginSignIn(url);
  const codePage = await page.submit('/auth/email', { email });
  const rulesPage = await codePage.submit('/auth/code', { code: await codeSentTo(email) });
  const { access_token: token } = await exchange(await rulesPage.submit('/auth/consent', { consent: 'on' }));
  const phone = clientOf(url, token);
  assert.partialDeepStrictEqual(await succeed(phone.get('/me/entitlements')), [{ entriesLeft: 10 }]);
  await succeed(phone.get('/me/access-secret'));
});

test('a second run refills no pass, and undoes nothing that staff have done', async t => {
  const { run, everyone, files, desk } = await openGymToFill(t);
  await run(SAMPLE);
  const [adele, child] = await files();
  await succeed(desk.post('/door/manual', { memberId: child.id, scanId: 'a' }));
  await succeed(desk.patch(`/staff/members/${adele.id}`, { lastName: 'Mariée', email: 'adele@example.org' }));
  await succeed(
    desk.patch(`/staff/entitlements/${adele.entitlements[0].id}`, { endsAt: '2027-07-31', reason: 'Injury' }),
  );
  const before = await everyone();

  const edited = SAMPLE.replace(';7;', ';9;').replaceAll('famille@', 'famille2@').toUpperCase();
  for (const text of [SAMPLE, edited]) assert.deepEqual(addedBy(await run(text)), [0, 0]);
  assert.deepEqual(await everyone(), before);
  assert.deepEqual(
    addedBy(await run(`${SAMPLE}SANSMAIL;Aîné;;;05/01/1951;Carte 10 entrées;2;01/03/2027`)),
    [0, 1],
  );
});

test('a later run brings back nobody who asked for deletion', async t => {
  const { gym, run, everyone, files, desk, addMember, clock, runJobs } = await openGymToFill(t);
  const leaving = await addMember({
    firstName: 'Parent',
    birthDate: '1985-12-23',
    email: 'famille@example.org',
  });
  await succeed(desk.post(`/staff/members/${leaving.id}/deletion-request`));
  await run(SAMPLE);
  const [adele] = await files('adele');
  const [child] = await files('enfant');
  for (const { id } of [adele, child]) await succeed(desk.post(`/staff/members/${id}/deletion-request`));
  clock.advance(9 * DAY);
  await runJobs();

  for (const text of [SAMPLE, SAMPLE.replace(/@example.org/gi, '@example.com')]) {
    assert.deepEqual(
      remarksOf(await run(text)),
      [4, 6, 7].map(row => `${row}: this person asked for deletion, and is left out`),
    );
  }
  assert.deepEqual(await everyone(), SAMPLE_RESULT.slice(-1));
  const left = await gym.store.db
    .selectFrom('import_marks')
    .selectAll()
    .where('memberId', 'is', null)
    .execute();
  assert.equal(left.length, 6);
  assert.doesNotMatch(JSON.stringify(left), new RegExp(`exemple|1990|${adele.id}`, 'i'));
});

test('someone who has already signed up gets their pass, and a namesake does not', async t => {
  const { run, everyone, addMember } = await openGymToFill(t);
  await addMember({
    firstName: 'Adele',
    lastName: 'A',
    birthDate: '1990-04-17',
    email: 'adele.exemple@example.org',
  });
  await addMember({
    firstName: 'Parent',
    lastName: 'Modèle',
    birthDate: '1985-12-23',
    email: 'other@example.org',
  });
  await addMember({ firstName: 'Aunt', lastName: 'B', email: 'famille@example.org' });
  assert.match(remarksOf(await run(SAMPLE))[1], /^7: .* already belongs to the member Aunt B$/);
  assert.deepEqual((await everyone()).sort(), [
    'Adele A, 1990-04-17, adele.exemple@example.org, null: 4 until 2027-06-30, null until 2027-01-31',
    'Aunt B, 1990-12-31, famille@example.org, null: ',
    SAMPLE_RESULT[3],
    SAMPLE_RESULT[1],
    'Parent MODÈLE, 1985-12-23, null, +33639980002: 10 until 2027-11-15',
    'Parent Modèle, 1985-12-23, other@example.org, null: ',
  ]);
});

test('ended, repeated, later and withdrawn passes', async t => {
  const { run, files, staff } = await openGymToFill(t);
  await succeed(
    staff.put('/staff/catalog', { products: [{ ...SAMPLE_CATALOG.products[0], onSale: false }] }),
  );
  const rows = [
    'Gone,,2027-01-05,',
    'pass1,3,2027-01-06,',
    'Carte 1,3,2027-01-06,',
    'Carte 1,0,2027-01-06,',
    'monthly,illimité,2027-03-02,2027-02-01',
  ];
  const text = [`${HEADINGS},start date`, ...rows.map(row => `Roux,Léa,lea@example.org,,1990-01-01,${row}`)];
  assert.deepEqual(remarksOf(await run(text.join('\n'))), [
    '2: the pass has ended, and is left out',
    '4: the pass is the same as in row 3, and counts once',
  ]);
  const [{ entitlements }] = await files();
  assert.deepEqual(entitlements.map(pass => `${pass.startsAt} ${pass.entriesLeft} ${pass.status}`).sort(), [
    '2027-01-06 0 used_up',
    '2027-01-06 3 active',
    '2027-02-01 null active',
  ]);
});

test('every faulty row is named with its causes, and nothing comes in', async t => {
  const { run, everyone } = await openGymToFill(t);
  const right = 'Roux,Léa,lea@example.org,0639980001,25/12/1990,Carte 5,3,2027-06-30';
  const mistakes = [
    ['Roux', '', /^fill in the last name$/],
    ['Léa', '\u3164', /first name .* has no visible character/],
    ['Léa', 'L\u001b[2Jéa\u202e', /^the first name "L\ufffd\[2Jéa\ufffd" holds a character/],
    ['lea@example.org,0639980001', 'lea@,6.4E+08', /"lea@" is not an e-mail address.*; the phone "6.4E\+08"/],
    ['25/12/1990', '', /fill in the birth date/],
    ['25/12/1990', '33232', /birth date "33232" is not a date/],
    ['25/12/1990', '31/02/1990', /is not a date/],
    ['25/12/1990', '25/12/2024', /younger than 6/],
    ['25/12/1990', '25/12/2030', /in the future/],
    ['Carte 5', 'Carte 6', /no product is named "Carte 6": use one of .*Carte 5/],
    ['Carte 5', '', /fill in the product/],
    ['Carte 5', 'monthly', /"Mensuel illimité" is unlimited/],
    [',3,', ',,', /fill in the entries left/],
    [',3,', ',-1,', /not a whole number/],
    [',3,', ',2.5,', /not a whole number/],
    ['2027-06-30', '', /fill in the end date/],
    ['2027-06-30', '2027-06-30,x', /beyond the last column/],
  ];
  const { faults } = await run(list(right, ...mistakes.map(([text, wrong]) => right.replace(text, wrong))));
  assert.deepEqual(
    faults.map(fault => fault.row),
    mistakes.map((_, index) => index + 3),
  );
  for (const [index, { cause }] of faults.entries()) assert.match(cause, mistakes[index][2]);
  assert.deepEqual(await everyone(), []);
});

test('a failure while writing leaves nobody behind', async t => {
  const { run, everyone } = await openGymToFill(t);
  const onProgress = (step, done, total) => assert.ok(step === 'checked' || done < total, 'The disk is full');
  await assert.rejects(run(SAMPLE, { onProgress }), /disk is full/);
  assert.deepEqual(await everyone(), []);
  assert.deepEqual(addedBy(await run(SAMPLE)), [4, 4]);
});
