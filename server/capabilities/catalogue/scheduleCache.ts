import { promisify } from 'node:util';
import { gzip } from 'node:zlib';
import type { Gym } from '../../platform/gym/gym.ts';
import type { Period } from '../../platform/http/schemas.ts';
import { coalesceCalls } from '../../platform/util/coalesceCalls.ts';
import { sha256 } from '../../platform/util/ids.ts';
import { listSessions, scheduleVersion } from './sessions.ts';

const PERIODS_KEPT = 16;

export interface ReadySchedule {
  json: Buffer;
  gzipped: Buffer;
  etag: string;
}

async function render(gym: Gym, period: Period): Promise<ReadySchedule> {
  const json = Buffer.from(JSON.stringify(await listSessions(gym, period)));
  return { json, gzipped: await promisify(gzip)(json), etag: `W/"${sha256(json).slice(0, 22)}"` };
}

/** Keeps each period's bytes ready. Every call asks the database whether the schedule has changed. */
export function createScheduleCache(gym: Gym): (period: Period) => Promise<ReadySchedule> {
  const ready = new Map<string, Promise<ReadySchedule>>();
  const currentVersion = coalesceCalls(() => scheduleVersion(gym.store.db));
  let readyVersion = -1;
  return async period => {
    // Read before the rows: a copy may be newer than its version, never older.
    const version = await currentVersion();
    if (version !== readyVersion || ready.size > PERIODS_KEPT) ready.clear();
    readyVersion = version;

    const key = period.from + period.to;
    let schedule = ready.get(key);
    if (!schedule) {
      ready.set(key, (schedule = render(gym, period)));
      schedule.catch(() => ready.delete(key));
    }
    return schedule;
  };
}
