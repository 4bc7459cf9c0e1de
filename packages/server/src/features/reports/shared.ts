import { type RawBuilder, sql, type SqlBool } from 'kysely';
import { z } from 'zod';

import { type Page, type ReportPeriod } from '@haulbook/data';

import { decodeCursor, encodeCursor, type Store } from '../../db';
import { loadBranches } from '../branches';

export const datedIn = (column: string, { from, to }: ReportPeriod) =>
  sql<SqlBool>`${sql.ref(column)} between ${from} and ${to}`;

/** A builder over the rows of a query that is written in SQL. */
export const selectFrom = <Row>({ db }: Store, rows: RawBuilder<Row>) =>
  db.selectFrom(sql<Row>`(${rows})`.as('entry'));

/** A page of rows that can only be put in order once all are worked out. */
export function pageOfAll<Row>(
  rows: readonly Row[],
  { limit = Infinity, cursor }: { limit?: number; cursor?: string },
): Page<Row> {
  const [start] = cursor
    ? decodeCursor(cursor, z.tuple([z.int().nonnegative()]))
    : [0];
  const end = start + limit;
  return {
    items: rows.slice(start, end),
    nextCursor: end < rows.length ? encodeCursor([end]) : null,
  };
}

export async function loadLaneNames(store: Store) {
  const branchOf = await loadBranches(store);
  return (ends: { originBranchId: string; destBranchId: string }) =>
    `${branchOf(ends.originBranchId).code} → ${branchOf(ends.destBranchId).code}`;
}
