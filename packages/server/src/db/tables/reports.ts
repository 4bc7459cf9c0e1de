import type { ServiceType } from '@haulbook/data';

/** What revenue is cut by. An invoice's line keeps its own, since its shipment can still be edited. */
export interface LaneAndService {
  originBranchId: string;
  destBranchId: string;
  serviceType: ServiceType;
}

declare module './documents' {
  interface InvoiceLineRow extends LaneAndService {}
}
