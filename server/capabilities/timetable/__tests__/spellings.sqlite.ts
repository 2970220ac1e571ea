import assert from 'node:assert/strict';
import { mkdtempSync, rmSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { test } from 'node:test';
import * as fc from 'fast-check';
import iconv from 'iconv-lite';
import { readText } from '../../../cli/readText.ts';
import { readClock } from '../clock.ts';
import { readDay } from '../days.ts';
import { parseRows } from '../rows.ts';
import { readSheet } from '../sheet.ts';

const NAMES = {
  activities: [
    { id: 'bloc', name: 'Bloc débutant' },
    { id: '6a', name: "L'école du 6a" },
  ],
  coaches: [
    { id: 'ml', name: 'Marie-Laure' },
    { id: 'sam1', name: 'Sam' },
    { id: 'sam2', name: 'Sam' },
  ],
};
const HEADINGS = 'day,start,end,activity,coach,area,capacity';
const ROW = 'Monday,18:30,20:00,Bloc débutant,Marie-Laure,Salle,12';
function read(text) {
  const { rows, dateOrder } = readSheet(text);
  return parseRows(rows, NAMES, dateOrder);
}
const readRows = (...rows) => read([HEADINGS, ...rows].join('\n'));

test('weekdays and dates are read as people write them', () => {
  const weekdays = [
    ['Monday', 'Mo', 'lun.', 'Mondays', 'tous les lundis'],
    ['Tues', 'mar', 'MARDI'],
    ['Weds', 'mer.', 'Me'],
    ['Thurs', 'jeu'],
    ['fri', 'Ven'],
    ['sa', 'samedi'],
    ['Sun', 'dim'],
  ];
  for (const [weekday, cells] of weekdays.entries()) {
    for (const cell of cells) assert.deepEqual(readDay(cell), { weekday }, cell);
  }
  const dates = {
    '2027-08-25': [
      '2027-08-25',
      '2027/8/25',
      '20270825',
      '25/08/2027',
      '8/25/27',
      '25.08.2027',
      '25-Aug-27',
      '25 août 2027',
      'August 25th, 2027',
      '2027-08-25 00:00:00',
      '2027-08-25T00:00:00',
      '8/25/2027 0:00',
      'Wednesday, August 25, 2027',
    ],
    '2027-03-02': ['mar. 2 mars 2027', 'Mar 2, 2027', 'mardi 02/03/2027', 'mars 2 2027'],
    '2027-07-01': ['1er juillet 2027', '1 juil. 2027', 'July 1 2027'],
    '2027-07-07': ['07/07/2027'],
  };
  for (const [date, cells] of Object.entries(dates)) {
    for (const cell of cells) assert.deepEqual(readDay(cell), { date }, cell);
  }
  for (const cell of [
    'M',
    '1',
    '46400',
    'lundi, mardi',
    'Mon-Fri',
    '25 juin',
    '31/02/2027',
    '25/08/1999',
    '5 jui 2027',
    'lundi 25/08/2027',
  ]) {
    assert.throws(() => readDay(cell), new RegExp(`"${cell}"`));
  }
});

test('only the file or --dates settles which number is the month', () => {
  const daysOf = (...days) =>
    readRows(...days.map(day => ROW.replace('Monday', day))).map(line => line.day.date);
  assert.equal(daysOf('01/02/2028', '13/02/2028')[0], '2028-02-01');
  assert.equal(daysOf('01/02/2028', '02/13/2028')[0], '2028-01-02');
  assert.deepEqual(readDay('01/02/2028', 'month-first'), { date: '2028-01-02' });
  for (const others of [[], ['2028-02-13'], ['02/02/2028'], ['13/02/2028', '02/13/2028']]) {
    assert.throws(
      () => daysOf('01/02/2028', ...others),
      /Row 2: "01\/02\/2028" could be 2028-02-01 or 2028-01-02/,
    );
  }
});

test('French headings settle dates as day first, unless the dates prove otherwise', () => {
  const firstOf = (...days) =>
    read(
      ['Date,Début,Fin,Cours,Coach,Zone,Places', ...days.map(day => ROW.replace('Monday', day))].join('\n'),
    )[0].day.date;
  assert.equal(firstOf('01/02/2028'), '2028-02-01');
  assert.equal(firstOf('01/02/2028', '02/13/2028'), '2028-01-02');
});

test('times are read as people write them', () => {
  const times = {
    1110: ['18:30', '18:30:00', '18h30', '18 H 30', '18.30', '1830', '6:30 PM', '6:30:00 p.m.'],
    540: ['9', '9h', '09:00', '9am', '900'],
    720: ['12 pm', 'midi'],
    0: ['12:00 AM', '0h', 'minuit'],
  };
  for (const [minutes, cells] of Object.entries(times)) {
    for (const cell of cells) assert.equal(readClock(cell, 'start'), Number(minutes), cell);
  }
  for (const cell of ['18.3', '0.50', '0,77', '25:00', '18:60', '18:30:15', '18 pm', '18h-20h', '18:30Z']) {
    assert.throws(() => readClock(cell, 'start'), /the start ".+" is not a time/, cell);
  }
  const lengthOf = times =>
    readRows(ROW.replace('18:30,20:00', times)).map(({ start, end }) => end - start)[0];
  assert.deepEqual(['22:00,24:00', '10:00,00:00', '22:00,01:00'].map(lengthOf), [120, 840, 180]);
});

test('layout, case, accents and spacing make no difference', () => {
  const withoutRow = text => read(text).map(line => ({ ...line, row: 0 }));
  const variants = [
    'Places;Salle;Moniteur;Activité;Heure de fin;Heure de début;Jour;Notes\n12,0;Salle;marie laure;BLOC  DEBUTANT;20h;18h30;lundi;x\n;;;;;;;a remark',
    `"Planning ""été""\n2027"\n\n,${HEADINGS.toUpperCase()},\n,${ROW},\n,${HEADINGS.toUpperCase()}\n`,
    `Le "grand" planning\n${HEADINGS.replaceAll(',', ' , ')}\n${ROW.replace(/[^,]+/g, ' "$&"').normalize('NFD')}`,
    `${HEADINGS}\n${ROW.replace(' ', '\u00a0')}`.replaceAll(',', '\t'),
  ];
  for (const text of variants) assert.deepEqual(withoutRow(text), withoutRow(`${HEADINGS}\n${ROW}`), text);
  const [tabbed] = read(`${HEADINGS}\n${ROW.replace('Marie-Laure', '')}`.replaceAll(',', '\t'));
  assert.deepEqual([tabbed.coachId, tabbed.area], [null, 'Salle']);
  assert.equal(readRows(ROW.replace('Bloc débutant', 'l’ecole du 6A'))[0].activityId, '6a');
  assert.equal(readRows(ROW.replace('Marie-Laure', 'sam2'))[0].coachId, 'sam2');
  assert.deepEqual(read(`date,${HEADINGS}\n07/06/2027,${ROW}`)[0].day, { date: '2027-06-07' });
});

test('what cannot be understood names its row and cause', () => {
  const mistakes = [
    [
      'Bloc débutant',
      "L'école du 6a+",
      /no activity is named "L'école du 6a\+": use one of Bloc débutant, L'école/,
    ],
    ['Marie-Laure', 'Sam', /more than one coach is named "Sam": write the id, sam1 or sam2/],
    ['20:00', '8:00', /the end "8:00" is not after the start "18:30"/],
    ['20:00', '18h30', /is not after the start/],
    [',12', ',1.200', /the capacity "1.200"/],
    ['Monday', '', /fill in its day/],
    ['Salle', 'Salle, étage', /"12" is beyond the last column/],
    ['Salle', '"Salle', /a quotation mark is not closed/],
    ['Salle', 'a'.repeat(101), /100 characters/],
  ];
  for (const [right, wrong, cause] of mistakes) {
    assert.throws(() => readRows(ROW, '', ROW.replace(right, wrong)), new RegExp(`Row 4: .*${cause.source}`));
  }
  assert.throws(() => read(ROW), /No row names the columns/);
  assert.throws(() => readRows(ROW + ','.repeat(5000)), /^Error: Row 2 is longer than 5000/);
  assert.throws(() => read(''), /No row names the columns/);
  assert.throws(() => readRows(), /no rows/);
  assert.throws(
    () => read(`${HEADINGS.replace('coach', 'guide')}\n${ROW}`),
    /no column headed "coach".*"guide"/,
  );
  assert.throws(() => read(`${HEADINGS},salle\n${ROW},B`), /"area" and "salle" both mean area/);
  assert.throws(() => readRows(...Array(20_000).fill(ROW)), /20000 rows at most/);
});

test('short French and English files come back as they were saved', async t => {
  const folder = mkdtempSync(join(tmpdir(), 'climbing-gym-'));
  t.after(() => rmSync(folder, { recursive: true }));
  const words = fc.constantFrom(
    'Accès',
    'Noé',
    'tête',
    'L’œuf',
    'Façade',
    'À pic',
    'Dévers',
    'the',
    'and',
    'de',
    'mur',
    '12',
    '18:30',
  );
  const texts = fc
    .array(words, { minLength: 1, maxLength: 40 })
    .map(cells => `${HEADINGS}\n${cells.join(',')}\n`);
  const encodings = fc.constantFrom(
    ['utf8'],
    ['utf8', { addBOM: true }],
    ['win1252'],
    ['utf16le', { addBOM: true }],
    ['utf16be', { addBOM: true }],
  );
  const roundTrip = fc.asyncProperty(texts, encodings, async (text, encoding) => {
    writeFileSync(join(folder, 'file'), iconv.encode(text, ...encoding));
    assert.equal(await readText(join(folder, 'file'), 4096), text);
  });
  const examples = [['Soirée de la salle et de la voie', ['utf8']]];
  await fc.assert(roundTrip, { seed: 6, numRuns: 300, examples });
});
