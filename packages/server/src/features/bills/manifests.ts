import { sumBy } from 'es-toolkit';

import { fromHundredths, invalid, sumMoney } from '@haulbook/data';

import { inSameOrg, type Store } from '../../db';
import type { StoredDocument } from '../books';

import { markMismatches } from './mismatches';

interface Named {
  manifestId?: string | null;
  manifestIds?: string[] | null;
}

/** Undefined when the request doesn't speak of manifests. */
export function namedManifests({ manifestId, manifestIds }: Named) {
  if (manifestId && manifestIds && !manifestIds.includes(manifestId)) {
    throw invalid('manifestIds', 'Send manifestId or manifestIds, not both');
  }
  if (manifestId === undefined && manifestIds === undefined) return undefined;
  return manifestIds ?? (manifestId ? [manifestId] : []);
}

/** Each manifest takes what is unbilled of its cost, and the last takes any difference. */
export async function coverManifests(
  store: Store,
  bill: StoredDocument,
  ids: string[],
) {
  const manifests = await store.getAll('manifests', ids, 'Manifest');
  const before = await store
    .deleteFrom('billManifests')
    .where('billId', '=', bill.id)
    .returning('manifestId')
    .execute();
  const billed = ids.length
    ? await store
        .from('billManifests')
        .select(['manifestId', 'share'])
        .where('manifestId', 'in', ids)
        .where('live', '=', 1)
        .execute()
    : [];
  let left = bill.total;
  await store.insert(
    'billManifests',
    manifests.map(({ id, vendorCost }, position) => {
      const others = billed.filter(({ manifestId }) => manifestId === id);
      const unbilled = Math.max(0, vendorCost - sumBy(others, o => o.share));
      const share =
        position === ids.length - 1 ? left : Math.min(left, unbilled);
      left -= share;
      return {
        billId: bill.id,
        manifestId: id,
        position,
        share,
        live: 1 as const,
        mismatched: 0 as const,
      };
    }),
  );
  await markMismatches(store, [...ids, ...before.map(one => one.manifestId)]);
  await store
    .update('documents')
    .set({ manifestId: ids[0] ?? null })
    .where('id', '=', bill.id)
    .execute();
}

/** For a bill that has been voided. */
export async function releaseManifests(store: Store, billId: string) {
  const links = await store
    .update('billManifests')
    .set({ live: 0 })
    .where('billId', '=', billId)
    .returning('manifestId')
    .execute();
  await markMismatches(
    store,
    links.map(link => link.manifestId),
  );
}

export async function manifestsOf(store: Store, bill: StoredDocument) {
  const rows = bill.manifestId
    ? await store
        .from('billManifests')
        .innerJoin(
          'manifests',
          inSameOrg('manifests.id', 'billManifests.manifestId'),
        )
        .select(['id', 'number', 'vendorCost'])
        .where('billId', '=', bill.id)
        .orderBy('position')
        .execute()
    : [];
  const manifests = rows.map(({ id, number, vendorCost }) => ({
    id,
    number,
    cost: fromHundredths(vendorCost),
  }));
  return {
    manifests,
    manifestNumber: manifests.map(({ number }) => number).join(', ') || null,
    manifestCost: rows.length ? sumMoney(manifests.map(m => m.cost)) : null,
  };
}
