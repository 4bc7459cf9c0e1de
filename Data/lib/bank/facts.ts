import type { Day } from '../core';
import type { PartyKind } from '../parties';
import type { PaymentMethod } from '../payments';
import type { Numbered } from '../reconciliation';

import type { BankEntryKind } from './terms';

// Amounts here are hundredths, signed as the bank sees them: money in is positive.

export interface LineFacts {
  id: string;
  date: Day;
  amount: number;
  description: string;
  reference: string;
  textKey: string;
}

export interface PayerFacts {
  id: string;
  kind: PartyKind;
  name: string;
  phone: string;
  withholdingPct: string | null;
}

/** A payment, a refund or a reversal in the books. The last three fields are its payment's. */
export interface EntryFacts {
  entryNo: number;
  kind: BankEntryKind;
  paymentId: string | null;
  partyId: string;
  partyName: string;
  date: Day;
  amount: number;
  method: PaymentMethod;
  reference: string;
  /** None of it is left to pay another document. */
  spent: boolean;
  reversed: boolean;
  /** A line shows it. */
  matched: boolean;
}

/** How the earlier lines with one `textKey` were settled. */
export interface Lesson {
  textKey: string;
  /** Null for lines that were set aside. */
  partyId: string | null;
  count: number;
  lowest: number;
  highest: number;
}

/** What lines' text is read against. */
export interface TextFacts {
  /** The open ones, oldest first. */
  lines: LineFacts[];
  /** At least those that `soughtIn` finds, or that a lesson or a numbered document is of. In order of id. */
  parties: PayerFacts[];
  numbered: Numbered;
  lessons: Lesson[];
}

export const textOf = ({ description, reference }: LineFacts) =>
  `${description} ${reference}`.trim();

const DAY_MS = 86_400_000;

/** For windows of days, which are compared far too often for a date library. */
export const dayNumberOf = (day: Day) => Date.parse(day) / DAY_MS;

/** Part payments, wages and rent are often round, so such an amount proves little. */
export const isRound = (amount: number) => amount % 10_000 === 0;

/** Looks up the items that have a key. */
export function indexBy<Item, Key>(
  items: readonly Item[],
  keysOf: (item: Item) => Key[],
) {
  const index = new Map<Key, Item[]>();
  for (const item of items) {
    for (const key of keysOf(item)) {
      const known = index.get(key);
      if (!known) index.set(key, [item]);
      else if (known.at(-1) !== item) known.push(item);
    }
  }
  return (key: Key): Item[] => index.get(key) ?? [];
}
