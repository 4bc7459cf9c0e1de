import {
  matchesEnteredPayment,
  matchesPaymentFilters,
  matchesSearch,
  type PaymentFilters,
} from '@haulbook/data';

import { useList, useQueued } from '@app/data';
import { latestDatedFirst } from '@app/features/documents';

/** Unsent payments first, then the server's. */
export function usePayments(query: PaymentFilters & { q: string }) {
  const { q, reconciled, flagged } = query;
  const { items, ...list } = useList(
    'listPayments',
    { query },
    {
      matches: payment =>
        matchesPaymentFilters(payment, query) &&
        matchesSearch(
          [payment.partyName, payment.reference, payment.waybill].join(' '),
          q,
        ),
      compare: latestDatedFirst,
    },
  );
  const pending = useQueued('createPayment').filter(
    ({ id, summary, input: { body } }) =>
      !reconciled &&
      !flagged &&
      matchesEnteredPayment(body, query) &&
      matchesSearch(`${summary} ${body.reference ?? ''}`, q) &&
      !items?.some(payment => payment.id === id),
  );
  return { ...list, items: [...pending.reverse(), ...(items ?? [])] };
}
