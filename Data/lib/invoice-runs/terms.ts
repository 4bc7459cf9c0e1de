/** STOPPED is a run whose drafting failed, such as when its user left. */
export const INVOICE_RUN_STATUSES = [
  'WORKING',
  'DRAFTED',
  'ISSUED',
  'STOPPED',
] as const;
export type InvoiceRunStatus = (typeof INVOICE_RUN_STATUSES)[number];

export const LEFT_OUT_REASONS = [
  'UNCOLLECTED',
  'ON_THE_WAY',
  'ON_ANOTHER_DRAFT',
  'NOT_DRAFTED',
] as const;
export type LeftOutReason = (typeof LEFT_OUT_REASONS)[number];

export const LEFT_OUT_LABELS: Record<LeftOutReason, string> = {
  UNCOLLECTED: 'To pay, not collected',
  ON_THE_WAY: 'Still on their way',
  ON_ANOTHER_DRAFT: 'On another draft',
  NOT_DRAFTED: 'Dropped, or ready since',
};
