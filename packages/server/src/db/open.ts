import type { Config } from '../config';

import type { Database, Db, Work } from './database';
import { openPostgres, SERVING_TIMEOUTS } from './postgres';
import { openSqlite } from './sqlite';
import { sqliteFileIn } from './sqlite-file';

type Storage = Pick<Config, 'databaseUrl' | 'dataFolder'>;

/** For a server. Creates or upgrades the database that the settings name. */
export const openDatabase = ({ databaseUrl, dataFolder }: Storage) =>
  databaseUrl
    ? openPostgres(databaseUrl, {}, SERVING_TIMEOUTS)
    : openSqlite(sqliteFileIn(dataFolder));

/** For a command. It never creates a database, or changes its tables. */
export const openExisting = ({ databaseUrl, dataFolder }: Storage) =>
  databaseUrl
    ? openPostgres(databaseUrl, { upgrade: false })
    : openSqlite(sqliteFileIn(dataFolder), { upgrade: false });

export async function using<Result>(
  opening: Promise<Database>,
  work: (database: Database) => Promise<Result>,
) {
  const database = await opening;
  try {
    return await work(database);
  } finally {
    await database.close();
  }
}

export { connectPostgres } from './postgres';

export async function withConnection<Result>(db: Db, work: Work<Result>) {
  try {
    return await work(db);
  } finally {
    await db.destroy();
  }
}

/** Where the data lives, without any password. */
export function describeStorage({ databaseUrl, dataFolder }: Storage) {
  if (!databaseUrl) return sqliteFileIn(dataFolder);
  return databaseUrl.replace(/(?<=\/\/).*@|\?.*/g, '');
}
