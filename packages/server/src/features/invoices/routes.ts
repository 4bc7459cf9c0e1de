import { invoiceRoutes } from '@haulbook/data';

import { implement, SERVICE_AUDITS } from '../../http';

import { invoiceSubject } from './audit';
import { listBillableCustomers, listBillableShipments } from './billable';
import { createInvoice, deleteInvoice, updateInvoice } from './drafts';
import { issueInvoice } from './issuing';
import { invoiceShipment } from './one-step';
import { getInvoicePdf } from './pdf';
import { getInvoice, listInvoices } from './queries';
import { reissueInvoice } from './reissuing';
import {
  applyAdvanceToInvoice,
  createOpeningInvoice,
  voidInvoice,
} from './service';

const { invoiceShipment: fromShipment, ...ofInvoices } = invoiceRoutes;

export const invoiceEndpoints = [
  ...implement(
    ofInvoices,
    {
      listInvoices: (store, { query }) => listInvoices(store, query),
      getInvoice: (store, { id }) => getInvoice(store, id),
      getInvoicePdf,
      listBillableCustomers,
      listBillableShipments,
      createInvoice,
      createOpeningInvoice,
      updateInvoice,
      deleteInvoice,
      issueInvoice,
      voidInvoice,
      reissueInvoice,
      applyAdvanceToInvoice,
    },
    invoiceSubject,
  ),
  // Its `:id` is a shipment's, and its record the new invoice.
  ...implement(
    { invoiceShipment: fromShipment },
    { invoiceShipment },
    SERVICE_AUDITS,
  ),
];
