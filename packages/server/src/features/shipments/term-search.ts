import { sql, type SqlBool } from 'kysely';

import {
  type Condition,
  indexOfShortest,
  page,
  type RowsOf,
  type Section,
  type ShipmentRow,
  startsWith,
  type Store,
  withoutIndex,
} from '../../db';

/** Which word of each reading to look up. The others are checked on each of its rows. */
export async function rarestOf(store: Store, readings: string[][]) {
  const leads = [];
  for (const words of readings) {
    const scans = words.map(word => [
      store.from('shipmentTerms').where(startsWith('term', word)),
    ]);
    leads.push(await indexOfShortest(store, scans));
  }
  return leads;
}

// A term holds no `%` or `_`, so it needs no escape.
const hasTermStarting = (word: string) =>
  sql<SqlBool>`terms like ${`% ${word}%`}`;

const hasEvery = (words: string[]) =>
  withoutIndex(...words.map(hasTermStarting));

/** A shipment with two terms that start alike is listed at the first. */
const isFirstStartingWith = (word: string) =>
  sql<SqlBool>`terms not like ${`% ${word}% `} || term || ' %'`;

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
  /** From `rarestOf`, for each reading. */
  leads: number[];
  /** What each shipment must also pass. */
  conditions: Condition[];
  /** All that the filters leave, where those are few. */
  few?: RowsOf<'shipments'>;
}

/** For each reading: the whole word, newest first, and then the longer terms that it starts. */
export function termSections(
  store: Store,
  { readings, leads, conditions, few }: TermSearch,
) {
  const serial = sql.ref<number>('shipmentTerms.serial');
  const shipment = store
    .from('shipments')
    .select('shipments.serial')
    .where('shipments.serial', '=', serial)
    .where(withoutIndex(...conditions));
  const isAmongFew = few
    ? [sql<SqlBool>`${serial} in ${few.clearSelect().select('serial')}`]
    : [];

  return readings.flatMap((words, index) => {
    const word = words[leads[index] ?? 0] ?? words[0]!;
    // The quickest tests first, as a rare match runs them on each of the word's rows.
    const passes = withoutIndex(
      ...isAmongFew,
      ...words.filter(other => other !== word).map(hasTermStarting),
      isFirstStartingWith(word),
      ...readings
        .slice(0, index)
        .map(better => sql<SqlBool>`not (${hasEvery(better)})`),
      sql<SqlBool>`${shipment} is not null`,
    );
    const terms = store.from('shipmentTerms');
    const section =
      (rows: typeof terms): Section<ShipmentRow> =>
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
      section(terms.where('term', '=', word)),
      section(
        terms.where('term', '>', word).where('term', '<', `${word}\u{10FFFF}`),
      ),
    ];
  });
}
