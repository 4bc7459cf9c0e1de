import { nameStartOf } from '@haulbook/data';

import type { PartyRow } from '../../db';
import { batchesOf } from '../../db/batches';

import { type Check, compareEach } from './check';

export const NAME_START: Check = {
  figure: 'the start by which a bank line finds it',
  findMismatches: db =>
    compareEach(batchesOf<PartyRow>(db, 'parties', ['org', 'id']), row => ({
      org: row.org,
      label: row.name,
      stored: row.nameStart,
      computed: nameStartOf(row.name),
    })),
};
