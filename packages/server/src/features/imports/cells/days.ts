import {
  addDays,
  type DayOrder,
  foldForSearch,
  readTypedDay,
} from '@haulbook/data';

import type { RawCell } from '../file';

import type { Reading } from './numbers';

const TIME = /[t ,]+\d\d?:\d\d.*$/;
const WEEKDAY = /^(mon|tue|wed|thu|fri|sat|sun)[a-z]*\.?,? /;
const IN_FIGURES = /^(\d\d?)[-/. ]+(\d\d?)[-/. ]+(\d{4}|\d\d)$/;
/** Days since 1900, as a spreadsheet keeps a date. These are 1982 to 2091. */
const SERIAL = /^[3-6]\d{4}(?=\.\d+$|$)/;

const plain = (cell: RawCell) =>
  foldForSearch(String(cell))
    .replace(TIME, '')
    .replace(WEEKDAY, '')
    .replace(/\.$/, '')
    .replace(/^((?:19|20)\d\d)(\d\d)(\d\d)$/, '$1-$2-$3')
    .replace(/^(\d\d?[a-z]{3})(\d+)$/, '$1 $2');

const COUNTRY_WITH: Record<DayOrder, string> = {
  DAY_FIRST: 'GB',
  MONTH_FIRST: 'US',
};

const read = (text: string, country: string) =>
  readTypedDay(text, { country, today: '2000-12-31' });

export const orderOfCountry = (country: string): DayOrder =>
  read('1/2/2000', country) === '2000-02-01' ? 'DAY_FIRST' : 'MONTH_FIRST';

/** What the dates themselves say: an order, `EITHER`, or nothing if none is in figures. */
export function orderOfValues(cells: RawCell[]) {
  const votes = { DAY_FIRST: 0, MONTH_FIRST: 0, EITHER: 0 };
  for (const cell of new Set(cells)) {
    const [, first, second] = IN_FIGURES.exec(plain(cell)) ?? [];
    if (Number(first) > 12) votes.DAY_FIRST += 1;
    else if (Number(second) > 12) votes.MONTH_FIRST += 1;
    else if (first) votes.EITHER += 1;
  }
  if (votes.DAY_FIRST > votes.MONTH_FIRST) return 'DAY_FIRST';
  if (votes.MONTH_FIRST > votes.DAY_FIRST) return 'MONTH_FIRST';
  return votes.EITHER + votes.DAY_FIRST > 0 ? 'EITHER' : undefined;
}

export function readDay(cell: RawCell, order: DayOrder): Reading {
  const text = plain(cell);
  const [serial] = SERIAL.exec(text) ?? [];
  if (serial) return { value: addDays('1899-12-30', Number(serial)) };
  // A form takes "6 jan" and "today", but nobody knows when a file was written.
  const hasYear = (text.match(/\d+(?:st|nd|rd|th)?|[a-z]+/g)?.length ?? 0) >= 3;
  const value = hasYear && read(text, COUNTRY_WITH[order]);
  if (value) return { value };
  const example = order === 'DAY_FIRST' ? '31/01/2027' : '01/31/2027';
  return {
    error: `Not a date from 1990 on. Write it in full, such as ${example}`,
  };
}
