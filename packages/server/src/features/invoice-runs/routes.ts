import { formatDate, invoiceRunRoutes } from '@haulbook/data';

import type { Store } from '../../db';
import { auditSubject, implement } from '../../http';

import { getInvoiceRunZip, listRunInvoices } from './invoices';
import { listLeftOutOfRun } from './left-out';
import { getInvoiceRun, listInvoiceRuns, toRunTerms } from './queries';
import { getRun } from './rows';
import {
  createInvoiceRun,
  deleteInvoiceRun,
  issueInvoiceRun,
  resumeInvoiceRun,
  updateInvoiceRun,
} from './service';

export const invoiceRunEndpoints = implement(
  invoiceRunRoutes,
  {
    listInvoiceRuns: (store, { query }) => listInvoiceRuns(store, query),
    getInvoiceRun: (store, { id }) => getInvoiceRun(store, id),
    listRunInvoices,
    listLeftOutOfRun,
    getInvoiceRunZip,
    createInvoiceRun,
    updateInvoiceRun,
    resumeInvoiceRun,
    issueInvoiceRun,
    deleteInvoiceRun,
  },
  auditSubject({
    read: async (store: Store, id: string) =>
      toRunTerms(await getRun(store, id)),
    label: run => `Invoices up to ${formatDate(run.upTo)}`,
    fields: ['upTo', 'issueDate', 'includeBooked'],
  }),
);
