import { identity, mapValues } from 'es-toolkit';
import { z } from 'zod';

import {
  formatDate,
  formatMoney,
  formatNumber,
  formatPhone,
  formatWeight,
  IMPORT_FIELDS,
  type ImportField,
  type ImportKind,
  type ImportRow,
  type ImportRowsQuery,
  type Page,
  phoneIn,
  type Region,
} from '@haulbook/data';

import { decodeCursor, encodeCursor, type Store } from '../../db';

import { requireImport } from './access';
import type { Cell } from './cells/readers';
import { KINDS } from './kinds';
import { type Entry, unpack } from './pages';
import type { Shown } from './reading';
import { hasProblem, type Row } from './rows';
import { textKey } from './table/headers';

function show(
  { text, value = text, shown, problem }: Cell,
  field: ImportField | undefined,
  region: Region,
) {
  if (shown || problem || !text) return shown ?? text;
  switch (field?.type) {
    case 'phone':
      return formatPhone(phoneIn(region.country).safeParse(value).data ?? text);
    case 'weight':
      return formatWeight(value, region);
    case 'length':
      return `${value} cm`;
    case 'percent':
      return `${formatNumber(value, region.country)}%`;
    case 'money':
      return /\.\d{3}/.test(value)
        ? formatNumber(value, region.country)
        : formatMoney(value, region);
    case 'day':
      return formatDate(value);
    default:
      return value;
  }
}

function describer(kind: ImportKind, { columns }: Shown, region: Region) {
  const fields = IMPORT_FIELDS[kind];
  const { answerOf = identity } = KINDS[kind];

  /** The file's own header, and the field where that doesn't say it. */
  function columnName(field: string) {
    const label = fields[field]?.label ?? field;
    const header =
      columns.find(column => column.field === field)?.header ?? label;
    return textKey(header).includes(textKey(label))
      ? header
      : `${header} (${label})`;
  }

  function problemOf(row: Row, { rows }: Entry) {
    const causes = Object.entries(row.cells).flatMap(([field, { problem }]) =>
      problem ? `${columnName(field)}: ${problem}` : [],
    );
    if (row.problem) return `Line ${row.line}: ${row.problem}`;
    if (causes.length > 0) return `Line ${row.line}, ${causes.join('. ')}`;
    return `Line ${row.line} is one booking with line ${rows.find(hasProblem)?.line}, which has a problem`;
  }

  return (row: Row, entry: Entry): ImportRow => ({
    line: row.line,
    state: entry.state,
    problem: entry.state === 'PROBLEM' ? problemOf(row, entry) : null,
    values: (entry.values && answerOf(entry.values)) as ImportRow['values'],
    cells: mapValues(row.cells, (cell, field) => ({
      // A default may be an id, which nobody would want to edit.
      text: cell.text === cell.value && cell.shown ? cell.shown : cell.text,
      shown: show(cell, fields[field], region),
      problem: entry.state === 'PROBLEM' ? cell.problem : undefined,
    })),
    amount: row === entry.rows[0] ? entry.amount : null,
    isSaved: Boolean(entry.state === 'READY' ? entry.record : entry.wasSaved),
    record: entry.record,
  });
}

const COUNT_OF = {
  READY: 'ready',
  PROBLEM: 'problem',
  DUPLICATE: 'duplicate',
} as const;
const position = z.tuple([z.int32(), z.int32()]);

/** In the file's order, except that a booking's lines come together. */
export async function listImportRows(
  store: Store,
  id: string,
  { limit, cursor, state }: ImportRowsQuery,
): Promise<Page<ImportRow>> {
  const { kind, reading } = await requireImport(store, id);
  const describe = describer(kind, JSON.parse(reading), store.org);
  const [firstPage, skipped] = cursor ? decodeCursor(cursor, position) : [0, 0];
  const pages = await store
    .from('importPages')
    .select(['number', 'entries'])
    .where('importId', '=', id)
    .where('number', '>=', firstPage)
    .$if(Boolean(state), some => some.where(COUNT_OF[state ?? 'READY'], '>', 0))
    .orderBy('number')
    .limit(limit + 2)
    .execute();

  const items: ImportRow[] = [];
  for (const { number, entries } of pages) {
    const rows = unpack<Entry[]>(entries).flatMap(entry =>
      entry.rows.map(row => ({ row, entry })),
    );
    for (const [index, { row, entry }] of rows.entries()) {
      if (
        (number === firstPage && index < skipped) ||
        (state && entry.state !== state)
      )
        continue;
      if (items.length === limit)
        return { items, nextCursor: encodeCursor([number, index]) };
      items.push(describe(row, entry));
    }
  }
  return { items, nextCursor: null };
}
