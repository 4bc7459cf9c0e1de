import readWorkbook from 'read-excel-file/node';
import { fromBufferPromise } from 'yauzl';

import { IMPORT_LIMITS, Refusal } from '@haulbook/data';

import {
  cleanText,
  type RawCell,
  SAVE_AS,
  type Sheet,
  tooLarge,
  tooManyRows,
  unreadable,
} from './sheet';

// The library pads a sheet out to its farthest value, however few there are.
const FAR_RIGHT = /<(?:\w+:)?c [^<>]*?\br="(?:[A-Z]{3}|[H-Z][A-Z])\d+"[^<>/]*>/;
const FAR_DOWN = /<(?:\w+:)?c [^<>]*?\br="[A-Z]+\d{6,}"[^<>/]*>|\br="\d{8}/;
// It also gives #N/A, and a formula saved with no result, as empty, which could pass for no charge.
const ERROR_CELL =
  /<c r="([A-Z]+)(\d+)"(?:[^<>]*\bt="e"|(?![^<>]*\bt="str")[^<>]*><f\b[^<]*(?:<\/f>)?(?:<v ?\/>|<v><\/v>)?<\/c>)/g;
const LONGEST_CELL = 1000;

/** Refuses a workbook that is small only while it is packed. Gives each sheet's error cells. */
async function inspect(bytes: Buffer) {
  const zip = await fromBufferPromise(bytes);
  const errors: { sheet: number; row: number; column: number }[] = [];
  let unpacked = 0;
  let isWorkbook = false;
  for await (const entry of zip.eachEntry()) {
    if (!/\.(xml|rels)$/.test(entry.fileName)) continue;
    isWorkbook ||= entry.fileName === 'xl/workbook.xml';
    unpacked += entry.uncompressedSize;
    if (unpacked > IMPORT_LIMITS.unpackedBytes) {
      throw tooLarge(
        `unpacks to more than ${IMPORT_LIMITS.unpackedBytes / 2 ** 20} MB`,
      );
    }
    const sheet =
      Number(/worksheets\/sheet(\d+)/.exec(entry.fileName)?.[1]) - 1;
    // The stream fails if the entry is longer than it claims.
    let text = '';
    for await (const piece of await zip.openReadStreamPromise(entry)) {
      text = text.slice(-LONGEST_CELL) + (piece as Buffer).toString('latin1');
      for (const [, letters = '', row] of text.matchAll(ERROR_CELL)) {
        const column = [...letters].reduce(
          (sum, letter) => sum * 26 + parseInt(letter, 36) - 9,
          0,
        );
        errors.push({ sheet, row: Number(row) - 1, column: column - 1 });
      }
      if (FAR_DOWN.test(text)) throw tooManyRows();
      if (FAR_RIGHT.test(text))
        throw tooLarge(`has more than ${IMPORT_LIMITS.columns} columns`);
    }
  }
  if (!isWorkbook) {
    throw unreadable(
      `This is an archive, or another program’s file, such as .ods or .numbers. Open it, and ${SAVE_AS}`,
    );
  }
  return errors;
}

function toCell(value: unknown): RawCell {
  // A spreadsheet shows 15 digits, which hides the error in 0.1 + 0.2.
  if (typeof value === 'number') return Number(value.toPrecision(15));
  if (value instanceof Date) return value.toISOString().slice(0, 10);
  return cleanText(String(value ?? ''));
}

export async function readSheets(bytes: Buffer): Promise<Sheet[]> {
  try {
    const errors = await inspect(bytes);
    const sheets = (await readWorkbook(bytes)).map(({ sheet, data }) => ({
      name: sheet,
      rows: data.map(row => row.map(toCell)),
    }));
    for (const { sheet, row, column } of errors) {
      const cells = sheets[sheet]?.rows[row];
      if (cells?.[column] === '') cells[column] = '#N/A';
    }
    return sheets;
  } catch (error) {
    if (error instanceof Refusal) throw error;
    throw unreadable(
      `This workbook is damaged, or was cut short. Open it in a spreadsheet, and ${SAVE_AS} again`,
    );
  }
}
