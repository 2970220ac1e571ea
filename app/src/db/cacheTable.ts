import { createSerialQueue } from '@core/serialQueue';
import { type CacheDatabase, deleteCacheDatabase, openCacheDatabase } from '../native/database';
import { logFailure, survive } from '../utils/log';
import { migrate } from './migrations';

export interface CachedRow {
  data: unknown;
  fetchedAt: number;
}

export function createCacheTable() {
  const enqueue = createSerialQueue();
  let database: CacheDatabase | null = null;

  async function open() {
    if (!database) {
      database = await openCacheDatabase();
      await migrate(database);
    }
    return database;
  }

  async function destroy() {
    const closing = database;
    database = null;
    await closing?.closeAsync().catch(survive('close the cache'));
    await deleteCacheDatabase();
  }

  return {
    /** Rejects when the row or the file is damaged. */
    read(name: string, owner: string): Promise<CachedRow | null> {
      return enqueue(async () => {
        const row = await (
          await open()
        ).getFirstAsync<{ body: string; fetched_at: number }>(
          'SELECT body, fetched_at FROM cached_reads WHERE name = ? AND owner = ?',
          [name, owner],
        );
        return row && { data: JSON.parse(row.body), fetchedAt: row.fetched_at };
      });
    },

    /** A file that takes no write is replaced, since the server has all that it held. */
    write(name: string, owner: string, { data, fetchedAt }: CachedRow): Promise<unknown> {
      const put = async () =>
        (await open()).runAsync('INSERT OR REPLACE INTO cached_reads VALUES (?, ?, ?, ?)', [
          name,
          owner,
          JSON.stringify(data),
          fetchedAt,
        ]);
      return enqueue(() =>
        put().catch(failure => {
          logFailure('write to the cache', failure);
          return destroy().then(put);
        }),
      );
    },

    /** Removes the files: deleted rows would linger in free pages and the WAL. */
    destroy: () => enqueue(destroy),
  };
}

export type CacheTable = ReturnType<typeof createCacheTable>;
