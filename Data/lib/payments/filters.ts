import { foldForSearch, isInRange, isPositive, matchesExactly } from '../core';

import type { Payment, PaymentFilters, PaymentInput } from './schema';

type Entered = Pick<
  PaymentInput,
  'direction' | 'partyId' | 'shipmentId' | 'method' | 'date' | 'reference'
>;

/** The filters on what was typed, which an unsent payment can be held to as well. */
export function matchesEnteredPayment(
  payment: Entered,
  filters: PaymentFilters,
) {
  const { direction, partyId, shipmentId, method, date, reference } = filters;
  return (
    matchesExactly(
      { shipmentId: null, ...payment },
      { direction, partyId, shipmentId, method, date },
    ) &&
    isInRange(payment.date, filters) &&
    (!reference ||
      foldForSearch(reference) === foldForSearch(payment.reference ?? ''))
  );
}

/** The server's filters, for payments that are already in hand. A test holds the two together. */
export function matchesPaymentFilters(
  payment: Payment,
  filters: PaymentFilters,
) {
  const { reconciled, flagged, unallocated } = filters;
  const facts = {
    reconciled: payment.reconciled,
    flagged: isPositive(payment.excess) && !payment.reconciled,
    unallocated: isPositive(payment.unallocated) && !payment.waiting,
  };
  return (
    matchesEnteredPayment(payment, filters) &&
    matchesExactly(facts, { reconciled, flagged, unallocated })
  );
}
