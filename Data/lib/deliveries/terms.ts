export const RUN_STATUSES = ['OPEN', 'OUT', 'CLOSED'] as const;
export type RunStatus = (typeof RUN_STATUSES)[number];

export const RUN_STATUS_LABELS: Record<RunStatus, string> = {
  OPEN: 'Open',
  OUT: 'Out',
  CLOSED: 'Closed',
};

/** The outcomes that leave a shipment out for delivery. */
export const ATTEMPTS = ['FAILED', 'REFUSED'] as const;

export const STOP_OUTCOMES = ['DELIVERED', ...ATTEMPTS] as const;
export type StopOutcome = (typeof STOP_OUTCOMES)[number];

export const STOP_OUTCOME_LABELS: Record<StopOutcome, string> = {
  DELIVERED: 'Delivered',
  FAILED: 'Failed',
  REFUSED: 'Refused',
};

/** A phone keeps a whole run, and reads it again after each stop. */
export const MOST_STOPS = 500;

export const runNumber = (serial: number) =>
  `DR${String(serial).padStart(6, '0')}`;
