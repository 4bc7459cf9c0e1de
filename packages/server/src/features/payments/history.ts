import { groupBy, mapValues, sumBy, uniq, without } from 'es-toolkit';

import {
  fromHundredths,
  type LedgerKind,
  type PaymentDetail,
} from '@haulbook/data';

import { type Hundredths, inSameOrg, precompile, type Store } from '../../db';
import { CREDITS, type Spendable } from '../books';

// What a payment and a credit note show alike.

/** One row for each key, with take-backs deducted, and none where nothing is left. */
export function netAllocations<Row extends { amount: Hundredths }>(
  rows: Row[],
  keyOf: (row: Row) => string,
) {
  return Object.values(groupBy(rows, keyOf)).flatMap(group => {
    const [first] = group;
    const amount = sumBy(group, row => row.amount);
    return first && amount > 0 ? [{ ...first, amount }] : [];
  });
}

const ALLOCATIONS = mapValues(CREDITS, ({ key }) =>
  precompile((store, ids: string[]) =>
    store
      .from('allocations')
      .innerJoin('documents', inSameOrg('documents.id', 'allocations.docId'))
      .select([`${key} as creditId`, 'docId', 'amount', 'docType', 'number'])
      .select(['allocations.seq', 'allocations.date'])
      .where(key, 'in', ids)
      .orderBy(key)
      .orderBy('allocations.seq'),
  ),
);

/** One query for a page of credits. Gives each one's allocations, oldest first. */
export async function loadAllocations(
  store: Store,
  kind: Spendable['kind'],
  ids: string[],
) {
  const rows = await ALLOCATIONS[kind](store, ids);
  const byCredit = groupBy(rows, row => row.creditId ?? '');
  return (id: string) => byCredit[id] ?? [];
}

export type AllocationsOf = Awaited<ReturnType<typeof loadAllocations>>;
type Allocations = ReturnType<AllocationsOf>;

export const standingAllocations = (allocations: Allocations) =>
  netAllocations(allocations, row => row.docId).map(
    ({ docType, docId, number, amount }) => ({
      docType,
      docId,
      number: number ?? '',
      amount: fromHundredths(amount),
    }),
  );

type History = PaymentDetail['history'];

const SHOWN_AS: Partial<Record<LedgerKind, History[number]['kind']>> = {
  REFUND: 'REFUND',
  REVERSAL: 'REVERSAL',
  CREDIT_NOTE_VOID: 'REVERSAL',
};

export async function historyOf(
  store: Store,
  credit: Spendable,
  allocations: Allocations,
): Promise<History> {
  const { kind, row } = credit;
  const endedOn = kind === 'PAYMENT' ? row.reversedOn : row.voidedOn;
  const entries =
    row.refunded > 0 || endedOn
      ? await store
          .from('ledgerEntries')
          .select(['seq', 'kind', 'date', 'amount', 'note'])
          .where(CREDITS[kind].key, '=', row.id)
          .execute()
      : [];
  return [
    ...allocations.map(each => ({
      ...each,
      kind: each.amount > 0 ? ('ALLOCATION' as const) : ('TAKE_BACK' as const),
      note: each.number ?? '',
    })),
    ...entries.flatMap(entry => {
      const shown = SHOWN_AS[entry.kind];
      return shown ? { ...entry, kind: shown } : [];
    }),
  ]
    .sort((a, b) => a.seq - b.seq)
    .map(step => ({
      kind: step.kind,
      date: step.date,
      amount: fromHundredths(Math.abs(step.amount)),
      note: step.note,
    }));
}

type Recorded = { userId: string };

/** Gives the name of whoever recorded each. The user's own needs no query. */
export async function loadRecorders(store: Store, rows: Recorded[]) {
  const ids = without(uniq(rows.map(row => row.userId)), store.user.id);
  const others = ids.length
    ? await store.db
        .selectFrom('users')
        .select(['id', 'name'])
        .where('id', 'in', ids)
        .execute()
    : [];
  const names = new Map([store.user, ...others].map(one => [one.id, one.name]));
  return ({ userId }: Recorded) => names.get(userId)!;
}

export const recordedBy = async (store: Store, row: Recorded) =>
  (await loadRecorders(store, [row]))(row);
