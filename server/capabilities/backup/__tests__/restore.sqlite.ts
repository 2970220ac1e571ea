import assert from 'node:assert/strict';
import {
  appendFileSync,
  copyFileSync,
  existsSync,
  mkdirSync,
  readdirSync,
  readFileSync,
  rmSync,
  writeFileSync,
} from 'node:fs';
import { join } from 'node:path';
import { test } from 'node:test';
import Database from 'better-sqlite3';
import { DAY } from '../../../../core/gymTime.ts';
import { succeed } from '../../../testing/client.ts';
import { newInstallation } from '../../../testing/installation.ts';
import { liveThroughBackup } from './afterBackup.ts';

const namesLeaver = path => /leaving@example|639987654/.test(readFileSync(path, 'latin1'));
const filesIn = folder =>
  readdirSync(folder, { recursive: true, withFileTypes: true }).flatMap(entry =>
    entry.isFile() ? join(entry.parentPath, entry.name) : [],
  );

test('backup, deletion, restore: everything else is back, and that member is not', async t => {
  const gym = await newInstallation(t);
  const { server, backup, staffKey, checkRestored } = await liveThroughBackup(gym, () =>
    gym.lastLine('backup'),
  );
  const database = join(gym.dataDir, 'gym.sqlite');
  assert.match(await gym.refusal(['restore', backup]), /stop it first/);
  await server.stop('SIGKILL');
  async function runJobsAndStop(running) {
    await succeed(running.as(staffKey).post('/staff/jobs/run'));
    assert.match((await running.stop()).stderr, /^(The clock went .*\n)?$/);
  }

  await t.test('within the seven days, the member is frozen again', async () => {
    const journal = join(gym.dataDir, 'journal.jsonl');
    appendFileSync(journal, `\n{"at":18,"ki${readFileSync(journal)}`);
    const said = await gym.run('restore', backup);
    assert.match(said, /0 members erased, 1 awaiting erasure[^]*Invoices 7 to 7 of 2027/);
    assert.ok(existsSync(/kept as (.+)/.exec(said)[1]));
    gym.advanceClock(DAY / 24);
    const restored = await gym.serve();
    assert.deepEqual(await checkRestored(restored), {
      leaving: 'account_frozen',
      nextInvoice: '2027-000008',
    });
    await runJobsAndStop(restored);
  });

  await t.test('after erasure, the member is gone at once, even if the database was destroyed', async () => {
    gym.advanceClock(9 * DAY);
    await runJobsAndStop(await gym.serve());
    const mail = gym.mailTo('leaving@example.org');
    assert.equal(mail.filter(text => text.includes('Subject: Your data has been erased')).length, 1);
    writeFileSync(database, 'destroyed'.repeat(1000));

    assert.ok(namesLeaver(backup));
    assert.match(await gym.run('restore', backup), /1 member erased[^]*\.unopened/);
    assert.equal(namesLeaver(database), false);
    const restored = await gym.serve();
    assert.deepEqual(await checkRestored(restored), { leaving: 'not_found', nextInvoice: '2027-000009' });
    await runJobsAndStop(restored);
    assert.deepEqual(gym.mailTo('leaving@example.org'), mail);
  });

  await t.test('within 30 days of the request, no file names the member', async () => {
    gym.advanceClock(20 * DAY);
    await runJobsAndStop(await gym.serve());
    assert.deepEqual(filesIn(gym.dataDir).filter(namesLeaver), []);
    assert.ok(filesIn(join(gym.dataDir, 'backups')).length >= 2);
  });
});

