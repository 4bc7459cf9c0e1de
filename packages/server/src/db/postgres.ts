import { memoize } from 'es-toolkit';
import { CompiledQuery, Kysely, PostgresDialect, sql } from 'kysely';

import type { Database, Db, OpenOptions } from './database';
import { groupCommits } from './group-commit';
import { migratePostgres, requireCurrentSchema, schemaState } from './migrate';
import { createPool, openPool, PostgresUnavailable } from './postgres-pool';
import { type SessionWork, withSession } from './postgres-session';
import type { HintedQuery } from './precompiled';

const ACCOUNTS_LOCK = 4680;

interface Timeouts {
  queryMs: number;
  idleInTransactionMs: number;
}

/** For a server: a dead process or connection must not hold a lock for long. */
export const SERVING_TIMEOUTS: Timeouts = {
  queryMs: 60_000,
  idleInTransactionMs: 60_000,
};

/** A plain connection, whatever release its tables are from. */
export const connectPostgres = (url: string): Db =>
  new Kysely({ dialect: new PostgresDialect({ pool: createPool(url) }) });

async function prepareSchema(url: string, upgrade: boolean) {
  const db = connectPostgres(url);
  try {
    const { rows } = await sql<{ server_encoding: string }>`
      show server_encoding`.execute(db);
    if (rows[0]?.server_encoding !== 'UTF8') {
      throw new Error('The PostgreSQL database must have the encoding UTF8.');
    }
    if (!upgrade) await requireCurrentSchema(db);
    else if ((await schemaState(db)) !== 'current') await migratePostgres(db);
  } finally {
    await db.destroy();
  }
}

// Starting parallel workers, or compiling a query, takes longer than a page does to read.
const BEGIN_READ = `begin isolation level repeatable read read only;
  set local max_parallel_workers_per_gather = 0; set local jit = off`;

// At this level each query sees what the lock's last holder committed.
const beginWrite = (org: number | null) =>
  `begin isolation level read committed; ${
    org === null
      ? `select pg_advisory_xact_lock(${ACCOUNTS_LOCK})`
      : `select from orgs where key = ${Number(org)} for no key update`
  }`;

const isUnavailable = (error: unknown) => error instanceof PostgresUnavailable;

const COMMIT = CompiledQuery.raw('commit');
const ROLL_BACK = CompiledQuery.raw('rollback');

export async function openPostgres(
  url: string,
  { upgrade = true }: OpenOptions = {},
  timeouts?: Timeouts,
): Promise<Database> {
  await prepareSchema(url, upgrade);
  const pool = openPool(url, {
    pipeline: true,
    query_timeout: timeouts?.queryMs,
  });
  // Set for each transaction, since PgBouncer shares sessions between clients.
  const opening = (begin: string) =>
    CompiledQuery.raw(
      `${begin}; set local idle_in_transaction_session_timeout = ${timeouts?.idleInTransactionMs ?? 0}`,
    );

  const transaction = <Result>(begin: HintedQuery, work: SessionWork<Result>) =>
    withSession(pool, async (db, hasFailed) => {
      try {
        await db.executeQuery(begin);
        const result = await work(db, hasFailed);
        await db.executeQuery(COMMIT);
        return result;
      } catch (error) {
        await db.executeQuery(ROLL_BACK);
        throw error;
      }
    });

  // Waiting here, not on the lock, leaves the pool's connections free for reads
  // and for other organisations.
  const writerFor = memoize((org: number | null) => {
    const begin = opening(beginWrite(org));
    return groupCommits(work => transaction(begin, work), isUnavailable);
  });
  const beginRead = { ...opening(BEGIN_READ), isDeferred: true };

  return {
    read: work => transaction(beginRead, work),
    readOnce: query => withSession(pool, query),
    write: (org, work, readAhead) => writerFor(org)(work, readAhead),
    isUnavailable,
    close: () => pool.end(),
  };
}
