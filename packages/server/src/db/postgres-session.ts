import {
  type DatabaseConnection,
  type Driver,
  Kysely,
  PostgresAdapter,
  PostgresIntrospector,
  PostgresQueryCompiler,
  type QueryResult,
} from 'kysely';
import type { Pool, PoolClient } from 'pg';

import type { Db } from './database';
import { Outbox } from './postgres-outbox';
import { asOutage, PostgresUnavailable, takeClient } from './postgres-pool';
import type { HintedQuery } from './precompiled';

const adapter = new PostgresAdapter();

const unsupported = () => {
  throw new Error('A session has one transaction, and no streams');
};
const nothing = async () => {};

function kyselyOn(executeQuery: DatabaseConnection['executeQuery']): Db {
  const connection = { executeQuery, streamQuery: unsupported };
  const driver: Driver = {
    init: nothing,
    acquireConnection: async () => connection,
    releaseConnection: nothing,
    destroy: nothing,
    beginTransaction: unsupported,
    commitTransaction: unsupported,
    rollbackTransaction: unsupported,
  };
  return new Kysely({
    dialect: {
      createAdapter: () => adapter,
      createDriver: () => driver,
      createQueryCompiler: () => new PostgresQueryCompiler(),
      createIntrospector: db => new PostgresIntrospector(db),
    },
  });
}

const isDirect = new WeakMap<PoolClient, boolean>();

/**
 * Behind a pooler such as PgBouncer, each transaction may get another server
 * session. A pooler gives itself away by making up the process id that it greets with.
 */
async function keepsItsSession(client: PoolClient) {
  if (!isDirect.has(client)) {
    const { rows } = await client
      .query('select pg_backend_pid() as id')
      .catch(error => Promise.reject(asOutage(error)));
    isDirect.set(client, rows[0].id === Reflect.get(client, 'processID'));
  }
  return isDirect.get(client);
}

/** Queries that are asked for with no wait between them leave in one packet. */
function sendTogether({ connection: { stream } }: PoolClient) {
  if (stream.writableCorked) return;
  stream.cork();
  // A tick that a promise's callback queues runs once no such callback is left.
  process.nextTick(() => stream.uncork());
}

/** `hasFailed` tells whether any query has, even one that was then undone. */
export type SessionWork<Result> = (
  db: Db,
  hasFailed: () => boolean,
) => Promise<Result>;

/**
 * Lends `work` a connection whose queries are pipelined: none waits for the
 * answer to the one before. Precompiled ones stay prepared where the session lasts.
 */
export async function withSession<Result>(
  pool: Pool,
  work: SessionWork<Result>,
) {
  const client = await takeClient(pool);
  let mayPrepare: boolean | undefined;
  const outbox = new Outbox();
  let isLent = true;
  let hasFailed = false;
  /** The first failure that no rollback has undone. Later ones only follow from it. */
  let failure: Error | undefined;

  function note(error: Error) {
    hasFailed = true;
    const cause = asOutage(error);
    if (!failure || cause instanceof PostgresUnavailable) failure = cause;
  }

  function send(query: HintedQuery) {
    sendTogether(client);
    const sent = client.query({
      text: query.sql,
      values: query.parameters as unknown[],
      name: mayPrepare ? query.name : undefined,
    });
    return sent.catch(note);
  }

  /** Until any other query is sent, the same lookup has the same rows. */
  const lookups = new Map<string, ReturnType<typeof send>>();

  async function lookUp(query: HintedQuery) {
    const key = JSON.stringify([query.name ?? query.sql, query.parameters]);
    if (!lookups.has(key)) lookups.set(key, send(query));
    const result = await lookups.get(key);
    // A service may change the rows that it is given.
    return (
      result && {
        rowCount: result.rowCount,
        rows: result.rows.map(row => ({ ...row })),
      }
    );
  }

  function sendAfterHeld(query: HintedQuery) {
    lookups.clear();
    outbox.take().forEach(send);
    return send(query);
  }

  async function execute<Row>(query: HintedQuery): Promise<QueryResult<Row>> {
    if (!isLent) throw new Error('This transaction has ended');
    if (query.isDeferred) {
      outbox.add(query);
      return { rows: [] };
    }
    const result = await (outbox.mayGoFirst(query)
      ? lookUp(query)
      : sendAfterHeld(query));
    if (result && query.sql.startsWith('rollback')) failure = undefined;
    if (!result || failure) throw failure;
    const { rows = [], rowCount } = result;
    return { rows, numAffectedRows: BigInt(rowCount ?? 0) };
  }

  try {
    mayPrepare = await keepsItsSession(client);
    return await work(kyselyOn(execute), () => hasFailed);
  } finally {
    isLent = false;
    client.release(client.getTransactionStatus() !== 'I');
  }
}
