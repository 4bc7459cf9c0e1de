import { chunk, pick } from 'es-toolkit';
import { sql } from 'kysely';

import type { NewRow, Store } from '../../db';

export type StoredDocument = NewRow<'documents'>;
export type StoredPayment = NewRow<'payments'>;
export type StoredCreditNote = NewRow<'creditNotes'>;
export type StoredAdjustment = NewRow<'adjustments'>;

export const takeBookEntryNo = (store: Store, count = 1) =>
  store.takeSerial('nextBookEntryNo', count);

// Well below the number of parameters that either database takes in one query.
const BATCH = 5000;

/** Runs a query for each slice of a list that has no limit of its own. */
export async function inBatches<Value, Row>(
  values: Value[],
  load: (batch: Value[]) => Promise<Row[]>,
) {
  const batches: Row[][] = [];
  for (const batch of chunk(values, BATCH)) batches.push(await load(batch));
  return batches.flat();
}

/** Any number of rows, as a lookup that must find them. */
export async function loadById<Table extends 'documents' | 'payments'>(
  store: Store,
  table: Table,
  ids: string[],
) {
  const rows = await inBatches([...new Set(ids)], batch =>
    store.getAll(table, batch, 'Record'),
  );
  const byId = new Map<unknown, (typeof rows)[number]>(
    rows.map(row => [Reflect.get(row, 'id'), row]),
  );
  return (id: string | null) => {
    const row = byId.get(id);
    if (!row) throw new Error(`${id} was not loaded from ${table}`);
    return row;
  };
}

// Keeps a statement well below either database's limit on parameters.
const ROWS_PER_UPDATE = 2000;

/** Saves these columns of many changed rows at once. None of them may be null. */
export async function saveColumns<
  Table extends 'documents' | 'payments' | 'creditNotes' | 'adjustments',
>(
  store: Store,
  table: Table,
  rows: NewRow<Table>[],
  columns: (keyof NewRow<Table> & string)[],
) {
  const [only] = rows;
  if (only && rows.length === 1) {
    await store.patch(table, only as never, pick(only, columns) as never);
    return;
  }
  const typed = (value: unknown) =>
    typeof value === 'number' ? sql`cast(${value} as bigint)` : sql`${value}`;
  // Both databases name the columns of a VALUES list column1, column2 and so on.
  const assignments = columns.map(
    (name, index) =>
      sql`${sql.ref(name)} = ${sql.ref(`changed.column${index + 2}`)}`,
  );
  for (const some of chunk(rows, ROWS_PER_UPDATE)) {
    const ids = some.map(row => Reflect.get(row, 'id'));
    const values = some.map(
      (row, index) =>
        sql`(${ids[index]}, ${sql.join(columns.map(name => typed(row[name])))})`,
    );
    await sql`
      update ${sql.table(table)} set ${sql.join(assignments)}
      from (values ${sql.join(values)}) as changed
      where org = ${store.org.key} and id in (${sql.join(ids)})
        and id = changed.column1`.execute(store.db);
  }
}
