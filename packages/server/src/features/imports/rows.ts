import {
  IMPORT_FIELDS,
  type ImportColumn,
  type ImportField,
  type ImportKind,
} from '@haulbook/data';

import { isNumeric } from './cells/numbers';
import type { Cell, Readers } from './cells/readers';
import type { RawCell } from './file';
import type { Line } from './table/table';

/** A line of the file, by field. */
export interface Row {
  line: number;
  cells: Record<string, Cell>;
  /** One that is no single cell's. */
  problem?: string;
}

/** Typed in the preview, by line and field. */
export type Mends = Record<number, Record<string, string>>;

export function valueOf({ cells }: Row, field: string) {
  const cell = cells[field];
  return cell && !cell.problem && cell.text
    ? (cell.value ?? cell.text)
    : undefined;
}

export const hasCell = ({ cells }: Row, field: string) =>
  Boolean(cells[field]?.text);

export const hasProblem = (row: Row) =>
  Boolean(row.problem) || Object.values(row.cells).some(cell => cell.problem);

/** A cell's first problem stands. Rows share cells, so it is replaced and not changed. */
export function flag(row: Row, field: string, problem: string) {
  const cell = row.cells[field];
  if (!cell?.problem) row.cells[field] = { text: cell?.text ?? '', problem };
}

function meansNone(text: string, field: ImportField) {
  // Accountants write a dash for nothing.
  if (/^[-–—]+$/.test(text)) return isNumeric(field) || Boolean(field.none);
  return field.none
    ?.split(',')
    .includes(text.toLowerCase().replace(/[./]/g, ''));
}

/** Gives a function for each field that has columns: its cell in a line. */
export function cellFinders(kind: ImportKind, columns: ImportColumn[]) {
  const finders = new Map<string, (line: Line) => RawCell>();
  for (const [name, field] of Object.entries(IMPORT_FIELDS[kind])) {
    const indexes = columns
      .filter(column => column.field === name)
      .map(({ index }) => index);
    const [only, another] = indexes;
    if (only === undefined) continue;
    const between = kind === 'BANK_STATEMENT' ? ' ' : ', ';
    finders.set(name, ({ cells }) => {
      if (another !== undefined)
        return [...new Set(indexes.map(index => cells[index] ?? ''))]
          .filter(Boolean)
          .join(between);
      const cell = cells[only] ?? '';
      return meansNone(String(cell), field) ? '' : cell;
    });
  }
  return finders;
}

interface RowSource {
  finders: ReturnType<typeof cellFinders>;
  readers: Readers;
  mends: Mends;
  width: number;
}

const WEIGHTS = ['weight', 'totalWeight'];

export function readRow(
  line: Line,
  { finders, readers, mends, width }: RowSource,
): Row {
  const row: Row = { line: line.line, cells: {} };
  const mended = mends[line.line];
  const unit = mended?.weightUnit ?? finders.get('weightUnit')?.(line);
  for (const [field, find] of finders) {
    const cell = find(line);
    if (cell === '') continue;
    const needsUnit =
      unit && WEIGHTS.includes(field) && /\d$/.test(String(cell));
    const read = readers[field]?.fromFile(needsUnit ? `${cell} ${unit}` : cell);
    if (read) row.cells[field] = read;
  }
  for (const [field, text] of Object.entries(mended ?? {})) {
    row.cells[field] = (text && readers[field]?.typed(text)) || { text: '' };
  }
  // Whoever mends the row has seen how it was read.
  if (
    !mended &&
    line.cells.some((cell, index) => index >= width && cell !== '')
  ) {
    row.problem =
      'It has more cells than the header, so they may have slipped. A text that holds the separator needs quotes';
  }
  return row;
}
