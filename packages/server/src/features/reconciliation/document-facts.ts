import { groupBy, memoize } from 'es-toolkit';
import { sql } from 'kysely';

import {
  type Day,
  DOC_TYPES,
  type DocType,
  numberKeysIn,
  oldestDocumentFirst,
  type PaymentFacts,
} from '@haulbook/data';

import { type Store, withoutIndex } from '../../db';
import {
  FACT_COLUMNS,
  type FactColumns,
  loadNumbered,
  toFacts,
} from '../books';
import { openDocuments } from '../documents';

import { reviewedIds, withMoneyLeft } from './payment-facts';

/** The documents that each payment under review pays, by the payment's id. */
export async function loadPaidDocuments(store: Store, periodEnd: Day) {
  const standing = store
    .from('allocations')
    .select(({ fn }) => ['paymentId', 'docId', fn.max('date').as('paidOn')])
    .where('paymentId', 'in', reviewedIds(store, periodEnd))
    .groupBy(['paymentId', 'docId'])
    .having(({ fn }) => fn.sum('allocations.amount'), '>', sql.lit(0));
  // A left join keeps SQLite from starting at the documents and reading them all.
  const rows = await store.db
    .selectFrom(standing.as('standing'))
    .leftJoin('documents', join =>
      join
        .on('documents.org', '=', store.org.key)
        .onRef('documents.id', '=', 'standing.docId'),
    )
    .select([...FACT_COLUMNS, 'standing.paymentId', 'standing.paidOn'])
    .$castTo<FactColumns & { paymentId: string; paidOn: Day }>()
    .execute();
  const factsOf = memoize(toFacts, { getCacheKey: ({ id }) => id });
  return groupBy(
    rows
      .sort((a, b) => a.seq - b.seq)
      .map(row => ({
        ...factsOf(row),
        paymentId: row.paymentId,
        paidOn: row.paidOn,
      })),
    ({ paymentId }) => paymentId,
  );
}

/** Every document that one of these payments' references might name. */
export const loadNamedBy = (store: Store, payments: PaymentFacts[]) =>
  loadNumbered(
    store,
    payments.flatMap(({ reference }) => numberKeysIn(reference)),
  );

const openDocumentsOf = (store: Store, docTypes: readonly DocType[]) =>
  openDocuments(store).where('docType', 'in', docTypes);

/** Of the parties with money left on a payment, those that have an open document too. */
export async function loadOwing(store: Store) {
  const paying = withMoneyLeft(store).select('partyId');
  const rows = await openDocumentsOf(store, DOC_TYPES)
    .select('partyId')
    .where('partyId', 'in', paying)
    .execute();
  return new Set(rows.map(({ partyId }) => partyId));
}

export async function countOpenDocuments(store: Store) {
  const { count } = await openDocumentsOf(store, DOC_TYPES)
    .select(({ fn }) => fn.countAll<number>().as('count'))
    .executeTakeFirstOrThrow();
  return Number(count);
}

/** The oldest open documents that are not of these parties. */
export async function loadOldestOfOthers(
  store: Store,
  partyIds: string[],
  count: number,
) {
  if (count <= 0) return [];
  const oldest = [];
  for (const docType of DOC_TYPES) {
    const rows = await openDocumentsOf(store, [docType])
      .select(['id', 'dueDate', 'date', 'seq'])
      .$narrowType<{ dueDate: Day; date: Day }>()
      // Neither database takes an empty list.
      .where(eb => withoutIndex(eb('partyId', 'not in', ['', ...partyIds])))
      .orderBy('dueDate')
      .orderBy('date')
      .orderBy('seq')
      .limit(sql.lit(count))
      .execute();
    oldest.push(...rows);
  }
  return oldest.sort(oldestDocumentFirst).slice(0, count);
}
