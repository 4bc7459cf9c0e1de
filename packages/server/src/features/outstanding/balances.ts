import { sql, type SqlBool } from 'kysely';

import {
  AGEING_BUCKETS,
  type AgeingBucket,
  type Day,
  dueDatesByBucket,
  type OutstandingFilters,
} from '@haulbook/data';

import { allOf, type Bit, equals, exactSum, type Store } from '../../db';
import { ofParty, partiesNamed } from '../parties';

import { amountsAsOf, amountsNow, pastDayOf } from './amounts';

export const FIGURES = [...AGEING_BUCKETS, 'unallocated', 'balance'] as const;
export type Figure = (typeof FIGURES)[number];

/** A party's figures, in hundredths. */
export type Balance = Record<Figure, string> & {
  partyId: string;
  name: string;
  active: Bit;
};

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
  exactSum(sql`case when "dueDate" = '' then -amount end`).as('unallocated'),
  exactSum('amount').as('balance'),
];

/** Each party that has anything open, with its figures in hundredths. */
export async function loadBalances(
  store: Store,
  { kind, asOf, partyId, q }: OutstandingFilters,
) {
  const ofParties = allOf({ partyId: equals('partyId', partyId) }, 'partyId');
  const amounts = asOf
    ? amountsAsOf(store, kind, pastDayOf(asOf), ofParties)
    : amountsNow(store, kind, ofParties);
  let sums = store.db
    .selectFrom(amounts.as('amounts'))
    .select(['partyId', ...figureSums(dueDatesOf(asOf ?? store.today))])
    .groupBy('partyId');
  if (q) sums = sums.where('partyId', 'in', partiesNamed(store, q));

  const rows = await store.db
    .selectFrom(sums.as('sums'))
    .selectAll()
    .select(ofParty(store, 'partyId', 'name').as('name'))
    .select(ofParty(store, 'partyId', 'searchName').as('searchName'))
    .select(ofParty(store, 'partyId', 'active').as('active'))
    .execute();
  return rows.filter(row => FIGURES.some(figure => row[figure] !== '0'));
}
