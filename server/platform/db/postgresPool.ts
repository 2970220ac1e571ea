import { setTimeout as sleep } from 'node:timers/promises';
import type { PostgresPoolClient } from 'kysely';
import type { Client, PoolClient } from 'pg';
import { SetupError } from '../settings/config.ts';
import { sha256 } from '../util/ids.ts';
import { describeFailure, type Log } from '../util/log.ts';
import { databaseSilent } from '../util/outage.ts';

/** The longest wait for a connection, a lock or a statement. */
const TIMEOUT_MS = 10_000;
/** The database's own timeout should come first, since it leaves the connection usable. */
const SILENCE_MS = TIMEOUT_MS + 1000;
const CLOSE_MS = 2000;

const STATEMENTS_NAMED = 500;
const statementNames = new Map<string, string>();

/** PostgreSQL parses and plans a named statement once a connection, and Kysely names none. */
function nameOf(text: string): string | undefined {
  if (!statementNames.has(text) && statementNames.size < STATEMENTS_NAMED)
    statementNames.set(text, sha256(text));
  return statementNames.get(text);
}

export const cutOff = (client: Client): void => void client.connection.stream.destroy();

/** Connections for Kysely that never wait for ever, even on a database that has hung. */
export async function openPool(connectionString: string, log: Log) {
  const { default: pg } = await import('pg');
  const types = new pg.TypeOverrides();
  types.setTypeParser(pg.types.builtins.INT8, Number);
  const options = { connectionString, types, connectionTimeoutMillis: TIMEOUT_MS };
  const pool = new pg.Pool(options);
  pool.on('error', error => log(`PostgreSQL dropped a connection: ${describeFailure(error)}`));
  const connections = new Map<PoolClient, PostgresPoolClient>();
  let slowWork = 0;

  function asOutage(error: unknown): never {
    throw error instanceof pg.DatabaseError || error instanceof TypeError ? error : databaseSilent(error);
  }

  async function prepare(client: PoolClient): Promise<PostgresPoolClient> {
    function query(text: string, values: unknown[] = []) {
      const timer = slowWork > 0 ? undefined : setTimeout(cutOff, SILENCE_MS, client);
      return client
        .query({ text, values, name: values.length > 0 ? nameOf(text) : undefined })
        .catch(asOutage)
        .finally(() => clearTimeout(timer));
    }
    // Kysely's type also covers cursors, which nothing here uses.
    const connection = {
      query,
      release: (destroy?: boolean) => client.release(destroy),
    } as unknown as PostgresPoolClient;
    connections.set(client, connection);
    // A dropped connection fails its query; without a listener it would also end the process.
    client.on('error', () => undefined).on('end', () => connections.delete(client));
    await query(`set statement_timeout = ${TIMEOUT_MS}`).catch((error: unknown) => {
      client.release(true);
      throw error;
    });
    return connection;
  }

  async function connect(): Promise<PostgresPoolClient> {
    const client = await pool.connect().catch(asOutage);
    return connections.get(client) ?? prepare(client);
  }

  async function end(): Promise<void> {
    const ended = pool.end();
    void sleep(CLOSE_MS, undefined, { ref: false }).then(() => [...connections.keys()].forEach(cutOff));
    await ended;
  }

  try {
    (await connect()).release();
  } catch (error) {
    await end();
    const { message, code } = ((error as Error).cause ?? error) as NodeJS.ErrnoException;
    throw new SetupError(`The database at DATABASE_URL cannot be reached: ${message || code}.`);
  }

  return {
    options,
    connect,
    end,
    /** Stops watching for silence while `work` runs. */
    async patiently<T>(work: () => Promise<T>): Promise<T> {
      slowWork++;
      return work().finally(() => slowWork--);
    },
    /** A connection outside the pool, with no timeout. */
    async connectApart(): Promise<Client> {
      const client = new pg.Client(options).on('error', () => undefined);
      await client.connect().catch(asOutage);
      return client;
    },
  };
}

export type Pool = Awaited<ReturnType<typeof openPool>>;
