import { z } from 'zod';

import { exceptionSchema } from '../exceptions/schema';
import { shipmentReceiptSchema } from '../payments/schema';
import { PICKUP_STATUSES } from '../pickups/terms';

import { linkTo, shipmentSummarySchema } from './schema';
import { SHIPMENT_STATUSES } from './terms';

const shipmentEventSchema = z.object({
  id: z.string(),
  shipmentId: z.string(),
  /** Null for a note. */
  status: z.enum(SHIPMENT_STATUSES).nullable(),
  branchId: z.string().nullable(),
  branchName: z.string().nullable(),
  at: z.string(),
  /** The time that was sent, when it was impossible and `at` had to differ. */
  claimedAt: z.string().nullable(),
  userId: z.string(),
  userName: z.string(),
  note: z.string(),
  receiverName: z.string().nullable(),
});

export const shipmentSchema = shipmentSummarySchema.extend({
  /** Oldest first. */
  events: z.array(shipmentEventSchema),
  /** Every receipt that names it, oldest first. */
  receipts: z.array(shipmentReceiptSchema),
  /** Those that aren't settled, oldest first. */
  exceptions: z.array(exceptionSchema),
  pickup: linkTo({ date: z.string(), status: z.enum(PICKUP_STATUSES) }),
  sheet: linkTo({ number: z.string() }),
  manifest: linkTo({
    number: z.string(),
    originBranchId: z.string(),
    destBranchId: z.string(),
  }),
  /** The unclosed delivery run that holds it. */
  run: linkTo({ number: z.string() }),
  /** Still out for delivery, but brought back from a run, and on none now. */
  backAtBranch: z.boolean(),
  /** The receiver's, as a path in the box `SIGNATURE`. */
  signature: z.string().nullable(),
  returnOf: linkTo({ waybill: z.string() }),
  returnedBy: linkTo({ waybill: z.string() }),
});

/** All that the detail adds but its events, for a new booking or a list's row. */
export const NO_LINKS = {
  receipts: [],
  exceptions: [],
  pickup: null,
  sheet: null,
  manifest: null,
  run: null,
  backAtBranch: false,
  signature: null,
  returnOf: null,
  returnedBy: null,
};

export type ShipmentEvent = z.output<typeof shipmentEventSchema>;
export type Shipment = z.output<typeof shipmentSchema>;
