import { maxBy, median, range } from 'es-toolkit';

import { IMPORT_LIMITS, type ImportKind } from '@haulbook/data';

import {
  type RawCell,
  type Sheet,
  tooLarge,
  tooManyRows,
  unreadable,
} from '../file';

import { areSubheaders, areUnits, joinHeaders } from './header-rows';
import { matchHeader } from './headers';

export interface Line {
  /** As a spreadsheet numbers it. */
  line: number;
  cells: RawCell[];
  /** An empty row or a rule stands above it. */
  afterGap: boolean;
}

export interface Table {
  /** Empty for a column that has none. */
  headers: string[];
  headerLine: number | null;
  /** Cells past this many belong to no column. */
  width: number;
  /** Titles and other details, above the header. */
  above: Line[];
  lines: Line[];
}

const HEADER_WITHIN = 60;
/** Totals, and other lines that are no rows. */
const SPARE_LINES = 50;

export const filledCells = ({ cells }: Pick<Line, 'cells'>) =>
  cells.filter(cell => cell !== '');

/** A number or a date, which no header is. */
export const isFigure = (cell: RawCell) =>
  typeof cell === 'number' || /^[^\p{L}]*\d[^\p{L}]*$/u.test(cell);

const hasWords = (cell: RawCell) => /[\p{L}\p{N}]/u.test(String(cell));

function linesOf({ rows }: Sheet) {
  const lines: Line[] = [];
  for (const [index, cells] of rows.entries()) {
    if (!cells.some(hasWords)) continue;
    const afterGap = index > (lines.at(-1)?.line ?? 0);
    lines.push({ line: index + 1, cells, afterGap });
  }
  return lines;
}

function knownHeaders(kind: ImportKind, line: Line) {
  const cells = filledCells(line).slice(0, IMPORT_LIMITS.columns);
  const fields = cells.flatMap(
    cell => matchHeader(kind, String(cell))?.field ?? [],
  );
  return Math.max(0, new Set(fields).size - cells.filter(isFigure).length);
}

/** The row with the most known headers or, in another language, the fullest with no figure. */
function findHeader(kind: ImportKind, lines: Line[]) {
  const first = lines.slice(0, HEADER_WITHIN);
  const known = maxBy(first, line => knownHeaders(kind, line));
  if (known && knownHeaders(kind, known) >= 2) return known;
  const usual = median(first.map(line => filledCells(line).length));
  const fullest = maxBy(
    first.filter(({ cells }) => !cells.some(isFigure)),
    line => filledCells(line).length,
  );
  return fullest && filledCells(fullest).length >= usual ? fullest : undefined;
}

/** The header's last row, with the names of the row above it where the two belong together. */
function findWholeHeader(kind: ImportKind, lines: Line[]) {
  const header = findHeader(kind, lines);
  if (!header) return undefined;
  const at = lines.indexOf(header);
  const [above, below] = [lines[at - 1], lines[at + 1]];
  const join = (upper: Line, lower: Line) => ({
    ...lower,
    cells: joinHeaders(kind, upper.cells, lower.cells),
  });
  if (below && areSubheaders(kind, below.cells, header.cells))
    return join(header, below);
  return above && !header.afterGap && knownHeaders(kind, above) >= 2
    ? join(above, header)
    : header;
}

/** Of a workbook's sheets, the one that looks most like this kind of file. */
export function chooseSheet(kind: ImportKind, sheets: Sheet[]) {
  const filled = sheets.filter(({ rows }) =>
    rows.some(row => row.some(hasWords)),
  );
  const sheet = maxBy(filled, ({ rows }) => {
    const start = linesOf({ name: '', rows: rows.slice(0, 2 * HEADER_WITHIN) });
    const header = findHeader(kind, start);
    return header ? knownHeaders(kind, header) : 0;
  });
  if (!sheet) throw unreadable('This file is empty');
  const others = filled
    .filter(other => other !== sheet)
    .map(({ name }) => name);
  return { ...sheet, others };
}

export type ChosenSheet = ReturnType<typeof chooseSheet>;

export function findTable(kind: ImportKind, sheet: Sheet): Table {
  const all = linesOf(sheet);
  if (all.length > IMPORT_LIMITS.rows + SPARE_LINES) throw tooManyRows();
  const header = findWholeHeader(kind, all);
  const start = header ? all.findIndex(({ line }) => line === header.line) : 0;
  const lines = all.slice(header ? start + 1 : 0);
  const hasUnits = header && lines[0] && areUnits(lines[0].cells);
  const units = hasUnits ? lines.shift()?.cells : undefined;
  if (lines.length === 0)
    throw unreadable('This file has a header, and no rows below it');

  const used = (header ? [header, ...lines] : lines).reduce(
    (most, { cells }) =>
      Math.max(most, cells.findLastIndex(cell => cell !== '') + 1),
    0,
  );
  if (used > IMPORT_LIMITS.columns)
    throw tooLarge(`has more than ${IMPORT_LIMITS.columns} columns`);
  if (used === 1) {
    throw unreadable(
      'No columns were found. Put commas, semicolons or tabs between them, or save the file as .xlsx',
    );
  }
  const width = Math.min(used, header?.cells.length ?? used);
  const headers = range(width).map(index => {
    const name = String(header?.cells[index] ?? '').replace(/\s+/g, ' ');
    const unit = units?.[index] ?? '';
    return hasWords(unit) && !name.includes(`${unit})`)
      ? `${name} (${unit})`
      : name;
  });
  return {
    headers,
    headerLine: header?.line ?? null,
    width,
    above: all.slice(0, start),
    lines,
  };
}
