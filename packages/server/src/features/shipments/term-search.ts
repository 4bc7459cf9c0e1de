import { minBy } from 'es-toolkit';
import { sql, type SqlBool } from 'kysely';

import type { ListQuery, Page } from '@haulbook/data';

import {
  type Condition,
  FEW_ROWS,
  page,
  type RowsOf,
  type ShipmentRow,
  sieve,
  type Store,
} from '../../db';

/** One thing that a search could mean, in the order of the index that finds it. */
export type Tier = (
  paging: Pick<ListQuery, 'limit' | 'cursor'>,
) => Promise<Page<ShipmentRow>>;

const startingWith = (store: Store, word: string) =>
  store
    .from('shipmentTerms')
    .where('term', '>=', word)
    .where('term', '<', `${word}\u{10FFFF}`);

/** Which of the words to look up. The others are checked on each of its rows. */
export async function rarestOf(store: Store, words: string[]) {
  if (words.length < 2) return 0;
  const counted = [];
  for (const [index, word] of words.entries()) {
    const first = startingWith(store, word).select('serial').limit(FEW_ROWS);
    const { count } = await store.db
      .selectFrom(first.as('first'))
      .select(sql<number>`count(*)`.as('count'))
      .executeTakeFirstOrThrow();
    counted.push({ index, count: Number(count) });
  }
  return minBy(counted, ({ count }) => count)!.index;
}

// A term holds no `%` or `_`, so it needs no escape.
const hasEvery = (words: string[]) =>
  sieve(words.map(word => sql<SqlBool>`terms like ${`% ${word}%`}`));

/** A shipment with two terms that start alike is listed at the first. */
const isFirstStartingWith = (word: string) =>
  sql<SqlBool>`terms not like ${`% ${word}% `} || term || ' %'`;

/** Tests in this order, and hides from PostgreSQL how few pass, so that it keeps to the index's order. */
const inTurn = (conditions: Condition[]) =>
  sql<SqlBool>`(case ${sql.join(
    conditions.map(condition => sql`when not (${condition}) then null`),
    sql` `,
  )} else 1 end) is not null`;

async function shipmentsOf(store: Store, found: { serial: number }[]) {
  const serials = found.map(({ serial }) => serial);
  if (serials.length === 0) return [];
  const rows = await store
    .from('shipments')
    .selectAll()
    .where('serial', 'in', serials)
    .execute();
  return serials.map(serial => rows.find(row => row.serial === serial)!);
}

interface TermSearch {
  readings: string[][];
  /** From `rarestOf`, for the reading that has several words. */
  lead: number;
  /** What each shipment must also pass. */
  conditions: Condition[];
  /** All that the filters leave, where those are few. */
  few?: RowsOf<'shipments'>;
}

/** For each reading: the whole word, newest first, and then the longer terms that it starts. */
export function termTiers(
  store: Store,
  { readings, lead, conditions, few }: TermSearch,
) {
  const serial = sql.ref<number>('shipmentTerms.serial');
  const shipment = store
    .from('shipments')
    .select('shipments.serial')
    .where('shipments.serial', '=', serial)
    .where(sieve(conditions));
  const shipmentPasses = [
    ...(few
      ? [sql<SqlBool>`${serial} in ${few.clearSelect().select('serial')}`]
      : []),
    sql<SqlBool>`${shipment} is not null`,
  ];

  return readings.flatMap((words, index) => {
    const word = words[lead] ?? words[0]!;
    const passes = inTurn([
      hasEvery(words),
      isFirstStartingWith(word),
      ...readings
        .slice(0, index)
        .map(better => sql<SqlBool>`not (${hasEvery(better)})`),
      ...shipmentPasses,
    ]);
    const tier =
      (rows: ReturnType<typeof startingWith>): Tier =>
      async paging => {
        const { items, nextCursor } = await page(
          rows.select(['term', 'serial']).where(passes),
          { term: 'text', serial: 'number' },
          'desc',
          paging,
        );
        return { items: await shipmentsOf(store, items), nextCursor };
      };
    return [
      tier(store.from('shipmentTerms').where('term', '=', word)),
      tier(
        store
          .from('shipmentTerms')
          .where('term', '>', word)
          .where('term', '<', `${word}\u{10FFFF}`),
      ),
    ];
  });
}
