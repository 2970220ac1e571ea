import { execFile } from 'node:child_process';
import { join } from 'node:path';
import { promisify } from 'node:util';
import { succeed } from '../../../testing/client.ts';
import { newInstallation } from '../../../testing/installation.ts';

const run = promisify(execFile);

/** An installation that backs up and restores as the docs say, on either engine. */
export async function newBackedUpGym(t, settings = {}) {
  const gym = await newInstallation(t, settings);
  const keys = await gym.stock({ evening: 12, morning: 12 });
  const database = `--dbname=${gym.env.DATABASE_URL}`;
  let dumps = 0;

  async function backUp() {
    if (!gym.env.DATABASE_URL) return gym.lastLine('backup');
    const dump = join(gym.folder, `${++dumps}.dump`);
    await run('pg_dump', ['--format=custom', `--file=${dump}`, database]);
    return dump;
  }

  /** Gives the arguments of the command that is left to run. */
  async function putBack(backup) {
    if (!gym.env.DATABASE_URL) return ['restore', backup];
    await run('pg_restore', [
      '--clean',
      '--if-exists',
      '--single-transaction',
      '--no-owner',
      database,
      backup,
    ]);
    return ['finish-restore'];
  }

  /** Serves for the length of `work`, and gives its result and the log. */
  async function serving(work = () => undefined) {
    const server = await gym.serve();
    const staff = server.as(keys.staffKey);
    const runJobs = () => succeed(staff.post('/staff/jobs/run'));
    const result = await work({ ...server, staff, runJobs });
    return { result, log: (await server.stop()).stderr };
  }

  return {
    ...gym,
    ...keys,
    journal: join(gym.dataDir, 'journal.jsonl'),
    backUp,
    putBack,
    restore: async (backup, ...options) => gym.run(...(await putBack(backup)), ...options),
    serving,
  };
}
