import { mapValues, memoize } from 'es-toolkit';

import {
  DAY_ORDERS,
  type DayOrder,
  IMPORT_FIELDS,
  type ImportField,
  type ImportKind,
  type Region,
} from '@haulbook/data';

import type { RawCell } from '../file';
import { dayOrderNote } from '../notes';

import { orderOfCountry, orderOfValues, readDay } from './days';
import { type Directory, readChoice } from './names';
import {
  decimalMarkOf,
  isNumeric,
  type NumberColumn,
  type Reading,
  readNumber,
  readSize,
} from './numbers';

/** One field of one row. */
export interface Cell {
  text: string;
  /** As the API takes it, where that isn't the text. */
  value?: string;
  /** In place of an id or a constant. */
  shown?: string;
  problem?: string;
  /** The one value that was given for all rows. */
  isDefault?: true;
}

const SPREADSHEET_ERROR = /^#(N\/A|REF!|VALUE!|NAME\?|DIV\/0!|NUM!|NULL!|#+)$/;
const ROUNDED_NUMBER = /^\d[.,]\d+E\+\d\d$/;

interface Column extends NumberColumn {
  dayOrder: DayOrder | undefined;
  directory: Directory;
}

function readValue(cell: RawCell, field: ImportField, column: Column): Reading {
  const text = String(cell);
  if (SPREADSHEET_ERROR.test(text))
    return {
      error:
        'The spreadsheet has an error in this cell, or a formula with no result',
    };
  if (text.includes('\ufffd'))
    return {
      error:
        'Some letters can’t be read. Type them, or save the file as CSV UTF-8',
    };
  if (isNumeric(field)) return readNumber(cell, field, column);
  switch (field.type) {
    case 'size':
      return readSize(cell, column);
    case 'day':
      return readDay(cell, column.dayOrder);
    case 'choice':
      return readChoice(text, field);
    case 'branch':
      return column.directory.readBranch(text);
    case 'customer':
      return column.directory.readCustomer(text);
    default:
      // Some exports write every column of digits as decimals.
      if (field.type === 'phone' && /^\d+\.0$/.test(text))
        return { value: text.slice(0, -2) };
      return ROUNDED_NUMBER.test(text)
        ? {
            error:
              'A spreadsheet has rounded this long number. Type it in full',
          }
        : { value: text };
  }
}

function readerOf(field: ImportField, column: Column) {
  const read = (cell: RawCell): Cell => {
    const text = String(cell);
    const reading = readValue(cell, field, column);
    if ('error' in reading) return { text, problem: reading.error };
    return reading.value === text && !reading.shown
      ? { text }
      : { text, ...reading };
  };
  // Figures, dates and names repeat down a column, and take far longer than text.
  return field.type === 'text' || field.type === 'phone' ? read : memoize(read);
}

const isOrder = (found?: string): found is DayOrder =>
  DAY_ORDERS.some(order => order === found);

interface Source {
  kind: ImportKind;
  region: Region;
  directory: Directory;
  cellsOf(field: string): RawCell[];
  unitOf(field: string): string | null | undefined;
  /** For dates that could be read either way. */
  dayOrder?: DayOrder;
}

/**
 * Gives each field a reader for the file's cells, and one for what is typed in
 * the preview. The decimal mark and the order of day and month are decided by
 * the whole column, or else by the file's other columns.
 */
export function makeReaders({
  kind,
  region,
  directory,
  cellsOf,
  unitOf,
  ...given
}: Source) {
  const fields = IMPORT_FIELDS[kind];
  const cellsWhere = (test: (field: ImportField) => boolean) =>
    Object.entries(fields).flatMap(([name, field]) =>
      test(field) ? [...new Set(cellsOf(name))] : [],
    );
  const fileMark = decimalMarkOf(cellsWhere(isNumeric));
  const byValues = orderOfValues(cellsWhere(({ type }) => type === 'day'));
  const local = orderOfCountry(region.country);
  const dayOrder = isOrder(byValues)
    ? byValues
    : (given.dayOrder ?? (byValues === 'BOTH' ? undefined : local));

  const readers = mapValues(fields, (field, name) => {
    const ownMark = isNumeric(field)
      ? decimalMarkOf([...new Set(cellsOf(name))])
      : null;
    const ownOrder =
      field.type === 'day' ? orderOfValues(cellsOf(name)) : undefined;
    const column: Column = {
      region,
      directory,
      unit: unitOf(name),
      mark: ownMark === undefined ? fileMark : ownMark,
      dayOrder: isOrder(ownOrder) ? ownOrder : dayOrder,
    };
    return {
      fromFile: readerOf(field, column),
      typed: readerOf(field, { ...column, mark: null }),
    };
  });
  const isOpen = byValues && !isOrder(byValues);
  return {
    readers,
    dayOrderNote:
      byValues &&
      dayOrderNote(
        dayOrder,
        !isOpen ? 'values' : given.dayOrder ? 'choice' : 'country',
      ),
    openDayOrder: isOpen ? (dayOrder ?? local) : null,
  };
}

export type Readers = ReturnType<typeof makeReaders>['readers'];
