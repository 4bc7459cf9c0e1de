import { type InvoiceFilters, matchesDocument } from '@haulbook/data';

import { useFormat } from '@app/components';
import { useList } from '@app/data';
import {
  hasStanding,
  isInRange,
  latestCreatedFirst,
} from '@app/features/documents';

export function useInvoices(query: InvoiceFilters & { q: string }) {
  const { today } = useFormat();
  const { customerId, runId, q } = query;
  return useList(
    'listInvoices',
    { query },
    {
      matches: invoice =>
        hasStanding(invoice, query, today) &&
        isInRange(invoice.issueDate, query) &&
        (!customerId || invoice.customerId === customerId) &&
        (!runId || invoice.runId === runId) &&
        matchesDocument({ ...invoice, partyName: invoice.customerName }, q),
      compare: latestCreatedFirst,
    },
  );
}
