import type {
  Compilable,
  DeleteQueryBuilder,
  DeleteResult,
  SelectQueryBuilder,
  UpdateQueryBuilder,
  UpdateResult,
} from 'kysely';

import type { Db } from './database';
import { runPrecompiled } from './precompiled';
import type { OrgTables, Tables } from './tables';

export type Table = keyof OrgTables;

// Kysely can't follow a table name that is a type parameter. Inside this folder
// any one table stands in for it, and the signatures give the real types back.
export const standIn = (table: Table) => table as 'branches';

/** As many as an everyday write has, such as a booking's search terms. */
export const FEW_ROWS = 10;

/** Starts queries that reach only one organisation's rows. */
export class OrgQueries<Org extends { key: number } = { key: number }> {
  constructor(
    /** Unscoped. For `users` and for expressions only. */
    readonly db: Db,
    readonly org: Org,
  ) {}

  from<Name extends Table>(table: Name) {
    return this.db
      .selectFrom(standIn(table))
      .where(
        `${standIn(table)}.org`,
        '=',
        this.org.key,
      ) as unknown as SelectQueryBuilder<Tables, Name, {}>;
  }

  update<Name extends Table>(table: Name) {
    return this.db
      .updateTable(standIn(table))
      .where(
        `${standIn(table)}.org`,
        '=',
        this.org.key,
      ) as unknown as UpdateQueryBuilder<Tables, Name, Name, UpdateResult>;
  }

  deleteFrom<Name extends Table>(table: Name) {
    return this.db
      .deleteFrom(standIn(table))
      .where(
        `${standIn(table)}.org`,
        '=',
        this.org.key,
      ) as unknown as DeleteQueryBuilder<Tables, Name, DeleteResult>;
  }
}

let defined = 0;

/**
 * Defines, at the top of a file, a query that everyday writes run. Its SQL is
 * built once for each length of its short lists, from blanks in place of the
 * values, so `build` may only pass them on as parameters.
 */
export function precompile<Values extends unknown[], Row>(
  build: (queries: OrgQueries, ...values: Values) => Compilable<Row>,
) {
  const name = `query ${++defined}`;
  return async (queries: OrgQueries, ...values: Values) => {
    const { db, org } = queries;
    const lengths = values.filter(Array.isArray).map(list => list.length);
    if (lengths.some(length => length > FEW_ROWS)) {
      return (await db.executeQuery(build(queries, ...values))).rows;
    }
    return runPrecompiled(
      db,
      `${name} ${lengths}`,
      [org.key, ...values] as const,
      ([key, ...blanks]) => build(new OrgQueries(db, { key }), ...blanks),
    );
  };
}
