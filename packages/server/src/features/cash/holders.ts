import { sql } from 'kysely';

import {
  type Api,
  type CashHolder,
  type CashHolderDetail,
  fromHundredths,
  LIMITS,
  type RouteRequest,
} from '@haulbook/data';

import {
  type CashHolderRow,
  exactSum,
  inSameOrg,
  page,
  type Store,
} from '../../db';
import { loadBranches } from '../branches';

import { loadHolderNames } from './names';

/** Those with limits see their own cash, and their runs' or their branches'. */
function visibleHolders(store: Store) {
  const { id, limits } = store.user;
  const rows = store.from('cashHolders');
  if (!limits) return rows;
  const ownRuns = store
    .from('deliveryRuns')
    .select('deliveryRuns.id')
    .where('memberId', '=', limits.memberId);
  return rows.where(eb =>
    eb('id', '=', id).or(
      limits.driver
        ? eb('id', 'in', ownRuns)
        : eb('branchId', 'in', limits.branchIds),
    ),
  );
}

export const seesCashHolder = async (store: Store, id: string) =>
  Boolean(
    await visibleHolders(store)
      .select('id')
      .where('id', '=', id)
      .executeTakeFirst(),
  );

function holdersWithCash(store: Store, branchId?: string) {
  const rows = visibleHolders(store).where('balance', '<>', sql.lit(0));
  return branchId ? rows.where('branchId', '=', branchId) : rows;
}

/** All that has yet to be handed over, and by how many. */
export async function cashHeld(store: Store, branchId?: string) {
  const { total, holders } = await holdersWithCash(store, branchId)
    .select([exactSum('balance').as('total'), exactSum(sql`1`).as('holders')])
    .executeTakeFirstOrThrow();
  return { total: fromHundredths(total), holders: Number(holders) };
}

async function describeHolders(
  store: Store,
  rows: CashHolderRow[],
): Promise<CashHolder[]> {
  const branch = await loadBranches(store);
  const nameOf = await loadHolderNames(
    store,
    rows.map(row => row.id),
  );
  return rows.map(({ id, kind, branchId, balance, since }) => ({
    ...nameOf(id),
    kind,
    branchId,
    branchCode: branchId && branch(branchId).code,
    amount: fromHundredths(balance),
    since,
  }));
}

export async function listCashHolders(
  store: Store,
  { query }: RouteRequest<Api['listCashHolders']>,
) {
  const { items, nextCursor } = await page(
    holdersWithCash(store, query.branchId).selectAll(),
    { kind: 'text', id: 'text' },
    'desc',
    query,
  );
  const { total } = await cashHeld(store, query.branchId);
  return { items: await describeHolders(store, items), nextCursor, total };
}

const unclearedEntries = (store: Store, holder: CashHolderRow) =>
  store
    .from('cashEntries')
    .leftJoin('payments', inSameOrg('payments.id', 'cashEntries.paymentId'))
    .leftJoin('shipments', inSameOrg('shipments.id', 'payments.shipmentId'))
    .select(['number', 'kind', 'at', 'paymentId', 'shipmentId', 'waybill'])
    .select(['cashEntries.amount', 'cashEntries.runId'])
    .where('holderId', '=', holder.id)
    .where('number', '>', holder.clearedCount)
    .orderBy('number', 'desc')
    .limit(LIMITS.pageSize)
    .execute();

export async function getCashHolder(
  store: Store,
  { id }: { id: string },
): Promise<CashHolderDetail> {
  const row = await store.get('cashHolders', id, 'Cash holder');
  const [holder] = await describeHolders(store, [row]);
  const entries = await unclearedEntries(store, row);
  const nameOf = await loadHolderNames(
    store,
    entries.flatMap(entry => entry.runId ?? []),
  );
  return {
    ...holder!,
    closeNote: (await store.find('deliveryRuns', id))?.closeNote ?? '',
    entryCount: row.entryCount - row.clearedCount,
    entries: entries.map(entry => ({
      ...entry,
      amount: fromHundredths(entry.amount),
      runNumber: entry.runId && nameOf(entry.runId).runNumber,
    })),
  };
}
