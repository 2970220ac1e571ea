import { mkdirSync } from 'node:fs';
import type { GymDate } from '../../../core/api/catalog.ts';
import { gymDateAt } from '../../../core/gymTime.ts';
import { migrate } from '../db/migrate.ts';
import { openStore } from '../db/openStore.ts';
import type { Store } from '../db/store.ts';
import { openJournal, type Journal } from '../journal/journal.ts';
import { testProcessor, type PaymentProcessor } from '../payments/processor.ts';
import { localAddress, type Config } from '../settings/config.ts';
import { createMailer, type Mailer } from '../smtp/mailer.ts';
import type { Log } from '../util/log.ts';
import { openVault } from '../vault/serverKey.ts';
import type { Vault } from '../vault/vault.ts';
import { watchClock, type ClockWatch } from './clockWatch.ts';
import { diskOf, reportingTo, type Disk } from './disk.ts';

/** What every capability works with. */
export interface Gym {
  config: Config;
  store: Store;
  vault: Vault;
  journal: Journal;
  disk: Disk;
  clock: ClockWatch;
  sendMail: Mailer;
  /** `null` when payment is taken at the desk. */
  processor: PaymentProcessor | null;
  /** The address that members use. */
  url: string;
  log: Log;
  /** The only source of time. */
  now(): number;
  today(): GymDate;
}

export type GymParts = Partial<Pick<Gym, 'store' | 'sendMail' | 'log' | 'now'>>;

/** Opens the gym's data, creating or migrating it. Close it with `gym.store.close()`. */
export async function openGym(config: Config, parts: GymParts = {}): Promise<Gym> {
  mkdirSync(config.dataDir, { recursive: true, mode: 0o700 });
  const now = parts.now ?? (() => Date.now());
  const log = parts.log ?? (line => console.error(line));
  const disk = diskOf(config);
  const store = reportingTo(disk, parts.store ?? (await openStore(config, log)));
  try {
    await migrate(store);
    return {
      config,
      store,
      vault: await openVault(config, store),
      journal: openJournal(config, store, now, log),
      disk,
      clock: watchClock(store, now, log),
      sendMail: parts.sendMail ?? createMailer(config),
      processor: config.payments === 'test' ? testProcessor : null,
      url: config.publicUrl ?? localAddress(config.host, config.port),
      log,
      now,
      today: () => gymDateAt(now(), config.timeZone),
    };
  } catch (error) {
    await store.close();
    throw error;
  }
}
