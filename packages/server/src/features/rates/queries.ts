import { groupBy } from 'es-toolkit';

import {
  type ListQuery,
  type NamedRate,
  packRates,
  type Rate,
  rateSchema,
  type RateSet,
} from '@haulbook/data';

import { page, type Store } from '../../db';
import { loadBranches } from '../branches';
import { loadPartyNames } from '../parties';

export function ratesOf(store: Store, { customerId, standard }: RateSet) {
  const rates = store.from('rates');
  if (customerId) return rates.where('customerId', '=', customerId);
  return standard ? rates.where('customerId', 'is', null) : rates;
}

async function nameRates(store: Store, rows: Rate[]): Promise<NamedRate[]> {
  const branchOf = await loadBranches(store);
  const nameOf = await loadPartyNames(
    store,
    rows.flatMap(row => row.customerId ?? []),
  );
  return rows.map(row => ({
    // The schema drops the columns that are the server's own.
    ...rateSchema.parse(row),
    customerName: row.customerId && nameOf(row.customerId),
    originCode: row.originBranchId && branchOf(row.originBranchId).code,
    destCode: row.destBranchId && branchOf(row.destBranchId).code,
  }));
}

export async function getRate(store: Store, id: string) {
  const [rate] = await nameRates(store, [await store.get('rates', id, 'Rate')]);
  return rate as NamedRate;
}

export async function listRates(store: Store, query: ListQuery & RateSet) {
  const { items, nextCursor } = await page(
    ratesOf(store, query).selectAll(),
    { id: 'text' },
    'asc',
    query,
  );
  return { items: await nameRates(store, items), nextCursor };
}

/** The first page starts with the firm's own. A customer who is asked for has a card even with no rates. */
export async function listRateCards(
  store: Store,
  query: ListQuery & { customerId?: string },
) {
  const { items, nextCursor } = query.customerId
    ? { items: [{ customerId: query.customerId }], nextCursor: null }
    : await page(
        store
          .from('rates')
          .select('customerId')
          .distinct()
          .where('customerId', 'is not', null),
        { customerId: 'text' },
        'asc',
        query,
      );
  const ids = items.flatMap(row => row.customerId ?? []);
  const rows = [
    ...(query.cursor
      ? []
      : await ratesOf(store, { standard: true }).selectAll().execute()),
    ...(await store
      .from('rates')
      .selectAll()
      .where('customerId', 'in', ['', ...ids])
      .execute()),
  ];
  const sets = groupBy(rows, row => row.customerId ?? '');
  const nameOf = await loadPartyNames(store, ids);
  return {
    items: (query.cursor ? ids : ['', ...ids]).map(id => ({
      id,
      name: id && sets[id] ? nameOf(id) : '',
      ...packRates(sets[id] ?? []),
    })),
    nextCursor,
  };
}
