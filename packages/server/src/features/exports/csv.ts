import { setImmediate as letOthersRun } from 'node:timers/promises';

import { stringify } from 'csv-stringify/sync';

import {
  type Instant,
  type ListQuery,
  localTime,
  type Page,
} from '@haulbook/data';

import type { Store } from '../../db';
import type { FileAnswer, ReadAgain } from '../../http';

type Cell = string | null | undefined;
type Paging = Pick<ListQuery, 'limit' | 'cursor'>;

/** Each column's heading, and its cell for an item. */
export type Columns<Item> = Record<string, (item: Item) => Cell>;

/** Other reads may be waiting for the thread that reads a page. */
const ROWS_IN_A_PAGE = 100;

const PHONE_NUMBER = /^\+\d{1,15}$/;
const STARTS_A_FORMULA = /^\s*[=+\-@＝＋－＠]/;
// A spreadsheet drops the zeros of 004417, rounds a long number, reads (100) as
// -100 and MAR-1 as a date. No quote can get inside the formula that stops it.
const READ_AS_A_VALUE =
  /^(true|false)$|^(?=.*\d)([\d .,:/%()e+\p{Sc}-]|[ap]m|(jan|feb|mar|apr|may|jun|jul|aug|sep|oct|nov|dec)[a-z]{0,6}(?![a-z]))+$/iu;
const SURVIVES_AS_A_NUMBER = /^[1-9]\d{0,10}$/;
// Excel takes no longer text in a formula, and reads none so long as a value.
const LONGEST_VALUE = 255;

/** For all that a user typed, so that a spreadsheet shows it and runs nothing. */
export function asText(text: Cell) {
  if (!text) return '';
  if (PHONE_NUMBER.test(text)) return `="${text}"`;
  if (STARTS_A_FORMULA.test(text)) return `'${text}`;
  return text.length <= LONGEST_VALUE &&
    READ_AS_A_VALUE.test(text) &&
    !SURVIVES_AS_A_NUMBER.test(text)
    ? `="${text}"`
    : text;
}

/** On the firm's clock, in a form that a spreadsheet reads as a date and time. */
export function asMoment(timeZone: string, at: Instant | null | undefined) {
  if (!at) return '';
  const { day, time } = localTime(timeZone, at);
  return `${day} ${time}`;
}

const lines = (records: Cell[][], bom = false) =>
  stringify(records, {
    bom,
    record_delimiter: 'windows',
    // Some spreadsheets would start a new cell or row at one of these.
    quoted_match: /[;\t\n]/,
  });

/** Holds one page at a time, and no transaction while the reader is slow. */
export function csvFile<Item>(
  name: string,
  columns: Columns<Item>,
  loadPage: (store: Store, paging: Paging) => Promise<Page<Item>>,
): FileAnswer {
  const cells = Object.values(columns);
  async function* chunks(read: ReadAgain) {
    // Excel needs the byte order mark to read the file as UTF-8.
    yield lines([Object.keys(columns)], true);
    const paging: Paging = { limit: ROWS_IN_A_PAGE };
    do {
      const page = await read(store => loadPage(store, paging));
      yield lines(page.items.map(item => cells.map(cell => cell(item))));
      paging.cursor = page.nextCursor ?? undefined;
      await letOthersRun();
    } while (paging.cursor);
  }
  return { name, content: chunks };
}
