import type { ExceptionKind, Instant } from '@haulbook/data';

import type { InOrganisation } from './columns';

export interface ExceptionRow extends InOrganisation {
  id: string;
  shipmentId: string;
  kind: ExceptionKind;
  note: string;
  branchId: string;
  at: Instant;
  userId: string;
  settledAt: Instant | null;
}

/** One of a shipment's search terms. */
export interface ShipmentTermRow extends InOrganisation {
  term: string;
  /** The shipment's. */
  serial: number;
  /** All its terms, so that a second word is checked within the index. */
  terms: string;
}

export interface ExceptionTables {
  shipmentExceptions: ExceptionRow;
  shipmentTerms: ShipmentTermRow;
}
