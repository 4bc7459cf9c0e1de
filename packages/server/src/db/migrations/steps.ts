import { type Kysely, sql } from 'kysely';

export type Engine = 'sqlite' | 'postgres';

/**
 * SQL that both databases accept, code for what SQL can't say, a step for each
 * database (one that is left out has nothing to do), or several in order.
 */
export type Step =
  | string
  | ((db: Kysely<unknown>) => Promise<unknown>)
  | { [Name in Engine]?: Step }
  | Step[];

async function columnsOf(db: Kysely<unknown>, table: string) {
  const { rows } = await sql<{ name: string }>`
    select name from pragma_table_info(${table})`.execute(db);
  return rows.map(({ name }) => name);
}

/**
 * For SQLite, which can't alter a column or a constraint. It gives `table` a
 * new definition, and keeps its rows, indexes and triggers, and what refers to it.
 * `values` fills columns with expressions over the old row. Any other column
 * keeps its value or, if new, takes its default.
 */
export const rebuildTable = (
  table: string,
  definition: string,
  values: Record<string, string> = {},
) => rebuild(table, `(${definition})`, values);

/**
 * Has SQLite keep a table's rows in the order of its primary key, which then
 * needs no index of its own. A later `rebuildTable` would undo this.
 */
export const withoutRowid = (table: string) => async (db: Kysely<unknown>) => {
  const { rows } = await sql<{ body: string }>`
    select substr(sql, instr(sql, '(')) as body from sqlite_master
    where type = 'table' and name = ${table}`.execute(db);
  await rebuild(table, `${rows[0]?.body} without rowid`)(db);
};

const rebuild =
  (table: string, body: string, values: Record<string, string> = {}) =>
  async (db: Kysely<unknown>) => {
    const { rows: indexes } = await sql<{ create: string }>`
      select sql as "create" from sqlite_master
      where type in ('index', 'trigger') and tbl_name = ${table} and sql is not null`.execute(
      db,
    );
    const [old, rebuilt] = [sql.table(table), sql.table('rebuilt')];
    await sql`create table ${rebuilt} ${sql.raw(body)}`.execute(db);

    const newColumns = await columnsOf(db, 'rebuilt');
    const kept = (await columnsOf(db, table)).filter(name =>
      newColumns.includes(name),
    );
    const sources = {
      ...Object.fromEntries(kept.map(name => [name, `"${name}"`])),
      ...values,
    };
    await sql`
      insert into ${rebuilt} (${sql.join(Object.keys(sources).map(sql.ref))})
      select ${sql.raw(Object.values(sources).join())} from ${old}`.execute(db);

    // In this order: renaming the old table would take its references along.
    await sql`drop table ${old}`.execute(db);
    await sql`alter table ${rebuilt} rename to ${old}`.execute(db);
    for (const { create } of indexes) await sql.raw(create).execute(db);
  };
