import assert from 'node:assert/strict';
import { test } from 'node:test';
import iconv from 'iconv-lite';
import { succeed } from '../../testing/client.ts';
import { newInstallation } from '../../testing/installation.ts';

const LIST = [
  'Nom;Prénom;E-mail;Date de naissance;Formule;Entrées restantes;Fin de validité;Ville\u001b[2J',
  'Lecœur;Zoé;zoe@example.org;01/02/1990;Carte 5;3;01/12/2027;Lyon',
  'Lecœur;Noé;zoe@example.org;03/04/2015;;;;Lyon',
].join('\r\n');

test('importing while the server runs', async t => {
  const gym = await newInstallation(t);
  const { staffKey } = await gym.stock();
  const staff = (await gym.serve()).as(staffKey);
  const members = () => succeed(staff.get('/staff/members'));

  await t.test('each faulty row has a line, and a dry run adds nobody', async () => {
    const wrong = [LIST, ...Array(8).fill('Roux;L\u001b[31méa;;01/01/1990')].join('\n');
    const { code, stdout, stderr } = await gym.start(['import', gym.save('wrong.csv', wrong)]).ended;
    assert.equal(code, 1);
    assert.match(
      stderr,
      /^(Row \d+: the first name .*\n){8}Nothing was imported, because of 8 faulty rows\.\n$/,
    );
    assert.doesNotMatch(stdout + stderr, /[^\P{Cc}\n]/u);
    assert.match(
      await gym.run('import', gym.save('a.csv', LIST), '--dry-run'),
      /would add 2 members and 1 pass\./,
    );
    assert.deepEqual(await members(), []);
  });

  await t.test(
    'the report shows progress, says who has no address, and asks to delete the file',
    async () => {
      assert.match(
        await gym.run('import', gym.save('a.csv', iconv.encode(LIST, 'win1252'))),
        /^Checked 2 of 2 rows[^]*Row 3: Noé Lecœur has no address.*\nImported 2 members and 1 pass\.\nDelete a\.csv/,
      );
    },
  );

  await t.test('the same list in another encoding changes nothing', async () => {
    for (const encoding of ['utf8', 'utf16le']) {
      const file = gym.save('b.csv', iconv.encode(LIST, encoding, { addBOM: true }));
      assert.match(await gym.run('import', file), /Nothing changed/);
    }
  });

  await t.test('the command sells to a member without an address by their id', async () => {
    const [child] = await members();
    assert.match(await gym.run('sell', child.id, 'pass1'), /invoice 2027-000001/);
  });
});
