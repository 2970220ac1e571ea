// The app's tests run this in a child process: the real server on an in-memory database, behind one
// fixed address with a few control routes. It prints `{url}` and lasts until its standard input closes.
import { createServer } from 'node:http';
import type { AddressInfo } from 'node:net';
import { json } from 'node:stream/consumers';
import type { NewMember } from '../capabilities/members/members.ts';
import { startTestGym, type TestGymOptions } from './testGym.ts';

const front = createServer();
await new Promise<void>(resolve => front.listen(0, '127.0.0.1', resolve));
const url = `http://127.0.0.1:${(front.address() as AddressInfo).port}`;

async function freshGym(options: TestGymOptions) {
  const started = await startTestGym(options);
  started.gym.url = url;
  return started;
}
let current = await freshGym({});

const controls: Record<string, (body: never) => unknown> = {
  async '/test-server/reset'(options: TestGymOptions) {
    const previous = current;
    current = await freshGym(options);
    await previous.close();
    return { staffKey: current.staffKey, readerKey: current.readerKey, deskKey: current.deskKey };
  },
  '/test-server/clock': ({ now }: { now: string }) => current.clock.set(now),
  '/test-server/members': (details: Partial<NewMember>) => current.addMember(details),
  '/test-server/mail': ({ to }: { to: string }) => current.mailTo(to),
};

front.on('request', async (request, response) => {
  const control = controls[request.url ?? ''];
  if (!control) return current.api.routing(request, response);
  response.setHeader('content-type', 'application/json');
  try {
    response.end(JSON.stringify((await control((await json(request)) as never)) ?? {}));
  } catch (error) {
    response.writeHead(500).end(JSON.stringify({ error: String(error) }));
  }
});

console.log(JSON.stringify({ url }));
process.stdin.resume().on('end', () => current.close().finally(() => process.exit()));
