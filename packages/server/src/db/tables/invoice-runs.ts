import type { Day, Instant } from '@haulbook/data';

import type { Bit, InOrganisation, Json } from './columns';

/** Its drafts and invoices are the documents with its id as `runId`. */
export interface InvoiceRunRow extends InOrganisation {
  id: string;
  /** From `nextBookEntryNo`. */
  seq: number;
  upTo: Day;
  issueDate: Day;
  includeBooked: Bit;
  /** Null for every customer. */
  customerIds: Json | null;
  /** The latest job that issued its drafts. Each review starts a new one. */
  issueJobId: string | null;
  createdAt: Instant;
}

export interface InvoiceRunTables {
  invoiceRuns: InvoiceRunRow;
}
