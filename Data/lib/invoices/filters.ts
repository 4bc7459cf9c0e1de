import { type Day, foldForSearch, isInRange, matchesExactly } from '../core';
import { daysOverdue } from '../documents';

import type { Invoice, InvoiceFilters } from './schema';

/** The server's filters, for invoices that are already in hand. A test holds the two together. */
export const matchesInvoiceFilters = (
  invoice: Invoice,
  { number, from, to, ...exact }: InvoiceFilters,
  today: Day,
) =>
  matchesExactly(
    { ...invoice, overdue: daysOverdue(invoice, today) > 0 },
    exact,
  ) &&
  isInRange(invoice.issueDate, { from, to }) &&
  (!number || foldForSearch(number) === foldForSearch(invoice.number ?? ''));
