import { auditSubject } from '../../http';

import { getInvoiceItem } from './queries';

export const invoiceSubject = auditSubject({
  read: getInvoiceItem,
  label: invoice => invoice.number ?? `Draft for ${invoice.customerName}`,
  fields: [
    'number',
    'customerName',
    'status',
    'issueDate',
    'dueDate',
    'total',
    'paidAmount',
    'voidedOn',
    'voidReason',
  ],
});
