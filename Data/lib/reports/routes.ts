import { defineRoutes, pageOf } from '../core';

import {
  operationsRecordFilters,
  operationsRecordSchema,
  operationsReportSchema,
  reportPaging,
  reportPeriod,
  revenueFilters,
  revenueRecordFilters,
  revenueRecordsSchema,
  revenueSchema,
  revenueTrendSchema,
  taxRecordSchema,
  taxReportSchema,
  tripsSchema,
  withheldFilters,
  withheldRecordSchema,
} from './schema';

const READ = {
  method: 'GET',
  permission: 'readBilling',
  scope: 'firm',
} as const;
const EXPORT = { ...READ, response: 'csv' } as const;

export const reportRoutes = defineRoutes({
  listRevenue: {
    ...READ,
    path: '/reports/revenue',
    summary:
      'Revenue before tax by branch, customer, lane, service or month; with no limit, every row',
    query: revenueFilters.safeExtend({
      ...reportPaging,
      limit: reportPaging.limit.unwrap().optional(),
    }),
    response: revenueSchema,
  },
  exportRevenue: {
    ...EXPORT,
    path: '/reports/revenue/csv',
    summary: 'Export revenue for a spreadsheet',
    query: revenueFilters,
  },
  getRevenueTrend: {
    ...READ,
    path: '/reports/revenue/trend',
    summary: 'A period’s revenue, beside the period before and recent months',
    query: reportPeriod,
    response: revenueTrendSchema,
  },
  listRevenueRecords: {
    ...READ,
    path: '/reports/revenue/records',
    summary: 'The invoices, credit notes and voids behind a row of revenue',
    query: revenueRecordFilters.safeExtend(reportPaging),
    response: revenueRecordsSchema,
  },
  exportRevenueRecords: {
    ...EXPORT,
    path: '/reports/revenue/records/csv',
    summary: 'Export the records behind a row of revenue for a spreadsheet',
    query: revenueRecordFilters,
  },
  getTaxReport: {
    ...READ,
    path: '/reports/tax',
    summary: 'Tax charged, and tax withheld by and from the firm',
    query: reportPeriod,
    response: taxReportSchema,
  },
  listTaxRecords: {
    ...READ,
    path: '/reports/tax/records',
    summary: 'Tax charged by invoice, credit note and void',
    query: reportPeriod.safeExtend(reportPaging),
    response: pageOf(taxRecordSchema),
  },
  exportTaxRecords: {
    ...EXPORT,
    path: '/reports/tax/records/csv',
    summary: 'Export tax charged for a spreadsheet',
    query: reportPeriod,
  },
  listWithheldTax: {
    ...READ,
    path: '/reports/tax/withheld',
    summary: 'Tax withheld by customers, or from vendors, and its reversals',
    query: withheldFilters.safeExtend(reportPaging),
    response: pageOf(withheldRecordSchema),
  },
  exportWithheldTax: {
    ...EXPORT,
    path: '/reports/tax/withheld/csv',
    summary: 'Export withheld tax for a spreadsheet',
    query: withheldFilters,
  },
  listTripMargins: {
    ...READ,
    path: '/reports/trips',
    summary: 'The freight, cost and margin of dispatched trips, losses first',
    query: reportPeriod.safeExtend(reportPaging),
    response: tripsSchema,
  },
  exportTripMargins: {
    ...EXPORT,
    path: '/reports/trips/csv',
    summary: 'Export trips and their margins for a spreadsheet',
    query: reportPeriod,
  },
  getOperationsReport: {
    ...READ,
    path: '/reports/operations',
    summary: 'Bookings, deliveries and shorts by branch',
    query: reportPeriod,
    response: operationsReportSchema,
  },
  exportOperationsReport: {
    ...EXPORT,
    path: '/reports/operations/csv',
    summary: 'Export operations by branch for a spreadsheet',
    query: reportPeriod,
  },
  listOperationsRecords: {
    ...READ,
    path: '/reports/operations/records',
    summary: 'The shipments behind a figure of operations',
    query: operationsRecordFilters.safeExtend(reportPaging),
    response: pageOf(operationsRecordSchema),
  },
  exportOperationsRecords: {
    ...EXPORT,
    path: '/reports/operations/records/csv',
    summary: 'Export the shipments behind a figure for a spreadsheet',
    query: operationsRecordFilters,
  },
});
