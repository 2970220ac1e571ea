import { mkdtempSync, rmSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { JOBS } from '../assembly/jobs.ts';
import { listen } from '../assembly/listen.ts';
import { buildServer } from '../assembly/server.ts';
import { createMember, type NewMember } from '../capabilities/members/members.ts';
import { issueToken } from '../capabilities/members/tokens.ts';
import { hashPassword } from '../capabilities/signin/passwords.ts';
import { PREVIEW_PATH, servePreview } from '../demo/preview.ts';
import { sqlitePath } from '../platform/db/openStore.ts';
import { openPostgres } from '../platform/db/postgres.ts';
import { openSqlite } from '../platform/db/sqlite.ts';
import { openGym } from '../platform/gym/gym.ts';
import { createJobRunner } from '../platform/jobs/runner.ts';
import { createKey } from '../platform/keys/apiKeys.ts';
import { mailJob } from '../platform/mail/outbox.ts';
import { readConfig } from '../platform/settings/config.ts';
import type { Mail } from '../platform/smtp/mailer.ts';
import { clientOf } from './client.ts';
import { withFaults } from './faults.ts';
import { createDatabase, POSTGRES_URL } from './testDatabase.ts';

const TEST_PASSWORD = 'correct horse battery';
let testPasswordHash: Promise<string> | undefined;

export interface TestGymOptions {
  /** Freezes the server's clock there. Without it the clock is the real one until it is set. */
  now?: string;
  env?: Record<string, string>;
  /** A SQLite file in place of `:memory:`. */
  onDisk?: boolean;
  /** Also serves the app's built preview. */
  preview?: boolean;
}

/** The real server on loopback, with test payments, an empty gym, a clock to set and mail to read. Jobs run on request. */
export async function startTestGym({ now, env, onDisk, preview }: TestGymOptions = {}) {
  const dataDir = mkdtempSync(join(tmpdir(), 'climbing-gym-'));
  const postgres = POSTGRES_URL ? await createDatabase(POSTGRES_URL) : undefined;
  const config = readConfig({
    PORT: '0',
    PAYMENTS: 'test',
    DATA_DIR: dataDir,
    DATABASE_URL: postgres?.url,
    ...env,
  });

  let frozenAt = now === undefined ? undefined : Date.parse(now);
  const clock = {
    now: () => frozenAt ?? Date.now(),
    set: (time: string | number) => void (frozenAt = new Date(time).getTime()),
    advance: (ms: number) => clock.set(clock.now() + ms),
  };
  const mails: Mail[] = [];
  const logs: string[] = [];
  const log = (line: string) => logs.push(line);
  const { store, failingAt } = withFaults(
    postgres ? await openPostgres(postgres.url, log) : openSqlite(onDisk ? sqlitePath(config) : ':memory:'),
  );
  const gym = await openGym(config, {
    store,
    sendMail: async mail => void mails.push(mail),
    log,
    now: clock.now,
  });
  const api = await buildServer(
    gym,
    createJobRunner(gym, JOBS),
    preview ? { previewPath: PREVIEW_PATH } : {},
  );
  if (preview) await servePreview(api);
  await listen(api, gym);

  const { url } = gym;
  const staffKey = (await createKey(gym, 'staff', 'Back office')).key;
  const readerKey = (await createKey(gym, 'reader', 'Front door')).key;
  const deskKey = (await createKey(gym, 'desk', 'Reception')).key;
  let members = 0;
  let delivering = Promise.resolve();

  /** Delivers the outbox, then gives that address's mail, oldest first. */
  async function mailTo(email: string): Promise<Mail[]> {
    await (delivering = delivering.then(() => mailJob.run(gym, new AbortController().signal)));
    return mails.filter(mail => mail.to === email);
  }

  /** A member who has signed up and is signed in. */
  async function addMember(details: Partial<NewMember> = {}) {
    const newcomer: NewMember = {
      email: `member${++members}@example.org`,
      firstName: 'Alex',
      lastName: 'Martin',
      birthDate: '1990-12-31',
      phone: null,
      locale: 'en',
      passwordHash: await (testPasswordHash ??= hashPassword(TEST_PASSWORD)),
      ...details,
    };
    return gym.store.write(async tx => {
      const { id, email } = await createMember(gym, tx, newcomer);
      const token = await issueToken(gym, tx, id);
      return { id, email, password: TEST_PASSWORD, token, ...clientOf(url, token) };
    });
  }

  return {
    gym,
    api,
    url,
    clock,
    logs,
    failingAt,
    staffKey,
    readerKey,
    deskKey,
    visitor: clientOf(url),
    staff: clientOf(url, staffKey),
    reader: clientOf(url, readerKey),
    desk: clientOf(url, deskKey),
    addMember,
    mailTo,
    /** The code in the subject of that address's latest mail. */
    codeSentTo: async (email: string) => /\d{6}/.exec((await mailTo(email)).at(-1)?.subject ?? '')?.[0] ?? '',
    async close() {
      api.server.closeAllConnections();
      await api.close();
      await gym.store.close();
      await postgres?.drop();
      rmSync(dataDir, { recursive: true, force: true });
    },
  };
}

export type TestGym = Awaited<ReturnType<typeof startTestGym>>;
export type TestMember = Awaited<ReturnType<TestGym['addMember']>>;
