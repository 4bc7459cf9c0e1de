import { z } from 'zod';

import {
  type Ageing,
  field,
  fromHundredths,
  type ListQuery,
  type OutstandingFilters,
  type OutstandingItem,
} from '@haulbook/data';

import { decodeCursor, encodeCursor, type Store } from '../../db';

import { type Balance, type Figure, FIGURES, loadBalances } from './balances';
import { loadPast } from './past';
import { loadStored, type Position } from './stored';

/** Spelled out, as a loop over the names is slower on a full page. */
const toAgeing = (sums: Record<Figure, string>): Ageing => ({
  notDue: fromHundredths(sums.notDue),
  days0to30: fromHundredths(sums.days0to30),
  days31to60: fromHundredths(sums.days31to60),
  days61to90: fromHundredths(sums.days61to90),
  over90: fromHundredths(sums.over90),
  unallocated: fromHundredths(sums.unallocated),
  balance: fromHundredths(sums.balance),
});

const totalsOf = (rows: Balance[]) =>
  Object.fromEntries(
    FIGURES.map(figure => [
      figure,
      String(rows.reduce((sum, row) => sum + BigInt(row[figure]), 0n)),
    ]),
  ) as Record<Figure, string>;

const toItem = (row: Balance): OutstandingItem => ({
  partyId: row.partyId,
  name: row.name,
  active: row.active === 1,
  ...toAgeing(row),
});

const positionSchema = z
  .tuple([z.string().regex(/^-?\d{1,18}$/), field.optionalText(100)])
  .transform(([balance, partyId]) => ({ balance, partyId }));

const largestFirst = (a: Position, b: Position) =>
  Number(BigInt(b.balance) - BigInt(a.balance)) ||
  Number(a.partyId > b.partyId) - Number(a.partyId < b.partyId);

/** A search, or a list with no limit, is worked out in full, which its totals need. */
async function loadFrom(
  store: Store,
  filters: OutstandingFilters,
  count: number,
  after?: Position,
) {
  const { kind, asOf, partyId, q } = filters;
  if (!partyId && !q && Number.isFinite(count)) {
    if (!asOf) return loadStored(store, kind, count, after);
    const { rows, totals } = await loadPast(store, kind, asOf, count, after);
    return { rows: rows.sort(largestFirst), totals };
  }
  const all = await loadBalances(store, filters);
  const rest = all.filter(row => !after || largestFirst(after, row) < 0);
  return { rows: rest.sort(largestFirst), totals: totalsOf(all) };
}

export async function listOutstanding(
  store: Store,
  { limit, cursor, ...filters }: OutstandingFilters & ListQuery,
) {
  const after = cursor ? decodeCursor(cursor, positionSchema) : undefined;
  const { rows, totals } = await loadFrom(store, filters, limit + 1, after);
  const last = rows.length > limit && rows[limit - 1];
  return {
    items: rows.slice(0, limit).map(toItem),
    nextCursor: last ? encodeCursor([last.balance, last.partyId]) : null,
    asOf: filters.asOf ?? store.today,
    totals: toAgeing(totals),
  };
}
