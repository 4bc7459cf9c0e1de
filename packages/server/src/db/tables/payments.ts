import type {
  AdjustmentKind,
  Day,
  Direction,
  Instant,
  LedgerKind,
  PaymentMethod,
} from '@haulbook/data';

import type { Bit, Hundredths, InOrganisation } from './columns';

export interface PaymentRow extends InOrganisation {
  id: string;
  seq: number;
  direction: Direction;
  partyId: string;
  date: Day;
  amount: Hundredths;
  method: PaymentMethod;
  reference: string;
  /** The reference after `foldForSearch`. */
  searchReference: string;
  /** The shipment that it was collected for. */
  shipmentId: string | null;
  /** Held for that shipment's invoice, which isn't issued yet. */
  waiting: Bit;
  /** The sum of its allocations. */
  allocated: Hundredths;
  refunded: Hundredths;
  /** An overpayment that adjustments have cleared. */
  roundedOff: Hundredths;
  /** The amount less those three, and zero once reversed. */
  unallocated: Hundredths;
  /** Why it couldn't be saved as it was sent. */
  misfit: string | null;
  /** The part of `unallocated` that didn't fit. It goes nowhere until a person says. */
  excess: Hundredths;
  reversedOn: Day | null;
  reverseReason: string | null;
  /** Cleared by any later correction, so that it comes up in the next period. */
  reconciliationId: string | null;
  /** The delivery run that it was taken on. */
  runId?: string | null;
  /** It arrived after that run's close. */
  afterClose?: Bit;
  userId: string;
  createdAt: Instant;
}

export interface CreditNoteRow extends InOrganisation {
  id: string;
  seq: number;
  serial: number;
  number: string;
  /** Its number, its invoice's and its waybill, after `foldForSearch`. */
  searchText: string;
  partyId: string;
  invoiceId: string;
  shipmentId: string | null;
  date: Day;
  reason: string;
  subtotal: Hundredths;
  tax: Hundredths;
  roundOff: Hundredths;
  total: Hundredths;
  allocated: Hundredths;
  refunded: Hundredths;
  /** `total - allocated - refunded`, and zero once void. */
  unallocated: Hundredths;
  voidedOn: Day | null;
  voidReason: string | null;
  userId: string;
  createdAt: Instant;
}

export interface AdjustmentRow extends InOrganisation {
  id: string;
  seq: number;
  partyId: string;
  kind: AdjustmentKind;
  date: Day;
  /** Positive settles `docId`. Negative clears an overpayment of `paymentId`. */
  amount: Hundredths;
  /** Where both are set, it is undone when that payment is taken off that document. */
  docId: string | null;
  paymentId: string | null;
  /** The rounding of an invoice whose shipments were paid for one by one. */
  automatic: Bit;
  reason: string;
  reversedOn: Day | null;
  reverseReason: string | null;
  userId: string;
  createdAt: Instant;
}

interface OfACredit {
  paymentId: string | null;
  creditNoteId: string | null;
  adjustmentId: string | null;
}

/** From exactly one credit. Appended, never rewritten: taking one back appends its negative. */
export interface AllocationRow extends InOrganisation, OfACredit {
  seq: number;
  docId: string;
  amount: Hundredths;
  date: Day;
}

/** Appended with every change of a party's balance. Only reopening a period ever moves one. */
export interface LedgerEntryRow extends InOrganisation, OfACredit {
  seq: number;
  partyId: string;
  date: Day;
  kind: LedgerKind;
  /** Set only on a document's own entries. What settles it is in `allocations`. */
  docId: string | null;
  /** Negative when it lowers the party's balance. */
  amount: Hundredths;
  /** The reason for a correction. */
  note: string;
}

export interface PaymentTables {
  payments: PaymentRow;
  creditNotes: CreditNoteRow;
  adjustments: AdjustmentRow;
  allocations: AllocationRow;
  ledgerEntries: LedgerEntryRow;
}
