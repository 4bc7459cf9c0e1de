import { sql } from 'kysely';

import { conflict } from '@haulbook/data';

import type { Db, Store } from '../../db';
import type { ServerContext } from '../../http';
import { countSignUp } from '../credentials';

/**
 * The key of a new firm, under the lock for accounts. A deleted firm's is never
 * given again, or a slow request to that one could land in a stranger's.
 */
export async function takeOrganisationKey(
  db: Db,
  server: ServerContext,
  founderId: string,
) {
  await countSignUp(db, server, 'FIRM', founderId);
  let highest = 0;
  // In this order, a firm that is deleted meanwhile is seen in one of the two.
  for (const table of ['orgs', 'deletedOrgs'] as const) {
    const last = await db
      .selectFrom(table)
      .select('key')
      .orderBy('key', 'desc')
      .limit(1)
      .executeTakeFirst();
    highest = Math.max(highest, last?.key ?? 0);
  }
  return highest + 1;
}

/** What setting a firm up leaves behind. A row in any other table is a record. */
const SET_UP_TABLES = [
  'auditEntries',
  'idempotencyKeys',
  'answers',
  'longAnswers',
  'changeCounts',
  'importPages',
  'importFiles',
  'imports',
  'importLayouts',
  'importedRecords',
  'jobs',
  'invites',
  'members',
  'formerBranchCodes',
  'branches',
] as const;

/** Asks the database for its tables, so that a new one counts with no change here. */
async function hasRecords({ db, org }: Store) {
  const tables = (await db.introspection.getTables()).filter(
    ({ name, columns }) =>
      columns.some(column => column.name === 'org') &&
      !SET_UP_TABLES.some(setUp => setUp === name),
  );
  for (const { name, schema } of tables) {
    const { rows } = await sql`
      select 1 from ${schema ? sql.id(schema, name) : sql.id(name)}
      where org = ${org.key} limit 1`.execute(db);
    if (rows.length > 0) return true;
  }
  return false;
}

/** Why the firm can't be deleted, if it can't. */
export async function findObstacleToDeleting(store: Store) {
  const { name } = store.org;
  const colleague = await store
    .from('members')
    .select('id')
    .where('active', '=', 1)
    .where('userId', '!=', store.user.id)
    .executeTakeFirst();
  if (await hasRecords(store)) {
    return conflict(
      'NOT_EMPTY',
      `${name} has records, such as customers or bookings, so it can’t be deleted`,
    );
  }
  return (
    colleague &&
    conflict('NOT_EMPTY', `${name} has other staff. Remove them first`)
  );
}

export async function eraseFirm(store: Store) {
  const { db, org } = store;
  for (const table of SET_UP_TABLES) await store.deleteFrom(table).execute();
  await store.deleteOrg();
  await db.insertInto('deletedOrgs').values({ key: org.key }).execute();
}
