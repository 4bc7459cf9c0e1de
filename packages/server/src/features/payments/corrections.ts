import {
  type Api,
  correctionDay,
  type Day,
  fromHundredths,
  PAYMENT_SIDES,
  type RouteRequest,
} from '@haulbook/data';

import type { PaymentRow, Store } from '../../db';
import {
  fromPayment,
  limitsOfCancelling,
  openDays,
  postToLedger,
  refund,
  type StoredPayment,
  takeBack,
  undoAllocations,
} from '../books';
import { releaseReversedCash } from '../cash';
import { enterDocument } from '../documents';

import { getPayment } from './queries';
import { getLivePayment } from './service';

/** A corrected payment comes up again in the next period. */
async function corrected(store: Store, payment: PaymentRow) {
  await store.patch('payments', payment, { reconciliationId: null });
  return getPayment(store, payment.id);
}

export async function unallocatePayment(
  store: Store,
  { id, body }: RouteRequest<Api['unallocatePayment']>,
) {
  const payment = await getLivePayment(store, id);
  await takeBack(store, fromPayment(payment), body);
  return corrected(store, payment);
}

export async function refundPayment(
  store: Store,
  { id, body }: RouteRequest<Api['refundPayment']>,
) {
  const payment = await getLivePayment(store, id);
  await refund(store, fromPayment(payment), body);
  return corrected(store, payment);
}

/**
 * Money refunded from a payment that never arrived is owed back. As a document
 * it can be aged and paid, or voided if the refund was a mistake too.
 */
async function claimRefund(store: Store, payment: StoredPayment, date: Day) {
  await enterDocument(
    store,
    PAYMENT_SIDES[payment.direction].docType,
    await store.get('parties', payment.partyId, 'Party'),
    {
      // It doesn't end in a digit, so no series of invoices can reach it.
      number: `Refund ${store.org.nextBookEntryNo} owed`,
      date,
      dueDate: date,
      amount: fromHundredths(payment.refunded),
    },
    { debitNote: 1 },
  );
}

export async function reversePayment(
  store: Store,
  { id, body }: RouteRequest<Api['reversePayment']>,
) {
  const { reason } = body;
  const payment = await getLivePayment(store, id);
  const limits = await limitsOfCancelling(store, fromPayment(payment));
  const date = correctionDay(body.date, limits, openDays(store));
  await undoAllocations(store, fromPayment(payment), { date, reason });
  await store.patch('payments', payment, {
    unallocated: 0,
    excess: 0,
    waiting: 0,
    reversedOn: date,
    reverseReason: reason,
  });
  await postToLedger(store, {
    partyId: payment.partyId,
    date,
    kind: 'REVERSAL',
    paymentId: id,
    amount: payment.amount - payment.refunded,
    note: reason,
  });
  await releaseReversedCash(store, payment);
  if (payment.refunded > 0) await claimRefund(store, payment, date);
  return corrected(store, payment);
}
