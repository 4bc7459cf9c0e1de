import { sql } from 'kysely';

import {
  AGEING_BUCKETS,
  type AgeingBucket,
  type Day,
  dueDatesByBucket,
  fromHundredths,
  type OutstandingFilters,
  type PartyKind,
  PAYMENT_SIDES,
} from '@haulbook/data';

import { exactSum, hasEveryWord, inSameOrg, type Store } from '../../db';
import { openDocuments } from '../documents';

export const FIGURES = [...AGEING_BUCKETS, 'unallocated', 'balance'] as const;
export type Figure = (typeof FIGURES)[number];

const noDueDate = sql<Day | null>`cast(null as text)`.as('dueDate');
const negated = (column: string) =>
  sql<number>`-${sql.ref(column)}`.as('amount');

/** What is open now, as signed amounts. Those with no due date are unallocated money or credit. */
function amountsNow(store: Store, kind: PartyKind) {
  const direction = kind === 'CUSTOMER' ? 'IN' : 'OUT';
  const unallocated = store
    .from('payments')
    .select(['partyId', noDueDate, negated('unallocated')])
    .where('direction', '=', direction)
    .where('unallocated', '>', sql.lit(0));
  const open = openDocuments(store)
    .select(['partyId', 'dueDate', 'open as amount'])
    .where('docType', '=', PAYMENT_SIDES[direction].docType)
    .unionAll(unallocated);
  if (kind === 'VENDOR') return open;
  return open.unionAll(
    store
      .from('creditNotes')
      .select(['partyId', noDueDate, negated('unallocated')])
      .where('unallocated', '>', sql.lit(0)),
  );
}

/** The sum of today's Outstanding, without working out each party's ageing. */
export async function totalOutstanding(store: Store, kind: PartyKind) {
  const { sum } = await store.db
    .selectFrom(amountsNow(store, kind).as('amounts'))
    .select(exactSum('amount').as('sum'))
    .executeTakeFirstOrThrow();
  return fromHundredths(sum);
}

/** What is open now, less all that was dated after that day. */
function amountsAsOf(store: Store, kind: PartyKind, asOf?: Day) {
  if (!asOf) return amountsNow(store, kind);
  const laterEntries = store
    .from('ledgerEntries')
    .leftJoin('documents', inSameOrg('documents.id', 'ledgerEntries.docId'))
    .select([
      'ledgerEntries.partyId',
      'documents.dueDate',
      negated('ledgerEntries.amount'),
    ])
    .where('ledgerEntries.date', '>', asOf);
  // A left join keeps SQLite from starting at the documents and reading them all.
  const laterAllocations = store
    .from('allocations')
    .leftJoin('documents', inSameOrg('documents.id', 'allocations.docId'))
    .where('allocations.date', '>', asOf)
    .select('documents.partyId')
    .$narrowType<{ partyId: string }>();

  return amountsNow(store, kind)
    .unionAll(laterEntries)
    .unionAll(
      laterAllocations.select(['documents.dueDate', 'allocations.amount']),
    )
    .unionAll(
      laterAllocations.select([noDueDate, negated('allocations.amount')]),
    );
}

/** Each party that has anything open, with its figures in hundredths. */
export async function loadBalances(
  store: Store,
  { kind, asOf, partyId, q }: OutstandingFilters,
) {
  const dueDates = dueDatesByBucket(asOf ?? store.today);
  const sumOf = (bucket: AgeingBucket) => {
    const [first, last] = dueDates[bucket];
    return exactSum(
      sql`case when "dueDate" between ${first} and ${last} then amount end`,
    ).as(bucket);
  };
  let sums = store.db
    .selectFrom(amountsAsOf(store, kind, asOf).as('amounts'))
    .select([
      'partyId',
      ...AGEING_BUCKETS.map(sumOf),
      exactSum(sql`case when "dueDate" is null then -amount end`).as(
        'unallocated',
      ),
      exactSum('amount').as('balance'),
    ])
    .groupBy('partyId');
  if (partyId) sums = sums.where('partyId', '=', partyId);

  let parties = store
    .from('parties')
    .innerJoin(sums.as('sums'), 'sums.partyId', 'parties.id')
    .selectAll('sums')
    .select(['name', 'searchName', 'active'])
    .where('kind', '=', kind);
  if (q) parties = parties.where(hasEveryWord('searchName', q));

  const rows = await parties.execute();
  return rows.filter(row => FIGURES.some(figure => row[figure] !== '0'));
}
