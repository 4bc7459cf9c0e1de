import { groupBy, memoize } from 'es-toolkit';
import { sql } from 'kysely';

import { type Day, numberKeysIn, type PaymentFacts } from '@haulbook/data';

import type { Store } from '../../db';
import {
  FACT_COLUMNS,
  type FactColumns,
  loadNumbered,
  toFacts,
} from '../books';

import { reviewedIds } from './payment-facts';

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
