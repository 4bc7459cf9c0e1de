import { z } from 'zod';

import { field, listQuery, pageOf } from '../core';
import { INVOICE_STATUSES } from '../invoices';
import { SHIPMENT_STATUSES } from '../shipments';

import { INVOICE_RUN_STATUSES, LEFT_OUT_REASONS } from './terms';

export const invoiceRunInput = z.object({
  /** The last booking day that it takes. */
  upTo: field.day,
  issueDate: field.day.nullish(),
  /** Also takes shipments that are still Booked. */
  includeBooked: field.flag.optional(),
  /** Left out, it is every customer. */
  customerIds: field
    .ids()
    .min(1, 'Choose a customer, or leave this out')
    .nullish(),
});

export const invoiceRunItemSchema = z.object({
  id: z.string(),
  upTo: z.string(),
  issueDate: z.string(),
  includeBooked: z.boolean(),
  createdAt: z.string(),
  draftCount: z.int(),
  /** Void ones aren't counted. */
  issuedCount: z.int(),
});

/** How a draft differs from what its run drafted. What is the same is left out. */
const draftChangesSchema = z.object({
  /** Its total as it was drafted. */
  was: z.string().optional(),
  /** Null for the day of issue. */
  issueDate: z.string().nullish(),
  dueDate: z.string().optional(),
  /** Its to-pay shipments whose money hasn't been collected. */
  uncollectedCount: z.int().optional(),
});

export const invoiceRunSchema = invoiceRunItemSchema.extend({
  customerIds: z.array(z.string()).nullable(),
  status: z.enum(INVOICE_RUN_STATUSES),
  /** What `progress` counts: customers while drafting, and drafts while issuing. */
  step: z.enum(['DRAFTING', 'ISSUING']),
  progress: z.object({ done: z.int(), total: z.int() }),
  /** Why the step stopped before its end. */
  problem: z.string().nullable(),
  /** Its drafts and issued invoices, and their total with tax. */
  invoiceCount: z.int(),
  total: z.string(),
  draftTotal: z.string(),
  /** Drafts that it tried to issue, and didn't. */
  heldBackCount: z.int(),
  /** Drafts that are no longer as they were drafted, and the first few of them. */
  changedCount: z.int(),
  changed: z.array(
    z.object({
      customerName: z.string(),
      total: z.string(),
      changes: draftChangesSchema,
    }),
  ),
  /** Changes with any draft's customer, lines, tax or dates, so that `version` does too. */
  draftsDigest: z.string(),
});

export const runInvoiceSchema = z.object({
  id: z.string(),
  customerName: z.string(),
  number: z.string().nullable(),
  status: z.enum(INVOICE_STATUSES),
  issueDate: z.string().nullable(),
  shipmentCount: z.int(),
  belowRateCount: z.int(),
  total: z.string(),
  changes: draftChangesSchema.nullable(),
  /** Why the run didn't issue this draft. */
  heldBack: z.string().nullable(),
});

export const runInvoicesQuery = listQuery.extend({
  heldBack: field.flag.optional(),
});

export const leftOutQuery = listQuery
  .omit({ q: true })
  .extend({ reason: field.oneOf(LEFT_OUT_REASONS).optional() });

const leftOutShipmentSchema = z.object({
  id: z.string(),
  reason: z.enum(LEFT_OUT_REASONS),
  waybill: z.string(),
  customerName: z.string(),
  bookedOn: z.string(),
  status: z.enum(SHIPMENT_STATUSES),
  amount: z.string(),
});

export const leftOutPageSchema = pageOf(leftOutShipmentSchema).extend({
  /** For each reason that has any shipments, whichever was asked for. Amounts are before tax. */
  totals: z.array(
    z.object({
      reason: z.enum(LEFT_OUT_REASONS),
      count: z.int(),
      amount: z.string(),
    }),
  ),
});

export type DraftChanges = z.output<typeof draftChangesSchema>;
export type InvoiceRunItem = z.output<typeof invoiceRunItemSchema>;
export type InvoiceRun = z.output<typeof invoiceRunSchema>;
export type RunInvoice = z.output<typeof runInvoiceSchema>;
