import { sql } from 'kysely';

import {
  type Day,
  fromHundredths,
  hasRollForward,
  isClosable,
  NO_MONEY,
  type PartyKind,
  type PeriodTotals,
  type ReconciliationItem,
  sumByFigure,
  sumMoney,
} from '@haulbook/data';

import { exactSum, type Store } from '../../db';
import { listOutstanding } from '../outstanding';

import { latestClosed } from './history';
import { paymentsOfPeriod } from './payment-facts';

interface LastClose {
  seq: number;
  periodEnd: Day;
  totals: ReconciliationItem['totals'];
}

/** The latest close that stands, or the latest before the one with that `seq`. */
export async function lastClose(store: Store, before?: number) {
  const row = await latestClosed(store, before);
  return row && ({ ...row, totals: JSON.parse(row.totals) } as LastClose);
}

/** What is dated by the period's end, and that the last close didn't count. */
export function entriesOf(store: Store, periodEnd: Day, last?: LastClose) {
  const entries = store
    .from('ledgerEntries')
    .where('ledgerEntries.date', '<=', periodEnd);
  if (!last) return entries;
  const uncounted = entries.where(eb =>
    eb('ledgerEntries.date', '>', last.periodEnd).or(
      'ledgerEntries.seq',
      '>',
      last.seq,
    ),
  );
  // Only under the first release could a slow clock reach further back.
  return hasRollForward(last.totals)
    ? uncounted.where('ledgerEntries.date', '>=', last.periodEnd)
    : uncounted;
}

async function sumEntries(store: Store, periodEnd: Day, last?: LastClose) {
  const vendors = store
    .from('parties')
    .select('id')
    .where('kind', '=', 'VENDOR');
  const entries = entriesOf(store, periodEnd, last).select([
    sql<PartyKind>`case when "partyId" in ${vendors} then 'VENDOR' else 'CUSTOMER' end`.as(
      'side',
    ),
    'kind',
    'amount',
  ]);
  const rows = await store.db
    .selectFrom(entries.as('entries'))
    .select(['side', 'kind', exactSum('amount').as('amount')])
    .select(({ fn }) => fn.countAll().as('count'))
    .groupBy(['side', 'kind'])
    .execute();
  return rows.map(row => ({ ...row, amount: fromHundredths(row.amount) }));
}

/** A day before the last close has nothing left to move, only its balance. */
async function openingOf(
  store: Store,
  kind: PartyKind,
  periodEnd: Day,
  last?: LastClose,
) {
  if (!last) return NO_MONEY;
  if (periodEnd >= last.periodEnd) {
    return kind === 'CUSTOMER' ? last.totals.receivable : last.totals.payable;
  }
  const query = { kind, asOf: periodEnd, limit: 1 };
  return (await listOutstanding(store, query)).totals.balance;
}

/** The roll-forward from the last close to that day. */
export async function totalPeriod(store: Store, periodEnd: Day) {
  const last = await lastClose(store);
  const sums = await sumEntries(store, periodEnd, last);
  const rollForward = async (side: PartyKind) => {
    const opening = await openingOf(store, side, periodEnd, last);
    const own = sums.filter(sum => sum.side === side);
    return {
      ...sumByFigure(own),
      opening,
      closing: sumMoney([opening, ...own.map(({ amount }) => amount)]),
      documents: Number(
        own.find(({ kind }) => kind === 'DOCUMENT')?.count ?? 0,
      ),
    };
  };
  const customers = await rollForward('CUSTOMER');
  const vendors = await rollForward('VENDOR');
  const payments = await paymentsOfPeriod(store, periodEnd)
    .select(({ fn }) => [
      fn.countAll().as('count'),
      exactSum('unallocated').as('unallocated'),
    ])
    .executeTakeFirstOrThrow();

  const totals: PeriodTotals = {
    paymentCount: Number(payments.count),
    unallocated: fromHundredths(payments.unallocated),
    openingReceivable: customers.opening,
    invoiced: customers.invoiced,
    invoiceCount: customers.documents,
    credited: customers.credited,
    received: customers.received,
    adjusted: customers.adjusted,
    receivable: customers.closing,
    openingPayable: vendors.opening,
    billed: vendors.invoiced,
    billCount: vendors.documents,
    paidOut: vendors.received,
    adjustedPayable: vendors.adjusted,
    payable: vendors.closing,
  };
  const hasChanges = sums.length > 0 || totals.paymentCount > 0;
  return {
    totals,
    closable: isClosable(periodEnd, store.org.closedThrough, hasChanges),
  };
}
