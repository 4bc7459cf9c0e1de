import { z } from 'zod';

import { field } from '../core';
import { cargoSchema } from '../dock';
import { PAYMENT_METHODS } from '../payments';
import { shipmentSummarySchema } from '../shipments';

import { MOST_STOPS, RUN_STATUSES, STOP_OUTCOMES } from './terms';

const driverInput = z.object({
  driverName: field.text(),
  memberId: field.id.nullish().describe('The driver, if they use the app'),
  vehicleNo: field.optionalText(40).nullish(),
});

export const deliveryRunInput = z.object({
  branchId: field.id,
  ...driverInput.shape,
  shipmentIds: field.ids(MOST_STOPS).nullish(),
});

export const deliveryRunChanges = driverInput.partial();

const tickedAt = field.deviceTime.describe(
  'With a time before the close, it is taken by a closed run too',
);

export const runTickInput = z.object({
  shipmentIds: field.ids(MOST_STOPS).min(1, 'Choose at least one shipment'),
  on: z.boolean('Use true or false').describe('False takes them off'),
  at: tickedAt,
});

export const runScanInput = z.object({
  code: field.text().describe('A waybill, its last digits, or a piece’s code'),
  at: tickedAt,
});

export const runStartedInput = z.object({ at: field.deviceTime });

export const closeRunInput = z.object({
  cashHandedIn: field.money,
  note: field.optionalText().nullish().describe('Needed for any difference'),
});

/** A shipment as a driver needs it with no signal, and how its stop ended. */
const runStopSchema = shipmentSummarySchema
  .pick({
    id: true,
    waybill: true,
    reference: true,
    status: true,
    customerId: true,
    customerName: true,
    consignee: true,
    destBranchId: true,
    destCode: true,
    pieces: true,
    actualWeightKg: true,
    paymentMode: true,
    toCollect: true,
    lost: true,
    damaged: true,
    /** The unclosed run that holds it now, which may be a later one. */
    runId: true,
    /** Those that failed before this run. */
    attempts: true,
  })
  .extend({
    outcome: z.enum(STOP_OUTCOMES).nullable(),
    outcomeAt: z.string().nullable(),
    receiverName: z.string().nullable(),
    /** Why it failed or was refused. */
    reason: z.string(),
    signed: z.boolean(),
    /** The outcome arrived after the close. */
    late: z.boolean(),
    /** Why it left the run after the start, such as "Lost". */
    takenOff: z.string().nullable(),
  });

const runReceiptSchema = z.object({
  id: z.string(),
  shipmentId: z.string().nullable(),
  amount: z.string(),
  method: z.enum(PAYMENT_METHODS),
  /** It arrived after the close. */
  late: z.boolean(),
});

export const deliveryRunSummarySchema = cargoSchema.extend({
  id: z.string(),
  number: z.string(),
  status: z.enum(RUN_STATUSES),
  branchId: z.string(),
  branchCode: z.string(),
  branchName: z.string(),
  driverName: z.string(),
  memberId: z.string().nullable(),
  vehicleNo: z.string(),
  stopCount: z.int(),
  deliveredCount: z.int(),
  /** Failed or refused. */
  failedCount: z.int(),
  /** Cash only, without reversed receipts. It can still change after the close. */
  cashCollected: z.string(),
  /** Null until the close, as is the difference: handed in less collected. */
  cashHandedIn: z.string().nullable(),
  cashDifference: z.string().nullable(),
  closeNote: z.string(),
  /** A name. */
  closedBy: z.string().nullable(),
  createdAt: z.string(),
  startedAt: z.string().nullable(),
  closedAt: z.string().nullable(),
});

export const deliveryRunSchema = deliveryRunSummarySchema.extend({
  /** In the order in which they were added. */
  stops: z.array(runStopSchema),
  /** By any method, oldest first, without reversed ones. */
  receipts: z.array(runReceiptSchema),
});

export const runChecklistSchema = z.object({
  run: deliveryRunSchema,
  /** Those on the run and, until it is closed, those that could be. */
  items: z.array(runStopSchema),
});

/** The answer to a scan, which stays this small however full the run is. */
export const runTallySchema = deliveryRunSummarySchema.pick({
  id: true,
  number: true,
  stopCount: true,
});

export const runTickAnswerSchema = runTallySchema.extend({
  /** Those that couldn't go on or come off, while the others did. */
  refused: z.array(
    z.object({
      shipmentId: z.string(),
      waybill: z.string(),
      reason: z.string(),
    }),
  ),
});

export const runScanAnswerSchema = runTallySchema.extend({
  item: runStopSchema,
});

export const driverSchema = deliveryRunSummarySchema
  .pick({
    driverName: true,
    memberId: true,
    vehicleNo: true,
  })
  .extend({
    /** A member who is marked as one, and sees only what is given to them. */
    driver: z.boolean(),
  });

export type DeliveryRun = z.output<typeof deliveryRunSchema>;
export type DeliveryRunSummary = z.output<typeof deliveryRunSummarySchema>;
export type RunStop = z.output<typeof runStopSchema>;
export type RunReceipt = z.output<typeof runReceiptSchema>;
export type RunChecklist = z.output<typeof runChecklistSchema>;
export type Driver = z.output<typeof driverSchema>;
