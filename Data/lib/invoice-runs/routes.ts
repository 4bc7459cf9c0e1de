import { z } from 'zod';

import { defineRoutes, field, listQuery, pageOf } from '../core';

import {
  invoiceRunInput,
  invoiceRunItemSchema,
  invoiceRunSchema,
  leftOutPageSchema,
  leftOutQuery,
  runInvoiceSchema,
  runInvoicesQuery,
} from './schema';

export const invoiceRunRoutes = defineRoutes({
  listInvoiceRuns: {
    method: 'GET',
    path: '/invoice-runs',
    summary: 'List invoice runs, latest first',
    permission: 'readBilling',
    scope: 'firm',
    query: listQuery.omit({ q: true }),
    response: pageOf(invoiceRunItemSchema),
  },
  getInvoiceRun: {
    method: 'GET',
    path: '/invoice-runs/:id',
    summary: 'Read an invoice run, with its progress and totals',
    permission: 'readBilling',
    scope: 'firm',
    response: invoiceRunSchema,
  },
  listRunInvoices: {
    method: 'GET',
    path: '/invoice-runs/:id/invoices',
    summary: 'List a run’s drafts and invoices by customer; q searches names',
    permission: 'readBilling',
    scope: 'firm',
    query: runInvoicesQuery,
    response: pageOf(runInvoiceSchema),
  },
  listLeftOutOfRun: {
    method: 'GET',
    path: '/invoice-runs/:id/left-out',
    summary:
      'List the shipments booked up to a run’s day that are not on it, nor on an issued invoice',
    permission: 'readBilling',
    scope: 'firm',
    query: leftOutQuery,
    response: leftOutPageSchema,
  },
  getInvoiceRunZip: {
    method: 'GET',
    path: '/invoice-runs/:id/zip',
    summary: 'Print a run’s issued invoices, one PDF each',
    permission: 'readBilling',
    scope: 'firm',
    response: 'zip',
  },
  createInvoiceRun: {
    method: 'POST',
    path: '/invoice-runs',
    summary: 'Start drafting an invoice for each customer',
    permission: 'bill',
    scope: 'firm',
    body: invoiceRunInput,
    response: invoiceRunSchema,
    creates: true,
  },
  updateInvoiceRun: {
    method: 'PATCH',
    path: '/invoice-runs/:id',
    summary: 'Give a run’s drafts another issue date',
    permission: 'bill',
    scope: 'firm',
    body: z.object({ issueDate: field.day }),
    response: invoiceRunSchema,
  },
  resumeInvoiceRun: {
    method: 'POST',
    path: '/invoice-runs/:id/resume',
    summary: 'Go on drafting a run, if it has stopped',
    permission: 'bill',
    scope: 'firm',
    response: invoiceRunSchema,
  },
  issueInvoiceRun: {
    method: 'POST',
    path: '/invoice-runs/:id/issue',
    summary:
      'Start issuing a run’s drafts by customer’s name. One that changes meanwhile is held back',
    permission: 'bill',
    scope: 'firm',
    response: invoiceRunSchema,
  },
  deleteInvoiceRun: {
    method: 'DELETE',
    path: '/invoice-runs/:id',
    summary: 'Delete a run that has issued nothing, with its drafts',
    permission: 'bill',
    scope: 'firm',
  },
});
