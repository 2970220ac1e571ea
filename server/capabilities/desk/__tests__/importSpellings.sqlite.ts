import assert from 'node:assert/strict';
import { test } from 'node:test';
import { HEADINGS, openGymToFill, SAMPLE, SAMPLE_RESULT } from './sampleList.ts';

const FRENCH_HEADINGS = /^Nom;.*/m;
const withDates = spell =>
  SAMPLE.replace('23/12/85', '23/12/1985').replace(/(\d\d)\/(\d\d)\/(\d{4})/g, (_, day, month, year) =>
    spell(day, month, year),
  );
const inWords = locale => (day, month, year) =>
  new Intl.DateTimeFormat(locale, { dateStyle: 'long', timeZone: 'UTC' }).format(
    Date.UTC(year, month - 1, day),
  );

const VARIANTS = {
  commas: SAMPLE.replaceAll(';', ','),
  tabs: SAMPLE.replaceAll(';', '\t'),
  'quoted cells': SAMPLE.replace(/[^;\r\n]+/g, '"$&"'),
  'a separator line': `sep=|\n${SAMPLE.replaceAll(';', '|')}`,
  'English headings': SAMPLE.replace(FRENCH_HEADINGS, HEADINGS.replaceAll(',', ';')),
  'other French headings': SAMPLE.replace(
    FRENCH_HEADINGS,
    'NOM;PRENOM;Courriel;Portable;Né(e) le;Abonnement;Entrées;Date de fin',
  ),
  'decomposed accents': SAMPLE.normalize('NFD'),
  'products in capitals': SAMPLE.replaceAll('Carte 10 entrées', 'CARTE 10  ENTREES'),
  'protected phones': SAMPLE.replaceAll('639980001', '="0639980001"').replace('06 39', "'+33 6 39"),
  'decimal entries': SAMPLE.replace(';4;', ';4,00;').replace(';7;', ';7.0;').replace(';10;', ';1.0E+01;'),
  'ISO dates': withDates((day, month, year) => `${year}-${month}-${day}`),
  'dates with times': withDates((day, month, year) => `${year}-${month}-${day} 00:00:00`),
  'compact dates': withDates((day, month, year) => year + month + day),
  'short years': withDates((day, month, year) => `${Number(day)}.${Number(month)}.${year.slice(2)}`),
  'American dates': withDates((day, month, year) => `${month}/${day}/${year} 12:00:00 AM`),
  'French words': withDates(inWords('fr')),
  'English words': withDates(inWords('en-US')),
};

for (const [name, text] of Object.entries(VARIANTS)) {
  test(`the sample gives its result with ${name}`, async t => {
    const { run, everyone } = await openGymToFill(t);
    assert.equal((await run(text)).faults, undefined);
    assert.deepEqual(await everyone(), SAMPLE_RESULT);
  });
}

test('the order of day and month is never guessed', async t => {
  const { run } = await openGymToFill(t);
  async function birthDates(headings, dates, options) {
    const rows = dates.map((date, index) => `Roux,Léa ${index},${date}`);
    const { plan, faults } = await run([headings, ...rows].join('\n'), { dryRun: true, ...options });
    return faults?.map(fault => fault.cause).join() ?? plan.members.map(member => member.birthDate).join();
  }
  const [english, french] = ['last name,first name,birth date', 'Nom,Prénom,Date de naissance'];
  assert.equal(await birthDates(french, ['02/09/2017']), '2017-09-02');
  assert.match(await birthDates(english, ['02/09/2017']), /could be 2017-09-02 or 2017-02-09.*--dates/);
  assert.equal(await birthDates(english, ['02/09/2017'], { dates: 'month-first' }), '2017-02-09');
  assert.match(
    await birthDates(french, ['25/12/1990', '12/25/1990']),
    /^the birth date "12\/25\/1990" .*day-first/,
  );
});

test("a heading that could be the address's stops the import", async t => {
  const { run } = await openGymToFill(t);
  await assert.rejects(
    run(SAMPLE.replace('E-mail', 'Contact')),
    /Row 3: there is no column headed "email".*"Contact"/,
  );
  assert.deepEqual((await run(SAMPLE.replace('Téléphone', 'Ville'))).ignoredColumns, ['Ville']);
});
