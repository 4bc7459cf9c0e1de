import { sql } from 'kysely';

import { addDays, type Day, type PartyKind } from '@haulbook/data';

import { exactSum, type OrgQueries, precompile, type Store } from '../../db';
import { ofParty } from '../parties';

import {
  amountsAsOf,
  amountsNow,
  changesBackTo,
  type PastDay,
  pastDayOf,
} from './amounts';
import {
  type Balance,
  type DueDates,
  dueDatesOf,
  figureSums,
} from './balances';
import { BEFORE_ALL, dueTotals, largestAfter } from './stored';

/** An invoice that falls due within so many days of a day was most likely open on it. */
const USUAL_CREDIT_DAYS = 30;

/** Above zero if most of the money that is open today falls due by that day. */
const excessDueBy = precompile((queries, kind: PartyKind, day: Day) =>
  dueTotals(queries, kind)
    .where('dueDate', '>', sql.lit(''))
    .select(
      exactSum(
        sql`case when "dueDate" <= ${day} then amount else -amount end`,
      ).as('excess'),
    ),
);

type Page = [count: number, from: string, after: string];

/** One statement reads the `amounts` once, for the page and for the totals, whose row has no party. */
function pageAndTotals(
  queries: OrgQueries,
  kind: PartyKind,
  isFromStored: boolean,
  [day, dueDates, [count, from, after]]: [PastDay, DueDates, Page],
) {
  const own = (column: 'name' | 'active') =>
    ofParty(queries, 'partyId', column).as(column);
  const ifStored = (rows: unknown) =>
    isFromStored ? sql`union all select * from ${rows} as stored` : sql``;
  const figures = sql.join(figureSums(dueDates));
  const isOnPage = sql<boolean>`"partyId" in (select "partyId" from page)`;
  const isChanged = sql<boolean>`"partyId" in (select "partyId" from amounts)`;
  const columns = ['partyId', 'balance', 'unallocated'] as const;
  const changed = queries
    .from('partyBalances')
    .select(columns)
    .where(isChanged);
  const unchanged = largestAfter(queries, kind, count, from, after)
    .select(columns)
    .where(({ not }) => not(isChanged));
  const rows = sql<Balance>`(
    with amounts as materialized ${(isFromStored ? changesBackTo : amountsAsOf)(queries, kind, day)},
    page as materialized (
      select "partyId" from (
        select "partyId", amount as balance, case when "dueDate" = '' then -amount else 0 end as unallocated
        from amounts ${ifStored(changed)} ${ifStored(unchanged)}
      ) as parts
      group by "partyId"
      having (sum(balance) <> 0 or sum(unallocated) <> 0)
        and (-sum(balance), "partyId") > (-cast(${from} as bigint), ${after})
      order by sum(balance) desc, "partyId" limit cast(${count} as integer))
    select sums.*, ${own('name')}, ${own('active')} from (
      select "partyId", ${figures} from (
        select * from amounts where ${isOnPage} ${ifStored(amountsNow(queries, kind, isOnPage))}
      ) as parts group by "partyId"
      union all select '', ${figures} from (
        select "dueDate", amount from amounts ${ifStored(dueTotals(queries, kind).select(['dueDate', 'amount']))}
      ) as parts
    ) as sums)`;
  return queries.db.selectFrom(rows.as('rows')).selectAll();
}

function queriesOf(kind: PartyKind) {
  const reading = (isFromStored: boolean) =>
    precompile((queries, ...values: [PastDay, DueDates, Page]) =>
      pageAndTotals(queries, kind, isFromStored, values),
    );
  return {
    fromStored: reading(true),
    fromNothing: reading(false),
  };
}

const QUERIES = {
  CUSTOMER: queriesOf('CUSTOMER'),
  VENDOR: queriesOf('VENDOR'),
};

/** That day's largest balances, in no order, and the totals of all. */
export async function loadPast(
  store: Store,
  kind: PartyKind,
  asOf: Day,
  count: number,
  { balance, partyId } = BEFORE_ALL,
) {
  const { fromStored, fromNothing } = QUERIES[kind];
  const [due] = await excessDueBy(
    store,
    kind,
    addDays(asOf, USUAL_CREDIT_DAYS),
  );
  // Both give the same. Today's stored balances are the shorter way, unless most of what is open now came later.
  const read = Number(due?.excess) > 0 ? fromStored : fromNothing;
  const found = await read(store, pastDayOf(asOf), dueDatesOf(asOf), [
    count,
    balance,
    partyId,
  ]);
  return {
    rows: found.filter(row => row.partyId !== ''),
    totals: found.find(row => row.partyId === '')!,
  };
}
