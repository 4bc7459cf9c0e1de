import type { PickupRow } from '../../db';
import { batchesOf } from '../../db/batches';
import { wordsOfPickup } from '../../features/pickups';

import { type Check, compareEach } from './check';

export const PICKUP_WORDS: Check = {
  figure: 'the number of its words that a search knows',
  async findMismatches(db) {
    const rows = await db.selectFrom('pickupWords').selectAll().execute();
    const known = new Set(rows.map(({ org, word }) => `${org} ${word}`));
    return compareEach(
      batchesOf<PickupRow>(db, 'pickups', ['org', 'id']),
      ({ org, id, searchText }) => {
        const words = wordsOfPickup(searchText);
        return {
          org,
          label: `Pickup ${id}`,
          stored: words.filter(word => known.has(`${org} ${word}`)).length,
          computed: words.length,
        };
      },
    );
  },
};
