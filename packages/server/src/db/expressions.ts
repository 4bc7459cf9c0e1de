import { type Expression, sql, type SqlBool } from 'kysely';

import { addDays, type Day, instantAt, searchWords } from '@haulbook/data';

type Column = string | Expression<unknown>;

const toExpression = (column: Column) =>
  typeof column === 'string' ? sql.ref(column) : column;

/** A sum as text, which stays exact past 2^53. Read it with `fromHundredths`. */
export const exactSum = (column: Column) =>
  sql<string>`cast(coalesce(sum(${toExpression(column)}), 0) as text)`;

/** True when the column holds the text, with `%` and `_` taken as themselves. */
export const contains = (column: Column, text: string) =>
  sql<SqlBool>`${toExpression(column)} like ${`%${text.replace(/[!%_]/g, '!$&')}%`} escape '!'`;

/** A range, because unlike LIKE it runs along an index in both databases. */
export const startsWith = (column: string, text: string) =>
  sql<SqlBool>`(${sql.ref(column)} >= ${text} and ${sql.ref(column)} < ${`${text}\u{10ffff}`})`;

/** Undefined, as a filter that wasn't asked for, when there is no value. */
export const equals = (column: string, value?: string) =>
  value ? sql<SqlBool>`${sql.ref(column)} = ${value}` : undefined;

/** The SQL twin of `matchesSearch`, for a column stored through `foldForSearch`. */
export const hasEveryWord = (column: Column, query: string) =>
  sql<SqlBool>`(${sql.join(
    [sql`1 = 1`, ...searchWords(query).map(word => contains(column, word))],
    sql` and `,
  )})`;

/** For a column of instants. The days are the firm's, and both are included. */
export function timedIn(
  { org }: { org: { timeZone: string } },
  column: string,
  { from, to }: { from?: Day; to?: Day },
) {
  const startOf = (day: Day) => instantAt(org.timeZone, day, '00:00');
  const start = from ? startOf(from) : '';
  const end = to ? startOf(addDays(to, 1)) : '9999';
  return sql<SqlBool>`${sql.ref(column)} >= ${start} and ${sql.ref(column)} < ${end}`;
}
