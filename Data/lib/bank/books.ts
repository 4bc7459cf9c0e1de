import { memoize } from 'es-toolkit';

import { fromHundredths, type Region } from '../core';
import { type DocumentFacts, openByParty } from '../reconciliation';

import type { Clues } from './clues';
import { type EntryFacts, indexBy, type PayerFacts } from './facts';

export interface BankFacts {
  /** From `readLines`. */
  clues: Clues[];
  /** At least those that `readLines` was given, and those of the documents. */
  parties: PayerFacts[];
  /** All the open ones of each party that a line mentions, or that owes a line's amount. Oldest first. */
  documents: DocumentFacts[];
  /** Those that no line shows. */
  entries: EntryFacts[];
  /** Matched, and not reversed. */
  cheques: EntryFacts[];
  region: Region;
}

/** The books, arranged for looking things up. Its balances fall as proposals take them. */
export function openBooks({ parties, documents, region }: BankFacts) {
  const documentsOf = indexBy(documents, ({ partyId }) => [partyId]);
  const withBalance = indexBy(documents, ({ docType, balance }) => [
    docType === 'INVOICE' ? balance : `-${balance}`,
  ]);
  return {
    region,
    partyById: new Map(parties.map(party => [party.id, party])),
    /** Any party's open documents that a line of this amount would settle. */
    documentsOfAmount: (amount: number) => withBalance(fromHundredths(amount)),
    balancesOf: memoize(
      ({ id: partyId, withholdingPct }: PayerFacts) =>
        openByParty(
          [{ partyId, withholdingPct }],
          documentsOf(partyId),
          region.currency,
        ).get(partyId) ?? [],
    ),
  };
}
export type Books = ReturnType<typeof openBooks>;
