import { constants, deflateSync, inflateSync } from 'node:zlib';

import { sql } from 'kysely';

import {
  type Db,
  type IdempotencyKeyRow,
  runPrecompiled,
  type Store,
} from '../db';

import { ANSWER_DICTIONARY as dictionary } from './answer-dictionary';
import { applyDiffs, diffFrom } from './answer-diff';

/** Shorter answers are stored whole. */
const LONG_ANSWER = 10_000;
/** Compressing these well would hold up other writes. */
const HUGE_ANSWER = 200_000;

// Most of the time for a short answer goes on clearing zlib's memory.
const FOR_SHORT = { dictionary, windowBits: 14, memLevel: 5, chunkSize: 2048 };
const FOR_HUGE = { dictionary, level: constants.Z_BEST_SPEED };

type Stored = Pick<IdempotencyKeyRow, 'answer' | 'compressed'>;

const compress = (text: string): Stored => ({
  answer: '',
  compressed: deflateSync(
    text,
    text.length > HUGE_ANSWER ? FOR_HUGE : FOR_SHORT,
  ),
});

const textOf = ({ answer, compressed }: Stored) =>
  compressed ? inflateSync(compressed, { dictionary }).toString() : answer;

async function findRow(db: Db, org: number, keyHash: string) {
  const [row] = await runPrecompiled(
    db,
    'find idempotencyKeys',
    { org, keyHash },
    wanted =>
      db
        .selectFrom('idempotencyKeys')
        .select(['requestHash', 'answer', 'compressed', 'baseKeyHash'])
        .where(eb => eb.and(wanted)),
  );
  return row;
}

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
  const row = await findRow(db, org, keyHash);
  if (!row) return undefined;
  const { requestHash } = row;
  if (!row.baseKeyHash) return { requestHash, answer: textOf(row) };
  const diffs = await seriesFrom(db, org, keyHash);
  const whole = diffs.pop() as string;
  return { requestHash, answer: applyDiffs(diffs, whole) };
}

/**
 * A record's answer grows with its history, as a shipment's does with its
 * timeline. So of a `series` of long answers only the newest is kept whole, and
 * each older one as its difference from the next.
 */
export async function saveAnswer(
  store: Store,
  row: { keyHash: string; requestHash: string; answer: string },
  series?: string,
) {
  const { keyHash, requestHash, answer } = row;
  const newestOf = (answer.length > LONG_ANSWER && series) || null;
  const previous =
    newestOf &&
    (await store
      .from('idempotencyKeys')
      .select(['keyHash', 'answer', 'compressed'])
      .where('newestOf', '=', newestOf)
      .executeTakeFirst());
  if (previous) {
    await store
      .update('idempotencyKeys')
      .set({
        ...compress(diffFrom(answer, textOf(previous))),
        newestOf: null,
        baseKeyHash: keyHash,
      })
      .where('keyHash', '=', previous.keyHash)
      .execute();
  }
  await store.insert('idempotencyKeys', {
    keyHash,
    requestHash,
    newestOf,
    baseKeyHash: null,
    ...compress(answer),
  });
}
