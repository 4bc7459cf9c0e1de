import { SAVE_AS, type Sheet, unreadable } from './sheet';
import { readText } from './text';
import { readSheets } from './workbook';

export {
  cleanText,
  type RawCell,
  type Sheet,
  tooLarge,
  tooManyRows,
  unreadable,
} from './sheet';

/** By their first bytes, since a name says little: banks call CSV files .xls. */
const OTHER_FILES: [start: RegExp, advice: string][] = [
  [
    /^\xd0\xcf.\xe0\xa1\xb1/,
    `This is an old .xls workbook, or one with a password. Open it, and ${SAVE_AS}, with no password`,
  ],
  [
    /^%PDF/,
    'A PDF can’t be read. Ask for the same list as .xlsx or CSV: most banks offer both',
  ],
  [
    /^(\x89PNG|\xff\xd8\xff|GIF8|RIFF....WEBP|....ftyp)/s,
    `A picture can’t be read. Put its rows in a spreadsheet, and ${SAVE_AS}`,
  ],
];

export async function readFile(file: Uint8Array): Promise<Sheet[]> {
  const bytes = Buffer.from(file.buffer, file.byteOffset, file.byteLength);
  const start = bytes.toString('latin1', 0, 16);
  const [, advice] = OTHER_FILES.find(([mark]) => mark.test(start)) ?? [];
  if (advice) throw unreadable(advice);
  return start.startsWith('PK\x03\x04') ? readSheets(bytes) : [readText(bytes)];
}
