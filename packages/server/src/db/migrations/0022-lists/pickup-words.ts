import { chunk } from 'es-toolkit';
import { type Kysely, sql } from 'kysely';

import { batchesOf } from '../../batches';
import type { Db } from '../../database';
import type { PickupRow } from '../../tables';
import type { Step } from '../steps';

async function fill(db: Kysely<unknown>) {
  const pickups = batchesOf<PickupRow>(db as Db, 'pickups', ['org', 'id']);
  for await (const rows of pickups) {
    const values = rows.flatMap(({ org, searchText }) =>
      searchText
        .split(' ')
        .filter(Boolean)
        .map(word => sql`(${org}, ${word.length > 200 ? '' : word})`),
    );
    for (const some of chunk(values, 5000)) {
      await sql`insert into "pickupWords" values ${sql.join(some)}
        on conflict do nothing`.execute(db);
    }
  }
}

export const pickupWords: Step = [
  `create table "pickupWords" (org integer not null, word text not null, primary key (org, word))`,
  fill,
];
