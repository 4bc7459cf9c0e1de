import {
  IMPORT_FIELDS,
  type ImportColumn,
  type ImportField,
  type ImportKind,
} from '@haulbook/data';

import { isNumeric } from '../cells/numbers';
import type { RawCell } from '../file';

import { textKey } from './headers';
import { filledCells, type Line, type Table } from './table';

/** Such as "Grand total", "Total boxes", "Total for Nagpur" and "Nagpur Total". */
const TOTAL =
  /^((grand |sub[ -]?|page )?(totals?|sum|summe|turnover)\b( (for|of) .*|[^\p{L}]*(\p{L}+[^\p{L}]*)?)|[\p{L} ]+ total:?)$/iu;
/** A figure, with any unit or currency beside it. */
const AMOUNT = /^(\p{L}{1,3}\.?)?[^\p{L}]*\d[^\p{L}]*\p{L}{0,3}$/u;
const SENTENCE = /^[^,;\t|]+(\s[^,;\t|]+){3,}$/;

const hundredthsOf = (cell: RawCell = '') =>
  typeof cell === 'number'
    ? Math.round(cell * 100)
    : Math.round(
        Number(cell.replace(/[^\d.,]|[.,](?=\d{3})/g, '').replace(',', '.')) *
          100,
      );

const isWords = (field?: ImportField) => Boolean(field && !isNumeric(field));

/** Sorts the lines below the header into rows, and those that are plainly none. */
export function separateRows(
  kind: ImportKind,
  table: Table,
  columns: ImportColumn[],
) {
  const fieldAt = (index: number) =>
    IMPORT_FIELDS[kind][columns[index]?.field ?? ''];
  const holds = (
    { cells }: Line,
    test: (field: ImportField | undefined) => boolean,
  ) =>
    cells.some(
      (cell, index) =>
        cell !== '' && !TOTAL.test(String(cell)) && test(fieldAt(index)),
    );

  // A rate may be nothing but a name, such as Total Logistics, and figures.
  const isRateOfCustomer = ({ cells }: Line) =>
    kind === 'RATES' &&
    cells.some(
      (cell, index) =>
        fieldAt(index)?.type === 'customer' &&
        !/^((grand|sub)?totals?|sum)?$/.test(textKey(String(cell))),
    );

  // "Total" may also be a consignee or a fuel station, but those have a phone or a date.
  const isTotal = (line: Line) =>
    line.cells.some(cell => TOTAL.test(String(cell))) &&
    filledCells(line).every(
      cell =>
        TOTAL.test(String(cell)) ||
        AMOUNT.test(String(cell)) ||
        cell === '#N/A',
    ) &&
    !holds(line, field => field?.type === 'day' || field?.type === 'phone') &&
    !isRateOfCustomer(line);

  // A ruled sheet numbers its rows in advance, and its formulas give 0.
  const isUnfilled = (line: Line) =>
    !holds(line, isWords) &&
    line.cells.every(
      (cell, index) =>
        /^0?([.,]0+)?$/.test(String(cell)) ||
        (index === 0 && !fieldAt(0) && /^\d+\.?$/.test(String(cell))),
    );

  const [firstHeader = ''] = table.headers;
  const isHeaderAgain = ({ cells }: Line) =>
    table.headerLine !== null &&
    cells[0] === firstHeader &&
    table.headers.every(
      (header, index) =>
        textKey(header) === textKey(String(cells[index] ?? '')),
    );

  const totals: Line[] = [];
  const unfilled: Line[] = [];
  const rows: Line[] = [];
  let afterGap = false;
  for (const line of table.lines) {
    if (isHeaderAgain(line)) continue;
    const isOne = isTotal(line);
    if (isOne) totals.push(line);
    else if (kind !== 'RATES' && isUnfilled(line)) unfilled.push(line);
    else rows.push(afterGap ? { ...line, afterGap } : line);
    afterGap = isOne;
  }

  // Remarks below the table: lone cells, after a gap or in a whole sentence.
  const loneFrom = rows.findLastIndex(line => filledCells(line).length > 1) + 1;
  const firstRemark = rows.findIndex(
    (line, index) =>
      index >= Math.max(1, loneFrom) &&
      (line.afterGap ||
        !holds(line, () => true) ||
        (kind !== 'BANK_STATEMENT' &&
          SENTENCE.test(String(filledCells(line)[0])))),
  );
  const remarks = firstRemark < 0 ? [] : rows.splice(firstRemark);

  // A total with no label. A rate may be nothing but figures.
  const last = rows.at(-1);
  const sumsUp = (cell: RawCell, index: number) =>
    hundredthsOf(cell) > 0 &&
    rows.reduce((sum, { cells }) => sum + hundredthsOf(cells[index]), 0) ===
      2 * hundredthsOf(cell);
  if (
    last &&
    kind !== 'RATES' &&
    !holds(last, isWords) &&
    columns.some(({ index }) => isWords(fieldAt(index))) &&
    last.cells.some((cell, index) => fieldAt(index) && sumsUp(cell, index))
  ) {
    totals.push(...rows.splice(-1));
  }
  return { rows, totals, unfilled, remarks };
}
