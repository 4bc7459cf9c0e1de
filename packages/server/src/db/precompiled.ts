import { mapValues } from 'es-toolkit';
import type { Compilable, CompiledQuery, DialectAdapter } from 'kysely';

import type { Db } from './database';

/** Stands for a value, or for an item of a `list`, while the SQL is built. */
class Blank {
  constructor(
    readonly name: PropertyKey,
    readonly list?: Blank,
  ) {}

  readFrom(values: object): unknown {
    const holder = this.list?.readFrom(values) ?? values;
    return (holder as Record<PropertyKey, unknown>)[this.name];
  }
}

/** The same shape, with a blank for each value and for each item of a list. */
function blanksFor(values: object, list?: Blank): object {
  const blankAt = (value: unknown, name: PropertyKey) => {
    const blank = new Blank(name, list);
    return Array.isArray(value) ? blanksFor(value, blank) : blank;
  };
  return Array.isArray(values)
    ? values.map(blankAt)
    : mapValues(values, blankAt);
}

interface Hints {
  /** It does nothing but insert its parameters, row after row. */
  inserts?: { table: string; columns: string[] };
  /** It reads only the organisation's row, or the rows of this table that hold one of its text parameters. */
  looksUpIn?: string;
}

/** What a connection may use to run a query sooner. SQLite's has no need. */
export interface HintedQuery<Row = unknown> extends CompiledQuery<Row>, Hints {
  /** Unique to its SQL, which is worth keeping prepared. */
  name?: string;
  /** Nobody waits for its result. If it fails, so does the next query that is waited for. */
  isDeferred?: boolean;
  /** It starts or ends one of the writes that share a commit. */
  savepoint?: 'set' | 'release';
}

/** Each mix of an edit's optional fields is a shape, so they have no end. */
const MOST_SHAPES = 1000;

const compiledFor = new WeakMap<DialectAdapter, Map<string, HintedQuery>>();

function compiled(db: Db, shape: string, build: () => Compilable) {
  const { adapter } = db.getExecutor();
  let known = compiledFor.get(adapter);
  if (!known) compiledFor.set(adapter, (known = new Map()));
  const found = known.get(shape);
  if (found) return found;
  const query: HintedQuery = build().compile();
  if (known.size >= MOST_SHAPES) return query;
  const named = { ...query, name: `haulbook${known.size}` };
  known.set(shape, named);
  return named;
}

const precompiled =
  (isDeferred: boolean) =>
  async <Values extends object, Row>(
    db: Db,
    shape: string,
    values: Values,
    build: (blanks: Values) => Compilable<Row>,
    { inserts, looksUpIn }: Hints = {},
  ) => {
    const { sql, query, queryId, name, parameters } = compiled(db, shape, () =>
      build(blanksFor(values) as Values),
    );
    const filled: HintedQuery<Row> = {
      sql,
      query,
      queryId,
      name,
      isDeferred,
      inserts,
      looksUpIn,
      parameters: parameters.map(parameter =>
        parameter instanceof Blank ? parameter.readFrom(values) : parameter,
      ),
    };
    return (await db.executeQuery<Row>(filled)).rows;
  };

/**
 * For the queries of everyday requests, where building the SQL costs more than
 * running it. `build` is called once for each `shape`, with blanks in place of
 * the values, so it may only pass them on as parameters.
 */
export const runPrecompiled = precompiled(false);

/** The same, for a change with no result. On PostgreSQL it takes no round trip of its own. */
export const sendPrecompiled = precompiled(true);
