import type { Kysely } from 'kysely';

import type { Tables } from './tables';

export type Db = Kysely<Tables>;
export type Work<Result> = (db: Db) => Promise<Result>;

/**
 * Work must wait on nothing but its own queries: hash passwords and draw PDFs
 * outside it, because others are waiting for the lock.
 */
export interface Database {
  /** Sees one consistent state, and only what is committed. */
  read<Result>(work: Work<Result>): Promise<Result>;
  /** For work of a single query, which needs no transaction around it. */
  readOnce<Result>(query: Work<Result>): Promise<Result>;
  /**
   * All or nothing, under the organisation's write lock, or with `null` the
   * lock for accounts. It resolves once the change is on disk.
   * `readAhead` makes the lookups that `work` is sure to. PostgreSQL answers
   * those of a whole shared commit in one round trip, and SQLite has no need.
   */
  write<Result>(
    org: number | null,
    work: Work<Result>,
    readAhead?: Work<unknown>,
  ): Promise<Result>;
  /** True when the error is the disk's or the connection's, not the request's. */
  isUnavailable(error: unknown): boolean;
  close(): Promise<void>;
}

export interface OpenOptions {
  /** False opens only a database that exists and is up to date. */
  upgrade?: boolean;
}
