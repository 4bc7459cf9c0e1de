import { sql } from 'kysely';

import { type BilledManifest, type Day, fromHundredths } from '@haulbook/data';

import { inSameOrg, type Store } from '../../db';

/** Manifests first billed by that day, whose bills don't add up to their cost. */
export async function loadMisbilled(store: Store, periodEnd: Day) {
  const rows = await store
    .from('billManifests')
    .leftJoin(
      'manifests',
      inSameOrg('manifests.id', 'billManifests.manifestId'),
    )
    .leftJoin('documents', inSameOrg('documents.id', 'billManifests.billId'))
    .select(['manifests.id', 'manifests.number', 'vendorCost', 'postedOn'])
    .select(['billId', 'documents.number as billNo', 'share'])
    .$narrowType<{
      id: string;
      number: string;
      vendorCost: number;
      postedOn: Day;
    }>()
    .where('mismatched', '=', sql.lit(1))
    .orderBy('documents.seq')
    .execute();
  const billedByThen = new Set(
    rows.filter(row => row.postedOn <= periodEnd).map(row => row.id),
  );

  const manifests = new Map<string, BilledManifest>();
  for (const { id, number, vendorCost, billId, billNo, share } of rows) {
    if (!billedByThen.has(id)) continue;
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
