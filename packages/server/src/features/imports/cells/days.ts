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

/** The order that one date proves, `EITHER`, or nothing if it isn't in figures. */
function orderOf(text: string) {
  const [, first, second] = IN_FIGURES.exec(text) ?? [];
  if (!first || Number(first) === Number(second)) return undefined;
  if (Number(first) > 12) return Number(second) > 12 ? undefined : 'DAY_FIRST';
  return Number(second) > 12 ? 'MONTH_FIRST' : 'EITHER';
}

/** A column holds `BOTH` when a spreadsheet has turned some of its dates round. */
export function orderOfValues(cells: RawCell[]) {
  const orders = new Set([...new Set(cells)].map(cell => orderOf(plain(cell))));
  if (orders.has('DAY_FIRST') && orders.has('MONTH_FIRST')) return 'BOTH';
  return (['DAY_FIRST', 'MONTH_FIRST', 'EITHER'] as const).find(order =>
    orders.has(order),
  );
}

/** `order` is for a date that could be read either way. With none, that is a problem. */
export function readDay(cell: RawCell, order: DayOrder | undefined): Reading {
  const text = plain(cell);
  const own = orderOf(text);
  const used = own === 'EITHER' ? order : (own ?? 'DAY_FIRST');
  if (!used)
    return {
      error:
        'Some dates here have the day first and some the month. Choose the order, or write the month’s name',
    };
  const [serial] = SERIAL.exec(text) ?? [];
  if (serial) return { value: addDays('1899-12-30', Number(serial)) };
  // A form takes "6 jan" and "today", but nobody knows when a file was written.
  const hasYear = (text.match(/\d+(?:st|nd|rd|th)?|[a-z]+/g)?.length ?? 0) >= 3;
  const value = hasYear && read(text, COUNTRY_WITH[used]);
  if (value) return { value };

  return {
    error: 'Not a date from 1990 on. Write it in full, such as 31 Jan 2027',
  };
}
