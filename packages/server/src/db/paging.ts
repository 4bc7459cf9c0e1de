import { type SelectQueryBuilder, sql, type StringReference } from 'kysely';
import { z } from 'zod';

import { field, invalid, type ListQuery, type Page } from '@haulbook/data';

const KEY_TYPES = { text: field.optionalText(1000), number: z.int() };

export type Paging = Pick<ListQuery, 'limit' | 'cursor'>;

export interface Order {
  keys: Record<string, keyof typeof KEY_TYPES>;
  direction: 'asc' | 'desc';
}

export const encodeCursor = (values: unknown[]) =>
  Buffer.from(JSON.stringify(values)).toString('base64url');

export function decodeCursor<Schema extends z.ZodType>(
  cursor: string,
  schema: Schema,
): z.output<Schema> {
  try {
    return schema.parse(
      JSON.parse(Buffer.from(cursor, 'base64url').toString()),
    );
  } catch {
    throw invalid('cursor', 'Use the nextCursor of the page before');
  }
}

export const keyColumns = (keys: object) =>
  Object.keys(keys).map(column => column.replace(/.*\./, ''));

export function cursorAfter(items: unknown[], keys: object) {
  const last = items.at(-1) as Record<string, unknown>;
  return encodeCursor(keyColumns(keys).map(column => last[column]));
}

/**
 * One page by key, so that a late page costs no more than the first. `keys`
 * must be selected, never null, unique together, and the tail of an index.
 */
export async function page<DB, Table extends keyof DB, Row>(
  query: SelectQueryBuilder<DB, Table, Row>,
  keys: Partial<Record<StringReference<DB, Table>, keyof typeof KEY_TYPES>>,
  direction: 'asc' | 'desc',
  { limit, cursor }: Paging,
): Promise<Page<Row>> {
  const columns = Object.keys(keys);
  let ordered = columns.reduce(
    (built, column) => built.orderBy(sql.ref(column), direction),
    query,
  );
  if (cursor) {
    const types = Object.values(keys) as (keyof typeof KEY_TYPES)[];
    const after = decodeCursor(
      cursor,
      z.tuple(types.map<z.ZodType>(type => KEY_TYPES[type]) as [z.ZodType]),
    );
    ordered = ordered.where(
      sql`(${sql.join(columns.map(sql.ref))})`,
      direction === 'asc' ? '>' : '<',
      sql`(${sql.join(after)})`,
    );
  }
  // As a parameter, the limit would make SQLite plan the query again each time.
  const rows: Row[] = await ordered.limit(sql.lit(limit + 1)).execute();
  const items = rows.slice(0, limit);
  return {
    items,
    nextCursor: rows.length > limit ? cursorAfter(items, keys) : null,
  };
}

export const mapPage = <Row, Item>(
  { items, nextCursor }: Page<Row>,
  toItem: (row: Row) => Item,
): Page<Item> => ({ items: items.map(toItem), nextCursor });
