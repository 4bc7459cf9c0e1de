import { omit } from 'es-toolkit';

import {
  decidingCell,
  foldForSearch,
  IMPORT_FIELDS,
  type ImportChanges,
  type ImportKind,
  invalid,
} from '@haulbook/data';

import type { Store } from '../../db';
import { digest } from '../../http';

import { cleanText } from './file';
import type { Settings, Source } from './reading';
import { cellFinders } from './rows';
import { assignColumns, type Layout } from './table/columns';
import { textKey } from './table/headers';
import type { Line, Table } from './table/table';

/** Columns are remembered for one customer or account, and for files with the same headers. */
export const layoutIdOf = (
  { kind, customerId, account }: Source,
  { headers }: Table,
) =>
  digest(
    JSON.stringify([
      kind,
      customerId,
      foldForSearch(account ?? ''),
      headers.map(textKey),
    ]),
  );

export async function recallSettings(
  store: Store,
  layoutId: string,
): Promise<Settings> {
  const row = await store.find('importLayouts', layoutId);
  const layout: Layout = row
    ? JSON.parse(row.layout)
    : { columns: {}, defaults: {} };
  return { ...layout, mends: {}, newLines: [] };
}

/** A customer's boxes are the same next time. Whose invoices or parties a file holds is not. */
export const layoutToRemember = (
  { customerId }: Source,
  { columns, defaults, dayOrder }: Settings,
): Layout => ({
  columns,
  defaults: customerId
    ? omit(defaults, ['customer', 'origin', 'reference'])
    : {},
  dayOrder,
});

export async function rememberLayout(store: Store, id: string, layout: Layout) {
  await store.deleteFrom('importLayouts').where('id', '=', id).execute();
  await store.insert('importLayouts', { id, layout: JSON.stringify(layout) });
}

function requireField(kind: ImportKind, name: string, path: string) {
  const fields = IMPORT_FIELDS[kind];
  if (Object.hasOwn(fields, name)) return fields[name];
  throw invalid(path, `Choose one of ${Object.keys(fields).join(', ')}`);
}

/** The lines whose cell is the same as this one's. */
function linesLike(
  source: Source,
  table: Table,
  settings: Settings,
  line: number,
  field: string,
) {
  const finders = cellFinders(
    source.kind,
    assignColumns(source, table, settings).columns,
  );
  const keyOf = (one: Line) =>
    textKey(String(decidingCell(field, name => finders.get(name)?.(one))));
  const [wanted] = table.lines.filter(one => one.line === line).map(keyOf);
  return table.lines
    .filter(
      one =>
        wanted && keyOf(one) === wanted && !settings.mends[one.line]?.[field],
    )
    .map(one => one.line);
}

export function applyChanges(
  source: Source,
  table: Table,
  earlier: Settings,
  changes: ImportChanges,
) {
  const { kind } = source;
  const settings = structuredClone(earlier);
  for (const [at, { index, field, unit }] of (
    changes.columns ?? []
  ).entries()) {
    if (index >= table.width)
      throw invalid(`columns.${at}.index`, 'The file has no such column');
    if (field && !requireField(kind, field, `columns.${at}.field`)?.joins) {
      for (const column of Object.values(settings.columns))
        if (column.field === field) column.field = null;
    }
    settings.columns[index] = { field, unit };
  }
  for (const [name, text] of Object.entries(changes.defaults ?? {})) {
    requireField(kind, name, `defaults.${name}`);
    settings.defaults[name] = cleanText(text);
  }
  const lines = new Set(table.lines.map(({ line }) => line));
  for (const [at, { line, field, text, alike }] of (
    changes.cells ?? []
  ).entries()) {
    requireField(kind, field, `cells.${at}.field`);
    if (!lines.has(line))
      throw invalid(`cells.${at}.line`, 'The file has no such row');
    const others = alike ? linesLike(source, table, settings, line, field) : [];
    for (const one of [line, ...others])
      settings.mends[one] = {
        ...settings.mends[one],
        [field]: cleanText(text),
      };
  }
  settings.dayOrder = changes.dayOrder ?? settings.dayOrder;
  if (changes.newLines && settings.newLines !== 'ALL') {
    settings.newLines =
      changes.newLines === 'ALL'
        ? 'ALL'
        : [...settings.newLines, ...changes.newLines];
  }
  return settings;
}
