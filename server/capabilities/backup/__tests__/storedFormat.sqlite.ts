import assert from 'node:assert/strict';
import { cpSync, readdirSync, readFileSync, rmSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';
import { test } from 'node:test';
import { fileURLToPath } from 'node:url';
import { DAY } from '../../../../core/gymTime.ts';
import { beginSignIn } from '../../../testing/browser.ts';
import { entryCodeAt, succeed } from '../../../testing/client.ts';
import { newInstallation } from '../../../testing/installation.ts';

// One folder a release, made by server/testing/makeStoredGym.ts. Their keys open nothing but these files.
const STORED = fileURLToPath(new URL('stored', import.meta.url));

for (const release of readdirSync(STORED).filter(name => !name.endsWith('-phone'))) {
  test(`the data and backup of release ${release} open whole`, async t => {
    const expected = JSON.parse(readFileSync(join(STORED, release, 'expected.json'), 'utf8'));
    const { staffKey, readerKey, email, password, secret, leaver } = expected;
    const nextInvoice = expected.nextInvoice ?? '2027-000006';

    async function install() {
      const gym = await newInstallation(t, expected.settings);
      cpSync(join(STORED, release), gym.dataDir, { recursive: true });
      gym.advanceClock(expected.now - gym.now());
      return gym;
    }

    async function useGym(gym) {
      const server = await gym.serve();
      for (const { bearer, path, body } of expected.answers) {
        const answer = await succeed(server.as(bearer).get(path));
        // A later release may add fields, and may lose none.
        assert.partialDeepStrictEqual(answer, body, path);
        assert.equal(answer.length, body.length, path);
      }
      const scan = { code: entryCodeAt(secret, gym.now()), scanId: 'later' };
      assert.equal((await succeed(server.as(readerKey).post('/door/scans', scan))).result, 'granted');
      const { page, exchange } = await beginSignIn(server.url);
      assert.equal((await exchange(await page.submit('/auth/password', { email, password }))).status, 200);
      const sell = buyer => server.as(staffKey).post('/staff/sales', { email: buyer, productId: 'pass1' });
      assert.equal((await sell(leaver)).body.error, 'account_frozen');
      assert.equal((await succeed(sell(email))).invoice.number, nextInvoice);
      assert.equal((await server.stop()).stderr, '');
    }

    await t.test('served as they are', async () => useGym(await install()));

    await t.test('restored over their database', async () => {
      const gym = await install();
      await gym.run('restore', join(gym.dataDir, 'backup.sqlite'));
      await useGym(gym);
    });

    await t.test('restored from the backup and the journal alone', async () => {
      const gym = await install();
      rmSync(join(gym.dataDir, 'gym.sqlite'));
      await gym.run('restore', join(gym.dataDir, 'backup.sqlite'));
      await useGym(gym);
    });

    await t.test('restored after this release has trimmed the journal, and after erasure', async () => {
      const gym = await install();
      gym.advanceClock(9 * DAY);
      const server = await gym.serve();
      await succeed(server.as(staffKey).post('/staff/jobs/run'));
      await server.stop();
      assert.match(await gym.run('restore', join(gym.dataDir, 'backup.sqlite')), /1 member erased/);
      assert.ok(!readFileSync(join(gym.dataDir, 'gym.sqlite')).includes(leaver));
    });

    await t.test('not restored if their journal has been emptied', async () => {
      const gym = await install();
      writeFileSync(join(gym.dataDir, 'journal.jsonl'), '');
      const server = await gym.serve();
      await succeed(server.as(staffKey).post('/staff/jobs/run'));
      assert.match((await server.stop()).stderr, /journal has lost entries/);
      assert.match(await gym.refusal(['restore', join(gym.dataDir, 'backup.sqlite')]), /has lost entries/);
    });
  });
}
