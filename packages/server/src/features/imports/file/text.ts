import { isAscii } from 'node:buffer';

import { detect } from 'chardet';
import iconv from 'iconv-lite';
import Papa from 'papaparse';

import {
  cleanText,
  MOST_LINES,
  SAVE_AS,
  type Sheet,
  tooManyRows,
  unreadable,
} from './sheet';

const SAMPLE_BYTES = 20_000;
const SAMPLE_LINES = 100;

/**
 * The first lines, and later ones with letters outside ASCII, which may come far
 * down a file. Repeated, since the library is sure of UTF-8 only after four such letters.
 */
function sampleOf(bytes: Buffer) {
  const lines = bytes.toString('latin1').split(/[\r\n]/, 2 * MOST_LINES);
  const sample = lines
    .filter((line, index) => index < SAMPLE_LINES || /[\x80-\xff]/.test(line))
    .slice(0, 2 * SAMPLE_LINES)
    .join('\n');
  return Buffer.from(
    `${sample.slice(0, 5 * SAMPLE_BYTES)}\n`.repeat(4),
    'latin1',
  );
}

const SEPARATORS = ['\t', ';', '|', ','];

/** The library goes by the first ten lines that it is given, so it is given no titles. */
function separatorOf(text: string) {
  const lines = text.slice(0, SAMPLE_BYTES).split('\n', SAMPLE_LINES);
  const marksIn = (line: string) => line.split(/[\t;|,]/).length;
  const most = Math.max(...lines.map(marksIn));
  const rows = lines.filter(line => marksIn(line) > Math.max(1, most / 3));
  return Papa.parse(rows.join('\n'), { delimitersToGuess: SEPARATORS }).meta
    .delimiter;
}

function checkIsTable(text: string) {
  const start = text.slice(0, 2000);
  if ((start.match(/[^\P{Cc}\s]/gu)?.length ?? 0) > start.length / 20) {
    throw unreadable(
      `This file holds no table that can be read. Open it in a spreadsheet, and ${SAVE_AS}`,
    );
  }
  if (/^\s*(<[?!a-z]|\{|\[\s*\{|OFXHEADER|!Type:)/i.test(start)) {
    throw unreadable(
      `This is a web page or a program’s own format. Download it as CSV, or open it in a spreadsheet and ${SAVE_AS}`,
    );
  }
}

/** CSV, TSV, or rows pasted from a spreadsheet. */
export function readText(bytes: Buffer): Sheet {
  const encoding = detect(sampleOf(bytes)) ?? 'UTF-8';
  if (!iconv.encodingExists(encoding)) {
    throw unreadable(`This text is in ${encoding}. Save it as CSV in UTF-8`);
  }
  // The parser takes one kind of line end, and no space before a quoted cell.
  const text = iconv.decode(bytes, encoding).replace(/\r{0,2}\n|\r/g, '\n');
  checkIsTable(text);
  const delimiter = separatorOf(text);
  const spaced = new RegExp(`([${delimiter}]) +"(?!")`, 'g');
  const { data, errors, meta } = Papa.parse<string[]>(
    text.replace(spaced, '$1"'),
    {
      delimiter,
      preview: MOST_LINES + 1,
    },
  );
  // Past an open quote, many rows would be read as one cell.
  const open = errors.find(({ type }) => type === 'Quotes');
  if (open) {
    throw unreadable(
      `Line ${(open.row ?? 0) + 1} has a quotation mark that opens a cell and doesn’t close it. Remove it, or open the file in a spreadsheet and ${SAVE_AS}`,
    );
  }
  if (meta.truncated) throw tooManyRows();
  const isGuess = !encoding.startsWith('UTF') && !isAscii(bytes);
  return {
    name: '',
    encoding: isGuess ? encoding : undefined,
    rows: data.map(row => row.map(cleanText)),
  };
}
