import assert from 'node:assert/strict';
import { once } from 'node:events';
import { connect, createServer } from 'node:net';
import { test } from 'node:test';
import { succeed } from '../../testing/client.ts';
import { newInstallation } from '../../testing/installation.ts';

/** Stands between the server and the test's database. Once it hangs, it answers nothing and closes nothing. */
async function startRelay(t, databaseUrl) {
  const url = new URL(databaseUrl);
  const target = { host: url.hostname, port: Number(url.port) };
  const sockets = [];
  let hung = false;
  const relay = createServer({ allowHalfOpen: true }, client => {
    sockets.push(client.on('error', () => undefined));
    if (hung) return;
    const database = connect(target).on('error', () => undefined);
    sockets.push(database);
    client.pipe(database).pipe(client);
  }).listen(0, '127.0.0.1');
  await once(relay, 'listening');
  t.after(() => (sockets.forEach(socket => socket.destroy()), relay.close()));
  url.port = String(relay.address().port);
  return {
    url: url.href,
    hang: () => ((hung = true), sockets.forEach(socket => socket.unpipe())),
    acceptAgain: () => (hung = false),
  };
}

test('a database that hangs fails requests, is used again once it answers, and holds up no SIGTERM', async t => {
  const gym = await newInstallation(t);
  const relay = await startRelay(t, gym.env.DATABASE_URL);
  const server = await gym.serve({ DATABASE_URL: relay.url });
  const health = () => server.as().get('/health');
  await succeed(health());

  relay.hang();
  // More than the pool has connections, so that each of those is found dead.
  for (const { status, body } of await Promise.all(Array.from({ length: 12 }, health)))
    assert.deepEqual(
      [status, body.message],
      [503, 'The server cannot do this now: the database does not answer.'],
    );
  relay.acceptAgain();
  await succeed(health());

  relay.hang();
  const { code, stderr } = await server.stop();
  assert.equal(code, 0);
  assert.match(stderr, /GET \/health failed: the database does not answer/);
});
