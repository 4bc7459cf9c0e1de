import {
  type InvoiceFilters,
  matchesDocument,
  matchesInvoiceFilters,
} from '@haulbook/data';

import { useFormat } from '@app/components';
import { useList } from '@app/data';
import { latestCreatedFirst } from '@app/features/documents';

export function useInvoices(query: InvoiceFilters & { q: string }) {
  const { today } = useFormat();
  const { q, ...filters } = query;
  return useList(
    'listInvoices',
    { query },
    {
      matches: invoice =>
        matchesInvoiceFilters(invoice, filters, today) &&
        matchesDocument({ ...invoice, partyName: invoice.customerName }, q),
      compare: latestCreatedFirst,
    },
  );
}
