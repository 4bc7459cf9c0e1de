import { sql } from 'kysely';

import {
  addDays,
  type Day,
  fromHundredths,
  oldestPaymentFirst,
  type PaymentFacts,
} from '@haulbook/data';

import { type Store, withoutIndex } from '../../db';
import { ofParty } from '../parties';

/** How far before a period to look for a payment that one of its own repeats. */
const DUPLICATE_DAYS = 180;

export const paymentsOfPeriod = (store: Store, periodEnd: Day) =>
  store
    .from('payments')
    .where('payments.reconciliationId', 'is', null)
    .where('payments.date', '<=', periodEnd);

/** The period's payments, and reconciled advances that were allocated within it. */
export const reviewedIds = (store: Store, periodEnd: Day) =>
  paymentsOfPeriod(store, periodEnd)
    .select('id')
    .unionAll(
      store
        .from('allocations')
        .select('paymentId as id')
        .$narrowType<{ id: string }>()
        .where('paymentId', 'is not', null)
        .where('date', '>=', store.org.closedThrough ?? addDays(periodEnd, 1))
        .where('date', '<=', periodEnd),
    );

/** Leaves out those whose money has all gone back, as there is nothing to check. */
async function loadPayments(
  store: Store,
  payments: ReturnType<typeof paymentsOfPeriod>,
) {
  const rows = await payments
    .select(['payments.id', 'seq', 'direction', 'partyId'])
    .select(['date', 'amount', 'unallocated', 'reference', 'shipmentId'])
    .select(['waiting', 'reconciliationId', 'excess', 'misfit'])
    .select(ofParty(store, 'partyId', 'name').as('partyName'))
    .select(ofParty(store, 'partyId', 'withholdingPct').as('withholdingPct'))
    .where('reversedOn', 'is', null)
    .whereRef('refunded', '<', 'amount')
    .execute();
  return rows.map((row): PaymentFacts => ({
    reconciled: row.reconciliationId !== null,
    ...row,
    amount: fromHundredths(row.amount),
    unallocated: fromHundredths(row.unallocated),
    excess: fromHundredths(row.excess),
    waiting: row.waiting === 1,
  }));
}

export const loadReviewed = (store: Store, periodEnd: Day) =>
  loadPayments(
    store,
    store
      .from('payments')
      .where('payments.id', 'in', reviewedIds(store, periodEnd)),
  );

/** Reconciled payments of the same party and amount as one of the period's. */
export async function loadLookalikes(store: Store, start: Day, periodEnd: Day) {
  const ofPeriod = paymentsOfPeriod(store, periodEnd);
  const likeness = sql`"partyId" || ' ' || amount`;
  const found = await loadPayments(
    store,
    store
      .from('payments')
      .where('partyId', 'in', ofPeriod.select('partyId'))
      .where('date', '>=', addDays(start, -DUPLICATE_DAYS))
      .where(eb =>
        withoutIndex(
          eb('reconciliationId', 'is not', null),
          eb(likeness, 'in', ofPeriod.select(likeness.as('likeness'))),
        ),
      ),
  );
  return found.sort(oldestPaymentFirst);
}

export const withMoneyLeft = (store: Store) =>
  store
    .from('payments')
    .where('direction', 'in', ['IN', 'OUT'])
    .where('unallocated', '>', sql.lit(0));

/** Payments with money left, from this period or an earlier one. */
export const loadUnallocated = (store: Store, periodEnd: Day) =>
  loadPayments(
    store,
    withMoneyLeft(store).where(eb => withoutIndex(eb('date', '<=', periodEnd))),
  );
