import type { Day, Instant } from '@haulbook/data';

import type { Bit, InOrganisation, Json } from './columns';

export interface Counters {
  nextWaybillNo: number;
  nextSheetNo: number;
  nextManifestNo: number;
  nextInvoiceNo: number;
  nextCreditNoteNo: number;
  nextRunNo: number;
  /** Orders documents, payments, allocations and ledger entries as they were made. */
  nextBookEntryNo: number;
  /** Numbers the answers that are stored for idempotency keys. */
  nextAnswerNo: number;
}

export interface OrgRow extends Counters {
  /** Stands for the organisation in other tables, since a uuid would bloat every index. */
  key: number;
  id: string;
  name: string;
  currency: string;
  taxRatePct: string;
  invoicePrefix: string;
  volumetricDivisor: number;
  country: string;
  timeZone: string;
  address: string;
  taxId: string;
  bankDetails: string;
  invoiceTerms: string;
  packageSizes: Json;
  closedThrough: Day | null;
  createdAt: Instant;
}

/** A code that a branch gave up, which old waybills still start with. */
export interface FormerBranchCodeRow extends InOrganisation {
  code: string;
}

export interface BranchRow extends InOrganisation {
  id: string;
  code: string;
  name: string;
  city: string;
  closed: Bit;
}

export interface BranchTables {
  branches: BranchRow;
  formerBranchCodes: FormerBranchCodeRow;
}
