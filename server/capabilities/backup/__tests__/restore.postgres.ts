import assert from 'node:assert/strict';
import { execFile } from 'node:child_process';
import { join } from 'node:path';
import { test } from 'node:test';
import { promisify } from 'node:util';
import { DAY } from '../../../../core/gymTime.ts';
import { newInstallation } from '../../../testing/installation.ts';
import { liveThroughBackup } from './afterBackup.ts';

const run = promisify(execFile);

test('pg_restore and finish-restore bring back everything but what must stay undone', async t => {
  const gym = await newInstallation(t);
  const database = `--dbname=${gym.env.DATABASE_URL}`;
  const dump = join(gym.folder, 'gym.dump');
  const { server, checkRestored } = await liveThroughBackup(gym, () =>
    run('pg_dump', ['--format=custom', `--file=${dump}`, database]),
  );
  assert.match(await gym.refusal(['backup']), /pg_dump/);
  assert.match(await gym.refusal(['restore', dump]), /pg_restore/);
  await server.stop();

  gym.advanceClock(9 * DAY);
  await run('pg_restore', ['--clean', '--if-exists', '--single-transaction', '--no-owner', database, dump]);
  assert.match(await gym.run('finish-restore'), /1 member erased[^]*Invoices 7 to 7/);
  assert.deepEqual(await checkRestored(await gym.serve()), {
    leaving: 'not_found',
    nextInvoice: '2027-000008',
  });
});
