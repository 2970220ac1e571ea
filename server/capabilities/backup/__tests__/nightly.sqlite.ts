import assert from 'node:assert/strict';
import { existsSync, readdirSync, readFileSync, renameSync, rmSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';
import { test } from 'node:test';
import { DAY, HOUR } from '../../../../core/gymTime.ts';
import { journalPath, openJournal } from '../../../platform/journal/journal.ts';
import { readJournal } from '../../../platform/journal/journalLines.ts';
import { succeed } from '../../../testing/client.ts';
import { openSampleGym } from '../../../testing/sampleGym.ts';
import { tracesOf } from '../../../testing/traces.ts';
import { eraseMember } from '../../deletion/erasure.ts';
import { findMember } from '../../members/members.ts';
import { backupExpiryJob, makeBackup } from '../backups.ts';
import { journalTrimJob } from '../journalTrim.ts';

const folderOf = gym => join(gym.config.dataDir, 'backups');
const kindsIn = gym =>
  readFileSync(journalPath(gym.config), 'utf8')
    .trim()
    .split('\n')
    .map(line => JSON.parse(line).kind);

test('a backup is made each night and kept for 21 days', async t => {
  const { gym, clock, runJobs } = await openSampleGym(t, { onDisk: true });
  const dates = () =>
    readdirSync(folderOf(gym))
      .map(name => name.slice(4, 14))
      .sort();
  await runJobs();
  await runJobs();
  assert.deepEqual(dates(), ['2027-06-01']);
  clock.advance(21 * DAY - HOUR);
  await runJobs();
  assert.deepEqual(dates(), ['2027-06-01', '2027-06-22']);
  clock.advance(HOUR);
  await runJobs();
  assert.deepEqual(dates(), ['2027-06-22']);
});

test('old backups expire even when no new one can be made, and other files stay', async t => {
  const { gym, clock, runJobs } = await openSampleGym(t, { onDisk: true });
  await runJobs();
  writeFileSync(join(folderOf(gym), 'notes.txt'), '');
  clock.advance(21 * DAY);
  const unreadable = { ...gym, config: { ...gym.config, dataDir: folderOf(gym) } };
  await assert.rejects(makeBackup(unreadable), { code: 'SQLITE_CANTOPEN' });
  assert.deepEqual(readdirSync(folderOf(unreadable)), []);
  rmSync(journalPath(unreadable.config));
  await backupExpiryJob.run(gym);
  assert.deepEqual(readdirSync(folderOf(gym)).sort(), ['backups', 'notes.txt']);
});

test('a database in memory has no backups', async t => {
  const { gym, runJobs } = await openSampleGym(t);
  await runJobs();
  assert.equal(existsSync(folderOf(gym)), false);
});

test('a backup holds nothing of an erased member, even before compaction', async t => {
  const { gym, memberWith } = await openSampleGym(t, { onDisk: true });
  const { id, email } = await memberWith();
  const other = await memberWith();
  await gym.store.compact();
  await gym.store.write(async tx => eraseMember(gym, tx, await findMember(tx, id)));
  assert.notDeepEqual(await tracesOf(gym, [email]), []);
  const backup = readFileSync(await makeBackup(gym));
  assert.deepEqual(
    [email, id, other.email].map(text => backup.includes(text)),
    [false, false, true],
  );
});

test('the journal keeps only what a restore still needs', async t => {
  const { gym, clock, memberWith, sell } = await openSampleGym(t);
  const [buyer, leaver] = [await memberWith('pass1'), await memberWith('pass1')];
  await sell(buyer, 'pass1');
  await succeed(buyer.post('/auth/sign-out', {}));
  await succeed(leaver.post('/me/deletion-request', { requestId: 'deletion-request' }));
  await journalTrimJob.run(gym);
  assert.deepEqual(kindsIn(gym), [
    'journal_began',
    'invoice_numbered',
    'token_revoked',
    'deletion_requested',
  ]);
  assert.equal(readJournal(gym.config)[1].number, 3);
  clock.advance(181 * DAY);
  await journalTrimJob.run(gym);
  assert.deepEqual(kindsIn(gym), ['journal_began', 'invoice_numbered', 'deletion_requested']);
});

test('an entry written while the journal is being replaced is written again', async t => {
  const { gym } = await openSampleGym(t);
  const path = journalPath(gym.config);
  let writes = 0;
  function write(work) {
    // The second transaction is the one that follows the append.
    if (++writes === 2) {
      writeFileSync(`${path}.new`, '');
      renameSync(`${path}.new`, path);
    }
    return gym.store.write(work);
  }
  const journal = openJournal(gym.config, { ...gym.store, write }, gym.now, gym.log);
  await journal.write(({ record }) => record({ kind: 'key_revoked', key: 'hash' }));
  assert.deepEqual(kindsIn(gym), ['journal_began', 'key_revoked']);
});
