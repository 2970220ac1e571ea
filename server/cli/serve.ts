import type { AddressInfo } from 'node:net';
import { JOBS } from '../assembly/jobs.ts';
import { listen, runUntilStopped } from '../assembly/listen.ts';
import { buildServer } from '../assembly/server.ts';
import { createJobRunner } from '../platform/jobs/runner.ts';
import { localAddress } from '../platform/settings/config.ts';
import { withGym } from './withGym.ts';

export const serve = (): Promise<void> =>
  withGym(
    async gym => {
      const runner = createJobRunner(gym, JOBS);
      const api = await buildServer(gym, runner);
      await listen(api, gym);
      // Stop signals are handled from here on, so whoever reads the next line may send one.
      const running = runUntilStopped(api, runner);
      const local = localAddress(gym.config.host, (api.server.address() as AddressInfo).port);
      console.log(`Listening on ${local}${gym.url === local ? '' : ` for ${gym.url}`}`);
      await running;
      console.log('Stopped.');
    },
    { create: true },
  );
