import { spawn } from 'node:child_process';
import { once } from 'node:events';
import path from 'node:path';
import { createInterface } from 'node:readline';

const SCRIPT = path.join(__dirname, '../../../server/testing/testServer.ts');
const realFetch = fetch;

let child;
let url;
let frozenAt;

/** The real server on an in-memory database. Its clock follows the test's. */
export const testServer = {
  /** How far the phone's clock is ahead of the server's. */
  phoneAhead: 0,
  now: () => Date.now() - testServer.phoneAhead,

  async start() {
    child = spawn(process.execPath, [SCRIPT], { stdio: ['pipe', 'pipe', 'inherit'] });
    const [line] = await once(createInterface({ input: child.stdout }), 'line');
    url = JSON.parse(line).url;
  },

  async stop() {
    child.stdin.end();
    await once(child, 'exit');
  },

  async control(route, body) {
    const response = await realFetch(`${url}/test-server/${route}`, {
      method: 'POST',
      headers: { 'Content-Type': 'application/json' },
      body: JSON.stringify(body),
    });
    const text = await response.text();
    if (!response.ok) throw new Error(`${route}: ${text}`);
    return text && JSON.parse(text);
  },

  reset(env) {
    frozenAt = null;
    return testServer.control('reset', { now: new Date(testServer.now()).toISOString(), env });
  },

  async fetch(route, options) {
    const now = new Date(testServer.now()).toISOString();
    if (frozenAt?.now !== now) frozenAt = { now, set: testServer.control('clock', { now }) };
    await frozenAt.set;
    return realFetch(url + route, { redirect: 'manual', ...options });
  },
};
