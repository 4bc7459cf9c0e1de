import { CompiledQuery, sql } from 'kysely';

import { openTestDatabase, POSTGRES_SERVER } from './database';
import { startTestServer } from './server';

/** Adds `count` copies of a firm's first row. `own` is SQL over that row and the copy's number, `i`. */
export async function copyRow(db, table, org, count, own) {
  const first = db
    .selectFrom(table)
    .selectAll()
    .where('org', '=', org)
    .limit(1);
  const columns = Object.keys(await first.executeTakeFirstOrThrow());
  const values = columns.map(name =>
    own[name] ? sql.raw(own[name]) : sql.ref(name),
  );
  await sql`
    with recursive numbers(i) as (
      select 101 union all select i + 1 from numbers where i < ${sql.lit(count + 100)})
    insert into ${sql.table(table)} (${sql.join(columns.map(sql.ref))})
    select ${sql.join(values)} from ${first} as first, numbers`.execute(db);
}

const rowsRead = (node, tables) =>
  (tables.test(node['Relation Name'] ?? '')
    ? (node['Actual Rows'] + (node['Rows Removed by Filter'] ?? 0)) *
      node['Actual Loops']
    : 0) +
  (node.Plans ?? []).reduce((sum, one) => sum + rowsRead(one, tables), 0);

/** A server, and `explain(call, tables)`, which gives the plan of each query of that call. */
export async function startExplainingServer() {
  const database = await openTestDatabase();
  const built = new Map();
  let asked = [];
  const noting = db =>
    db.withPlugin({
      transformQuery({ node, queryId }) {
        built.set(queryId, db.getExecutor().compileQuery(node, queryId));
        return node;
      },
      async transformResult({ result, queryId }) {
        asked.push(built.get(queryId));
        return result;
      },
    });
  // A precompiled query passes no plugin, and is given its values only here.
  function notingAll(db) {
    const noted = noting(db);
    noted.executeQuery = query => {
      asked.push(query.compile?.() ?? query);
      return db.executeQuery(query);
    };
    return noted;
  }
  const read = work => database.read(db => work(notingAll(db)));
  const server = await startTestServer({ database: { ...database, read } });

  /** PostgreSQL tells how many `rows` of the tables it read, and SQLite its `steps`. */
  async function planOf(query, tables) {
    const how = POSTGRES_SERVER ? '(analyze, format json)' : 'query plan';
    const { rows } = await database.read(db =>
      db.executeQuery(
        CompiledQuery.raw(`explain ${how} ${query.sql}`, query.parameters),
      ),
    );
    return POSTGRES_SERVER
      ? {
          sql: query.sql,
          rows: rowsRead(rows[0]['QUERY PLAN'][0].Plan, tables),
        }
      : { sql: query.sql, steps: rows.map(({ detail }) => detail) };
  }

  async function explain(call, tables) {
    asked = [];
    await call();
    const plans = [];
    for (const query of asked) {
      // One that holds `1 = 0` has a plan, but reads nothing.
      if (!/\? and 1 = 0/.test(query.sql))
        plans.push(await planOf(query, tables));
    }
    return plans;
  }
  return { server, database, explain };
}
