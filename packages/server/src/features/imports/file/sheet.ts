import { stripVTControlCharacters } from 'node:util';

import { IMPORT_LIMITS, invalid } from '@haulbook/data';

/** Only a workbook has numbers, and their decimal mark is never in doubt. */
export type RawCell = string | number;

export interface Sheet {
  name: string;
  /** Of text that isn't Unicode, and so can only be guessed at. */
  encoding?: string;
  /** Empty ones too, so that a row's place gives its line. */
  rows: RawCell[][];
}

export const SAVE_AS = 'save it as .xlsx or CSV';

/** Room for titles, totals and empty rows, beside the most rows that are read. */
export const MOST_LINES = 2 * IMPORT_LIMITS.rows;

export const unreadable = (cause: string) =>
  invalid('file', cause, 'UNREADABLE_FILE');

export const tooLarge = (what: string) =>
  invalid('file', `This file ${what}. Split it`, 'FILE_TOO_LARGE');

export const tooManyRows = () =>
  tooLarge(`has more than ${IMPORT_LIMITS.rows.toLocaleString('en')} rows`);

const UNUSUAL = /[^ -~]|^[='" ]| $/;
const INVISIBLE = /[\0\u200b\u200e\u200f\u202a-\u202e\ufeff]/g;

/** Also undoes the ways in which exports, ours too, tell a spreadsheet "this is text". */
export const cleanText = (text: string) =>
  UNUSUAL.test(text)
    ? stripVTControlCharacters(text)
        .normalize('NFC')
        .replace(INVISIBLE, '')
        .replace(/[\u00a0\u202f]/g, ' ')
        .trim()
        .replace(/^="(.*)"$|^""$/s, '$1')
        .replace(/^'(?=[=+\-@\d])/, '')
    : text;
