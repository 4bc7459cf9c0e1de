import { fromHundredths } from '@haulbook/data';

import type { Database } from '../../db';
import type { OnProgress } from '../../db/sqlite-file';

import { BALANCE_CHECKS } from './balances';
import { BOOK_CHECKS } from './books';
import type { Check, Mismatch } from './check';
import { COUNTER_CHECKS } from './counters';
import { DELIVERY_CHECKS } from './deliveries';
import { NAME_START } from './parties';
import { PICKUP_WORDS } from './pickups';
import { SHIPMENT_CHECKS } from './shipments';

const CHECKS = [
  ...SHIPMENT_CHECKS,
  PICKUP_WORDS,
  NAME_START,
  ...BOOK_CHECKS,
  ...BALANCE_CHECKS,
  ...DELIVERY_CHECKS,
  ...COUNTER_CHECKS,
];

function describe(
  { figure, isMoney }: Check,
  { label, stored, computed }: Mismatch,
) {
  const show = (value: Mismatch['stored']) => {
    if (value === null) return 'none';
    return isMoney ? fromHundredths(value) : value;
  };
  return `${label}: ${figure} is ${show(stored)}, but the records give ${show(computed)}`;
}

/**
 * Recomputes every stored balance and counter, and words each disagreement.
 * A check reads both sides at once, so a running server can't upset it.
 */
export async function findFaults(database: Database, onProgress?: OnProgress) {
  const faults: string[] = [];
  for (const [index, check] of CHECKS.entries()) {
    await database.read(async db => {
      for (const mismatch of await check.findMismatches(db)) {
        const org = await db
          .selectFrom('orgs')
          .select('name')
          .where('key', '=', mismatch.org)
          .executeTakeFirst();
        faults.push(`${org?.name}, ${describe(check, mismatch)}`);
      }
    });
    onProgress?.(index + 1, CHECKS.length);
  }
  return faults;
}
