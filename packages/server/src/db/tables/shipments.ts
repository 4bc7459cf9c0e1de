import type {
  Day,
  Instant,
  PaymentMode,
  ServiceType,
  ShipmentStatus,
} from '@haulbook/data';

import type { Bit, Grams, Hundredths, InOrganisation, Json } from './columns';

export interface ShipmentRow extends InOrganisation {
  id: string;
  serial: number;
  waybill: string;
  customerId: string;
  consignor: Json;
  consignee: Json;
  packages: Json;
  originBranchId: string;
  destBranchId: string;
  /** Null while in transit. */
  currentBranchId: string | null;
  serviceType: ServiceType;
  paymentMode: PaymentMode;
  declaredValue: Hundredths;
  freight: Hundredths;
  charges: Json;
  /** The freight and the charges. */
  amount: Hundredths;
  ratedFreight: Hundredths | null;
  ratedFuelSurcharge: Hundredths | null;
  /** The freight wasn't typed, so an edit prices it again. */
  followsRate: Bit;
  freightReason: string;
  reference: string;
  pieces: number;
  actualGrams: Grams;
  chargeableGrams: Grams;
  status: ShipmentStatus;
  /** Missing when its manifest was received, and not yet found or returned. */
  short: Bit;
  piecesMissing: number;
  lost: Bit;
  damaged: Bit;
  /** The unclosed delivery run that holds it. */
  runId: string | null;
  attempts: number;
  /** The scheduled pickup that holds it, or the one that collected it. */
  pickupId: string | null;
  /** The undispatched sheet that holds it. */
  sheetId: string | null;
  /** The last manifest that it left on. */
  manifestId: string | null;
  /** The draft or issued invoice that holds it. A draft has no other lines. */
  invoiceId: string | null;
  /** The returned shipment that this one carries back. */
  returnOfId: string | null;
  /** The booking that carries this one back, unless that was cancelled. */
  returnId: string | null;
  /** Returned, and closed with nothing to carry it back. */
  noReturn: Bit;
  /** The number of its last event. */
  eventCount: number;
  bookedOn: Day;
  movedAt: Instant;
  createdAt: Instant;
  updatedAt: Instant;
}

/** Appended, never rewritten. */
export interface ShipmentEventRow extends InOrganisation {
  shipmentId: string;
  /** From 1, for each shipment. */
  number: number;
  /** Null for a note. */
  status: ShipmentStatus | null;
  branchId: string | null;
  at: Instant;
  /** The time that was sent, when it could not be believed. */
  claimedAt: Instant | null;
  userId: string;
  note: string;
  receiverName: string | null;
}

export interface ShipmentTables {
  shipments: ShipmentRow;
  shipmentEvents: ShipmentEventRow;
}
