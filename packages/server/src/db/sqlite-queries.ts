import type Sqlite from 'better-sqlite3';
import {
  type Compilable,
  type CompiledQuery,
  isCompilable,
  Kysely,
  type QueryResult,
  type SqliteDatabase,
  SqliteDialect,
  type SqliteStatement,
} from 'kysely';
import { LRUCache } from 'lru-cache';

import type { Db } from './database';
import type { Tables } from './tables';

type ToRow = (values: unknown[]) => object;

/**
 * An object literal, compiled for these columns. better-sqlite3's own rows take
 * twice as long to make, and V8 keeps wide ones as slow dictionaries.
 */
function rowMaker(statement: Sqlite.Statement) {
  const fields = statement
    .columns()
    .map(({ name }, index) => `${JSON.stringify(name)}: values[${index}]`);
  // eslint-disable-next-line no-new-func
  const toRow = new Function('values', `return {${fields}}`) as ToRow;
  return { toRow, width: fields.length };
}

function prepare(connection: Sqlite.Database, text: string): SqliteStatement {
  const statement = connection.prepare<unknown[], unknown[]>(text);
  // Values bind sooner as arguments than as a list.
  if (!statement.reader) {
    const run = (parameters: readonly unknown[]) =>
      statement.run(...parameters);
    return { reader: false, run } as SqliteStatement;
  }
  statement.raw();
  let maker: ReturnType<typeof rowMaker> | undefined;
  const all = (parameters: readonly unknown[]) => {
    const rows = statement.all(...parameters);
    if (!rows[0]) return rows;
    // A `select *` widens when its table does.
    if (maker?.width !== rows[0].length) maker = rowMaker(statement);
    return rows.map(maker.toRow);
  };
  // Kysely calls nothing else on a reader, unless it streams.
  return { reader: true, all } as SqliteStatement;
}

class SqliteQueries extends Kysely<Tables> {
  constructor(private readonly database: SqliteDatabase) {
    super({ dialect: new SqliteDialect({ database }) });
  }

  /** Kysely would first wait for the connection, which takes longer than a short query. */
  override async executeQuery<Row>(
    query: CompiledQuery<Row> | Compilable<Row>,
  ): Promise<QueryResult<Row>> {
    const { sql, parameters } = isCompilable(query) ? query.compile() : query;
    const statement = this.database.prepare(sql);
    if (statement.reader) return { rows: statement.all(parameters) as Row[] };
    const { changes } = statement.run(parameters);
    return { rows: [], numAffectedRows: BigInt(changes) };
  }
}

/** Kysely on a connection. It would otherwise prepare each statement on every call. */
export function queryThrough(connection: Sqlite.Database): Db {
  const statements = new LRUCache<string, SqliteStatement>({
    max: 500,
    maxSize: 500_000,
    // A list of thousands of ids holds a megabyte, and seldom comes twice.
    maxEntrySize: 10_000,
    sizeCalculation: (_statement, text) => text.length,
    memoMethod: text => prepare(connection, text),
  });
  return new SqliteQueries({
    prepare: text => statements.get(text) ?? statements.memo(text),
    close: () => connection.close(),
  });
}
