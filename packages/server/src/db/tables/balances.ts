import type { Day, PartyKind } from '@haulbook/data';

import type { Hundredths, InOrganisation } from './columns';

/** A party that has anything open. */
export interface PartyBalanceRow extends InOrganisation {
  partyId: string;
  kind: PartyKind;
  balance: Hundredths;
  unallocated: Hundredths;
}

/** All that is open and due on one day. */
export interface DueTotalRow extends InOrganisation {
  kind: PartyKind;
  /** Empty for what is unallocated, whose amount is negative. */
  dueDate: Day;
  amount: Hundredths;
}

export interface BalanceTables {
  partyBalances: PartyBalanceRow;
  dueTotals: DueTotalRow;
}

/** Triggers on documents, payments and credit notes fill these, and nothing else may. */
export const KEPT_BY_TRIGGERS: string[] = [
  'partyBalances',
  'dueTotals',
] satisfies (keyof BalanceTables)[];
