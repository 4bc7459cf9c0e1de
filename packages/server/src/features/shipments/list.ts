import { sql } from 'kysely';

import {
  fromHundredths,
  type ShipmentFilters,
  type ShipmentListQuery,
} from '@haulbook/data';

import { exactSum, pageAlong, type Store, withoutIndex } from '../../db';

import { describeShipments } from './describe';
import { conditionsOf } from './filters';
import { mayBeUncollected, planListScan } from './scans';
import { searchShipments } from './search';
import { leftToCollect } from './uncollected';

export async function listShipments(store: Store, query: ShipmentListQuery) {
  const { q } = query;
  const time = query.view === 'movement' ? 'movedAt' : 'bookedOn';
  const { items, nextCursor } = q
    ? await searchShipments(store, { ...query, q })
    : await pageAlong(
        await planListScan(store, query),
        conditionsOf(store, query),
        { keys: { [time]: 'text', serial: 'number' }, direction: 'desc' },
        query,
      );
  return { items: await describeShipments(store, items), nextCursor };
}

/** The count of the list that `uncollected` gives, and the money left on it. */
export async function sumUncollected(store: Store, filters: ShipmentFilters) {
  const others = conditionsOf(store, { ...filters, uncollected: undefined });
  const each = mayBeUncollected(store)
    .map(part =>
      part
        .where(withoutIndex(...others))
        .clearSelect()
        .select(leftToCollect(store).as('due')),
    )
    .reduce((all, part) => all.unionAll(part));
  // Materialised, or each figure is worked out once to test it and again to add it.
  const { count, sum } = await store.db
    .with(
      cte => cte('dues').materialized(),
      () => each,
    )
    .selectFrom('dues')
    .select([sql<number>`count(*)`.as('count'), exactSum('due').as('sum')])
    .where('due', '>', 0)
    .executeTakeFirstOrThrow();
  return { count: Number(count), amount: fromHundredths(sum) };
}
