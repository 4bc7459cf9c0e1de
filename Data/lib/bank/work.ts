import { type BankFacts, openBooks } from './books';
import type { Clues } from './clues';
import { dayNumberOf, type EntryFacts, indexBy } from './facts';
import { rankFits, type Ranking } from './ranking';
import type { Proposal } from './schema';
import { BANK_NEAR_DAYS, BANK_SEARCH_DAYS } from './terms';
import { referenceNumbersIn } from './text';

export interface Entry extends EntryFacts {
  day: number;
  references: string[];
}

/** A line, with how it would fit as a new payment if it were the only one. */
export interface Line extends Clues {
  alone: Ranking;
}

const toEntry = (facts: EntryFacts): Entry => ({
  day: dayNumberOf(facts.date),
  references: referenceNumbersIn(facts.reference),
  ...facts,
});

/** What the steps of proposing share. Each takes lines from `waiting`. */
export function startWork(facts: BankFacts) {
  const books = openBooks(facts);
  const lines = facts.clues
    .filter(({ line }) => line.amount !== 0)
    .map((clues): Line => ({ alone: rankFits(clues, books), ...clues }));
  const amounts = new Set(facts.clues.map(({ line }) => line.amount));
  // A payment that was reversed as a mistake never passed through the bank.
  const mayHaveMoved = ({ reversed, matched, method, amount }: EntryFacts) =>
    !reversed || matched || method === 'CHEQUE' || amounts.has(-amount);
  const entries = facts.entries.filter(mayHaveMoved).map(toEntry);
  const waiting = new Set(lines);
  const proposals = new Map<string, Proposal>();
  const taken = new Map<Entry, Proposal>();

  return {
    books,
    waiting,
    proposals,
    entries,
    entriesOf: indexBy(entries, ({ partyId }) => [partyId]),
    chequesOf: indexBy(facts.cheques.map(toEntry), ({ amount }) => [amount]),
    hasLineOf: (amount: number) => amounts.has(amount),
    isFree: (entry: Entry) => !taken.has(entry),
    isSettled: (entry: Entry) => taken.get(entry)?.sure === true,
    propose(line: Line, proposal: Proposal, used: Entry[] = []) {
      waiting.delete(line);
      proposals.set(line.line.id, proposal);
      for (const entry of used) taken.set(entry, proposal);
    },
  };
}
export type Work = ReturnType<typeof startWork>;

/** A cheque takes longer to clear than a transfer. Either may be typed a little after the bank has it. */
export function isNear({ day }: Line, entry: Entry) {
  const late = day - entry.day;
  const { before, after } = BANK_NEAR_DAYS;
  return late >= -after && late <= (entry.method === 'CHEQUE' ? before : 4);
}

/** A payment is often dated when it was noticed. Only a cheque reaches the bank long after its date. */
export function isWithinReach({ day }: Line, entry: Entry) {
  const { before, after } = BANK_SEARCH_DAYS;
  const late = day - entry.day;
  return (
    late >= -after &&
    late <= (entry.method === 'CHEQUE' ? before : BANK_NEAR_DAYS.before)
  );
}

export const nearestTo =
  ({ day }: Line) =>
  (a: Entry, b: Entry) =>
    Math.abs(day - a.day - 0.25) - Math.abs(day - b.day - 0.25);
