import type { AddressInfo } from 'node:net';
import type { Gym } from '../platform/gym/gym.ts';
import type { Api } from '../platform/http/api.ts';
import type { JobRunner } from '../platform/jobs/runner.ts';
import { localAddress, SetupError } from '../platform/settings/config.ts';

/** Requests that have not finished this long after a stop signal are cut off. */
const STOP_GRACE_MS = 5000;

/** Listens on the configured address. Port 0 takes any free port, which `gym.url` then names. */
export async function listen(api: Api, gym: Gym): Promise<void> {
  const { host, port, publicUrl } = gym.config;
  await api.listen({ host, port }).catch((error: NodeJS.ErrnoException) => {
    if (error.syscall !== 'listen' && error.syscall !== 'getaddrinfo') throw error;
    const cause = error.code === 'EADDRINUSE' ? 'it is in use' : error.code;
    throw new SetupError(`Cannot listen on ${host} port ${port} (${cause}): change HOST or PORT.`);
  });
  gym.url = publicUrl ?? localAddress(host, (api.server.address() as AddressInfo).port);
}

/** Runs the jobs until SIGTERM or SIGINT, then lets requests and jobs finish. */
export async function runUntilStopped(api: Api, runner: JobRunner): Promise<void> {
  const stopped = new Promise(resolve => process.on('SIGTERM', resolve).on('SIGINT', resolve));
  runner.start();
  await stopped;
  setTimeout(() => api.server.closeAllConnections(), STOP_GRACE_MS).unref();
  await Promise.all([api.close(), runner.stop()]);
}
