import { z } from 'zod';

import { INVOICE_STATUSES } from '../invoices/terms';

import { PAYMENT_MODES, SERVICE_TYPES, SHIPMENT_STATUSES } from './terms';

const contactSchema = z.object({
  name: z.string(),
  phone: z.string(),
  address: z.string(),
  city: z.string(),
});

export const linkTo = <Shape extends z.ZodRawShape>(shape: Shape) =>
  z.object({ id: z.string(), ...shape }).nullable();

/** A row of a checklist, light enough to send by the thousand. */
export const shipmentBriefSchema = z.object({
  id: z.string(),
  waybill: z.string(),
  customerName: z.string(),
  consignee: contactSchema.pick({ name: true, city: true }),
  originBranchId: z.string(),
  originCode: z.string(),
  destBranchId: z.string(),
  destCode: z.string(),
  pieces: z.int(),
  actualWeightKg: z.string(),
  chargeableWeightKg: z.string(),
  freight: z.string(),
  /** The freight and the charges, before tax: what is collected and invoiced. */
  amount: z.string(),
  /** The customer's own. */
  reference: z.string(),
  paymentMode: z.enum(PAYMENT_MODES),
  status: z.enum(SHIPMENT_STATUSES),
  short: z.boolean(),
  /** Of a short shipment. */
  piecesMissing: z.int(),
  lost: z.boolean(),
  /** Marked as damaged, and not yet settled. */
  damaged: z.boolean(),
  bookedOn: z.string(),
});

/** A list item: enough to show the shipment and deliver it with no connection. */
export const shipmentSummarySchema = shipmentBriefSchema.extend({
  orgId: z.string(),
  customerId: z.string(),
  consignor: contactSchema,
  consignee: contactSchema,
  originName: z.string(),
  destName: z.string(),
  /** Null while in transit. */
  currentBranchId: z.string().nullable(),
  currentBranchName: z.string().nullable(),
  serviceType: z.enum(SERVICE_TYPES),
  declaredValue: z.string(),
  packages: z.array(
    z.object({
      count: z.int(),
      weightKg: z.string(),
      lengthCm: z.int(),
      widthCm: z.int(),
      heightCm: z.int(),
      description: z.string(),
      /** Only for a line that was weighed whole. `weightKg` is then a piece's share. */
      totalWeightKg: z.string().optional(),
    }),
  ),
  charges: z.array(z.object({ name: z.string(), amount: z.string() })),
  /** Its freight came from the rates, so an edit prices it again. */
  followsRate: z.boolean(),
  /** What the rates gave as its freight, or null if none fitted. */
  ratedFreight: z.string().nullable(),
  ratedFuelSurcharge: z.string().nullable(),
  /** Why its freight is below the rate. */
  freightReason: z.string(),
  /** The amount with tax, less what has been paid for it. Null on credit. */
  toCollect: z.string().nullable(),
  /** The money taken for it, less what was refunded or paid something else. */
  collected: z.string(),
  pickupId: z.string().nullable(),
  sheetId: z.string().nullable(),
  manifestId: z.string().nullable(),
  /** The unclosed delivery run that holds it. */
  runId: z.string().nullable(),
  /** How often its delivery has failed. */
  attempts: z.int(),
  invoiceId: z.string().nullable(),
  invoice: linkTo({
    number: z.string().nullable(),
    status: z.enum(INVOICE_STATUSES),
  }),
  /** The returned shipment that this one carries back. */
  returnOfId: z.string().nullable(),
  /** The booking that carries this one back. */
  returnId: z.string().nullable(),
  /** Returned, and closed with nothing to carry it back. */
  noReturn: z.boolean(),
  movedAt: z.string(),
  createdAt: z.string(),
  updatedAt: z.string(),
});

export type ShipmentContact = z.output<typeof contactSchema>;
export type ShipmentBrief = z.output<typeof shipmentBriefSchema>;
export type ShipmentSummary = z.output<typeof shipmentSummarySchema>;
