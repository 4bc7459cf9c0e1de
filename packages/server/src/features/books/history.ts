import { groupBy, mapValues } from 'es-toolkit';
import { sql } from 'kysely';

import type { Change, LedgerKind } from '@haulbook/data';

import { precompile, type Store } from '../../db';

import { CREDITS, type Spendable } from './credits';
import { inBatches } from './rows';

/** The entries, other than allocations, that use a credit up or give it back. */
const SPENDING: LedgerKind[] = ['REFUND', 'ADJUSTMENT', 'ADJUSTMENT_REVERSAL'];

const allocationsTo = precompile((store, docIds: string[]) =>
  store
    .from('allocations')
    .select(['docId', 'date', 'amount'])
    .where('docId', 'in', docIds),
);

/** What settled each document and when, by its id. */
export async function loadSettling(store: Store, docIds: string[]) {
  const rows = await inBatches([...new Set(docIds)], batch =>
    allocationsTo(store, batch),
  );
  return groupBy<Change & { docId: string }, string>(rows, row => row.docId);
}

export const settlingOf = async (store: Store, docId: string) =>
  (await loadSettling(store, [docId]))[docId] ?? [];

interface Spending extends Change {
  id: string | null;
  /** Null for a refund or a rounding. */
  docId: string | null;
  /** Set for a rounding. */
  adjustmentId: string | null;
}

const SPENT = mapValues(CREDITS, ({ key }) =>
  precompile((store, ids: string[]) => {
    const columns = [
      `${key} as id`,
      'docId',
      'adjustmentId',
      'date',
      'amount',
    ] as const;
    return store
      .from('ledgerEntries')
      .select(columns)
      .where(key, 'in', ids)
      .where('kind', 'in', SPENDING.map(sql.lit))
      .unionAll(
        store.from('allocations').select(columns).where(key, 'in', ids),
      );
  }),
);

/** What each credit was spent on and when, by its id. */
export async function loadSpending(store: Store, credits: Spendable[]) {
  const rows: Spending[][] = [];
  for (const [kind, some] of Object.entries(groupBy(credits, c => c.kind))) {
    const spent = SPENT[kind as Spendable['kind']];
    const ids = [...new Set(some.map(({ row }) => row.id))];
    rows.push(await inBatches(ids, batch => spent(store, batch)));
  }
  return groupBy(rows.flat(), row => row.id ?? '');
}

export const spendingOf = async (store: Store, credit: Spendable) =>
  (await loadSpending(store, [credit]))[credit.row.id] ?? [];

/** How much of an invoice's subtotal its credit notes have taken, and when. */
export async function creditingOf(store: Store, invoiceId: string) {
  const notes = await store
    .from('creditNotes')
    .select(['date', 'subtotal', 'voidedOn'])
    .where('invoiceId', '=', invoiceId)
    .execute();
  return notes.flatMap(({ date, subtotal, voidedOn }): Change[] => [
    { date, amount: subtotal },
    ...(voidedOn ? [{ date: voidedOn, amount: -subtotal }] : []),
  ]);
}
