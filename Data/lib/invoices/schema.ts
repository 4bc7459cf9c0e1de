import { z } from 'zod';

import { field } from '../core';
import { replacementSchema, settledSchema } from '../documents';
import { settlementSchema } from '../payments';
import { SHIPMENT_STATUSES } from '../shipments';

import { INVOICE_STATUSES } from './terms';

export const MOST_OTHER_LINES = 100;

/** Something billed beside the shipments, such as storage. It is taxed with them. */
const otherLineInput = z.object({
  description: field.text(200),
  amount: field.positiveMoney,
});

/** Dates left out are settled on the day of issue. */
export const invoiceInput = z.object({
  customerId: field.id,
  /** Required, unless there are other lines. */
  shipmentIds: field.ids().optional(),
  issueDate: field.day.nullish(),
  dueDate: field.day.nullish(),
  otherLines: z
    .array(otherLineInput, 'Must be a list of lines')
    .max(MOST_OTHER_LINES, `Add at most ${MOST_OTHER_LINES} lines`)
    .optional(),
});

export const openingInvoiceInput = z.object({
  customerId: field.id,
  number: field.text(40),
  issueDate: field.day,
  dueDate: field.day.nullish(),
  amount: field.positiveMoney,
  /** The void opening invoice that this one enters again. */
  replacesId: field.id.nullish(),
});

export const invoiceFilters = z.object({
  status: field.oneOf(INVOICE_STATUSES).optional(),
  overdue: field.flag.optional(),
  customerId: field.id.optional(),
  runId: field.id.optional(),
  number: field.optionalText(40).optional(),
  issueDate: field.day.optional(),
  dueDate: field.day.optional(),
  /** These two bound the issue date. */
  from: field.day.optional(),
  to: field.day.optional(),
});

export const invoiceSchema = z.object({
  id: z.string(),
  number: z.string().nullable(),
  /** Its place in the firm's series. */
  serial: z.int().nullable(),
  customerId: z.string(),
  customerName: z.string(),
  shipmentIds: z.array(z.string()),
  otherLines: z.array(
    z.object({ description: z.string(), amount: z.string() }),
  ),
  /** The invoice run that drafted it, or the invoice that it reissues. */
  runId: z.string().nullable(),
  status: z.enum(INVOICE_STATUSES),
  /** Brought in from the firm's old books. */
  opening: z.boolean(),
  /** Claims back a refund from a payment that was then reversed. */
  debitNote: z.boolean(),
  issueDate: z.string().nullable(),
  dueDate: z.string().nullable(),
  /** The day it entered the books. */
  postedOn: z.string().nullable(),
  taxRatePct: z.string(),
  subtotal: z.string(),
  tax: z.string(),
  /** Brings the total to whole units, in a currency with no smaller ones. */
  roundOff: z.string(),
  total: z.string(),
  ...settledSchema.shape,
  voidedAt: z.string().nullable(),
  voidedOn: z.string().nullable(),
  voidReason: z.string().nullable(),
  createdAt: z.string(),
});

const invoiceLineSchema = z.object({
  shipmentId: z.string(),
  waybill: z.string(),
  bookedOn: z.string(),
  route: z.string(),
  chargeableWeightKg: z.string(),
  reference: z.string(),
  /** The name. Empty on an invoice that 0.1.0 issued. */
  consignee: z.string(),
  /** The consignee pays for it. */
  toPay: z.boolean(),
  freight: z.string(),
  charges: z.array(z.object({ name: z.string(), amount: z.string() })),
  /** The freight and the charges. */
  amount: z.string(),
});

export const invoiceDetailSchema = invoiceSchema.extend({
  lines: z.array(invoiceLineSchema),
  /** Its own notes, void ones too. `credits` is what settles it, from any note. */
  creditNotes: z.array(
    z.object({
      id: z.string(),
      number: z.string(),
      date: z.string(),
      shipmentId: z.string().nullable(),
      reason: z.string(),
      subtotal: z.string(),
      tax: z.string(),
      total: z.string(),
      voidedOn: z.string().nullable(),
    }),
  ),
  replacedBy: replacementSchema,
  ...settlementSchema.shape,
});

export const billableCustomerSchema = z.object({
  id: z.string(),
  name: z.string(),
  shipmentCount: z.int(),
  /** With their charges. */
  freight: z.string(),
});

export const billableShipmentSchema = invoiceLineSchema.extend({
  status: z.enum(SHIPMENT_STATUSES),
  /** To pay, and its money hasn't been collected in full. */
  uncollected: z.boolean(),
});

export type OtherLine = z.output<typeof otherLineInput>;
export type InvoiceFilters = z.output<typeof invoiceFilters>;
export type Invoice = z.output<typeof invoiceSchema>;
export type InvoiceLine = z.output<typeof invoiceLineSchema>;
export type InvoiceDetail = z.output<typeof invoiceDetailSchema>;
