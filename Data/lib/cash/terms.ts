/** `RUN` is a run that is out, and `DRIVER` what a closed one left with its driver. */
export const CASH_HOLDER_KINDS = ['RUN', 'MEMBER', 'DRIVER'] as const;
export type CashHolderKind = (typeof CASH_HOLDER_KINDS)[number];

/** `HANDED_IN` passes a run's cash to whoever closes it. */
export const CASH_ENTRY_KINDS = [
  'RECEIPT',
  'REVERSAL',
  'HANDED_IN',
  'HANDED_OVER',
] as const;
export type CashEntryKind = (typeof CASH_ENTRY_KINDS)[number];
