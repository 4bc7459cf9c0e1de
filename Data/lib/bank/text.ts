import { range } from 'es-toolkit';

import { foldForSearch } from '../core';

const setOf = (words: string) => new Set(words.split(/\s+/));

/** Banks' own words and payers' remarks, which say nothing of who paid. */
const COMMON_WORDS = setOf(`
  neft rtgs imps upi ach nach ecs eft sepa swift wire bacs chaps fps faster giro bgc
  mmt inb ib mb net netbank online mobile cms ft tfr trf trfr xfer transfer fund funds
  cr dr credit debit inward outward incoming outgoing received recd sent direct
  chq cheque check cq clg clearing micr cts dep deposit instrument
  by to from for of the and via at on in no nr ref reference utr txn id ac acct account
  payment pmt pymt pay paid receipt remittance against agst towards part full bal
  inv invoice invoices bill bills dues freight bank
  jan feb mar apr may jun jul aug sep sept oct nov dec january february march april
  june july august september october november december`);

const LEGAL_WORDS = setOf(`
  pvt private ltd limited llp llc inc plc co company corp gmbh pty the and ms messrs`);

/** Money that settles no invoice or bill, though it may pass between the same people. */
const OTHER_PURPOSES = setOf(`
  salary salaries sal wage wages payroll bonus incentive stipend pension rent loan emi
  interest dividend drawings capital reimbursement reimb expenses advance adv
  security refund`);

/** The first such word, but not one of the party's own name, as in Advance Tools. */
export const otherPurposeIn = (words: string[], partyName: string) =>
  words.find(
    word => OTHER_PURPOSES.has(word) && !nameWordsOf(partyName).includes(word),
  );

export const isCommonWord = (word: string) =>
  word.length < 2 || COMMON_WORDS.has(word);

const LEGAL_STARTS = new Set(
  [...LEGAL_WORDS].flatMap(word =>
    range(word.length + 1).map(length => word.slice(0, length)),
  ),
);

/** As a bank cuts "LIMITED" to "LIMI". */
export const startsLegalWord = (word: string) => LEGAL_STARTS.has(word);

/** Runs of letters and runs of digits, without the words that banks shorten at will. */
export const nameWordsOf = (text: string) =>
  (
    foldForSearch(text)
      .replace(/\bm\/s\b|'/g, '')
      .replace(/\b(neft|rtgs|imps)(?=\p{L}{4})/gu, '$1 ')
      .match(/[\p{L}\p{M}]+|\p{N}+/gu) ?? ([] as string[])
  ).filter(word => !LEGAL_WORDS.has(word));

export const withoutLeadingZeros = (digits: string) =>
  digits.replace(/^0+(?=\d)/, '');

/** Numbers long enough to be a cheque's or a transfer's. A year is neither. */
export const referenceNumbersIn = (text: string) =>
  (foldForSearch(text).match(/\d{4,}/g) ?? [])
    .filter(digits => !/^(0+|20\d\d)$/.test(digits))
    .map(withoutLeadingZeros);

/** Starts a key made only of common words, which any payer's line could have. */
const COMMON = '*';
const LONGEST_KEY = 200;

/** What stays the same from one of a payer's lines to the next: no numbers, dates or remarks. */
export function textKeyOf(description: string, isIn: boolean) {
  const words = (
    foldForSearch(description).match(/[\p{L}\p{M}\p{N}@]+/gu) ?? []
  ).filter(word => word.includes('@') || !/\p{N}/u.test(word));
  const own = words.filter(
    word => !isCommonWord(word) && !LEGAL_WORDS.has(word),
  );
  const key = own.length > 0 ? own.join(' ') : COMMON + words.join(' ');
  return (isIn ? '+' : '-') + [...key].slice(0, LONGEST_KEY).join('');
}

export const isCommonKey = (textKey: string) => textKey[1] === COMMON;

const SIGNS = {
  cheque: /\b(chq|cheque|check|cq|clg|clearing|micr|cts)(\b|\d)/,
  transfer: /\b(neft|rtgs|imps|upi|ach|sepa|swift|wire|bacs|chaps)/,
  card: /\b(cards?|pos|merchant|visa|mastercard|settle\w*|setl\w*|stlmt)\b/,
  cash: /\b(cash|csh|cdm)\b/,
  returned:
    /\b(ret|rtn|rtd|return\w*|bounc\w*|dishono\w*|unpaid|reject\w*|insuff\w*|nsf|rev|reversal|reversed|rvsl)\b/,
};

/** What a line's text says of how the money moved. */
export function signsIn(text: string) {
  const folded = foldForSearch(text).replaceAll('_', ' ');
  return {
    cheque: SIGNS.cheque.test(folded),
    transfer: SIGNS.transfer.test(folded),
    card: SIGNS.card.test(folded),
    cash: SIGNS.cash.test(folded),
    returned: SIGNS.returned.test(folded),
  };
}
