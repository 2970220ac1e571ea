import assert from 'node:assert/strict';
import { appendFileSync, readFileSync, rmSync, statSync, truncateSync, writeFileSync } from 'node:fs';
import { test } from 'node:test';
import { DAY } from '../../../../core/gymTime.ts';
import { succeed } from '../../../testing/client.ts';
import { tracesOf } from '../../../testing/traces.ts';
import { newBackedUpGym } from './backedUpGym.ts';

const EMAIL = 'leaver@example.org';

/** After the backup, a member asks for deletion and a key is revoked. */
async function liveOnAfterBackup(t) {
  const gym = await newBackedUpGym(t);
  const { result: backup } = await gym.serving(async server => {
    const leaver = await gym.signUp(server.url, EMAIL);
    const backup = await gym.backUp();
    await succeed(server.as(leaver.token).post('/me/deletion-request', { requestId: 'deletion-request' }));
    await gym.run('key', 'revoke', 'The reader');
    return backup;
  });
  return { gym, backup };
}

const LOSSES = {
  deleted: path => rmSync(path),
  emptied: path => truncateSync(path),
  'overwritten with zeros': path => writeFileSync(path, Buffer.alloc(statSync(path).size)),
};

for (const [how, lose] of Object.entries(LOSSES)) {
  test(`a journal that was ${how} is noticed, and a restore refuses until it is put back`, async t => {
    const { gym, backup } = await liveOnAfterBackup(t);
    const copy = readFileSync(gym.journal);
    lose(gym.journal);
    gym.advanceClock(8 * DAY);
    assert.match((await gym.serving(server => server.runJobs())).log, /journal has lost entries/);
    assert.match(await gym.refusal(await gym.putBack(backup)), /journal\.jsonl has lost entries/);

    appendFileSync(gym.journal, copy);
    assert.match(await gym.restore(backup), /1 member erased/);
    gym.advanceClock(22 * DAY);
    await gym.serving(async server => {
      assert.equal((await server.as(gym.readerKey).get('/door/reader')).status, 401);
      await server.runJobs();
    });
    const config = { dataDir: gym.dataDir, databaseUrl: gym.env.DATABASE_URL };
    assert.deepEqual(await tracesOf({ config }, [EMAIL]), []);
  });
}

test('a backup made after the loss can be restored, and an earlier one only without the journal', async t => {
  const { gym, backup } = await liveOnAfterBackup(t);
  rmSync(gym.journal);
  await gym.serving(server => server.runJobs());
  const later = await gym.backUp();
  assert.match(await gym.restore(later), /1 awaiting erasure/);
  assert.match(await gym.restore(backup, '--without-journal'), /0 awaiting erasure/);

  const latest = await gym.backUp();
  assert.equal((await gym.serving(server => server.runJobs())).log, '');
  await gym.restore(latest);
  assert.match(await gym.refusal(await gym.putBack(later)), /has lost entries/);
});

test('one line lost from a trimmed journal is enough for a refusal', async t => {
  const { gym, backup } = await liveOnAfterBackup(t);
  gym.advanceClock(DAY);
  await gym.serving(server => server.runJobs());
  writeFileSync(gym.journal, readFileSync(gym.journal, 'utf8').replace(/.*deletion_requested.*/, ''));
  assert.match(await gym.refusal(await gym.putBack(backup)), /has lost entries/);
});
