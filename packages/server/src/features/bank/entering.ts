import { upperFirst } from 'es-toolkit';

import {
  correctionDates,
  type Day,
  describePaid,
  describeReversal,
  formatDate,
  fromHundredths,
  invalid,
  latestDay,
  LIMITS,
  type MatchLineInput,
  type PaymentDetail,
  type PaymentInput,
  signsIn,
} from '@haulbook/data';

import type { BankLineRow, Store } from '../../db';
import { type ServerContext, writeByName } from '../../http';
import { fromPayment, limitsOfCancelling, openDays } from '../books';
import { paymentSubject } from '../payments';

import {
  loadCorrections,
  loadPayments,
  paymentEntries,
  unmatchedCorrections,
} from './entries';
import { saveMatches } from './recorded';
import type { Settlement } from './settling';

/** The nearest day on which something can be entered. */
export const openDayFor = (store: Store, day: Day) =>
  latestDay(day < store.today ? day : store.today, openDays(store).firstOpen);

const ifMoved = (line: BankLineRow, date: Day) =>
  date === line.date ? '' : `, entered on ${formatDate(date, line.date)}`;

/** Goes the way of the payment form, with its checks and its audit entry. */
export async function recordPayment(
  store: Store,
  server: ServerContext,
  lineId: string | undefined,
  body: PaymentInput,
) {
  const payment: PaymentDetail = JSON.parse(
    await writeByName(store, server, 'createPayment', { body }),
  );
  const { id, seq } = await store.get('payments', payment.id, 'Payment');
  if (lineId) {
    await saveMatches(store, lineId, [
      { entryNo: seq, kind: 'PAYMENT', paymentId: id },
    ]);
  }
  return payment;
}

/** Reverses it on that day, or on the first after it that works, and gives the day. */
export async function reverseFrom(
  store: Store,
  server: ServerContext,
  id: string,
  { day, reason }: { day?: Day; reason: string },
) {
  const payment = await store.get('payments', id, 'Payment');
  const limits = await limitsOfCancelling(store, fromPayment(payment));
  const { earliest } = correctionDates(limits, openDays(store));
  const date = latestDay(earliest, day);
  await writeByName(store, server, 'reversePayment', {
    id,
    body: { reason, date },
  });
  return date;
}

const shortened = (text: string) =>
  text.slice(0, LIMITS.nameLength).replace(/\p{Cs}$/u, '');

export async function enterPayment(
  store: Store,
  server: ServerContext,
  line: BankLineRow,
  { partyId, allocations, deductions, autoAllocate }: MatchLineInput,
): Promise<Settlement> {
  const payment = await recordPayment(store, server, line.id, {
    direction: line.amount > 0 ? 'IN' : 'OUT',
    partyId: partyId ?? '',
    date: openDayFor(store, latestDay(line.date, line.enterFrom)),
    amount: fromHundredths(Math.abs(line.amount)),
    method: signsIn(line.description).cheque ? 'CHEQUE' : 'BANK_TRANSFER',
    reference: shortened(
      line.description.includes(line.reference)
        ? line.description
        : `${line.reference} ${line.description}`,
    ),
    allocations,
    deductions,
    autoAllocate: autoAllocate ?? !allocations,
  });
  const withheld = payment.adjustments.filter(
    ({ kind }) => kind === 'WITHHELD_TAX',
  );
  const paid = { ...payment, deductions: withheld };
  return {
    kind: 'NEW_PAYMENT',
    partyId,
    outcome:
      upperFirst(describePaid(paid, line.amount, store.org)) +
      ifMoved(line, payment.date),
  };
}

/** All but the date of the request that would record it again. */
function requestFor(payment: PaymentDetail): Omit<PaymentInput, 'date'> {
  const { direction, partyId, amount, method, reference, shipmentId } = payment;
  const deductions = payment.adjustments.flatMap(
    ({ docType, docId, kind, amount: part, reversedOn }) =>
      docType && docId && !reversedOn
        ? { docType, docId, kind, amount: part }
        : [],
  );
  return {
    ...{ direction, partyId, amount, method, reference },
    ...(shipmentId
      ? { shipmentId }
      : { allocations: payment.allocations, deductions }),
    excessAsAdvance: true,
  };
}

export async function enterReversal(
  store: Store,
  server: ServerContext,
  line: BankLineRow,
  id: string,
): Promise<Settlement> {
  const payment = (await paymentSubject.read(store, id)) as PaymentDetail;
  const [entry] = await loadPayments(
    paymentEntries(store).where('payments.id', '=', id),
  );
  if (entry?.amount !== -line.amount) {
    throw invalid(
      'reversePaymentId',
      'The line isn’t this payment’s amount, going the other way',
      'AMOUNTS_DIFFER',
    );
  }
  const date = await reverseFrom(store, server, id, {
    day: openDayFor(store, line.date),
    reason: `Returned by the bank: ${shortened(line.description)}`,
  });
  await saveMatches(
    store,
    line.id,
    await loadCorrections(
      unmatchedCorrections(store)
        .where('paymentId', '=', id)
        .where('ledgerEntries.kind', '=', 'REVERSAL'),
    ),
  );
  return {
    kind: 'REVERSAL',
    outcome: describeReversal(entry, line.date) + ifMoved(line, date),
    reversedPayment: JSON.stringify(requestFor(payment)),
  };
}
