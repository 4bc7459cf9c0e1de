import { sql } from 'kysely';

import type { OrgQueries, Store } from '../db';

import { applyDiffs, diffFrom } from './answer-diff';
import { compress, decompress } from './packed-answers';

// A record's answer grows with its history, as a shipment's does with its
// timeline. So of a series of long answers only the newest is kept whole, and
// each older one as its difference from the next.

async function shrinkPrevious(
  store: Store,
  series: string,
  next: { serial: number; answer: string },
) {
  const previous = await store
    .from('longAnswers')
    .select(['serial', 'compressed'])
    .where('newestOf', '=', series)
    .executeTakeFirst();
  if (!previous) return;
  const diff = diffFrom(next.answer, decompress(previous.compressed));
  await store
    .update('longAnswers')
    .set({ compressed: compress(diff), newestOf: null, base: next.serial })
    .where('serial', '=', previous.serial)
    .execute();
}

export async function saveLongAnswer(
  store: Store,
  serial: number,
  answer: string,
  series?: string,
) {
  if (series) await shrinkPrevious(store, series, { serial, answer });
  await store.insert('longAnswers', {
    serial,
    compressed: compress(answer),
    newestOf: series ?? null,
    base: null,
  });
}

export async function findLongAnswer({ db, org }: OrgQueries, serial: number) {
  const { rows } = await sql<{ compressed: Buffer }>`
    with recursive series (serial, compressed, base) as (
      select serial, compressed, base from "longAnswers"
      where org = ${org.key} and serial = ${serial}
      union all
      select later.serial, later.compressed, later.base
      from series cross join "longAnswers" as later
      where later.org = ${org.key} and later.serial = series.base
    )
    select compressed from series order by serial`.execute(db);
  const diffs = rows.map(row => decompress(row.compressed));
  const whole = diffs.pop();
  return whole && applyDiffs(diffs, whole);
}
