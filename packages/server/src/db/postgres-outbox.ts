import { chunk, zipObject } from 'es-toolkit';
import { CompiledQuery } from 'kysely';

import type { HintedQuery } from './precompiled';

/** Bytes go as hex, which is how PostgreSQL reads them from JSON. */
export const asJsonValue = (value: unknown) =>
  Buffer.isBuffer(value) ? `\\x${value.toString('hex')}` : value;

/** Inserts of the same columns, as one statement. */
function joined(inserts: [HintedQuery, ...HintedQuery[]]): HintedQuery {
  const [first] = inserts;
  if (!first.inserts || inserts.length === 1) return first;
  const { table, columns } = first.inserts;
  const rows = inserts.flatMap(({ parameters }) =>
    chunk(parameters.map(asJsonValue), columns.length).map(row =>
      zipObject(columns, row),
    ),
  );
  const names = columns.map(name => `"${name}"`);
  return {
    ...CompiledQuery.raw(
      `insert into "${table}" (${names}) select ${names} from json_populate_recordset(null::"${table}", $1)`,
      [JSON.stringify(rows)],
    ),
    name: first.name && `${first.name}joined`,
  };
}

const insertsAlike = (
  { inserts: a }: HintedQuery,
  { inserts: b }: HintedQuery,
) => a?.table === b?.table && `${a?.columns}` === `${b?.columns}`;

/**
 * Holds the queries that nobody waits for until one that somebody does could
 * see their work. By then it often has several writes, whose inserts it joins.
 */
export class Outbox {
  private queries: HintedQuery[] = [];

  add(query: HintedQuery) {
    this.queries.push(query);
  }

  /** Whether the query gives the same rows before all that is held as after it. */
  mayGoFirst({ looksUpIn, parameters: keys }: HintedQuery) {
    const isKey = (value: unknown) =>
      typeof value === 'string' && keys.includes(value);
    return (
      looksUpIn !== undefined &&
      this.queries.every(({ inserts, parameters, savepoint }) =>
        inserts
          ? inserts.table !== looksUpIn || !parameters.some(isKey)
          : savepoint,
      )
    );
  }

  /** Empties it, and gives the statements to send. */
  take() {
    const held = this.queries.splice(0);
    const statements: [HintedQuery, ...HintedQuery[]][] = [];
    // An insert moves up to join its like, but past nothing that it may rest on:
    // a statement of another kind, or an earlier one of its own write.
    let pastOthers = 0;
    let pastOwn = 0;
    // A write that is here from its start to its end needs no savepoint.
    const firstSet = held.findIndex(({ savepoint }) => savepoint === 'set');
    const lastReleased = held.findLastIndex(
      ({ savepoint }) => savepoint === 'release',
    );
    for (const [index, query] of held.entries()) {
      if (
        query.savepoint &&
        firstSet >= 0 &&
        index >= firstSet &&
        index <= lastReleased
      ) {
        pastOwn = pastOthers;
      } else if (query.inserts) {
        const like = statements.findIndex(
          ([other], at) => at >= pastOwn && insertsAlike(other, query),
        );
        pastOwn = like < 0 ? statements.length : like;
        if (like < 0) statements.push([query]);
        else statements[like]?.push(query);
      } else pastOwn = pastOthers = statements.push([query]);
    }
    return statements.map(joined);
  }
}
