import { z } from 'zod';

import { field, listQuery, pageOf } from '../core';
import { DOC_TYPES } from '../documents';
import { PARTY_KINDS } from '../parties';

import { OPERATIONS_FIGURES, REVENUE_CUTS, SALE_KINDS } from './terms';

export const reportPeriod = z
  .object({ from: field.day, to: field.day })
  .refine(({ from, to }) => from <= to, {
    path: ['to'],
    error: 'Can’t be before the first day',
  });

const { limit, cursor } = listQuery.shape;
export const reportPaging = { limit, cursor };

export const revenueFilters = reportPeriod.safeExtend({
  by: field.oneOf(REVENUE_CUTS).default('month'),
});

export const revenueRecordFilters = revenueFilters.safeExtend({
  /** A row's `key`. Without it, every row's records. */
  key: field.text().optional(),
});

export const withheldFilters = reportPeriod.safeExtend({
  kind: field.oneOf(PARTY_KINDS).optional(),
});

export const operationsRecordFilters = reportPeriod.safeExtend({
  figure: field.oneOf(OPERATIONS_FIGURES),
  branchId: field.id.optional(),
});

const revenueFigures = z.object({
  /** Those invoiced, less those on invoices that were voided. */
  shipments: z.int(),
  revenue: z.string(),
});

const revenueRowSchema = revenueFigures.extend({
  key: z.string(),
  label: z.string(),
});

export const revenueSchema = pageOf(revenueRowSchema).extend({
  totals: revenueFigures,
});

const periodRevenue = z.object({
  from: z.string(),
  to: z.string(),
  revenue: z.string(),
});

export const revenueTrendSchema = z.object({
  revenue: z.string(),
  before: periodRevenue,
  months: z.array(periodRevenue),
});

/** An invoice, a credit note or the void of one. Its amounts are signed. */
const saleSchema = z.object({
  id: z.string(),
  kind: z.enum(SALE_KINDS),
  date: z.string(),
  /** The invoice's id, or the credit note's. */
  recordId: z.string(),
  number: z.string(),
  customerName: z.string(),
});

const revenueRecordSchema = saleSchema.extend(revenueFigures.shape);

export const revenueRecordsSchema = pageOf(revenueRecordSchema).extend({
  /** The row's. */
  label: z.string().nullable(),
  totals: revenueFigures,
});

export const taxReportSchema = z.object({
  taxable: z.string(),
  tax: z.string(),
  /** What customers kept back. */
  withheld: z.string(),
  /** What the firm kept back from vendors. */
  withheldByFirm: z.string(),
  roundOff: z.string(),
  openingInvoices: z.string(),
  /** `taxable + tax + roundOff + openingInvoices`. */
  netInvoiced: z.string(),
  /** Dated the day before `from`, but entered after that day's close. */
  broughtIn: z.string(),
  /** The same for `to`. A roll-forward's invoiced less credited is `netInvoiced + broughtIn − carriedOver`. */
  carriedOver: z.string(),
});

export const taxRecordSchema = saleSchema.extend({
  /** The customer's, as the invoice has it. */
  taxId: z.string(),
  /** The invoice that a credit note corrects. */
  invoiceNumber: z.string(),
  taxRatePct: z.string(),
  taxable: z.string(),
  tax: z.string(),
  roundOff: z.string(),
  total: z.string(),
});

export const withheldRecordSchema = z.object({
  id: z.string(),
  date: z.string(),
  /** Its amount is then negative. */
  reversal: z.boolean(),
  partyKind: z.enum(PARTY_KINDS),
  partyName: z.string(),
  taxId: z.string(),
  docType: z.enum(DOC_TYPES),
  docId: z.string(),
  number: z.string(),
  amount: z.string(),
});

const tripFigures = z.object({
  /** The trip's share of its shipments' amounts: a manifest's `revenue`. */
  freight: z.string(),
  cost: z.string(),
  margin: z.string(),
});

const tripSchema = tripFigures.extend({
  /** The manifest's. */
  id: z.string(),
  number: z.string(),
  date: z.string(),
  lane: z.string(),
  vehicleNo: z.string(),
  vendorName: z.string().nullable(),
  shipments: z.int(),
});

export const tripsSchema = pageOf(tripSchema).extend({
  totals: tripFigures.extend({ trips: z.int(), losses: z.int() }),
});

const operationsFigures = z.object({
  bookings: z.int(),
  delivered: z.int(),
  firstAttempt: z.int(),
  /** The average, to one place. Null when nothing was delivered. */
  daysToDeliver: z.string().nullable(),
  shorts: z.int(),
});

const branchOperationsSchema = operationsFigures.extend({
  branchId: z.string(),
  label: z.string(),
});

export const operationsReportSchema = z.object({
  branches: z.array(branchOperationsSchema),
  totals: operationsFigures,
});

export const operationsRecordSchema = z.object({
  id: z.string(),
  shipmentId: z.string(),
  waybill: z.string(),
  customerName: z.string(),
  lane: z.string(),
  /** When it was booked, was delivered or arrived short. */
  date: z.string(),
  /** Only for a delivery. */
  days: z.int().nullable(),
  failedAttempts: z.int(),
  /** Only for a short. */
  manifestNumber: z.string().nullable(),
});

export type RevenueRow = z.output<typeof revenueRowSchema>;
export type RevenueTrend = z.output<typeof revenueTrendSchema>;
export type Sale = z.output<typeof saleSchema>;
export type RevenueRecord = z.output<typeof revenueRecordSchema>;
export type TaxReport = z.output<typeof taxReportSchema>;
export type TaxRecord = z.output<typeof taxRecordSchema>;
export type WithheldRecord = z.output<typeof withheldRecordSchema>;
export type ReportedTrip = z.output<typeof tripSchema>;
export type OperationsFigures = z.output<typeof operationsFigures>;
export type BranchOperations = z.output<typeof branchOperationsSchema>;
export type OperationsRecord = z.output<typeof operationsRecordSchema>;
