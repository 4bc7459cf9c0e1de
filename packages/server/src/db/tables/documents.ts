import type {
  BillStatus,
  Day,
  DocType,
  Instant,
  InvoiceStatus,
  ServiceType,
} from '@haulbook/data';

import type { Bit, Grams, Hundredths, InOrganisation, Json } from './columns';

/** An invoice or a vendor's bill. They are paid, aged and reconciled alike. */
export interface DocumentRow extends InOrganisation {
  id: string;
  docType: DocType;
  partyId: string;
  /** From `nextBookEntryNo`, taken again on issue: the order of issue. */
  seq: number;
  /** Null on a draft. */
  number: string | null;
  /** The number after `foldForSearch`. This is what may not repeat. */
  searchNumber: string | null;
  /** The number after `numberKey`, as a bank's reference may hold it. */
  numberKey: string | null;
  /** The invoice serial in the number. Null unless it was issued from a draft. */
  serial: number | null;
  status: InvoiceStatus | BillStatus;
  /** Brought in from the firm's old books. */
  opening: Bit;
  /** Claims back a refund from a payment that was then reversed. */
  debitNote: Bit;
  /** The date on the paper. A draft may leave both dates to the day of issue. */
  date: Day | null;
  dueDate: Day | null;
  /** The day it entered the books: the latest of `date`, `notBefore` and the first open day. */
  postedOn: Day | null;
  /** Until this day, the void document that it replaces still counted. */
  notBefore: Day | null;
  /** This and the amounts are zero on a draft, which is worked out as it is read. */
  taxRatePct: string;
  subtotal: Hundredths;
  tax: Hundredths;
  roundOff: Hundredths;
  total: Hundredths;
  /** The sums of its allocations from payments, credit notes and adjustments. */
  paid: Hundredths;
  credited: Hundredths;
  adjusted: Hundredths;
  /** The total less those three, and zero when draft or void. */
  open: Hundredths;
  /** The first of a bill's `billManifests`. */
  manifestId: string | null;
  /** An invoice's lines that aren't shipments, and their sum. */
  otherLines: Json;
  otherAmount: Hundredths;
  /** The invoice run that drafted it. */
  runId: string | null;
  /** Its total as that run drafted it, so that a later change can be pointed out. */
  draftedTotal: Hundredths | null;
  /** Why its run didn't issue this draft. */
  heldBack: string | null;
  /** Both parties' details, and the firm's bank details and terms, as they were at issue. */
  frozen: Json | null;
  voidedAt: Instant | null;
  voidedOn: Day | null;
  voidReason: string | null;
  /** What a void one was reissued or entered again as. */
  replacedById: string | null;
  createdAt: Instant;
}

/** Written at issue, and frozen. */
export interface InvoiceLineRow extends InOrganisation {
  invoiceId: string;
  shipmentId: string;
  position: number;
  waybill: string;
  bookedOn: Day;
  route: string;
  /** Revenue is cut by these three, which the shipment itself can still change. */
  originBranchId: string;
  destBranchId: string;
  serviceType: ServiceType;
  chargeableGrams: Grams;
  reference: string;
  /** The name. Empty on a line that 0.1.0 wrote. */
  consignee: string;
  toPay: Bit;
  charges: Json;
  /** The freight and the charges. */
  amount: Hundredths;
  /** Zero once the invoice is void. */
  live: Bit;
}

export interface BillManifestRow extends InOrganisation {
  billId: string;
  manifestId: string;
  position: number;
  /** A bill's shares add up to its total. */
  share: Hundredths;
  /** Zero once the bill is void. */
  live: Bit;
  /** One while it is live, and the manifest's live shares don't add up to its cost. */
  mismatched: Bit;
}

/** A typed number or a payment's reference, from one of its words onwards. */
export interface SearchTailRow extends InOrganisation {
  kind: DocType | 'PAYMENT';
  tail: string;
  recordId: string;
  /** How many first characters it shares with the record's tail before it. */
  shared: number;
}

export interface DocumentTables {
  documents: DocumentRow;
  invoiceLines: InvoiceLineRow;
  billManifests: BillManifestRow;
  searchTails: SearchTailRow;
}
