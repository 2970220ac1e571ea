import { once } from 'node:events';
import { createServer, request as forward } from 'node:http';

/**
 * Stands between a browser and the gym, where the service worker's own requests pass too. It forwards a request
 * unless `intercept` has been set and returns something.
 */
export async function startProxy(t, gym) {
  const proxy = { url: '', intercept: undefined };
  const server = createServer((request, response) => {
    if (proxy.intercept?.(response, request)) return;
    const { url, method, headers } = request;
    request.pipe(
      forward(gym.url + url, { method, headers }, reply =>
        reply.pipe(response.writeHead(reply.statusCode, reply.headers)),
      ).on('error', () => response.destroy()),
    );
  });
  await once(server.listen(0, '127.0.0.1'), 'listening');
  t.after(() => server.close().closeAllConnections());
  proxy.url = `http://127.0.0.1:${server.address().port}`;
  return proxy;
}
