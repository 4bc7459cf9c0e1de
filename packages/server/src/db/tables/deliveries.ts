import type {
  CashEntryKind,
  CashHolderKind,
  Instant,
  RunStatus,
  StopOutcome,
} from '@haulbook/data';

import type { Bit, Hundredths, InOrganisation } from './columns';

export interface DeliveryRunRow extends InOrganisation {
  id: string;
  serial: number;
  branchId: string;
  driverName: string;
  memberId: string | null;
  vehicleNo: string;
  /** Its number, driver and vehicle, after `foldForSearch`. */
  searchText: string;
  status: RunStatus;
  /** The user who gave it its status. */
  movedBy: string;
  cashHandedIn: Hundredths | null;
  closeNote: string;
  createdAt: Instant;
  startedAt: Instant | null;
  closedAt: Instant | null;
}

/** Never deleted once its run has started, so that a late outcome finds it. */
export interface RunStopRow extends InOrganisation {
  runId: string;
  shipmentId: string;
  position: number;
  earlierAttempts: number;
  outcome: StopOutcome | null;
  outcomeAt: Instant | null;
  receiverName: string | null;
  reason: string;
  signed: Bit;
  /** The outcome arrived after the close. */
  late: Bit;
  /** Why the shipment left the run before the close. */
  takenOff: string | null;
}

/** Kept apart from the events, which are read far more often. */
export interface SignatureRow extends InOrganisation {
  shipmentId: string;
  /** An SVG path in the box of `SIGNATURE`. */
  path: string;
}

export interface CashHolderRow extends InOrganisation {
  /** A user's id, or a run's. */
  id: string;
  kind: CashHolderKind;
  branchId: string | null;
  /** The sum of its entries. */
  balance: Hundredths;
  since: Instant;
  /** The number of its last entry. */
  entryCount: number;
  /** The number of the last entry that a hand-over cleared. */
  clearedCount: number;
}

/** Appended, never rewritten. */
export interface CashEntryRow extends InOrganisation {
  holderId: string;
  /** From 1, for each holder. */
  number: number;
  kind: CashEntryKind;
  /** Negative when cash leaves the holder. */
  amount: Hundredths;
  paymentId: string | null;
  /** On cash that was handed in at a close, and on the closer's reversals of it. */
  runId: string | null;
  at: Instant;
}

export interface CashHandoverRow extends InOrganisation {
  id: string;
  holderId: string;
  branchId: string | null;
  held: Hundredths;
  /** What was counted. */
  amount: Hundredths;
  note: string;
  userId: string;
  createdAt: Instant;
}

export interface DeliveryTables {
  deliveryRuns: DeliveryRunRow;
  runStops: RunStopRow;
  signatures: SignatureRow;
  cashHolders: CashHolderRow;
  cashEntries: CashEntryRow;
  cashHandovers: CashHandoverRow;
}
