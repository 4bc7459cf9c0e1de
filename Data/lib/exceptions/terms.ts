export const EXCEPTION_KINDS = ['DAMAGED', 'LOST', 'UNLISTED'] as const;
export type ExceptionKind = (typeof EXCEPTION_KINDS)[number];

export const EXCEPTION_LABELS: Record<ExceptionKind, string> = {
  DAMAGED: 'Damaged',
  LOST: 'Lost',
  UNLISTED: 'Arrived unlisted',
};
