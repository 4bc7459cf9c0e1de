export { choicesFor } from './choices';
export { numberKeysOf } from './clues';
export type {
  BankFacts,
  EntryFacts,
  Lesson,
  LineFacts,
  PayerFacts,
} from './facts';
export * from './flags';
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
