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

/** The spans of days by which past amounts are filed. Zero is for any that is longer. */
export const REACHES = [16, 64, 256, 1024, 0] as const;

/** An amount that was open from `since`, its record's date, until the day before `until`. */
export interface PastAmountRow extends DueTotalRow {
  /** At least the days between the two, so that a day's amounts are found without reading later ones. */
  reach: (typeof REACHES)[number];
  until: Day;
  since: Day;
  partyId: string;
}

export interface BalanceTables {
  partyBalances: PartyBalanceRow;
  dueTotals: DueTotalRow;
  pastAmounts: PastAmountRow;
}

/** Triggers on the tables of the books fill these, and nothing else may. */
export const KEPT_BY_TRIGGERS: string[] = [
  'partyBalances',
  'dueTotals',
  'pastAmounts',
] satisfies (keyof BalanceTables)[];
