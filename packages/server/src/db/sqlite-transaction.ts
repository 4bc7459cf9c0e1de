import { setTimeout } from 'node:timers/promises';

import type Sqlite from 'better-sqlite3';

import type { Transact } from './group-commit';
import { hasSqliteCode } from './sqlite-file';
import { queryThrough } from './sqlite-queries';

const LONGEST_LOCK_WAIT_MS = 30_000;

/** Tries again for as long as another connection holds the lock that `take` needs. */
export async function whenFree(take: () => unknown) {
  const deadline = performance.now() + LONGEST_LOCK_WAIT_MS;
  for (;;) {
    try {
      return take();
    } catch (error) {
      const isBusy = hasSqliteCode(error, /^SQLITE_BUSY/);
      if (!isBusy || performance.now() > deadline) throw error;
      await setTimeout(1);
    }
  }
}

export function writeTransactions(connection: Sqlite.Database): Transact {
  const begin = connection.prepare('begin immediate');
  const commit = connection.prepare('commit');
  const rollBack = connection.prepare('rollback');
  const db = queryThrough(connection);
  const isLost = () => !connection.inTransaction;

  // SQLite's own wait for another writer would block this whole thread.
  connection.pragma('busy_timeout = 0');

  return async work => {
    await whenFree(() => begin.run());
    try {
      await work(db, isLost);
      commit.run();
    } finally {
      if (connection.inTransaction) rollBack.run();
    }
  };
}
