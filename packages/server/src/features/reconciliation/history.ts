import type { InferResult } from 'kysely';

import {
  firstOpenDay,
  type ListQuery,
  notFound,
  type Reconciliation,
  type ReconciliationItem,
} from '@haulbook/data';

import { mapPage, page, type Store } from '../../db';
import { countLinesOfPeriod } from '../bank';

const withNames = (store: Store) =>
  store
    .from('reconciliations')
    .innerJoin('users as closer', 'closer.id', 'reconciliations.userId')
    .leftJoin('users as reopener', 'reopener.id', 'reconciliations.reopenedBy')
    .selectAll('reconciliations')
    .select(['closer.name as closerName', 'reopener.name as reopenerName']);

type NamedRow = InferResult<ReturnType<typeof withNames>>[number];

export const latestClosed = (store: Store, before?: number) =>
  store
    .from('reconciliations')
    .select(['id', 'seq', 'periodEnd', 'totals'])
    .where('reopenedAt', 'is', null)
    .$if(before !== undefined, rows => rows.where('seq', '<', before ?? 0))
    .orderBy('seq', 'desc')
    .limit(1)
    .executeTakeFirst();

const toItem = (
  row: NamedRow,
  latest?: { id: string },
): ReconciliationItem => ({
  id: row.id,
  periodStart: firstOpenDay(row.previousEnd, row.periodEnd),
  previousEnd: row.previousEnd,
  periodEnd: row.periodEnd,
  closedAt: row.createdAt,
  closedBy: row.closerName,
  reopenedAt: row.reopenedAt,
  reopenedBy: row.reopenerName,
  latest: row.id === latest?.id,
  totals: JSON.parse(row.totals),
});

export async function listReconciliations(store: Store, query: ListQuery) {
  const latest = await latestClosed(store);
  return mapPage(
    await page(withNames(store), { seq: 'number' }, 'desc', query),
    row => toItem(row, latest),
  );
}

export async function getReconciliation(
  store: Store,
  id: string,
): Promise<Reconciliation> {
  const row = await withNames(store)
    .where('reconciliations.id', '=', id)
    .executeTakeFirst();
  if (!row) throw notFound('Period');
  return {
    ...toItem(row, await latestClosed(store)),
    acceptedFlags: await store
      .from('acceptedFlags')
      .select(['flagId as id', 'kind', 'title', 'detail', 'note'])
      .where('reconciliationId', '=', id)
      .orderBy('flagId')
      .execute(),
    bank: await countLinesOfPeriod(store, row.previousEnd, row.periodEnd),
  };
}
