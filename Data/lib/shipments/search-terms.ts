import { compact, partition, uniq } from 'es-toolkit';
import { AsYouType, isSupportedCountry } from 'libphonenumber-js/max';

import { foldForSearch, searchWords } from '../core';

// A shipment is found by the start of any of its terms. The server stores them,
// so a change here needs a migration that fills `shipmentTerms` again.

const LONGEST_TERM = 32;
const MOST_NAME_TERMS = 12;
const MOST_REFERENCE_TERMS = 5;
const FEWEST_PHONE_DIGITS = 4;
/** From this length, leading zeros are a dialling prefix. */
const WHOLE_PHONE_DIGITS = 8;

const PHONE = /^[\d\s()+./-]+$/;
const PUNCTUATION = /[^\p{L}\p{M}\p{N}]+/gu;
// Leading zeros are a part of their own, so that 45 finds PO-0045.
const PART = /[\p{L}\p{M}]+|0+|\p{N}+/gu;

/** Hindi is typed with or without the dot of फ़, and with either nasal sign. */
const fold = (text: string) =>
  foldForSearch(text).replaceAll('\u093c', '').replaceAll('\u0901', '\u0902');

const cut = (term: string) =>
  term.length > LONGEST_TERM ? [...term].slice(0, LONGEST_TERM).join('') : term;
const bare = (text: string) => cut(text.replace(PUNCTUATION, ''));

/** Backwards, so that a phone's last digits are the start of a term. */
const phoneEnding = (digits: string) => `-${[...digits].reverse().join('')}`;

function termsOfName(name: string) {
  const words = searchWords(fold(name));
  const bareWords = compact(words.map(bare));
  // "A. K. Traders" is also typed "AK", and "D Souza" "DSouza".
  const fromInitials = bareWords.flatMap((word, index) =>
    word.length === 1 ? cut(bareWords.slice(index).join('')) : [],
  );
  const parts = words.flatMap(word => word.split(PUNCTUATION)).map(cut);
  return uniq(compact([...bareWords, ...parts, ...fromInitials])).slice(
    0,
    MOST_NAME_TERMS,
  );
}

/** All of it, and from each of its last few parts onwards. */
function termsOfReference(reference: string) {
  if (!reference) return [];
  const parts = fold(reference).match(PART) ?? [];
  const tails = parts.map((_, index) => cut(parts.slice(index).join('')));
  return [tails[0], ...tails.slice(1 - MOST_REFERENCE_TERMS)];
}

export interface Findable {
  consignee: { name: string; phone?: string };
  reference?: string;
}

/** What finds a shipment, beside its waybill, customer and date. Sorted. */
export const shipmentTerms = ({
  consignee: { name, phone },
  reference = '',
}: Findable) =>
  uniq(
    compact([
      ...termsOfName(name),
      ...termsOfReference(reference),
      phone,
      phone && phoneEnding(phone.slice(1)),
    ]),
  ).sort();

/** The start of a number, with its country's code, and the end of one. */
function readPhone(query: string, country: string) {
  const typed = foldForSearch(query);
  const digits = typed.replace(/\D/g, '');
  if (!PHONE.test(typed) || digits.length < FEWEST_PHONE_DIGITS) {
    return [];
  }
  const typing = new AsYouType(
    isSupportedCountry(country) ? country : undefined,
  );
  typing.input(typed.startsWith('+') ? `+${digits}` : digits);
  const ending =
    digits.length < WHOLE_PHONE_DIGITS ? digits : digits.replace(/^0+/, '');
  return compact([typing.getNumberValue(), ending && phoneEnding(ending)]);
}

const termsOfWords = (words: string[]) =>
  uniq(compact(words.map(bare))).slice(0, MOST_NAME_TERMS);

/** The ways to read a search. A shipment fits one if each of its words starts a term. */
export function readSearchTerms(query: string, country: string) {
  const typed = searchWords(fold(query));
  const words = termsOfWords(typed);
  const whole = bare(fold(query));
  const [numbers, others] = partition(typed, word => PHONE.test(word));
  const name = termsOfWords(others);
  const withName = name.length > 0 ? readPhone(numbers.join(' '), country) : [];
  return compact([
    whole && [whole],
    ...readPhone(query, country).map(term => [term]),
    words.length > 1 && words,
    ...withName.map(term => [term, ...name]),
  ]);
}

/** Offline, every cached row is tried at each pause in typing. */
const termsInHand = new WeakMap<Findable, string[]>();

export function matchesSearchTerms(shipment: Findable, readings: string[][]) {
  const terms = termsInHand.get(shipment) ?? shipmentTerms(shipment);
  termsInHand.set(shipment, terms);
  return readings.some(words =>
    words.every(word => terms.some(term => term.startsWith(word))),
  );
}
