import { sql } from 'kysely';

import { type BilledManifest, type Day, fromHundredths } from '@haulbook/data';

import { inSameOrg, type Store } from '../../db';

/** Manifests first billed by that day, whose bills don't add up to their cost. */
export async function loadMisbilled(store: Store, periodEnd: Day) {
  const shares = store
    .from('billManifests')
    .innerJoin(
      'manifests',
      inSameOrg('manifests.id', 'billManifests.manifestId'),
    )
    .innerJoin('documents', inSameOrg('documents.id', 'billManifests.billId'))
    .where('live', '=', sql.lit(1));
  const misbilled = shares
    .select('billManifests.manifestId')
    .groupBy('billManifests.manifestId')
    .having(sql<boolean>`sum(share) <> min("vendorCost")`)
    .having(({ fn }) => fn.min('postedOn'), '<=', periodEnd);
  const rows = await shares
    .select(['manifests.id', 'manifests.number', 'vendorCost'])
    .select(['billId', 'documents.number as billNo', 'share'])
    .where('billManifests.manifestId', 'in', misbilled)
    .orderBy('documents.seq')
    .execute();

  const manifests = new Map<string, BilledManifest>();
  for (const { id, number, vendorCost, billId, billNo, share } of rows) {
    const manifest = manifests.get(id) ?? {
      id,
      number,
      vendorCost: fromHundredths(vendorCost),
      bills: [],
    };
    manifest.bills.push({
      id: billId,
      number: billNo ?? '',
      share: fromHundredths(share),
    });
    manifests.set(id, manifest);
  }
  return [...manifests.values()];
}
