import {
  Exact,
  type ImportField,
  parseTypedNumber,
  type Region,
  toLatinDigits,
  toMoney,
} from '@haulbook/data';

import type { RawCell } from '../file';

export type DecimalMark = '.' | ',';
export type Reading = { value: string; shown?: string } | { error: string };

/** "1,250" and "1.250" say nothing by themselves. */
const EITHER_WAY = /^(\D*[1-9]\d{0,2})([.,])(\d{3})(\D*)$/;

function markIn(cell: RawCell): string | undefined {
  if (typeof cell === 'number' || EITHER_WAY.test(cell)) return undefined;
  const [, before = '', mark] = /^\D*(\d.*)([.,])\d+\D*$/.exec(cell) ?? [];
  if (!mark || !before.includes(mark)) return mark;
  // A mark that comes twice groups the thousands, so the decimal mark is the other.
  return mark === '.' ? ',' : '.';
}

/** The decimal mark that these cells show, or null if they show both. */
export function decimalMarkOf(cells: RawCell[]) {
  const marks = new Set(cells.map(markIn));
  marks.delete(undefined);
  return marks.size > 1 ? null : ([...marks][0] as DecimalMark | undefined);
}

export interface NumberColumn {
  region: Region;
  mark?: DecimalMark | null;
  /** From the header, for the cells that name none. */
  unit?: string | null;
}

function withoutDoubt(cell: RawCell, mark: NumberColumn['mark']) {
  const isPlain =
    typeof cell === 'number' || /^[+-]?\d(\.\d+)?e[+-]?\d\d?$/i.test(cell);
  const text = isPlain ? new Exact(cell).toFixed() : toLatinDigits(cell);
  const decimal = isPlain ? '.' : mark;
  if (!decimal) return text;
  // A fourth decimal can only follow a decimal mark.
  return text.replace(EITHER_WAY, (_, whole, found, three, rest) =>
    found === decimal
      ? `${whole}${found}${three}0${rest}`
      : whole + three + rest,
  );
}

const MINUS = /[-−–]/;
const LEADING_SIGN = /^([^\d+−–-]*)([+−–-])\s*/;
const TRAILING_SIGN = /\s*(?:(?<!\/)([-−–])|(?<!\p{L})\(?([dc]r)\.?\)?)$/iu;

/** Banks write a negative amount as -5, 5-, (5) or 5 Dr. */
function splitSign(text: string) {
  const inBrackets = /^(\D*)\((.*\d.*)\)$/.exec(text);
  if (inBrackets)
    return { digits: `${inBrackets[1]}${inBrackets[2]}`, isNegative: true };
  const [, , leading = ''] = LEADING_SIGN.exec(text) ?? [];
  const [, trailing = '', side = ''] = TRAILING_SIGN.exec(text) ?? [];
  return {
    digits: text.replace(LEADING_SIGN, '$1').replace(TRAILING_SIGN, ''),
    isNegative: MINUS.test(leading + trailing) || /^d/i.test(side),
  };
}

/** What may stand beside a figure, and says no more than its column does. */
function wordsBeside({ type, unit, signed }: ImportField) {
  if (type === 'count')
    return unit
      ? /^net ?/i
      : / ?(nos?|pc|pieces?|box(es)?|cartons?|ctns?|pkgs?|bags?)\.?$/i;
  if (type !== 'money' || signed) return '';
  // Account books mark what a customer owes as a debit.
  return unit ? /(\/|per)? ?kg$/i : / dr\.?$/i;
}

const MEASURES = {
  count: { decimals: 0, unit: 'pcs' },
  weight: { decimals: 3, unit: 'kg' },
  length: { decimals: 0, unit: 'cm' },
  percent: { decimals: 3, unit: '%' },
};

export const isNumeric = ({ type }: ImportField) =>
  type === 'money' || type in MEASURES;

/** By the rules of the forms, once the column has settled what one cell can't. */
export function readNumber(
  cell: RawCell,
  field: ImportField,
  { region: { country, currency }, mark, unit }: NumberColumn,
): Reading {
  const { type, signed, decimals = 2, unit: ownUnit } = field;
  if (type === 'percent' && typeof cell === 'number' && cell > 0 && cell < 1) {
    // A workbook stores 10% as 0.1, and the library doesn't give a cell's format.
    return {
      error: `This could be ${new Exact(cell).times(100)}% or ${cell}%. Type it with its % sign`,
    };
  }
  const text = withoutDoubt(cell, mark).replace(wordsBeside(field), '');
  if (!signed && /\d ?cr\.?$/i.test(text))
    return { error: 'This is a credit, and only an amount owed can go here' };
  const { digits, isNegative } = signed
    ? splitSign(text)
    : { digits: text, isNegative: false };
  const measure =
    type === 'money'
      ? { country, currency, decimals }
      : {
          country,
          ...MEASURES[type as keyof typeof MEASURES],
          ...(ownUnit && { unit: ownUnit }),
        };
  const isBare = /^[\d.,'’\s]+$/.test(digits);
  // A weight's or a length's own unit replaces the header's. Both of a sum's currencies must be ours.
  const suffix =
    unit && (isBare || (type === 'money' && /\d$/.test(digits)))
      ? ` ${unit}`
      : '';
  const read = parseTypedNumber(digits + suffix, measure);
  if ('error' in read) return read;
  if (!read.value) return { error: 'Enter a number, using digits' };
  const value = isNegative ? `-${read.value}` : read.value;
  return { value: type === 'money' && decimals === 2 ? toMoney(value) : value };
}

/** "40 x 30 x 20 cm" gives "40 30 20". */
export function readSize(cell: RawCell, column: NumberColumn): Reading {
  const sides = String(cell).split(/\s*[x×*]\s*/i);
  if (sides.length !== 3)
    return { error: 'Enter three sides, such as 40 x 30 x 20' };
  const unit = /[^\d\s]+$/.exec(String(cell))?.[0] ?? column.unit;
  const side: ImportField = { type: 'length', label: '', headers: '' };
  const values = [];
  for (const text of sides) {
    const read = readNumber(text, side, { ...column, unit });
    if ('error' in read) return read;
    values.push(read.value);
  }
  return { value: values.join(' '), shown: `${values.join(' × ')} cm` };
}
