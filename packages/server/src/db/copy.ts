import { mapValues } from 'es-toolkit';
import { CompiledQuery, sql } from 'kysely';

import { batchesOf } from './batches';
import type { Db } from './database';
import { exactSum } from './expressions';
import { asJsonValue } from './postgres-outbox';
import type { OnProgress } from './sqlite-file';
import { KEPT_BY_TRIGGERS } from './tables';

type AnyRow = Record<string, unknown>;

interface TableShape {
  name: string;
  key: string[];
  integers: string[];
}

/** Asks SQLite, so that a new table is copied with no change here. */
async function tablesOf(sqlite: Db) {
  const { rows } = await sql<{
    table: string;
    name: string;
    type: string;
    pk: number;
  }>`
    select t.name as "table", c.name, c.type, c.pk
    from sqlite_master t, pragma_table_info(t.name) c
    where t.type = 'table' and t.name not like 'kysely%' and t.name not like 'sqlite%'
    order by t.rowid, c.pk`.execute(sqlite);
  const tables = new Map<string, TableShape>();
  for (const { table, name, type, pk } of rows) {
    const shape = tables.get(table) ?? { name: table, key: [], integers: [] };
    if (pk) shape.key.push(name);
    if (/int/i.test(type)) shape.integers.push(name);
    tables.set(table, shape);
  }
  return [...tables.values()];
}

/** The count of rows, and the sum of every amount, weight and counter. */
async function totalsOf(db: Db, { name, integers }: TableShape) {
  const sums = integers.map(column => exactSum(column).as(column));
  const { rows } = await sql<Record<string, string>>`
    select ${sql.join([sql`cast(count(*) as text) as "rows"`, ...sums])}
    from ${sql.table(name)}`.execute(db);
  return { ...rows[0] };
}

const isCopied = ({ name }: TableShape) => !KEPT_BY_TRIGGERS.includes(name);

async function copyTables(
  from: Db,
  to: Db,
  tables: TableShape[],
  insert: (table: string, rows: AnyRow[]) => Promise<unknown>,
  onProgress: OnProgress,
) {
  const expected = await Promise.all(
    tables.map(table => totalsOf(from, table)),
  );
  const total = expected
    .filter((_, index) => isCopied(tables[index]!))
    .reduce((sum, { rows }) => sum + Number(rows), 0);
  let done = 0;
  for (const table of tables.filter(isCopied)) {
    for await (const rows of batchesOf<AnyRow>(from, table.name, table.key)) {
      await insert(table.name, rows);
      onProgress((done += rows.length), total);
    }
  }
  for (const [index, table] of tables.entries()) {
    const [copied, original] = [await totalsOf(to, table), expected[index]].map(
      totals => JSON.stringify(totals),
    );
    if (copied !== original) {
      throw new Error(
        `The copy of ${table.name} adds up to ${copied}, not ${original}.`,
      );
    }
  }
}

/**
 * Drops the foreign keys and plain indexes, and gives the statements that put
 * them back. Built once at the end, they cost far less than row by row.
 */
async function dropForLoading(postgres: Db, { name }: TableShape) {
  const table = sql`cast(quote_ident(${name}) as regclass)`;
  const { rows } = await sql<{ remove: string; restore: string }>`
    select format('drop index %s', indexrelid::regclass) as remove,
      pg_get_indexdef(indexrelid) as restore
    from pg_index where indrelid = ${table} and not indisunique
    union all
    select format('alter table %s drop constraint %I', conrelid::regclass, conname),
      format('alter table %s add constraint %I %s', conrelid::regclass, conname, pg_get_constraintdef(oid))
    from pg_constraint where conrelid = ${table} and contype = 'f'`.execute(
    postgres,
  );
  for (const { remove } of rows) await sql.raw(remove).execute(postgres);
  return rows.map(({ restore }) => restore);
}

const toJson = (rows: AnyRow[]) =>
  JSON.stringify(rows.map(row => mapValues(row, asJsonValue)));

/** Replaces everything in PostgreSQL, inside the caller's transaction. */
export async function copyToPostgres(
  sqlite: Db,
  postgres: Db,
  onProgress: { copying: OnProgress; indexing: OnProgress },
) {
  const tables = await tablesOf(sqlite);
  const everyTable = sql.join(tables.map(({ name }) => sql.table(name)));
  await sql`truncate ${everyTable}`.execute(postgres);
  const restores = [];
  for (const table of tables)
    restores.push(...(await dropForLoading(postgres, table)));

  const insert = (table: string, rows: AnyRow[]) =>
    sql`
      insert into ${sql.table(table)} select *
      from json_populate_recordset(null::${sql.table(table)}, ${toJson(rows)})`.execute(
      postgres,
    );
  await copyTables(sqlite, postgres, tables, insert, onProgress.copying);

  await sql`analyze ${everyTable}`.execute(postgres);
  for (const [index, restore] of restores.entries()) {
    await sql.raw(restore).execute(postgres);
    onProgress.indexing(index + 1, restores.length);
  }
}

/** Fills an empty SQLite database, which must be open without foreign key checks. */
export async function copyToSqlite(
  postgres: Db,
  sqlite: Db,
  onProgress: OnProgress,
) {
  async function insert(table: string, rows: AnyRow[]) {
    // Compiled once, since building a query takes longer than SQLite does to run it.
    const columns = Object.keys(rows[0] ?? {});
    const statement = sql`
      insert into ${sql.table(table)} (${sql.join(columns.map(sql.ref))})
      values (${sql.join(columns.map(() => sql`?`))})`.compile(sqlite);
    for (const row of rows)
      await sqlite.executeQuery(
        CompiledQuery.raw(statement.sql, Object.values(row)),
      );
  }
  await copyTables(
    postgres,
    sqlite,
    await tablesOf(sqlite),
    insert,
    onProgress,
  );
}
