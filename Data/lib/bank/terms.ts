export const BANK_LINE_STATES = ['OPEN', 'MATCHED', 'SET_ASIDE'] as const;
export type BankLineState = (typeof BANK_LINE_STATES)[number];

export const PROPOSAL_KINDS = [
  'RECORDED',
  'REVERSAL',
  'NEW_PAYMENT',
  'SET_ASIDE',
] as const;
export type ProposalKind = (typeof PROPOSAL_KINDS)[number];

/** The ledger entries for which money passes through a bank. */
export const BANK_ENTRY_KINDS = ['PAYMENT', 'REFUND', 'REVERSAL'] as const;
export type BankEntryKind = (typeof BANK_ENTRY_KINDS)[number];

/** OPEN is made up of the next three. */
export const BANK_VIEWS = ['OPEN', 'SURE', 'CHECK', 'NONE', 'DONE'] as const;
export type BankView = (typeof BANK_VIEWS)[number];

export const BANK_LIMITS = {
  /** The oldest open lines get proposals, and the rest as those are settled. */
  proposals: 10_000,
  /** In one deposit or settlement. */
  entries: 2000,
  /** The nearest of those, for a person to choose from. */
  entriesShown: 100,
  /** Of what a line's payments add up to. */
  feePct: 10,
} as const;

/** How far from a line's date a recorded payment is looked for. */
export const BANK_SEARCH_DAYS = { before: 90, after: 45 } as const;

/** Further from a line than this, a payment is proposed only for having its amount. */
export const BANK_NEAR_DAYS = { before: 14, after: 3 } as const;
