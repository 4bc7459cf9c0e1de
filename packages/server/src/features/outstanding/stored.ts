import { type Expression, sql } from 'kysely';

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
import {
  type Balance,
  type DueDates,
  dueDatesOf,
  FIGURES,
  figureSums,
  isIn,
} from './balances';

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

/**
 * A party's `FIGURES`, with spaces between, from one pass over its documents.
 * Those of the oldest bucket aren't read: it is what the balance leaves.
 */
function figuresOf(queries: OrgQueries, kind: PartyKind, dueDates: DueDates) {
  const sumOf = (amount: Expression<unknown>) =>
    sql`coalesce(sum(${amount}), 0)`;
  const figures = [
    ...AGEING_BUCKETS.slice(0, -1).map(bucket =>
      sumOf(sql`case when ${isIn(bucket, dueDates)} then open end`),
    ),
    sql`(balance + unallocated - ${sumOf(sql`open`)})`,
    sql`unallocated`,
    sql`balance`,
  ];
  const [, lastOfOldest] = dueDates.at(-1)!;
  return openDocumentsOf(queries, kind)
    .where('partyId', '=', sql.ref<string>('partyBalances.partyId'))
    .where('dueDate', '>', lastOfOldest)
    .select(sql<string>`${sql.join(figures, sql` || ' ' || `)}`.as('figures'))
    .$asScalar();
}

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
  precompile((queries, dueDates: DueDates, ...page: [number, string, string]) =>
    largestAfter(queries, kind, ...page)
      .leftJoin('parties', inSameOrg('parties.id', 'partyBalances.partyId'))
      .select(['partyId', 'name', 'active'])
      .$narrowType<{ name: string; active: Bit }>()
      .select(figuresOf(queries, kind, dueDates).as('figures')),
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
  return {
    rows: rows.map(({ partyId: id, name, active, figures }) => {
      const row = { partyId: id, name, active } as Balance;
      figures.split(' ').forEach((sum, at) => (row[FIGURES[at]!] = sum));
      return row;
    }),
    totals: sums!,
  };
}
