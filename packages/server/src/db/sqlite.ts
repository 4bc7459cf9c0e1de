import { existsSync } from 'node:fs';

import Sqlite from 'better-sqlite3';
import { limitAsync } from 'es-toolkit';

import type { Database, OpenOptions, Work } from './database';
import { groupCommits } from './group-commit';
import { migrateSqlite, requireCurrentSchema } from './migrate';
import { createPrivateFile, hasSqliteCode } from './sqlite-file';
import { keepLogSmall } from './sqlite-log';
import { queryThrough } from './sqlite-queries';
import { whenFree, writeTransactions } from './sqlite-transaction';

export const IN_MEMORY = ':memory:';

/** Another server may have started first, and be upgrading the database. */
const LONGEST_UPGRADE_MS = 60 * 60_000;

const isUnavailable = (error: unknown) =>
  hasSqliteCode(error, /^SQLITE_(FULL|IOERR|BUSY|CANTOPEN|READONLY|NOMEM)/);

function connect(file: string) {
  const connection = new Sqlite(file);
  // The default under WAL can lose answered writes in a power cut.
  connection.pragma('synchronous = FULL');
  connection.pragma('fullfsync = ON');
  connection.pragma('temp_store = MEMORY');
  return connection;
}

/** A second connection, which sees what was committed when each read began. */
function openReader(file: string) {
  const connection = connect(file);
  connection.pragma('query_only = ON');
  // Every commit empties this cache, and each thread has one.
  connection.pragma('cache_size = -2000');
  const db = queryThrough(connection);
  const begin = connection.prepare('begin');
  const end = connection.prepare('rollback');
  const read = limitAsync(async (work: Work<unknown>) => {
    begin.run();
    try {
      return await work(db);
    } finally {
      if (connection.inTransaction) end.run();
    }
  }, 1) as Database['read'];
  return { read, close: () => read(async () => connection.close()) };
}

export async function openSqlite(
  file: string,
  { upgrade = true }: OpenOptions = {},
): Promise<Database> {
  if (file !== IN_MEMORY && !existsSync(file)) {
    if (!upgrade) throw new Error(`There is no database at ${file}`);
    createPrivateFile(file);
  }
  const connection = connect(file);
  // A large write fills this cache, and the memory never goes back to the system.
  connection.pragma('cache_size = -8000');
  try {
    // When two processes switch a new file at once, SQLite refuses one without waiting.
    await whenFree(() => connection.pragma('journal_mode = WAL'));
    connection.pragma(`busy_timeout = ${LONGEST_UPGRADE_MS}`);
    const prepareSchema = upgrade ? migrateSqlite : requireCurrentSchema;
    await prepareSchema(queryThrough(connection));
  } catch (error) {
    connection.close();
    throw error;
  }

  const inTurn = groupCommits(writeTransactions(connection), isUnavailable);
  const reader = file === IN_MEMORY ? undefined : openReader(file);
  const log = reader && keepLogSmall(connection);
  const write: Database['read'] = work => {
    log?.onWrite();
    return inTurn(work);
  };

  return {
    read: reader?.read ?? write,
    readOnce: reader?.read ?? write,
    write: (_org, work) => write(work),
    isUnavailable,
    async close() {
      await reader?.close();
      await inTurn(async () => {});
      log?.stop();
      connection.close();
    },
  };
}
