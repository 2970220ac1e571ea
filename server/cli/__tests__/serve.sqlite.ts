import assert from 'node:assert/strict';
import { once } from 'node:events';
import { existsSync, readFileSync, renameSync } from 'node:fs';
import { request } from 'node:http';
import { join } from 'node:path';
import { test } from 'node:test';
import Database from 'better-sqlite3';
import { SETTING_NAMES } from '../../platform/settings/config.ts';
import { beginSignIn, visit } from '../../testing/browser.ts';
import { entryCodeAt, succeed } from '../../testing/client.ts';
import { newInstallation } from '../../testing/installation.ts';
import { startMailServer } from '../../testing/mailServer.ts';
import { waitFor } from '../../testing/waitFor.ts';

const publicSettings = async t => ({
  PUBLIC_URL: 'https://gym.example.org',
  SMTP_URL: (await startMailServer(t)).url,
  MAIL_DIR: '',
  SELLER_NAME: 'Exemple SAS',
  SELLER_ADDRESS: '1 rue Exemple, 75001 Paris',
  SELLER_SIREN: '000 000 000',
  SELLER_VAT_NUMBER: 'FR00000000000',
});

test('an unsafe public server refuses to start, and names the setting', async t => {
  const gym = await newInstallation(t, await publicSettings(t));
  const unsafe = [
    { PUBLIC_URL: 'http://gym.example.org' },
    { PUBLIC_URL: '', HOST: '0.0.0.0' },
    { SMTP_URL: '' },
    { SELLER_SIREN: '' },
    { PAYMENTS: 'test' },
    { MAIL_DIR: 'mail' },
    { GYM_TIME_ZONE: 'Paris' },
  ];
  for (const change of unsafe) {
    assert.match(await gym.refusal(['serve'], change), new RegExp(Object.keys(change)[0]));
  }
  assert.equal(existsSync(gym.dataDir), false);
});

test('the deployment page describes every setting', () => {
  const docs = readFileSync(new URL('../../../docs/deployment.md', import.meta.url), 'utf8');
  for (const name of SETTING_NAMES) assert.ok(docs.includes(`| \`${name}\` |`), name);
});

test('a new gym has nothing of the demo, and a public one sends HSTS', async t => {
  const gym = await newInstallation(t, await publicSettings(t));
  const server = await gym.serve();
  const visitor = server.as();
  for (const path of ['/activities', '/coaches', '/products', '/sessions', '/posts']) {
    assert.deepEqual(await succeed(visitor.get(path)), []);
  }
  assert.equal((await succeed(visitor.get('/gym'))).payments, 'desk');
  assert.equal((await visitor.get('/preview/')).status, 404);
  const { page } = await beginSignIn(server.url, { redirect_uri: 'https://gym.example.org/preview/' });
  assert.equal(page.status, 400);
  assert.equal(await gym.run('key', 'list'), 'There are no keys.');
  for (const path of ['/health', '/door', '/nowhere']) {
    assert.match((await visitor.get(path)).headers.get('strict-transport-security'), /max-age=31536000/);
  }
  assert.match(await gym.refusal(['serve'], { PORT: new URL(server.url).port }), /in use.*PORT/);
});

test("only a named proxy is believed about the client's address", async t => {
  async function clientsCounted(settings) {
    const gym = await newInstallation(t, settings);
    const server = await gym.serve();
    for (const client of ['203.0.113.1', '198.51.100.9, 203.0.113.1', '203.0.113.2']) {
      const { page } = await beginSignIn(server.url);
      const hidden = [...page.html.matchAll(/type="hidden" name="(\w+)" value="([^"]*)"/g)].map(match =>
        match.slice(1),
      );
      const body = new URLSearchParams({ ...Object.fromEntries(hidden), email: 'lea@example.org' });
      await visit(`${server.url}/auth/email`, {
        method: 'POST',
        body,
        headers: { 'x-forwarded-for': client },
      });
    }
    await server.stop();
    const database = new Database(join(gym.dataDir, 'gym.sqlite'));
    t.after(() => database.close());
    return database
      .prepare("select count from limits where name = 'sign_ins_from_ip' order by 1")
      .pluck()
      .all();
  }
  assert.deepEqual(await clientsCounted({ TRUST_PROXY: '127.0.0.1' }), [1, 2]);
  assert.deepEqual(await clientsCounted({}), [3]);
});

test('SIGTERM lets a request under way finish, then closes the database', async t => {
  const gym = await newInstallation(t);
  const { staffKey } = await gym.stock();
  const server = await gym.serve();
  const headers = {
    authorization: `Bearer ${staffKey}`,
    'content-type': 'application/json',
    expect: '100-continue',
  };
  const slow = request(`${server.url}/staff/posts`, { method: 'POST', headers, agent: false });
  await once(slow, 'continue');

  const stopped = server.stop();
  await waitFor('new requests to be turned away', () =>
    server
      .as()
      .get('/health')
      .then(
        ({ status }) => status === 503,
        () => true,
      ),
  );
  slow.end(JSON.stringify({ topic: 'news', title: 'Closing', body: 'See you tomorrow.' }));
  const [answer] = await once(slow, 'response');
  assert.equal(answer.resume().statusCode, 201);
  const { code, stderr } = await stopped;
  assert.deepEqual({ code, stderr }, { code: 0, stderr: '' });
  assert.equal(existsSync(join(gym.dataDir, 'gym.sqlite-wal')), false);
});

test('a lost server key stops the server until it is put back or replaced', async t => {
  const gym = await newInstallation(t);
  const { readerKey } = await gym.stock();
  let server = await gym.serve();
  const lea = await gym.signUp(server.url, 'lea@example.org');
  await gym.run('sell', lea.email, 'pass5');
  assert.match(await gym.refusal(['replace-server-key']), /stop it first/);
  await server.stop();
  await gym.run('order', 'refund', /Order (\S+)/.exec(await gym.run('sell', lea.email, 'pass1'))[1]);
  assert.match(await gym.refusal(['replace-server-key']), /nothing to replace/);

  renameSync(join(gym.dataDir, 'server.key'), join(gym.folder, 'lost.key'));
  assert.match(await gym.refusal(['serve']), /needs its server key/);
  assert.match(
    await gym.refusal(['serve'], { SERVER_KEY: 'ab'.repeat(32) }),
    /SERVER_KEY is not the server key/,
  );
  await gym.run('replace-server-key');

  server = await gym.serve();
  const reader = server.as(readerKey);
  assert.equal((await succeed(reader.post('/door/scans', lea.scan()))).reason, 'invalid_code');
  const code = entryCodeAt(await succeed(server.as(lea.token).get('/me/access-secret')), gym.now());
  assert.equal((await succeed(reader.post('/door/scans', { code, scanId: 'after' }))).entriesLeft, 4);
  await gym.signUp(server.url, 'tom@example.org');
  assert.equal((await server.stop()).stderr, '');
});
