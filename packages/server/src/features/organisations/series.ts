import { sql } from 'kysely';

import { Refusal } from '@haulbook/data';

import type { Counters, Db, OrgTables, Store } from '../../db';

export type SeriesCounter = Exclude<
  keyof Counters,
  'nextBookEntryNo' | 'nextAnswerNo'
>;

interface Series {
  name: string;
  /** Its `serial` column holds the numbers that were given. */
  table: keyof OrgTables;
  /** A column that starts with the day on which each was given. */
  givenOn: string;
}

/** Every series of numbers that people see, by its counter. */
export const SERIES: Record<SeriesCounter, Series> = {
  nextWaybillNo: { name: 'waybill', table: 'shipments', givenOn: 'bookedOn' },
  nextSheetNo: {
    name: 'loading sheet',
    table: 'loadingSheets',
    givenOn: 'createdAt',
  },
  nextManifestNo: {
    name: 'manifest',
    table: 'manifests',
    givenOn: 'createdAt',
  },
  nextRunNo: {
    name: 'delivery run',
    table: 'deliveryRuns',
    givenOn: 'createdAt',
  },
  nextInvoiceNo: { name: 'invoice', table: 'documents', givenOn: 'date' },
  nextCreditNoteNo: {
    name: 'credit note',
    table: 'creditNotes',
    givenOn: 'date',
  },
};

export const SERIES_COUNTERS = Object.keys(SERIES) as SeriesCounter[];

const numbered = (org: number, counter: SeriesCounter) =>
  sql`from ${sql.table(SERIES[counter].table)} where org = ${org} and serial is not null`;

/** How many numbers the series gave on its busiest day. */
export async function busiestDay(db: Db, org: number, counter: SeriesCounter) {
  const { rows } = await sql<{ given: number }>`
    select count(*) as given ${numbered(org, counter)}
    group by substr(${sql.ref(SERIES[counter].givenOn)}, 1, 10)
    order by given desc limit 1`.execute(db);
  return rows[0]?.given ?? 0;
}

/** Not for invoices, whose numbers also depend on the prefix. */
export async function checkNextNumber(
  store: Store,
  counter: SeriesCounter,
  next: number,
) {
  const { rows } = await sql<{ highest: number | null }>`
    select max(serial) as highest ${numbered(store.org.key, counter)}`.execute(
    store.db,
  );
  const highest = rows[0]?.highest ?? 0;
  if (next <= highest) {
    const message = `The highest ${SERIES[counter].name} number in use is ${highest}. Start at ${highest + 1} or above`;
    throw new Refusal(409, 'NUMBER_WOULD_REPEAT', message, [
      { path: counter, message },
    ]);
  }
}
