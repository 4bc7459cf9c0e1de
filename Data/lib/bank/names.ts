import { indexBy, type PayerFacts } from './facts';
import { isCommonWord, nameWordsOf, startsLegalWord } from './text';

/** PART is a name cut short. WEAK is one that is very short, or may be part of another. */
export type NameMatch = 'FULL' | 'PART' | 'WEAK';

interface Name {
  party: PayerFacts;
  /** Without its spaces, which banks drop and move. */
  letters: string;
  /** Where each word ends in `letters`. */
  ends: number[];
}

const INDEXED_LETTERS = 3;
const SHORTEST_PART = 4;
/** A name this long is safe to recognise with other letters joined on. */
const SHORTEST_JOINED = 8;
/** Puts a name that the text spells out ahead of one that it shortens. */
const SHORTENED = 0.5;
export const PHONE_DIGITS = 10;
const PHONE_END = new RegExp(`^\\d{${PHONE_DIGITS}}$`);

function toName(party: PayerFacts): Name {
  const words = nameWordsOf(party.name);
  let end = 0;
  const ends = words.map(word => (end += word.length));
  return { party, letters: words.join(''), ends };
}

const startAt = (words: string[], at: number) =>
  words
    .slice(at, at + INDEXED_LETTERS)
    .join('')
    .slice(0, INDEXED_LETTERS);

/** Half a character can't be stored. */
const whole = (start: string) => start.replace(/[\ud800-\udbff]$/, '');

/** The letters by which a party is looked up from a text. Parties store this key. */
export const nameStartOf = (name: string) =>
  whole(startAt(nameWordsOf(name), 0));

/** A party can be found in these words only by one of these `nameStartOf`s, or ends of phones. */
export const keysIn = (words: string[]) => ({
  nameStarts: words.map((_, at) => whole(startAt(words, at))),
  phoneEnds: words.filter(word => PHONE_END.test(word)),
});

/** As TXTLS is of TEXTILES. */
function isAbbreviation(short: string, word: string) {
  if (short.length < 3 || short[0] !== word[0] || /\d/.test(short))
    return false;
  let at = 0;
  return [...short].every(letter => (at = word.indexOf(letter, at) + 1) > 0);
}

const mayBeName = (word = '') =>
  /^\D{3}/.test(word) && !isCommonWord(word) && !startsLegalWord(word);

/** Follows a name through the text's words from `start`, as far as they agree. */
function follow(
  { party, letters, ends }: Name,
  words: string[],
  start: number,
) {
  const endOfWordAt = (at: number) => ends.find(end => end > at) ?? at;
  let [at, score, end] = [0, 0, start];
  for (; at < letters.length && end < words.length; end++) {
    const word = words[end] ?? '';
    const isBetweenWords = at === 0 || ends.includes(at);
    const next = isBetweenWords ? at : endOfWordAt(at);
    const rest = letters.slice(at);
    if (rest.startsWith(word)) {
      at += word.length;
    } else if (word.length > 2 && letters.startsWith(word, next)) {
      at = next + word.length;
      score -= SHORTENED;
    } else if (
      letters.length >= SHORTEST_JOINED &&
      word.startsWith(rest) &&
      !/\d$/.test(rest)
    ) {
      score += rest.length - word.length;
      at = letters.length;
    } else if (
      at > 0 &&
      isAbbreviation(word, letters.slice(next, endOfWordAt(next)))
    ) {
      at = endOfWordAt(next);
      score -= SHORTENED;
    } else break;
    score += word.length;
  }

  const goesOnOtherwise = mayBeName(words[end]);
  const isFull = at === letters.length;
  if (words.slice(start, end).every(isCommonWord)) return [];
  if (!isFull && score < SHORTEST_PART) return [];
  // As DELHI is not Delhi Books in "JOSHI LABS NEW DELHI".
  const endsAnother = !isFull && at === ends[0] && mayBeName(words[start - 1]);
  const isWeak =
    endsAnother ||
    (goesOnOtherwise && ends.includes(at)
      ? !isFull || score < SHORTEST_PART
      : !isFull && !ends.includes(at) && score <= SHORTEST_PART + 1);
  const match: NameMatch = isWeak ? 'WEAK' : isFull ? 'FULL' : 'PART';
  return { party, match, score, start, end };
}

/** Where a bank marks off its fields, "-NEW SAI ENTERPRISES-" is not Sai Enterprises. */
export function isInsideLongerName(text: string, party: PayerFacts) {
  const inner = text.split(/[-/*]/).slice(1, -1);
  if (inner.length === 0) return false;
  const { letters } = toName(party);
  const fields = inner
    .map(nameWordsOf)
    .filter(words => words.join('').includes(letters));
  const isExtra = (word: string) =>
    mayBeName(word) && !letters.includes(word) && !word.includes(letters);
  return fields.length > 0 && fields.every(words => words.some(isExtra));
}

/** Makes a search for the parties that a text may name. Of rivals for the same words, those that explain most stay. */
export function nameFinder(parties: PayerFacts[]) {
  const startingWith = indexBy(parties.map(toName), ({ letters }) => [
    letters.slice(0, INDEXED_LETTERS),
  ]);
  const withPhone = indexBy(parties, ({ phone }) => [
    phone.slice(-PHONE_DIGITS),
  ]);

  return (words: string[]) => {
    const found = words.flatMap((_, start) =>
      startingWith(startAt(words, start)).flatMap(name =>
        follow(name, words, start),
      ),
    );
    const matches = new Map<PayerFacts, NameMatch>();
    const kept: typeof found = [];
    for (const one of found.sort((a, b) => b.score - a.score)) {
      const isOutdone = kept.some(
        other =>
          other.score > one.score &&
          other.start < one.end &&
          one.start < other.end,
      );
      if (isOutdone) continue;
      kept.push(one);
      // Where a whole name ends, a longer one may have been cut short, whatever follows.
      const endsWithAName = found.some(
        other =>
          other.match === 'FULL' &&
          other.start === one.start &&
          other.end === one.end,
      );
      const match = one.match === 'WEAK' && endsWithAName ? 'PART' : one.match;
      if (!matches.has(one.party)) matches.set(one.party, match);
    }
    for (const word of words) {
      const [owner, other] = word.length >= PHONE_DIGITS ? withPhone(word) : [];
      if (owner && !other) matches.set(owner, 'FULL');
    }
    return matches;
  };
}
