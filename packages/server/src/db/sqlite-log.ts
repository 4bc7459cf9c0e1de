import { statSync } from 'node:fs';

import type Sqlite from 'better-sqlite3';

export const LOG_LIMIT_BYTES = 16 * 1024 * 1024;
const QUIET_MS = 1000;
/** Three times the default. Writes change the same pages again and again, and each is copied only once. */
const PAGES_BETWEEN_CHECKPOINTS = 3000;

/**
 * The write-ahead log grows for as long as any read is open. SQLite cuts it
 * back at a later write, and this does so when no later write comes.
 */
export function keepLogSmall(connection: Sqlite.Database) {
  connection.pragma(`journal_size_limit = ${LOG_LIMIT_BYTES}`);
  connection.pragma(`wal_autocheckpoint = ${PAGES_BETWEEN_CHECKPOINTS}`);
  const isLarge = () =>
    statSync(`${connection.name}-wal`).size > LOG_LIMIT_BYTES;

  const timer = setTimeout(() => {
    try {
      if (!isLarge()) return;
      connection.pragma('wal_checkpoint(TRUNCATE)');
    } catch {
      // Such as a full disk, which the next write reports.
      return;
    }
    // A read that is still open leaves the log as it was.
    timer.refresh();
  }, QUIET_MS).unref();

  return {
    onWrite: () => timer.refresh(),
    stop: () => clearTimeout(timer),
  };
}
