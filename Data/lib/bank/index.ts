export type { BankFacts } from './books';
export { choicesFor } from './choices';
export { numberKeysOf, readLines, soughtIn } from './clues';
export type { EntryFacts, Lesson, LineFacts, PayerFacts } from './facts';
export * from './flags';
export { nameStartOf, PHONE_DIGITS } from './names';
export { matchFor, onlyPartyOf } from './proposals';
export { proposeAll } from './propose';
export * from './routes';
export * from './schema';
export { isFeeWithinLimit } from './sums';
export * from './terms';
export { signsIn, textKeyOf } from './text';
export {
  describeLineCounts,
  describePaid,
  describeRecorded,
  describeReversal,
  entryNoun,
  feeOf,
} from './words';
