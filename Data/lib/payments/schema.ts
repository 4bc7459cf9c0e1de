import { z } from 'zod';

import { adjustmentSchema, deductionsInput } from '../adjustments';
import { field, LIMITS } from '../core';
import { correctionInput, DOC_TYPES } from '../documents';

import { DIRECTIONS, PAYMENT_METHODS } from './terms';

const allocationInput = z.object({
  docType: field.oneOf(DOC_TYPES),
  docId: field.id,
  amount: field.positiveMoney,
});

/** With both, what the listed allocations leave goes to the oldest. */
export const allocateInput = z.object({
  allocations: z
    .array(allocationInput)
    .max(
      LIMITS.allocationsAtOnce,
      `Allocate to at most ${LIMITS.allocationsAtOnce} at once`,
    )
    .nullish(),
  autoAllocate: z.boolean('Use true or false').nullish(),
});

export const paymentInput = allocateInput.extend({
  id: field.id.nullish(),
  direction: field.oneOf(DIRECTIONS),
  partyId: field.id,
  date: field.day,
  amount: field.positiveMoney,
  method: field.oneOf(PAYMENT_METHODS),
  reference: field.optionalText(LIMITS.nameLength).nullish(),
  shipmentId: field.id.nullish(),
  deductions: deductionsInput,
  /** For money already taken: what no longer fits is saved as a flagged advance. */
  excessAsAdvance: z.boolean('Use true or false').nullish(),
  runId: field.id
    .nullish()
    .describe(
      'The delivery run that it was taken on, or null for none. Left out, it is the run that had the shipment that day',
    ),
});

export const allocatePaymentInput = allocateInput.extend({
  deductions: deductionsInput,
});

export const takeBackInput = z.object({
  docId: field.id,
  date: field.day.nullish(),
});

export const refundInput = correctionInput.extend({
  amount: field.positiveMoney,
});

export const paymentFilters = z.object({
  direction: field.oneOf(DIRECTIONS).optional(),
  partyId: field.id.optional(),
  shipmentId: field.id.optional(),
  method: field.oneOf(PAYMENT_METHODS).optional(),
  reference: field.optionalText(LIMITS.nameLength).optional(),
  date: field.day.optional(),
  from: field.day.optional(),
  to: field.day.optional(),
  /** Has money free to allocate, so not a receipt that waits for its invoice. */
  unallocated: field.flag.optional(),
  reconciled: field.flag.optional(),
  /** Has an `excess` that no closed period has accepted. */
  flagged: field.flag.optional(),
});

/** What a credit settles now: one for each document, with take-backs deducted. */
export const standingAllocationsSchema = z.array(
  z.object({
    docType: z.enum(DOC_TYPES),
    docId: z.string(),
    number: z.string(),
    amount: z.string(),
  }),
);

/** Everything done to a credit since it was recorded, oldest first. */
export const creditHistorySchema = z.array(
  z.object({
    kind: z.enum(['ALLOCATION', 'TAKE_BACK', 'REFUND', 'REVERSAL']),
    date: z.string(),
    amount: z.string(),
    /** The document's number, or the reason. */
    note: z.string(),
  }),
);

export const paymentSchema = z.object({
  id: z.string(),
  direction: z.enum(DIRECTIONS),
  partyId: z.string(),
  partyName: z.string(),
  date: z.string(),
  amount: z.string(),
  method: z.enum(PAYMENT_METHODS),
  reference: z.string(),
  allocations: standingAllocationsSchema,
  refunded: z.string(),
  /** An overpayment that was cleared as rounding. */
  roundedOff: z.string(),
  unallocated: z.string(),
  /** Why it couldn't be saved as it was sent. */
  misfit: z.string().nullable(),
  /** What didn't fit, and has been neither allocated nor refunded since. */
  excess: z.string(),
  shipmentId: z.string().nullable(),
  waybill: z.string().nullable(),
  /** Held until that shipment's invoice is issued. */
  waiting: z.boolean(),
  reversedOn: z.string().nullable(),
  reverseReason: z.string().nullable(),
  reconciled: z.boolean(),
  recordedBy: z.string(),
  createdAt: z.string(),
});

export const paymentDetailSchema = paymentSchema.extend({
  history: creditHistorySchema,
  /** Its deductions and roundings, reversed ones too. */
  adjustments: z.array(adjustmentSchema),
});

/** A receipt as its shipment shows it, to every role that can collect. */
export const shipmentReceiptSchema = paymentDetailSchema.pick({
  id: true,
  date: true,
  createdAt: true,
  amount: true,
  method: true,
  reference: true,
  recordedBy: true,
  partyId: true,
  partyName: true,
  reversedOn: true,
  refunded: true,
  waiting: true,
  unallocated: true,
});

/** How an invoice or a bill has been settled, and what else could settle it. */
export const settlementSchema = z.object({
  payments: z.array(
    z.object({
      paymentId: z.string(),
      date: z.string(),
      method: z.enum(PAYMENT_METHODS),
      reference: z.string(),
      amount: z.string(),
    }),
  ),
  credits: z.array(
    z.object({
      creditNoteId: z.string(),
      number: z.string(),
      date: z.string(),
      amount: z.string(),
    }),
  ),
  /** Those that stand. */
  adjustments: z.array(adjustmentSchema),
  /** The party's money and credit that are free to allocate. */
  advance: z.string(),
});

export type Allocation = z.output<typeof allocationInput>;
export type AllocateInput = z.output<typeof allocateInput>;
export type AllocatePaymentInput = z.output<typeof allocatePaymentInput>;
export type TakeBackInput = z.output<typeof takeBackInput>;
export type RefundInput = z.output<typeof refundInput>;
export type ShipmentReceipt = z.output<typeof shipmentReceiptSchema>;
export type PaymentInput = z.output<typeof paymentInput>;
export type PaymentFilters = z.output<typeof paymentFilters>;
export type Payment = z.output<typeof paymentSchema>;
export type PaymentDetail = z.output<typeof paymentDetailSchema>;
export type Settlement = z.output<typeof settlementSchema>;
