import {
  type DayOrder,
  IMPORT_FIELDS,
  type ImportColumn,
  type ImportKind,
} from '@haulbook/data';

import type { ChosenSheet } from './table/table';

const MOST_LISTED = 5;

function listOf(items: (string | number)[]) {
  const listed = items.slice(0, MOST_LISTED);
  const last =
    items.length > MOST_LISTED
      ? `${items.length - MOST_LISTED} more`
      : listed.pop();
  return listed.length > 0 ? `${listed.join(', ')} and ${last}` : String(last);
}

/** Says which lines are no rows, and why, so that none is dropped in silence. */
export function noteLines(
  notes: string[],
  lines: { line: number }[],
  one: string,
  many = one,
) {
  if (lines.length === 0) return;
  const numbers = listOf(lines.map(({ line }) => line));
  notes.push(
    lines.length === 1
      ? `Line ${numbers} is left out: it is ${one}`
      : `Lines ${numbers} are left out: they are ${many}`,
  );
}

const UNIT_NAMES: Record<string, string> = {
  g: 'grams',
  gm: 'grams',
  gms: 'grams',
  t: 'tonnes',
  q: 'quintals',
  m: 'metres',
  in: 'inches',
  inch: 'inches',
};

export function columnNotes(
  kind: ImportKind,
  columns: ImportColumn[],
  tied: string[],
) {
  const notes = new Set<string>();
  const hasUnitColumn = columns.some(({ field }) => field === 'weightUnit');
  if (hasUnitColumn) notes.add('Weights are read in each row’s unit');
  for (const { field, unit } of columns) {
    const type = IMPORT_FIELDS[kind][field ?? '']?.type;
    const name = UNIT_NAMES[unit ?? ''] ?? unit;
    if (type === 'weight' && unit !== 'kg' && !hasUnitColumn)
      notes.add(`Weights are read as ${name ?? 'kg'}`);
    if ((type === 'length' || type === 'size') && unit !== 'cm')
      notes.add(`Sizes are read as ${name ?? 'cm'}`);
  }
  if (tied.length > 0)
    notes.add(
      `Several columns could be the same field, so choose: ${listOf(tied)}`,
    );
  const unread = columns.filter(
    ({ field, sample, header }) => !field && sample && !tied.includes(header),
  );
  if (unread.length > 0)
    notes.add(`Not read: ${listOf(unread.map(({ header }) => header))}`);
  return [...notes];
}

export function dayOrderNote(
  order: DayOrder | undefined,
  why: 'values' | 'choice' | 'country',
) {
  if (!order) return 'Some dates have the day first, and some the month';
  const reason = {
    values: 'as the dates show',
    choice: 'as was chosen',
    country: 'as is usual in the firm’s country',
  }[why];
  return order === 'DAY_FIRST'
    ? `Dates are read day first, ${reason}: 03/12 is 3 December`
    : `Dates are read month first, ${reason}: 12/03 is 3 December`;
}

export function sheetNotes({
  name,
  others,
  encoding,
}: Omit<ChosenSheet, 'rows'>) {
  const notes = [];
  if (others.length > 0)
    notes.push(`Only the sheet “${name}” is read, and not ${listOf(others)}`);
  if (encoding)
    notes.push(
      `Letters are read as ${encoding}. If names look wrong, save the file as .xlsx or as CSV UTF-8`,
    );
  return notes;
}
