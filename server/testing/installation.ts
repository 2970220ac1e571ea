import { spawn, type ChildProcess } from 'node:child_process';
import { once } from 'node:events';
import {
  existsSync,
  mkdtempSync,
  readdirSync,
  readFileSync,
  realpathSync,
  rmSync,
  writeFileSync,
} from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import type { TestContext } from 'node:test';
import { fileURLToPath } from 'node:url';
import { DAY, MINUTE, toInstant } from '../../core/gymTime.ts';
import { newId } from '../platform/util/ids.ts';
import { signUpThroughPages } from './browser.ts';
import { clientOf, entryCodeAt, succeed } from './client.ts';
import { SAMPLE_CATALOG, SAMPLE_NOW } from './sampleGym.ts';
import { createDatabase, POSTGRES_URL } from './testDatabase.ts';
import { waitFor } from './waitFor.ts';

type Env = Record<string, string | undefined>;

const CHECKOUT_COMMAND = [process.execPath, fileURLToPath(new URL('../cli/main.ts', import.meta.url))];
const SHIFT_CLOCK = new URL('shiftClock.ts', import.meta.url).href;
/** Ends a command that hangs, such as a server that should have refused to start. */
const LONGEST_RUN = 5 * MINUTE;

/**
 * An empty folder in which the real command runs as child processes, on PostgreSQL under
 * `npm run test:postgres`. Their clock starts at `SAMPLE_NOW`. All is removed with the test.
 */
export async function newInstallation(
  test: Pick<TestContext, 'after'>,
  settings: Env = {},
  command = CHECKOUT_COMMAND,
) {
  const folder = realpathSync(mkdtempSync(join(tmpdir(), 'climbing-gym-')));
  const [dataDir, mailDir] = [join(folder, 'data'), join(folder, 'mail')];
  const postgres = POSTGRES_URL ? await createDatabase(POSTGRES_URL) : undefined;
  const env: Env = { PORT: '0', MAIL_DIR: mailDir, DATABASE_URL: postgres?.url, ...settings };
  const running = new Set<ChildProcess>();
  test.after(async () => {
    await Promise.all([...running].map(child => (child.kill('SIGKILL'), once(child, 'close'))));
    await postgres?.drop();
    rmSync(folder, { recursive: true, force: true });
  });

  let shift = Date.parse(SAMPLE_NOW) - Date.now();
  const now = () => Date.now() + shift;

  function start(args: string[], more: Env = {}) {
    const [program = '', ...first] = command;
    const child = spawn(program, [...first, ...args], {
      cwd: folder,
      timeout: LONGEST_RUN,
      env: {
        PATH: process.env.PATH,
        NODE_OPTIONS: `--import=${SHIFT_CLOCK} --disable-warning=ExperimentalWarning`,
        NODE_COMPILE_CACHE: fileURLToPath(new URL('../../node_modules/.cache/tests', import.meta.url)),
        TEST_CLOCK_SHIFT: String(shift),
        ...env,
        ...more,
      },
    });
    running.add(child);
    const output = { stdout: '', stderr: '' };
    child.stdout.setEncoding('utf8').on('data', text => (output.stdout += text));
    child.stderr.setEncoding('utf8').on('data', text => (output.stderr += text));
    const ended = once(child, 'close').then(([code]) => {
      running.delete(child);
      return { code: code as number | null, ...output };
    });
    return { child, output, ended };
  }

  /** Runs a command that must succeed, and gives what it printed. */
  async function run(...args: string[]): Promise<string> {
    const { code, stdout, stderr } = await start(args).ended;
    if (code !== 0 || stderr !== '') throw new Error(`${args.join(' ')} ended with ${code}: ${stderr}`);
    return stdout.trimEnd();
  }

  /** Runs a command that must fail with one line and exit code 1, and gives that line. */
  async function refusal(args: string[], more?: Env): Promise<string> {
    const { code, stdout, stderr } = await start(args, more).ended;
    if (code === 1 && /^.+\n$/.test(stderr)) return stderr.trimEnd();
    throw new Error(`${args.join(' ')} ended with ${code}: ${stdout}${stderr}`);
  }

  async function serve(more?: Env) {
    const { child, output, ended } = start(['serve'], more);
    const url = await waitFor('the server', () => {
      if (!running.has(child)) throw new Error(`The server ended: ${output.stderr}`);
      return /^Listening on (\S+).*\n/m.exec(output.stdout)?.[1];
    });
    return {
      url,
      output,
      as: (bearer?: string) => clientOf(url, bearer),
      stop: (signal: NodeJS.Signals = 'SIGTERM') => (child.kill(signal), ended),
    };
  }

  function save(name: string, content: string | Buffer): string {
    writeFileSync(join(folder, name), content);
    return name;
  }

  /** That address's mail as it was written, oldest first. */
  const mailTo = (email: string): string[] =>
    (existsSync(mailDir) ? readdirSync(mailDir).sort() : [])
      .flatMap(name => (name.endsWith('.eml') ? readFileSync(join(mailDir, name), 'utf8') : []))
      .filter(mail => mail.includes(`To: ${email}\r\n`));

  /** Call before asking for a code; what it gives then waits for that code. */
  function nextCodeTo(email: string): () => Promise<string> {
    const codes = () => mailTo(email).flatMap(mail => /^Subject: .*?(\d{6})/m.exec(mail)?.[1] ?? []);
    const earlier = codes().length;
    return () => waitFor(`a code for ${email}`, () => codes()[earlier]);
  }

  async function signUp(url: string, email: string, profile?: Record<string, string>) {
    const token = await signUpThroughPages(url, email, nextCodeTo(email), profile);
    const secret = await succeed(clientOf(url, token).get('/me/access-secret'));
    return { email, token, secret, scan: () => ({ code: entryCodeAt(secret, now()), scanId: newId() }) };
  }

  const lastLine = async (...args: string[]) => (await run(...args)).split('\n').at(-1) ?? '';

  /** Publishes the sample catalogue with a class for each id and capacity, two days ahead, and makes keys. */
  async function stock(capacities: Record<string, number> = {}) {
    const times = { startsAt: toInstant(now() + 2 * DAY), endsAt: toInstant(now() + 2 * DAY + 90 * MINUTE) };
    const sessions = Object.entries(capacities).map(([id, capacity]) => ({
      id,
      capacity,
      activityId: 'bloc',
      area: id,
      ...times,
    }));
    await run('publish', save('catalogue.json', JSON.stringify({ ...SAMPLE_CATALOG, sessions })));
    const newKey = (role: string) => lastLine('key', 'create', '--role', role, '--name', `The ${role}`);
    const [staffKey, readerKey] = await Promise.all([newKey('staff'), newKey('reader')]);
    return { staffKey, readerKey };
  }

  return {
    ...{
      folder,
      dataDir,
      env,
      now,
      start,
      run,
      lastLine,
      refusal,
      serve,
      save,
      mailTo,
      nextCodeTo,
      signUp,
      stock,
    },
    /** Applies to the processes started afterwards. */
    advanceClock: (ms: number) => void (shift += ms),
  };
}
