import { uniq } from 'es-toolkit';

import { foldForSearch } from '../core';
import { documentsNamedIn, numberKeysIn } from '../documents';
import type { DocumentFacts, Numbered } from '../reconciliation';

import {
  dayNumberOf,
  indexBy,
  type LineFacts,
  type PayerFacts,
  type TextFacts,
  textOf,
} from './facts';
import {
  isInsideLongerName,
  keysIn,
  nameFinder,
  type NameMatch,
} from './names';
import {
  isCommonKey,
  nameWordsOf,
  otherPurposeIn,
  referenceNumbersIn,
  signsIn,
  withoutLeadingZeros,
} from './text';

/** A party that a line's text points to, and how. */
export interface Lead {
  party: PayerFacts;
  name?: NameMatch;
  /** How many lines with this text were matched to it before. */
  taught: number;
  /** Its documents whose number is in the text, open or not. */
  named: DocumentFacts[];
}

export const isIdentified = ({ name, taught }: Lead) =>
  name === 'FULL' || name === 'PART' || taught > 0;

const isTelling = ({ number }: DocumentFacts) => /\p{L}/u.test(number);

/** Banks also join numbers to each other and to words: "INV4INV5", "ORIONINV4". */
const withNumbersApart = (text: string) =>
  text.replace(/(\d)(?=\p{L}{2})/gu, '$1 ').replace(/(\p{L})(?=inv)/giu, '$1 ');

/** The `numberKey` of every document that a line might name. */
export const numberKeysOf = (line: LineFacts) =>
  numberKeysIn(withNumbersApart(textOf(line))).filter(key => /\d/.test(key));

/** Digits that may be all that is left of a document's number, and those that the text calls one. */
const ANY_SERIAL = /(\d{3,})/g;
const CALLED_SERIAL =
  /(?:inv|invoice|bill)\W{0,2}(?:no\W{0,2})?(\d+)(?!\d|\.00)/g;

const serialsIn = (text: string, pattern: RegExp) =>
  new Set(
    [...foldForSearch(text).matchAll(pattern)].map(([, digits = '']) =>
      withoutLeadingZeros(digits),
    ),
  );

/** Makes a search for the documents that a line names, among those that pass a test. */
function documentFinder(line: LineFacts, numbered: Numbered) {
  const text = withNumbersApart(textOf(line));
  const possible = numberKeysOf(line).flatMap(key => numbered.get(key) ?? []);
  return (isMeant: (document: DocumentFacts) => boolean) =>
    possible.some(isMeant)
      ? documentsNamedIn(text, key => numbered.get(key)?.filter(isMeant))
      : [];
}

export const leadTo = (
  party: PayerFacts,
  { findNamed }: { findNamed: ReturnType<typeof documentFinder> },
): Lead => ({
  party,
  taught: 0,
  named: findNamed(({ partyId }) => partyId === party.id),
});

/** The letters of a document's number would pass for the rest of another name. */
const wordsOf = (line: LineFacts, numbered: Numbered) =>
  nameWordsOf(textOf(line)).filter(
    (word, at, all) => !numbered.has(`${word}${all[at + 1]}`),
  );

/** The keys of every party whose name or phone these lines may hold. */
export function soughtIn(lines: LineFacts[], numbered: Numbered) {
  const keys = lines.map(line => keysIn(wordsOf(line, numbered)));
  return {
    nameStarts: uniq(keys.flatMap(({ nameStarts }) => nameStarts)),
    phoneEnds: uniq(keys.flatMap(({ phoneEnds }) => phoneEnds)),
  };
}

const arrange = ({ parties, lessons, numbered }: TextFacts) => ({
  numbered,
  partyById: new Map(parties.map(party => [party.id, party])),
  findNames: nameFinder(parties),
  lessonsOf: indexBy(lessons, ({ textKey }) => [textKey]),
});

/** All that a line's own text says. */
function readClues(line: LineFacts, books: ReturnType<typeof arrange>) {
  const text = textOf(line);
  const [kind, docType] =
    line.amount > 0 ? ['CUSTOMER', 'INVOICE'] : ['VENDOR', 'VENDOR_BILL'];
  const findNamed = documentFinder(line, books.numbered);
  const leads = new Map<string, Lead>();
  const note = (partyId: string | null, clue: Partial<Lead>) => {
    const party = books.partyById.get(partyId ?? '');
    if (!party) return;
    const known = leads.get(party.id) ?? leadTo(party, { findNamed });
    leads.set(party.id, { ...known, ...clue });
  };

  const words = wordsOf(line, books.numbered);
  for (const [party, name] of books.findNames(words)) {
    note(party.id, { name: isInsideLongerName(text, party) ? 'WEAK' : name });
  }
  const lessons = books.lessonsOf(line.textKey);
  for (const { partyId, count } of isCommonKey(line.textKey) ? [] : lessons) {
    note(partyId, { taught: count });
  }
  const named = findNamed(
    document => document.docType === docType && isTelling(document),
  );
  for (const { partyId } of named) note(partyId, {});

  return {
    line,
    day: dayNumberOf(line.date),
    words,
    signs: signsIn(text),
    references: referenceNumbersIn(text),
    serials: serialsIn(text, ANY_SERIAL),
    calledSerials: serialsIn(text, CALLED_SERIAL),
    /** With those of the other kind, whose refund or reversal it may be. */
    mentioned: [...leads.values()],
    leads: [...leads.values()].filter(({ party }) => party.kind === kind),
    /** The documents, of any party, that it names beyond doubt. */
    named,
    findNamed,
    setAside: lessons.find(({ partyId }) => partyId === null),
    wasMatched: lessons.some(({ partyId }) => partyId !== null),
  };
}
export type Clues = ReturnType<typeof readClues>;

/** The first step, which tells whose documents are worth loading. */
export function readLines(facts: TextFacts) {
  const known = arrange(facts);
  return facts.lines.map(line => readClues(line, known));
}

/** Wages may go to someone who is also a vendor. Once such text has been matched to the party, it is theirs. */
export function purposeDoubt(
  { words, mentioned }: Clues,
  party: Pick<PayerFacts, 'id' | 'name'>,
) {
  const word = otherPurposeIn(words, party.name);
  const lead = mentioned.find(one => one.party.id === party.id);
  return word && !lead?.taught ? `The text says “${word}”` : undefined;
}