test('a restore checks the file first, and a refusal changes nothing', async t => {
  const gym = await newInstallation(t);
  await gym.stock();
  const backup = await gym.lastLine('backup');
  const whole = readFileSync(backup);
  const database = join(gym.dataDir, 'gym.sqlite');
  const before = [readFileSync(database), filesIn(gym.dataDir)];
  function altered(statement) {
    const copy = new Database(whole).exec(statement);
    t.after(() => copy.close());
    return copy.serialize();
  }
  const files = [
    ['text', 'Not a database', /not a gym's backup/],
    ['empty', '', /not a gym's backup/],
    ['cut', whole.subarray(0, whole.length / 2), /damaged/],
    ['blotted', Buffer.from(whole).fill(7, 20_000, 40_000), /damaged/],
    ['later', altered("insert into kysely_migration values ('999-later', '2099-01-01')"), /later release/],
    ['foreign', altered("update server_keys set fingerprint = 'other'"), /is not the server key/],
  ];
  for (const [name, content, cause] of files)
    assert.match(await gym.refusal(['restore', gym.save(name, content)]), cause);
  assert.match(await gym.refusal(['restore', 'missing']), /missing: no such file/);
  assert.deepEqual([readFileSync(database), filesIn(gym.dataDir)], before);
});

test('on a new machine, a restore asks for the server key and the journal', async t => {
  const gym = await newInstallation(t);
  const { staffKey } = await gym.stock();
  let server = await gym.serve();
  const { token, secret } = await gym.signUp(server.url, 'lea@example.org');
  await server.stop();
  copyFileSync(await gym.lastLine('backup'), join(gym.folder, 'copy.sqlite'));
  const key = readFileSync(join(gym.dataDir, 'server.key'));
  async function secretAfter(...options) {
    await gym.run('restore', 'copy.sqlite', '--without-journal', ...options);
    server = await gym.serve();
    await succeed(server.as(staffKey).get('/staff/orders'));
    const fetched = await succeed(server.as(token).get('/me/access-secret'));
    await server.stop();
    rmSync(gym.dataDir, { recursive: true });
    return fetched.secret;
  }

  rmSync(gym.dataDir, { recursive: true });
  assert.match(await gym.refusal(['restore', 'copy.sqlite']), /needs its server key/);
  mkdirSync(gym.dataDir, { recursive: true });
  writeFileSync(join(gym.dataDir, 'server.key'), key);
  assert.match(await gym.refusal(['restore', 'copy.sqlite']), /journal\.jsonl is missing/);
  assert.equal(await secretAfter(), secret.secret);
  assert.notEqual(await secretAfter('--new-server-key'), secret.secret);
});

test('a restore charges no renewal twice, and neither repeats nor loses mail', async t => {
  const gym = await newInstallation(t, { PAYMENTS: 'test' });
  const { staffKey } = await gym.stock();
  async function serving(work) {
    const server = await gym.serve();
    await succeed(server.as(staffKey).post('/staff/jobs/run'));
    return Promise.resolve(work(server)).finally(() => server.stop());
  }
  const email = 'lea@example.org';
  const { token } = await serving(async server => {
    const lea = await gym.signUp(server.url, email);
    await succeed(
      server.as(lea.token).post('/orders', { productId: 'monthly', paymentToken: 'test_approved' }),
    );
    return lea;
  });
  const memberships = async server =>
    (await succeed(server.as(token).get('/me/entitlements'))).filter(held => held.productId === 'monthly');
  const queueRefundMail = async () =>
    gym.run('order', 'refund', /Order (\S+)/.exec(await gym.run('sell', email, 'pass1'))[1]);
  const refundMails = () => gym.mailTo(email).filter(mail => /^Subject: .*refund/im.test(mail)).length;

  gym.advanceClock(28 * DAY);
  await queueRefundMail();
  const backup = await gym.lastLine('backup');
  gym.advanceClock(DAY);
  assert.equal((await serving(memberships)).length, 2);
  await queueRefundMail();
  assert.equal(refundMails(), 1);
  rmSync(gym.env.MAIL_DIR, { recursive: true });

  assert.match(
    await gym.run('restore', backup),
    /may have been charged[^]*lea@example\.org +Mensuel +2027-06-30/,
  );
  assert.deepEqual(
    (await serving(memberships)).map(held => held.autoRenew),
    [false],
  );
  assert.equal(refundMails(), 1);
});
