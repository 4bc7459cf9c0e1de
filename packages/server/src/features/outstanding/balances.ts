import { sql, type SqlBool } from 'kysely';

import {
  AGEING_BUCKETS,
  type AgeingBucket,
  type Day,
  dueDatesByBucket,
  type OutstandingFilters,
  type PartyKind,
  PAYMENT_SIDES,
} from '@haulbook/data';

import { exactSum, inSameOrg, type Store } from '../../db';
import { openDocuments } from '../documents';
import { partiesNamed } from '../parties';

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

/** The first and last due date of each ageing bucket. */
export type DueDates = [first: Day, last: Day][];

export function dueDatesOf(asOf: Day): DueDates {
  const byBucket = dueDatesByBucket(asOf);
  return AGEING_BUCKETS.map(bucket => byBucket[bucket]);
}

export function isIn(bucket: AgeingBucket, dueDates: DueDates) {
  const [first, last] = dueDates[AGEING_BUCKETS.indexOf(bucket)]!;
  return sql<SqlBool>`"dueDate" between ${first} and ${last}`;
}

/** Every figure of signed amounts, in which those with no due date are unallocated. */
export const figureSums = (dueDates: DueDates) => [
  ...AGEING_BUCKETS.map(bucket =>
    exactSum(sql`case when ${isIn(bucket, dueDates)} then amount end`).as(
      bucket,
    ),
  ),
  exactSum(sql`case when coalesce("dueDate", '') = '' then -amount end`).as(
    'unallocated',
  ),
  exactSum('amount').as('balance'),
];

/** Each party that has anything open, with its figures in hundredths. */
export async function loadBalances(
  store: Store,
  { kind, asOf, partyId, q }: OutstandingFilters,
) {
  let sums = store.db
    .selectFrom(amountsAsOf(store, kind, asOf).as('amounts'))
    .select(['partyId', ...figureSums(dueDatesOf(asOf ?? store.today))])
    .groupBy('partyId');
  if (q) sums = sums.where('partyId', 'in', partiesNamed(store, q));
  if (partyId) sums = sums.where('partyId', '=', partyId);

  const rows = await store
    .from('parties')
    .innerJoin(sums.as('sums'), 'sums.partyId', 'parties.id')
    .selectAll('sums')
    .select(['name', 'searchName', 'active'])
    .where('kind', '=', kind)
    .execute();
  return rows.filter(row => FIGURES.some(figure => row[figure] !== '0'));
}
