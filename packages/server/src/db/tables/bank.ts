import type {
  BankEntryKind,
  BankLineState,
  Day,
  ProposalKind,
} from '@haulbook/data';

import type { Bit, Hundredths, InOrganisation, Json } from './columns';

/** The days for which one file shows all that passed through an account. */
export interface BankStatementRow extends InOrganisation {
  /** Its import's. */
  id: string;
  account: string;
  firstDay: Day;
  lastDay: Day;
  /** Null if it has no running balance. */
  balanceAgrees: Bit | null;
}

export interface BankLineRow extends InOrganisation {
  /** Rises in the statement's order. */
  id: string;
  statementId: string;
  account: string;
  date: Day;
  /** Money in is positive. */
  amount: Hundredths;
  description: string;
  reference: string;
  balance: Hundredths | null;
  /** From `textKeyOf`. The settled lines with the same key are what has been learned. */
  textKey: string;
  state: BankLineState;
  /** How it was settled. This and the next four are cleared by an undo. */
  kind: ProposalKind | null;
  /** Whose its text is. Null for a deposit or a settlement, which is nobody's. */
  partyId: string | null;
  /** What the bank kept of the payments that it is matched to. */
  fee: Hundredths;
  /** In words. */
  outcome: string | null;
  /** The request that would record again a payment that this line reversed. */
  reversedPayment: Json | null;
  /** Set by an undo: the day until which the books still hold the payment that it showed. */
  enterFrom: Day | null;
}

/** Its key lets each ledger entry match one line only. */
export interface BankMatchRow extends InOrganisation {
  entrySeq: number;
  lineId: string;
  kind: BankEntryKind;
  /** Null for the refund of a credit note. */
  paymentId: string | null;
}

/** A proposal that was accepted, and waits for the job that saves it. */
export interface BankAcceptanceRow extends InOrganisation {
  position: number;
  lineId: string;
  proposal: Json;
}

export interface BankTables {
  bankStatements: BankStatementRow;
  bankLines: BankLineRow;
  bankMatches: BankMatchRow;
  bankAcceptances: BankAcceptanceRow;
}
