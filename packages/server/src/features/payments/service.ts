import {
  type Api,
  conflict,
  foldForSearch,
  forbidden,
  type RouteRequest,
  toHundredths,
} from '@haulbook/data';

import { newId, type Store, toBit } from '../../db';
import {
  fromPayment,
  postToLedger,
  saveBalances,
  type StoredPayment,
  takeBookEntryNo,
} from '../books';
import { type Custody, findCustody, holdReceipt } from '../cash';
import { indexSearchSuffixes } from '../documents';

import { allocate, checkSomethingIsChosen } from './allocating';
import { fitAsFarAsItGoes, fitExactly, type Fitted } from './fitting';
import { payFromReceipts } from './held-receipts';
import { describePayment } from './queries';

// Enough to say what happened to a payment that named many documents.
const MISFITS_KEPT = 3;

async function savePayment(store: Store, fitted: Fitted, { run }: Custody) {
  const { body, invoice, misfits } = fitted;
  const { direction, partyId, date, method, shipmentId = null } = body;
  const amount = toHundredths(body.amount);
  const excess = shipmentId ? fitted.excess : 0;
  const reference = body.reference ?? '';
  const payment: StoredPayment = {
    id: body.id ?? newId(),
    seq: await takeBookEntryNo(store),
    direction,
    partyId,
    date,
    amount,
    method,
    reference,
    searchReference: foldForSearch(reference),
    shipmentId,
    waiting: toBit(shipmentId !== null && !invoice && excess < amount),
    allocated: 0,
    refunded: 0,
    roundedOff: 0,
    unallocated: amount,
    misfit: [...new Set(misfits)].slice(0, MISFITS_KEPT).join('. ') || null,
    excess,
    reversedOn: null,
    reverseReason: null,
    reconciliationId: null,
    runId: run?.id ?? null,
    afterClose: toBit(run?.status === 'CLOSED'),
    userId: store.user.id,
    createdAt: store.now,
  };
  await store.insert('payments', payment);
  await indexSearchSuffixes(
    store,
    'PAYMENT',
    payment.id,
    payment.searchReference,
  );
  await postToLedger(store, {
    seq: payment.seq,
    partyId,
    date,
    kind: 'PAYMENT',
    paymentId: payment.id,
    amount,
  });
  return payment;
}

export async function createPayment(
  store: Store,
  { body }: RouteRequest<Api['createPayment']>,
) {
  const isCollection =
    body.shipmentId &&
    body.direction === 'IN' &&
    !body.allocations?.length &&
    !body.deductions?.length;
  if (!isCollection && !store.can('bill')) throw forbidden();
  if (body.id && (await store.find('payments', body.id))) {
    throw conflict('ID_TAKEN', 'A payment with this id is already recorded');
  }
  const fit = body.excessAsAdvance ? fitAsFarAsItGoes : fitExactly;
  const fitted = await fit(store, body);
  const custody = await findCustody(store, body);
  const payment = await savePayment(store, fitted, custody);
  await holdReceipt(store, custody, payment);
  if (fitted.invoice) await payFromReceipts(store, fitted.invoice, [payment]);
  if (payment.shipmentId) return describePayment(store, payment);

  await allocate(store, fromPayment(payment), fitted.body);
  const excess = Math.min(fitted.excess, payment.unallocated);
  if (excess > 0) {
    payment.excess = excess;
    await saveBalances(store, [fromPayment(payment)]);
  }
  return describePayment(store, payment);
}

/** A reversed payment is final. */
export async function getLivePayment(store: Store, id: string) {
  const payment = await store.get('payments', id, 'Payment');
  if (payment.reversedOn) {
    throw conflict('PAYMENT_REVERSED', 'This payment has been reversed');
  }
  return payment;
}

export async function allocatePayment(
  store: Store,
  { id, body }: RouteRequest<Api['allocatePayment']>,
) {
  const payment = await getLivePayment(store, id);
  checkSomethingIsChosen(body);
  await allocate(store, fromPayment(payment), body);
  return describePayment(store, payment);
}
