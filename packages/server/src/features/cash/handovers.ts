import {
  type Api,
  cashDifferenceInWords,
  type CashHandover,
  conflict,
  formatMoney,
  fromHundredths,
  invalid,
  type Money,
  type RouteRequest,
  toHundredths,
} from '@haulbook/data';

import {
  type CashHandoverRow,
  type Hundredths,
  newId,
  type NewRow,
  page,
  type Store,
} from '../../db';
import { loadBranches } from '../branches';

import { type Holder, postCash } from './entries';
import { loadHolderNames } from './names';

export function requireNoteOnDifference(
  { org }: Store,
  counted: Money,
  held: Hundredths,
  note?: string | null,
) {
  const expected = fromHundredths(held);
  const difference = cashDifferenceInWords(counted, expected, org);
  if (difference && !note) {
    throw invalid(
      'note',
      `That is ${difference}, against ${formatMoney(expected, org)}. Say why`,
      'CASH_DIFFERS',
    );
  }
}

export async function saveHandover(
  store: Store,
  holder: Holder,
  count: Pick<CashHandoverRow, 'held' | 'amount' | 'note'>,
) {
  const entryNumber = await postCash(store, holder, {
    kind: 'HANDED_OVER',
    amount: -count.held,
  });
  const row: NewRow<'cashHandovers'> = {
    id: newId(),
    holderId: holder.id,
    branchId: holder.branchId,
    userId: store.user.id,
    createdAt: store.now,
    ...count,
  };
  await store.insert('cashHandovers', row);
  return { row, entryNumber };
}

async function describeHandovers(
  store: Store,
  rows: NewRow<'cashHandovers'>[],
): Promise<CashHandover[]> {
  const branch = await loadBranches(store);
  const nameOf = await loadHolderNames(
    store,
    rows.flatMap(row => [row.holderId, row.userId]),
  );
  return rows.map(row => ({
    id: row.id,
    holderId: row.holderId,
    holderName: nameOf(row.holderId).name,
    runNumber: nameOf(row.holderId).runNumber,
    branchId: row.branchId,
    branchCode: row.branchId && branch(row.branchId).code,
    held: fromHundredths(row.held),
    amount: fromHundredths(row.amount),
    difference: fromHundredths(row.amount - row.held),
    note: row.note,
    receivedBy: nameOf(row.userId).name,
    createdAt: row.createdAt,
  }));
}

export async function getCashHandover(store: Store, id: string) {
  const row = await store.get('cashHandovers', id, 'Hand-over');
  const [handover] = await describeHandovers(store, [row]);
  return handover!;
}

export async function createCashHandover(
  store: Store,
  { body }: RouteRequest<Api['createCashHandover']>,
) {
  const holder = await store.get('cashHolders', body.holderId, 'Cash holder');
  if (holder.kind === 'RUN') {
    throw conflict(
      'RUN_OUT',
      'This run is still out. Close it to count its cash',
    );
  }
  if (holder.balance === 0) {
    throw conflict('NO_CASH_HELD', 'There is no cash left to hand over');
  }
  requireNoteOnDifference(store, body.amount, holder.balance, body.note);
  const { row, entryNumber } = await saveHandover(store, holder, {
    held: holder.balance,
    amount: toHundredths(body.amount),
    note: body.note ?? '',
  });
  await store.patch('cashHolders', holder, { clearedCount: entryNumber });
  return getCashHandover(store, row.id);
}

export async function listCashHandovers(
  store: Store,
  { query }: RouteRequest<Api['listCashHandovers']>,
) {
  const { holderId, branchId } = query;
  let rows = store.from('cashHandovers').selectAll();
  const { id, limits } = store.user;
  if (limits?.branchIds.length) {
    rows = rows.where(eb =>
      eb('holderId', '=', id).or('branchId', 'in', limits.branchIds),
    );
  }
  if (holderId) rows = rows.where('holderId', '=', holderId);
  if (branchId) rows = rows.where('branchId', '=', branchId);
  const found = await page(
    rows,
    { createdAt: 'text', id: 'text' },
    'desc',
    query,
  );
  return { ...found, items: await describeHandovers(store, found.items) };
}
