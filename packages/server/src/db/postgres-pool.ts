import type { PostgresPool, PostgresPoolClient } from 'kysely';
import { DatabaseError, Pool, type PoolConfig, TypeOverrides, types } from 'pg';

export class PostgresUnavailable extends Error {
  constructor(cause: NodeJS.ErrnoException) {
    super(`PostgreSQL is unavailable: ${cause.message || cause.code}`, {
      cause,
    });
  }
}

// Connection, resources such as disk, shutdown or timeout, and system errors.
const OUTAGE_CODES = /^(08|53|57|58|25P03)/;

/** Leaves an error that is about the query as it is. */
export const asOutage = (error: Error) =>
  error instanceof DatabaseError && !OUTAGE_CODES.test(error.code ?? '')
    ? error
    : new PostgresUnavailable(error);

// As SQLite gives them. A sum that may pass 2^53 is cast to text by its query.
const numbersAsNumbers = new TypeOverrides();
numbersAsNumbers.setTypeParser(types.builtins.INT8, Number);
numbersAsNumbers.setTypeParser(types.builtins.NUMERIC, Number);

export function openPool(url: string, settings?: PoolConfig) {
  const pool = new Pool({
    connectionString: url,
    application_name: 'haulbook',
    types: numbersAsNumbers,
    connectionTimeoutMillis: 5000,
    keepAlive: true,
    keepAliveInitialDelayMillis: 10_000,
    ...settings,
  });
  // A lost connection fails its next query and leaves the pool. Without these
  // listeners it would also end the process.
  pool.on('error', () => {});
  pool.on('connect', client => client.on('error', () => {}));
  return pool;
}

export const takeClient = (pool: Pool) =>
  pool.connect().catch(error => {
    throw new PostgresUnavailable(error);
  });

/** For Kysely's own driver. Every failure to reach PostgreSQL is a `PostgresUnavailable`. */
export function createPool(url: string): PostgresPool {
  const pool = openPool(url);
  return {
    end: () => pool.end(),
    async connect() {
      const client = await takeClient(pool);
      const query = (text: string, values: unknown[]) =>
        client.query(text, values).catch(error => {
          throw asOutage(error);
        });
      // Kysely's type also takes cursors, which nothing here uses.
      return {
        query,
        release: client.release,
      } as unknown as PostgresPoolClient;
    },
  };
}
