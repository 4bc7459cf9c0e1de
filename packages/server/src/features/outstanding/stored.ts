import { sql } from 'kysely';

import { AGEING_BUCKETS, fromHundredths, type PartyKind } from '@haulbook/data';

import {
  type Bit,
  exactSum,
  inSameOrg,
  type OrgQueries,
  precompile,
  type Store,
} from '../../db';

import { openDocumentsOf } from './amounts';
import { type DueDates, dueDatesOf, figureSums, isIn } from './balances';

export interface Position {
  balance: string;
  partyId: string;
}

export const BEFORE_ALL: Position = {
  balance: String(2n ** 63n - 1n),
  partyId: '',
};

export const dueTotals = (queries: OrgQueries, kind: PartyKind) =>
  queries.from('dueTotals').where('kind', '=', kind);

const totals = precompile((queries, kind: PartyKind, dueDates: DueDates) =>
  dueTotals(queries, kind).select(figureSums(dueDates)),
);

/** The sum of today's Outstanding. */
export async function totalOutstanding(store: Store, kind: PartyKind) {
  const { sum } = await dueTotals(store, kind)
    .select(exactSum('amount').as('sum'))
    .executeTakeFirstOrThrow();
  return fromHundredths(sum);
}

const asText = (column: 'balance' | 'unallocated') =>
  sql<string>`cast(${sql.ref(column)} as text)`.as(column);

/** The next `count` of today's balances, after the party `after`, whose balance is `from`. */
export function largestAfter(
  queries: OrgQueries,
  kind: PartyKind,
  count: number,
  from: string,
  after: string,
) {
  const balance = sql<number>`cast(${from} as bigint)`;
  // SQLite would plan it again for each value of a bare parameter.
  const limit = sql<number>`cast(${count} as integer)`;
  return queries
    .from('partyBalances')
    .where('partyBalances.kind', '=', sql.lit(kind))
    .where('balance', '<=', balance)
    .where(eb => eb('balance', '<', balance).or('partyId', '>', after))
    .orderBy('partyBalances.balance', 'desc')
    .orderBy('partyId')
    .limit(limit);
}

const largestOf = (kind: PartyKind) =>
  precompile(
    (queries, dueDates: DueDates, ...page: [number, string, string]) => {
      const open = openDocumentsOf(queries, kind)
        .where('partyId', '=', sql.ref<string>('partyBalances.partyId'))
        .select(exactSum('open').as('sum'));
      return largestAfter(queries, kind, ...page)
        .leftJoin('parties', inSameOrg('parties.id', 'partyBalances.partyId'))
        .select(['partyId', asText('balance'), asText('unallocated')])
        .select(['name', 'active'])
        .$narrowType<{ name: string; active: Bit }>()
        .select(
          AGEING_BUCKETS.map(bucket =>
            sql<string>`${open.where(isIn(bucket, dueDates))}`.as(bucket),
          ),
        );
    },
  );

const LARGEST = {
  CUSTOMER: largestOf('CUSTOMER'),
  VENDOR: largestOf('VENDOR'),
};

/** Today's largest balances, and the totals of all. Only those parties' documents are read. */
export async function loadStored(
  store: Store,
  kind: PartyKind,
  count: number,
  { balance, partyId } = BEFORE_ALL,
) {
  const dueDates = dueDatesOf(store.today);
  const rows = await LARGEST[kind](store, dueDates, count, balance, partyId);
  const [sums] = await totals(store, kind, dueDates);
  return { rows, totals: sums! };
}
