import { adjustmentFilters } from '../adjustments';
import { defineRoutes, listQuery } from '../core';
import { creditNoteFilters } from '../credit-notes';
import { invoiceFilters } from '../invoices';
import { manifestRoutes } from '../manifests';
import { ledgerRange, outstandingFilters } from '../outstanding';
import { paymentFilters } from '../payments';
import { shipmentFilters } from '../shipments';

const search = { q: listQuery.shape.q };

/** Each takes its list's filters, and answers every page as one file. */
export const exportRoutes = defineRoutes({
  exportShipments: {
    method: 'GET',
    path: '/shipments/csv',
    summary: 'Export shipments, with their deliveries, for a spreadsheet',
    permission: 'readOperations',
    scope: 'firm',
    query: shipmentFilters.extend(search),
    response: 'csv',
  },
  exportManifests: {
    method: 'GET',
    path: '/manifests/csv',
    summary: 'Export manifests, with their margins, for a spreadsheet',
    permission: 'readOperations',
    scope: 'firm',
    query: manifestRoutes.listManifests.query.omit({
      limit: true,
      cursor: true,
    }),
    response: 'csv',
  },
  exportInvoices: {
    method: 'GET',
    path: '/invoices/csv',
    summary: 'Export invoices for a spreadsheet',
    permission: 'readBilling',
    scope: 'firm',
    query: invoiceFilters.extend(search),
    response: 'csv',
  },
  exportPayments: {
    method: 'GET',
    path: '/payments/csv',
    summary: 'Export payments for a spreadsheet',
    permission: 'readBilling',
    scope: 'firm',
    query: paymentFilters.extend(search),
    response: 'csv',
  },
  exportCreditNotes: {
    method: 'GET',
    path: '/credit-notes/csv',
    summary: 'Export credit notes for a spreadsheet',
    permission: 'readBilling',
    scope: 'firm',
    query: creditNoteFilters.extend(search),
    response: 'csv',
  },
  exportAdjustments: {
    method: 'GET',
    path: '/adjustments/csv',
    summary: 'Export adjustments, such as withheld tax, for a spreadsheet',
    permission: 'readBilling',
    scope: 'firm',
    query: adjustmentFilters,
    response: 'csv',
  },
  exportOutstanding: {
    method: 'GET',
    path: '/outstanding/csv',
    summary: 'Export balances and their ageing for a spreadsheet',
    permission: 'readBilling',
    scope: 'firm',
    query: outstandingFilters,
    response: 'csv',
  },
  exportLedger: {
    method: 'GET',
    path: '/parties/:id/ledger/csv',
    summary: 'Export a party’s ledger for a spreadsheet',
    permission: 'readBilling',
    scope: 'firm',
    query: ledgerRange,
    response: 'csv',
  },
});
