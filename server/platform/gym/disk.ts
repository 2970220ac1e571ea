import { statfsSync, statSync } from 'node:fs';
import { sqlitePath } from '../db/openStore.ts';
import type { Store } from '../db/store.ts';
import type { Config } from '../settings/config.ts';
import { Outage, outageBehind } from '../util/outage.ts';

const MEGABYTE = 1_000_000;
/** What is left for the writes of members and the door. */
const RESERVE = MEGABYTE;

export const megabytes = (bytes: number): string => `${Math.ceil(bytes / MEGABYTE)} MB`;

/** The disk that holds the data folder. */
export interface Disk {
  freeBytes(): number;
  /** The room that so many copies of the database take, with a reserve. */
  roomFor(copies: number): number;
  /** Whether the last write failed because of the disk or the database. */
  lastWriteFailed: boolean;
}

export function diskOf(config: Config): Disk {
  return {
    freeBytes() {
      const { bavail, bsize } = statfsSync(config.dataDir);
      return bavail * bsize;
    },
    roomFor(copies) {
      const file = config.databaseUrl ? undefined : statSync(sqlitePath(config), { throwIfNoEntry: false });
      return copies * (file?.size ?? 0) + RESERVE;
    },
    lastWriteFailed: false,
  };
}

/** Refuses before work fills the disk, since that would stop the door too. */
export function requireRoom(disk: Disk, copies: number): void {
  const [free, needed] = [disk.freeBytes(), disk.roomFor(copies)];
  if (free < needed) throw new Outage(`the disk is full, or nearly: ${megabytes(needed)} must be free`);
}

/** The same store, keeping `disk.lastWriteFailed` up to date. */
export function reportingTo(disk: Disk, store: Store): Store {
  const watched =
    (write: Store['write']): Store['write'] =>
    work =>
      write(work).catch((error: unknown) => {
        if (outageBehind(error)) disk.lastWriteFailed = true;
        throw error;
      });
  return { ...store, write: watched(store.write), writeExclusive: watched(store.writeExclusive) };
}
