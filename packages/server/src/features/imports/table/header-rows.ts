import type { ImportFieldType, ImportKind } from '@haulbook/data';

import type { RawCell } from '../file';

import { converts, isOnlyUnit, matchHeader, wordsOf } from './headers';

const textsOf = (cells: RawCell[]) => cells.map(String).filter(Boolean);

export const areUnits = (cells: RawCell[]) => textsOf(cells).every(isOnlyUnit);

/** Such as "L", "W" and "H", below a merged "Size". */
export const areSubheaders = (
  kind: ImportKind,
  cells: RawCell[],
  header: RawCell[],
) =>
  cells.some((cell, index) => cell !== '' && !header[index]) &&
  textsOf(cells).length > 1 &&
  textsOf(cells).every(text => matchHeader(kind, text));

/** Reads two rows as one header. A merged cell has its text in its first column. */
export function joinHeaders(
  kind: ImportKind,
  upper: RawCell[],
  lower: RawCell[],
) {
  let merged = '';
  const length = Math.max(lower.length, upper.findLastIndex(Boolean) + 1);
  return Array.from({ length }, (_, index) => {
    const [own = '', name = ''] = [upper[index], lower[index]];
    if (own) merged = name && !upper[index + 1] ? String(own) : '';
    const joined = `${merged} ${name}`;
    return name && merged && matchHeader(kind, joined) ? joined : name || own;
  });
}

const ABOUT = {
  kg: /^\D*\b(weights?|wt)\b\D*$/i,
  cm: /^\D*\b(sizes?|dims|dimensions?)\b\D*$/i,
};

/** From a title such as "All weights in grams", or a row of units, above the header. */
export function unitAbove(rows: RawCell[][], type: ImportFieldType) {
  if (!['weight', 'length', 'size'].includes(type)) return undefined;
  const unit = type === 'weight' ? 'kg' : 'cm';
  return rows
    .flatMap(cells =>
      textsOf(cells).filter(text => areUnits(cells) || ABOUT[unit].test(text)),
    )
    .flatMap(text => text.split(/[,;]| and /))
    .map(text => wordsOf(text).at(-1) ?? '')
    .findLast(word => converts(word, unit));
}
