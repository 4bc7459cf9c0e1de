import { minBy, orderBy, sum, uniqBy } from 'es-toolkit';
import {
  type Expression,
  type SelectQueryBuilder,
  sql,
  type SqlBool,
} from 'kysely';
import { z } from 'zod';

import type { Page } from '@haulbook/data';

import {
  cursorAfter,
  decodeCursor,
  encodeCursor,
  keyColumns,
  type Order,
  page,
  type Paging,
} from './paging';
import type { Store } from './store';
import type { Tables } from './tables';

// Statistics hold averages, and can't tell that one branch is idle or that one
// status is rare. So a list lets one filter choose the index, and tests the
// others `withoutIndex`. `plans.test.ts` checks the result on both databases.

export type Condition = Expression<SqlBool>;

type SerialTable = 'shipments' | 'loadingSheets' | 'manifests';

export type RowsOf<Table extends keyof Tables> = SelectQueryBuilder<
  Tables,
  Table,
  Tables[Table]
>;

/** Queries that each run along one index, and between them hold a filter's rows. */
export type Scan<Table extends keyof Tables> = RowsOf<Table>[];

/**
 * True when all the conditions hold, tested in this order. No index can answer
 * it, and PostgreSQL expects most rows to pass, so it keeps to the index's order.
 */
export const withoutIndex = (...conditions: Condition[]) =>
  conditions.length === 0
    ? sql<SqlBool>`1 = 1`
    : sql<SqlBool>`(case ${sql.join(
        conditions.map(one => sql`when (${one}) is not true then null`),
        sql` `,
      )} else 1 end) is not null`;

/** A list's conditions by name. One that wasn't asked for is left empty. */
export type Filters = Record<string, Condition | false | '' | undefined>;

/** True when every filter holds. Only those named in `indexed` may choose the index. */
export function allOf(filters: Filters, ...indexed: string[]) {
  const given = (isIndexed: boolean) =>
    Object.entries(filters).flatMap(([name, condition]) =>
      condition && indexed.includes(name) === isIndexed ? [condition] : [],
    );
  return sql<SqlBool>`(${sql.join([...given(true), withoutIndex(...given(false))], sql` and `)})`;
}

/** The rows whose `column` is one of the `wanted` values. SQLite never reorders a cross join. */
export const lookUpEach = <Table extends SerialTable>(
  store: Store,
  table: Table,
  column: keyof Tables[Table] & string,
  values: Expression<unknown>,
) =>
  store.db
    .selectFrom(sql`${values}`.as('start'))
    .crossJoin(table as 'shipments')
    .selectAll(table as 'shipments')
    .where(
      sql<SqlBool>`org = ${store.org.key} and ${sql.ref(column)} = wanted`,
    ) as unknown as RowsOf<Table>;

/** So many rows are quick to read whole, and more are dense enough to walk to. */
export const FEW_ROWS = 5000;

/** How many rows these queries hold, counting no further than `most`. */
export async function countUpTo<Table extends keyof Tables>(
  store: Store,
  scan: SelectQueryBuilder<Tables, Table, unknown>[],
  most = FEW_ROWS,
) {
  const counts = [];
  for (const part of scan) {
    const first = part
      .clearSelect()
      .select(sql`1`.as('one'))
      .limit(sql.lit(most));
    const { count } = await store.db
      .selectFrom(sql`${first}`.as('first'))
      .select(sql<number>`count(*)`.as('count'))
      .executeTakeFirstOrThrow();
    counts.push(Number(count));
  }
  return Math.min(sum(counts), most);
}

/** The place of the scan with the fewest rows. When all are long, it is the first. */
export async function indexOfShortest<Table extends keyof Tables>(
  store: Store,
  scans: SelectQueryBuilder<Tables, Table, unknown>[][],
) {
  if (scans.length < 2) return 0;
  const counted = [];
  for (const [index, scan] of scans.entries())
    counted.push({ index, count: await countUpTo(store, scan) });
  return minBy(counted, ({ count }) => count)!.index;
}

/** One page of the scan's rows that meet the conditions, with its queries merged in order. */
export async function pageAlong<
  Table extends keyof Tables,
  Row extends { id: string },
>(
  scan: SelectQueryBuilder<Tables, Table, Row>[],
  conditions: Condition[],
  { keys, direction }: Order,
  paging: Paging,
): Promise<Page<Row>> {
  const pages: Page<Row>[] = [];
  for (const part of scan) {
    const rows = part.where(withoutIndex(...conditions));
    pages.push(await page(rows, keys as never, direction, paging));
  }
  if (pages.length === 1) return pages[0]!;
  const rows = uniqBy(
    pages.flatMap(({ items }) => items),
    row => row.id,
  );
  const columns = keyColumns(keys) as (keyof Row)[];
  const items = orderBy(rows, columns, [direction]).slice(0, paging.limit);
  const hasMore =
    rows.length > items.length || pages.some(({ nextCursor }) => nextCursor);
  return { items, nextCursor: hasMore ? cursorAfter(items, keys) : null };
}

/** A part of a list, in an order of its own. */
export type Section<Row> = (paging: Paging) => Promise<Page<Row>>;

const sectionCursor = z.tuple([z.int().min(0), z.string().nullable()]);

/** One page of a list whose sections follow one another. */
export async function pageSections<Row>(
  sections: Section<Row>[],
  { limit, cursor }: Paging,
): Promise<Page<Row>> {
  const [first, firstCursor] = cursor
    ? decodeCursor(cursor, sectionCursor)
    : [0, null];
  const items: Row[] = [];
  for (const [index, read] of sections.entries()) {
    if (index < first) continue;
    const room = limit - items.length;
    const found = await read({
      limit: room || 1,
      cursor: (index === first && firstCursor) || undefined,
    });
    if (room === 0 && found.items.length > 0)
      return { items, nextCursor: encodeCursor([index, null]) };
    items.push(...found.items);
    if (found.nextCursor)
      return { items, nextCursor: encodeCursor([index, found.nextCursor]) };
  }
  return { items, nextCursor: null };
}

/** One thing that a search could mean. */
export interface Match<Table extends keyof Tables> extends Order {
  /** Just the rows that match, along an index that has this order. */
  rows: RowsOf<Table>;
  /** The first of those rows, by a quicker way, which is enough if it fills the page. */
  firstRows?: RowsOf<Table>;
  /** The same test for one row, by which later matches leave these out. */
  condition: Condition;
}

export const inNoneOf = (matches: { condition: Condition }[]) =>
  matches.map(({ condition }) => sql<SqlBool>`(${condition}) is not true`);

/** Best first, and each row once. Joining the matches with OR would read the whole table. */
export const sectionsOf = <Table extends keyof Tables>(
  matches: Match<Table>[],
  conditions: Condition[],
) =>
  matches.map((match, index): Section<Tables[Table]> => {
    const { rows, firstRows, keys, direction } = match;
    const others = [...conditions, ...inNoneOf(matches.slice(0, index))];
    return async paging => {
      const read = (from: RowsOf<Table>) =>
        page(
          from.where(withoutIndex(...others)),
          keys as never,
          direction,
          paging,
        );
      const first = firstRows && (await read(firstRows));
      return first?.nextCursor ? first : read(rows);
    };
  });
