import { memoize, minBy } from 'es-toolkit';

import {
  foldForSearch,
  IMPORT_FIELDS,
  type ImportFieldType,
  type ImportKind,
  parseTypedNumber,
} from '@haulbook/data';

const BRACKETS = /[([](.*?)[)\]]/;
const FILLER = /^(no|nos|nr|num|number|of|the|s|\d)$/;
const CURRENCIES = new Set(Intl.supportedValuesOf('currency'));

export const wordsOf = (text: string): string[] =>
  foldForSearch(text).match(/\p{Sc}|\p{N}+|[\p{L}\p{M}]+/gu) ?? [];

/** "ORDER NO." and "order" have one key, as do "ShipTo" and "Ship to". */
function keyOf(words: string[]) {
  const telling = words.filter(word => !FILLER.test(word));
  return (telling.length > 0 ? telling : words).join('');
}

export const textKey = (text: string) => wordsOf(text).join('');

export const converts = (word: string, unit: string) =>
  /^\p{L}+$/u.test(word) &&
  'value' in
    parseTypedNumber(`1000 ${word}`, { country: '', unit, decimals: 3 });

/** Multiples count too, so that they are refused and not ignored. */
const isMoneyUnit = (word: string) =>
  /^(\p{Sc}|rs|rupees|lakhs?|thousands|cents|paise|000)$/u.test(word) ||
  CURRENCIES.has(word.toUpperCase());

const isUnit = (word: string) =>
  isMoneyUnit(word) || converts(word, 'kg') || converts(word, 'cm');

/** For a row of units below the header. */
export const isOnlyUnit = (text: string) =>
  /^[%-]$/.test(text) ||
  /^(pcs|nos|days)$/.test(textKey(text)) ||
  isUnit(textKey(text));

interface Match {
  field: string;
  /** Of two columns, the one with the lower rank gets the field. */
  rank: number;
}

const LAST_RESORT = 1000;

const namesOf = memoize((kind: ImportKind) => {
  const names = new Map<string, Match>();
  for (const [field, { label, headers, otherwise = '' }] of Object.entries(
    IMPORT_FIELDS[kind],
  )) {
    const isListed = headers.split(/[,=]/).includes(label.toLowerCase());
    const ranked = [isListed ? '' : label, ...headers.split(',')];
    for (const [rank, equals] of ranked.entries()) {
      for (const name of equals.split('=')) {
        const key = keyOf(wordsOf(name));
        if (key && !names.has(key)) names.set(key, { field, rank });
      }
    }
    for (const name of otherwise.split(',').filter(Boolean))
      names.set(textKey(name), { field, rank: LAST_RESORT });
  }
  return names;
});

/** The field that a header names, if any. */
export function matchHeader(kind: ImportKind, header: string) {
  if (header.length > 80) return undefined;
  const names = namesOf(kind);
  const folded = foldForSearch(header);
  const whole = wordsOf(folded);
  const inside = wordsOf(BRACKETS.exec(folded)?.[1] ?? '');
  const outside = wordsOf(folded.replace(BRACKETS, ' '));
  const readings = [
    () => whole,
    () => [...inside, ...outside],
    // The first word is the name, also where it looks like a unit.
    () => whole.filter((word, index) => index === 0 || !isUnit(word)),
    () => outside,
  ];
  for (const words of readings) {
    const match = names.get(keyOf(words()));
    if (match) return match;
  }
  return undefined;
}

/** The unit or currency that a header gives its cells. One that isn't known is kept, to be refused. */
export function unitIn(
  kind: ImportKind,
  header: string,
  type: ImportFieldType,
) {
  const folded = foldForSearch(header);
  const words = wordsOf(folded);
  if (type === 'money')
    return words.findLast(isMoneyUnit)?.toUpperCase() ?? null;
  if (!['weight', 'length', 'size'].includes(type)) return null;
  const unit = type === 'weight' ? 'kg' : 'cm';
  const known = words.findLast(word => converts(word, unit));
  if (known || namesOf(kind).has(keyOf(words))) return known ?? null;
  const remark = BRACKETS.exec(folded)?.[1] ?? '';
  return /^(\p{L}+|")$/u.test(remark) && !/^(total|approx|each)$/.test(remark)
    ? remark
    : null;
}

/** Each column's field. Where two columns fit one equally, neither gets it. */
export function recogniseColumns(kind: ImportKind, headers: string[]) {
  const matches = headers.map(header => matchHeader(kind, header));
  const tied = new Set<string>();
  const fields = matches.map((match, index) => {
    if (!match) return null;
    const { field } = match;
    const rivals = matches.flatMap((other, at) =>
      other?.field === field && at !== index ? [{ ...other, at }] : [],
    );
    const header = headers[index] ?? '';
    if (IMPORT_FIELDS[kind][field]?.joins && match.rank < LAST_RESORT) {
      const isRepeated = rivals.some(({ at }) => headers[at] === header);
      if (isRepeated) tied.add(header);
      return isRepeated ? null : field;
    }
    const best = minBy(rivals, ({ rank }) => rank)?.rank ?? Infinity;
    if (best === match.rank) tied.add(header);
    return match.rank < best ? field : null;
  });
  return { fields, tied: [...tied] };
}
