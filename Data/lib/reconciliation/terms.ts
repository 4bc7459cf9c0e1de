export const MATCH_RULES = ['REFERENCE', 'AMOUNT', 'SUM', 'OLDEST'] as const;
export type MatchRule = (typeof MATCH_RULES)[number];

/** As listed. UNALLOCATED mostly goes away by itself, as suggestions are accepted. */
export const FLAG_KINDS = [
  'DUPLICATE',
  'EXCESS',
  'WRONG_REFERENCE',
  'SHORT_PAID',
  'ADVANCE',
  'BILL_DIFFERS',
  'MATCH_REVERSED',
  'NOT_ON_STATEMENT',
  'BANK_LINE_OPEN',
  'UNALLOCATED',
  'MORE',
] as const;
export type FlagKind = (typeof FLAG_KINDS)[number];

/** How much one preview holds. More follow as these are dealt with. */
export const PREVIEW_LIMITS = {
  payments: 200,
  documents: 500,
  allocations: 5000,
  flags: 1000,
} as const;
