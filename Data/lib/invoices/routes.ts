import { z } from 'zod';

import { defineRoutes, field, listQuery, pageOf } from '../core';
import { correctionInput } from '../documents';

import {
  billableCustomerSchema,
  billableShipmentSchema,
  invoiceDetailSchema,
  invoiceFilters,
  invoiceInput,
  invoiceSchema,
  openingInvoiceInput,
} from './schema';

export const invoiceRoutes = defineRoutes({
  listInvoices: {
    method: 'GET',
    path: '/invoices',
    summary: 'List invoices, latest first; q searches numbers and customers',
    permission: 'readBilling',
    scope: 'firm',
    query: listQuery.extend(invoiceFilters.shape),
    response: pageOf(invoiceSchema),
  },
  getInvoice: {
    method: 'GET',
    path: '/invoices/:id',
    summary: 'Read an invoice, with its lines and payments',
    permission: 'readBilling',
    scope: 'firm',
    response: invoiceDetailSchema,
  },
  getInvoicePdf: {
    method: 'GET',
    path: '/invoices/:id/pdf',
    summary: 'Print an invoice',
    permission: 'readBilling',
    scope: 'firm',
    response: 'pdf',
  },
  listBillableCustomers: {
    method: 'GET',
    path: '/billable-customers',
    summary: 'List the customers who have shipments to invoice, by name',
    permission: 'readBilling',
    scope: 'firm',
    query: listQuery,
    response: pageOf(billableCustomerSchema),
  },
  listBillableShipments: {
    method: 'GET',
    path: '/billable-shipments',
    summary: 'List as many of a customer’s shipments as one invoice can take',
    permission: 'readBilling',
    scope: 'firm',
    query: z.object({ customerId: field.id }),
    response: z.object({
      items: z.array(billableShipmentSchema),
      /** Later ones are left for another invoice. */
      more: z.boolean(),
    }),
  },
  createInvoice: {
    method: 'POST',
    path: '/invoices',
    summary: 'Save a draft invoice',
    permission: 'bill',
    scope: 'firm',
    body: invoiceInput,
    response: invoiceDetailSchema,
    creates: true,
  },
  createOpeningInvoice: {
    method: 'POST',
    path: '/opening-invoices',
    summary: 'Bring in an unpaid invoice from the old books',
    permission: 'bill',
    scope: 'firm',
    body: openingInvoiceInput,
    response: invoiceDetailSchema,
    creates: true,
  },
  updateInvoice: {
    method: 'PATCH',
    path: '/invoices/:id',
    summary: 'Edit a draft',
    permission: 'bill',
    scope: 'firm',
    body: invoiceInput.partial(),
    response: invoiceDetailSchema,
  },
  deleteInvoice: {
    method: 'DELETE',
    path: '/invoices/:id',
    summary: 'Delete a draft, which frees its shipments',
    permission: 'bill',
    scope: 'firm',
  },
  issueInvoice: {
    method: 'POST',
    path: '/invoices/:id/issue',
    summary: 'Give a draft the next number, and freeze it',
    permission: 'bill',
    scope: 'firm',
    response: invoiceDetailSchema,
  },
  invoiceShipment: {
    method: 'POST',
    path: '/shipments/:id/invoice',
    summary:
      'Issue an invoice for one booked or delivered shipment, dated today',
    permission: 'bill',
    scope: 'firm',
    response: invoiceDetailSchema,
    creates: true,
  },
  voidInvoice: {
    method: 'POST',
    path: '/invoices/:id/void',
    summary: 'Void an invoice with nothing paid, which frees its shipments',
    permission: 'bill',
    scope: 'firm',
    body: correctionInput,
    response: invoiceDetailSchema,
  },
  reissueInvoice: {
    method: 'POST',
    path: '/invoices/:id/reissue',
    summary:
      'Open a new draft with a void invoice’s free shipments, other lines and dates',
    permission: 'bill',
    scope: 'firm',
    response: invoiceDetailSchema,
    creates: true,
  },
  applyAdvanceToInvoice: {
    method: 'POST',
    path: '/invoices/:id/use-advance',
    summary:
      'Pay an invoice from its customer’s advances and credit, oldest first',
    permission: 'bill',
    scope: 'firm',
    response: invoiceDetailSchema,
  },
});
