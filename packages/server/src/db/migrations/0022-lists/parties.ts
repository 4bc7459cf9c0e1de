import { type Kysely, sql } from 'kysely';

import { nameStartOf } from '@haulbook/data';

import { batchesOf } from '../../batches';
import type { Db } from '../../database';
import type { PartyRow } from '../../tables';
import type { Step } from '../steps';

async function fill(db: Kysely<unknown>) {
  const batches = batchesOf<PartyRow>(db as Db, 'parties', ['org', 'id']);
  for await (const rows of batches) {
    for (const { org, id, name } of rows) {
      await sql`update parties set "nameStart" = ${nameStartOf(name)}
        where org = ${org} and id = ${id}`.execute(db);
    }
  }
}

// Vendors are few among the parties, and searches of trips and bills read only them.
// Both indexes hold all that a search tests, so SQLite reads only the rows that pass.
const lists = `
drop index parties_by_name;
create index parties_by_name on parties (org, "searchName", id, active, "taxId", phone);
create index parties_by_kind on parties (org, kind, "searchName", id, active, "taxId", phone)`;

export const parties: Step = [
  `alter table parties add column "nameStart" text not null default ''`,
  fill,
  `create index parties_by_name_start on parties (org, "nameStart");
  create index parties_by_phone_end on parties (org, substr(phone, length(phone) - 9))`,
  lists,
];
