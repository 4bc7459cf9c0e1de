import { copyToPostgres } from '../../db/copy';
import { migratePostgres } from '../../db/migrate';
import { connectPostgres, withConnection } from '../../db/open';
import { connectSqlite, sqliteFileIn } from '../../db/sqlite-file';
import { createPostgresDatabase, POSTGRES_SERVER } from '../database';

import { writeFirstReleaseBackup } from '.';

/** The settings of a database as 0.1.0 left it, on the engine under test. `change` first gets its SQLite copy. */
export async function firstReleaseStorage(folder, change?) {
  const file = sqliteFileIn(folder);
  writeFirstReleaseBackup(file);
  if (change) await withConnection(connectSqlite(file), change);
  if (!POSTGRES_SERVER) return { HAULBOOK_DATA: folder };

  const url = await createPostgresDatabase();
  await withConnection(connectPostgres(url), async postgres => {
    await migratePostgres(postgres, '0001-first-tables');
    await withConnection(connectSqlite(file), from =>
      postgres
        .transaction()
        .execute(to =>
          copyToPostgres(from, to, { copying() {}, indexing() {} }),
        ),
    );
  });
  return { HAULBOOK_DATA: folder, DATABASE_URL: url };
}
