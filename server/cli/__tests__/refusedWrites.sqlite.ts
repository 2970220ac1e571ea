import assert from 'node:assert/strict';
import { test } from 'node:test';
import { fileURLToPath } from 'node:url';
import { succeed } from '../../testing/client.ts';
import { newInstallation } from '../../testing/installation.ts';

const MAIN = fileURLToPath(new URL('../main.ts', import.meta.url));
// The system refuses to let any file of these processes grow past a few megabytes.
const LIMITED = ['sh', '-c', 'ulimit -f 4000; exec "$@"', 'sh', process.execPath, MAIN];

test('when the system refuses writes, the server says why, still reads, and loses nothing', async t => {
  const gym = await newInstallation(t, {}, LIMITED);
  const { staffKey } = await gym.stock();
  let server = await gym.serve();
  const { email, token } = await gym.signUp(server.url, 'lea@example.org');
  const sell = () => server.as(staffKey).post('/staff/sales', { email, productId: 'pass1' });
  let [sold, answer] = [0, await sell()];
  for (; answer.status === 201; sold++) answer = await sell();
  assert.deepEqual([answer.status, answer.body.error], [503, 'unavailable']);
  assert.equal((await server.as().get('/health')).status, 503);
  await succeed(server.as(token).get('/me/access-secret'));
  assert.match((await server.stop()).stderr, /POST \/staff\/sales failed: the disk refuses writes/);

  server = await gym.serve();
  await succeed(server.as().get('/health'));
  assert.equal((await succeed(server.as(token).get('/me/entitlements'))).length, sold);
});
