import pg from 'pg';
import type { Gym } from '../platform/gym/gym.ts';
import { inChildProcess, moduleBeside } from '../platform/util/inChildProcess.ts';
import { searchBytes, type default as searchFolder, type Search, type Trace } from './searchFolder.ts';

// The gym's tables with their indexes and long values, and the planner's samples.
const POSTGRES_FILES = `
  select relname as name, pg_read_binary_file(pg_relation_filepath(oid)) as bytes from pg_class
  where relkind in ('r', 'i', 't') and (oid >= 16384 or relname in ('pg_statistic', 'pg_toast_2619'))`;

async function searchPostgres(url: string, search: Search): Promise<Trace[]> {
  const client = new pg.Client(url);
  await client.connect();
  try {
    await client.query('checkpoint');
    const { rows } = await client.query<{ name: string; bytes: Buffer }>(POSTGRES_FILES);
    return rows.flatMap(({ name, bytes }) => searchBytes(name, bytes, search));
  } finally {
    await client.end();
  }
}

/** Where these texts are in the bytes of the data folder, and of PostgreSQL's files but for its log. */
export async function tracesOf(
  { config }: { config: Pick<Gym['config'], 'dataDir' | 'databaseUrl'> },
  texts: string[],
  { apartFrom }: Pick<Search, 'apartFrom'> = {},
): Promise<Trace[]> {
  const search = { texts, apartFrom };
  // A process that closes a SQLite file loses its locks on it, so this one must not read them.
  const inFolder = await inChildProcess<typeof searchFolder>(moduleBeside(import.meta.url, 'searchFolder'), {
    folder: config.dataDir,
    ...search,
  });
  return [...inFolder, ...(config.databaseUrl ? await searchPostgres(config.databaseUrl, search) : [])];
}
