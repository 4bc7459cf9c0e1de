import { sql } from 'kysely';

import {
  type Db,
  type IdempotencyKeyRow,
  OrgQueries,
  precompile,
  type Store,
} from '../db';

import { applyDiffs, diffFrom } from './answer-diff';
import {
  compress,
  decompress,
  findShortAnswer,
  saveShortAnswer,
} from './packed-answers';

/** A longer answer is compressed alone, in its key's row. */
const LONG_ANSWER = 10_000;

type Stored = Pick<IdempotencyKeyRow, 'answer' | 'compressed'>;

const textOf = ({ answer, compressed }: Stored) =>
  compressed ? decompress(compressed) : answer;

const keyRow = precompile((store, keyHash: string) =>
  store
    .from('idempotencyKeys')
    .select(['requestHash', 'serial', 'answer', 'compressed', 'baseKeyHash'])
    .where('keyHash', '=', keyHash),
);

/** That answer, and each later one of its series. The last is whole. */
async function seriesFrom(db: Db, org: number, keyHash: string) {
  const { rows } = await sql<Stored>`
    with recursive series (step, answer, compressed, next) as (
      select 0, answer, compressed, "baseKeyHash" from "idempotencyKeys"
      where org = ${org} and "keyHash" = ${keyHash}
      union all
      select step + 1, later.answer, later.compressed, later."baseKeyHash"
      from series cross join "idempotencyKeys" as later
      where later.org = ${org} and later."keyHash" = series.next
    )
    select answer, compressed from series order by step`.execute(db);
  return rows.map(textOf);
}

export async function findAnswer(db: Db, org: number, keyHash: string) {
  const queries = new OrgQueries(db, { key: org });
  const [row] = await keyRow(queries, keyHash);
  if (!row) return undefined;
  const { requestHash, serial } = row;
  if (serial)
    return { requestHash, answer: await findShortAnswer(queries, serial) };
  if (!row.baseKeyHash) return { requestHash, answer: textOf(row) };
  const diffs = await seriesFrom(db, org, keyHash);
  const whole = diffs.pop() as string;
  return { requestHash, answer: applyDiffs(diffs, whole) };
}

interface Answered {
  keyHash: string;
  requestHash: string;
  answer: string;
}

/**
 * A record's answer grows with its history, as a shipment's does with its
 * timeline. So of a `series` of long answers only the newest is kept whole, and
 * each older one as its difference from the next.
 */
async function shrinkPrevious(store: Store, series: string, next: Answered) {
  const previous = await store
    .from('idempotencyKeys')
    .select(['keyHash', 'answer', 'compressed'])
    .where('newestOf', '=', series)
    .executeTakeFirst();
  if (!previous) return;
  await store
    .update('idempotencyKeys')
    .set({
      compressed: compress(diffFrom(next.answer, textOf(previous))),
      newestOf: null,
      baseKeyHash: next.keyHash,
    })
    .where('keyHash', '=', previous.keyHash)
    .execute();
}

export async function saveAnswer(store: Store, row: Answered, series?: string) {
  const { keyHash, requestHash, answer } = row;
  const isLong = answer.length > LONG_ANSWER;
  const newestOf = (isLong && series) || null;
  if (newestOf) await shrinkPrevious(store, newestOf, row);
  await store.insert('idempotencyKeys', {
    keyHash,
    requestHash,
    serial: isLong ? null : await saveShortAnswer(store, answer),
    answer: '',
    compressed: isLong ? compress(answer) : null,
    newestOf,
    baseKeyHash: null,
  });
}
