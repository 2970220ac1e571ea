import assert from 'node:assert/strict';
import { readFileSync } from 'node:fs';
import { test } from 'node:test';
import { succeed } from '../../../testing/client.ts';
import { newInstallation } from '../../../testing/installation.ts';
import { SAMPLE_CATALOG } from '../../../testing/sampleGym.ts';

const sample = name => readFileSync(new URL(`timetable-${name}.csv`, import.meta.url));
const CLEAN = String(sample('clean'));

test('publishing while the server runs', async t => {
  const gym = await newInstallation(t);
  const server = await gym.serve();
  const sessions = () => succeed(server.as().get('/sessions?from=2027-06-01&to=2027-07-01'));
  const publish = (content, ...options) => gym.run('publish', gym.save('file.csv', content), ...options);

  await t.test('a catalogue may have a byte-order mark, and a dry run writes nothing', async () => {
    gym.save('catalogue.json', `\ufeff${JSON.stringify(SAMPLE_CATALOG)}`);
    assert.match(await gym.run('publish', 'catalogue.json', '--dry-run'), /coaches added: ines, noe/);
    assert.match(await gym.refusal(['publish', gym.save('early.csv', CLEAN)]), /publish the catalogue first/);
    assert.match(await gym.run('publish', 'catalogue.json'), /activities: 3 added/);
    assert.match(
      await publish(CLEAN, '--dry-run'),
      /added +weekly-20270607-1830-\w+ +2027-06-07 18:30-20:00 +Bloc débutant +Inès/,
    );
    assert.deepEqual(await sessions(), []);
  });

  await t.test('the weekly rows fill four weeks of wall-clock time', async () => {
    assert.match(await publish(sample('french-excel')), /sessions: 12 added/);
    const published = await sessions();
    assert.equal(published.length, 12);
    assert.deepEqual(
      published
        .slice(0, 3)
        .map(one => [one.startsAt, one.endsAt, one.activityId, one.coachId, one.area, one.capacity]),
      [
        ['2027-06-02T07:00:00.000Z', '2027-06-02T10:00:00.000Z', 'open', null, 'Grand mur', 60],
        ['2027-06-06T08:00:00.000Z', '2027-06-06T09:30:00.000Z', 'lead', 'noe', 'Grand mur', 8],
        ['2027-06-07T16:30:00.000Z', '2027-06-07T18:00:00.000Z', 'bloc', 'ines', 'Salle de bloc', 12],
      ],
    );
  });

  await t.test('the same timetable, saved in other ways, changes nothing', async () => {
    const before = await sessions();
    const variants = [
      CLEAN,
      Buffer.from(`\ufeff${CLEAN.replaceAll(',', '\t').replaceAll('\n', '\r\n')}`, 'utf16le'),
      Buffer.from(`sep=;\r${CLEAN.replaceAll(',', ';').replaceAll('\n', '\r')}`, 'latin1'),
      `\ufeffSeason 2027, final\n\n${CLEAN.replace('Monday', 'LUN.').replace('18:30', '6:30 PM')},,,,,,\n`,
    ];
    for (const variant of variants) assert.match(await publish(variant), /Nothing changed/);
    assert.match(
      await publish(CLEAN.replace('Monday', '07/06/2027'), '--dates', 'day-first', '--dry-run'),
      /sessions: 3 removed/,
    );
    assert.deepEqual(await sessions(), before);
  });

  await t.test('a mistake names its row and cause, and nothing is imported', async () => {
    const before = await sessions();
    gym.save(
      'wrong.csv',
      CLEAN.replace(',12', ',20').replace('Noé', 'Noah').replace('Wednesday', '07/08/2027'),
    );
    const message = await gym.refusal(['publish', 'wrong.csv']);
    assert.match(
      message,
      /^Row 3: "07\/08\/2027" could be 2027-08-07 or 2027-07-08.* Row 4: no coach is named "Noah".*Inès, Noé/,
    );
    assert.deepEqual(await sessions(), before);
  });
});
