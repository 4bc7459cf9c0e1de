import { mapValues, pickBy } from 'es-toolkit';

import { IMPORT_FIELDS, IMPORT_LIMITS, type ImportKind } from '@haulbook/data';

import type { Store, StoredImport } from '../../db';

import { loadDirectory } from './cells/names';
import { makeReaders } from './cells/readers';
import { tooManyRows } from './file';
import type { Reading } from './kinds/kind';
import { columnNotes, noteLines } from './notes';
import { cellFinders, hasCell, type Mends, readRow } from './rows';
import { separateRows } from './table/body';
import { assignColumns, type Layout, missingFields } from './table/columns';
import type { Table } from './table/table';

/** All that people have said about one file. */
export interface Settings extends Layout {
  mends: Mends;
  newLines: number[] | 'ALL';
}

export type Source = Pick<
  StoredImport,
  'id' | 'kind' | 'customerId' | 'originBranchId' | 'account'
>;

async function soleBranchId(store: Store, kind: ImportKind) {
  if (kind !== 'BOOKINGS') return undefined;
  const [own, other] = store.user.limits?.branchIds ?? [];
  if (own) return other ? undefined : own;
  const [only, another] = await store
    .from('branches')
    .select('id')
    .where('closed', '=', 0)
    .limit(2)
    .execute();
  return another ? undefined : only?.id;
}

/** Turns a table's lines into rows of fields, and says how it did. */
export async function readRows(
  store: Store,
  source: Source,
  table: Table,
  settings: Settings,
) {
  const { kind } = source;
  const { columns, tied } = assignColumns(source, table, settings);
  const {
    rows: lines,
    totals,
    unfilled,
    remarks,
  } = separateRows(kind, table, columns);
  if (lines.length > IMPORT_LIMITS.rows) throw tooManyRows();

  const finders = cellFinders(kind, columns);
  const cellsOf = (field: string) => {
    const find = finders.get(field);
    return find ? lines.map(find) : [];
  };
  const defaults = pickBy(
    {
      customer: source.customerId,
      origin: source.originBranchId ?? (await soleBranchId(store, kind)),
      ...settings.defaults,
    },
    Boolean,
  ) as Record<string, string>;
  const typedNames = [defaults, ...Object.values(settings.mends)].map(
    ({ customer }) => customer ?? '',
  );
  const directory = await loadDirectory(store, [
    ...new Set([...cellsOf('customer').map(String), ...typedNames]),
  ]);
  const { readers, dayOrderNote, openDayOrder } = makeReaders({
    kind,
    region: store.org,
    directory,
    cellsOf,
    unitOf: field => columns.find(column => column.field === field)?.unit,
    dayOrder: settings.dayOrder,
  });

  const defaultCells = Object.entries(
    mapValues(defaults, (text, field) => ({
      text,
      ...readers[field]?.typed(text),
      isDefault: true as const,
    })),
  );
  const rowSource = {
    finders,
    readers,
    mends: settings.mends,
    width: table.width,
  };
  const rows = lines.map(line => {
    const row = readRow(line, rowSource);
    for (const [field, cell] of defaultCells)
      if (!hasCell(row, field)) row.cells[field] = cell;
    return row;
  });

  const notes = columnNotes(kind, columns, tied);
  if (dayOrderNote) notes.unshift(dayOrderNote);
  if (table.headerLine === null)
    notes.unshift('No header was found. Say what each column holds');
  for (const [field, cell] of defaultCells) {
    const label = IMPORT_FIELDS[kind][field]?.label;
    if (settings.defaults[field])
      notes.push(`${label} is ${cell.shown ?? cell.text} where a row has none`);
  }
  noteLines(notes, table.above, 'above the header');
  noteLines(notes, totals, 'a total', 'totals');
  noteLines(notes, unfilled, 'not filled in');
  noteLines(
    notes,
    remarks,
    'a remark below the table',
    'remarks below the table',
  );

  const afterGaps = new Set(
    lines.flatMap(({ line, afterGap }) => (afterGap ? line : [])),
  );
  const reading: Reading = {
    store,
    directory,
    notes,
    summary: {},
    hasColumn: field => finders.has(field),
    followsGap: row => afterGaps.has(row.line),
  };
  const shown = {
    notes,
    columns,
    defaults: pickBy(settings.defaults, Boolean) as Record<string, string>,
    missing: missingFields(
      kind,
      field => finders.has(field) || field in defaults,
    ),
    dayOrder: openDayOrder,
    summary: reading.summary,
  };
  return { rows, reading, shown };
}

/** What the preview says of how the file was read. */
export type Shown = Awaited<ReturnType<typeof readRows>>['shown'];
