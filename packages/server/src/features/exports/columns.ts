import {
  type Adjustment,
  ADJUSTMENT_LABELS,
  AGEING_BUCKETS,
  AGEING_LABELS,
  CREDIT_NOTE_STATUS_LABELS,
  type CreditNote,
  type Day,
  type Invoice,
  INVOICE_STATUS_LABELS,
  type LedgerItem,
  type Money,
  NO_MONEY,
  type OutstandingItem,
  type PartyKind,
  type Payment,
  PAYMENT_METHOD_LABELS,
  subtractMoney,
} from '@haulbook/data';

import { asText, type Columns } from './csv';

/** A "Net" column counts what stood at the end of `day`, so a later correction leaves an earlier month alone. */
type AsOf = Day | undefined;

const hadHappened = (on: Day | null, day: AsOf) =>
  on !== null && (!day || on <= day);

function kindOf({ opening, debitNote }: Invoice) {
  if (debitNote) return 'Debit note';
  return opening ? 'Opening invoice' : 'Invoice';
}

/** A debit note claims a refund back, and is no sale. */
const wasSale = ({ debitNote, postedOn, voidedOn }: Invoice, day: AsOf) =>
  !debitNote && hadHappened(postedOn, day) && !hadHappened(voidedOn, day);

export const invoiceColumns = (day: AsOf): Columns<Invoice> => ({
  Number: invoice => asText(invoice.number),
  Customer: invoice => asText(invoice.customerName),
  Status: invoice => INVOICE_STATUS_LABELS[invoice.status],
  'Issue date': invoice => invoice.issueDate,
  'Due date': invoice => invoice.dueDate,
  Shipments: invoice => String(invoice.shipmentIds.length),
  Subtotal: invoice => invoice.subtotal,
  'Tax rate %': invoice => invoice.taxRatePct,
  Tax: invoice => invoice.tax,
  Total: invoice => invoice.total,
  Paid: invoice => invoice.paidAmount,
  Balance: invoice => invoice.balance,
  'Void reason': invoice => asText(invoice.voidReason),
  Credited: invoice => invoice.creditedAmount,
  Adjusted: invoice => invoice.adjustedAmount,
  'Round-off': invoice => invoice.roundOff,
  Kind: kindOf,
  'Voided on': invoice => invoice.voidedOn,
  'Net tax': invoice => (wasSale(invoice, day) ? invoice.tax : NO_MONEY),
  'Net invoiced': invoice => (wasSale(invoice, day) ? invoice.total : NO_MONEY),
});

const allocatedTo = ({ allocations }: Pick<Payment, 'allocations'>) =>
  asText(
    allocations.map(({ number, amount }) => `${number} (${amount})`).join(', '),
  );

export type PaymentLine = Payment & { refundedByThen: Money };

/** What stayed with whoever was paid. A refund from a reversed payment is money lost until it is claimed back. */
const netGoing =
  (direction: Payment['direction'], day: AsOf) => (payment: PaymentLine) =>
    payment.direction === direction
      ? subtractMoney(
          hadHappened(payment.reversedOn, day) ? NO_MONEY : payment.amount,
          payment.refundedByThen,
        )
      : '';

export const paymentColumns = (day: AsOf): Columns<PaymentLine> => ({
  Date: payment => payment.date,
  Direction: payment => (payment.direction === 'IN' ? 'Received' : 'Paid'),
  Party: payment => asText(payment.partyName),
  Method: payment => PAYMENT_METHOD_LABELS[payment.method],
  Reference: payment => asText(payment.reference),
  Amount: payment => payment.amount,
  Refunded: payment => payment.refunded,
  Unallocated: payment => payment.unallocated,
  'Allocated to': allocatedTo,
  Waybill: payment => asText(payment.waybill),
  Reconciled: payment => (payment.reconciled ? 'Yes' : 'No'),
  'Reversed on': payment => payment.reversedOn,
  'Reversal reason': payment => asText(payment.reverseReason),
  'Net received': netGoing('IN', day),
  'Net paid': netGoing('OUT', day),
  'Recorded by': payment => asText(payment.recordedBy),
});

export const creditNoteColumns = (day: AsOf): Columns<CreditNote> => ({
  Number: note => asText(note.number),
  Date: note => note.date,
  Customer: note => asText(note.customerName),
  Invoice: note => asText(note.invoiceNumber),
  Waybill: note => asText(note.waybill),
  Reason: note => asText(note.reason),
  Status: note => CREDIT_NOTE_STATUS_LABELS[note.status],
  Subtotal: note => note.subtotal,
  'Tax rate %': note => note.taxRatePct,
  Tax: note => note.tax,
  'Round-off': note => note.roundOff,
  Total: note => note.total,
  'Net tax': note => (hadHappened(note.voidedOn, day) ? NO_MONEY : note.tax),
  'Net credited': note =>
    hadHappened(note.voidedOn, day) ? NO_MONEY : note.total,
  Refunded: note => note.refunded,
  Unallocated: note => note.unallocated,
  'Allocated to': allocatedTo,
  'Voided on': note => note.voidedOn,
  'Void reason': note => asText(note.voidReason),
});

const netFor = (kind: PartyKind, day: AsOf) => (each: Adjustment) => {
  if (each.partyKind !== kind) return '';
  return hadHappened(each.reversedOn, day) ? NO_MONEY : each.amount;
};

export const adjustmentColumns = (day: AsOf): Columns<Adjustment> => ({
  Date: each => each.date,
  Kind: each => ADJUSTMENT_LABELS[each.kind],
  Party: each => asText(each.partyName),
  Invoice: each => (each.docType === 'INVOICE' ? asText(each.number) : ''),
  Bill: each => (each.docType === 'VENDOR_BILL' ? asText(each.number) : ''),
  Reason: each => asText(each.reason),
  Amount: each => each.amount,
  'Net off customers': netFor('CUSTOMER', day),
  'Net off vendors': netFor('VENDOR', day),
  'Reversed on': each => each.reversedOn,
  'Reversal reason': each => asText(each.reverseReason),
});

export const OUTSTANDING_COLUMNS: Columns<OutstandingItem> = {
  Party: item => asText(item.name),
  ...Object.fromEntries(
    AGEING_BUCKETS.map(bucket => [
      AGEING_LABELS[bucket],
      (item: OutstandingItem) => item[bucket],
    ]),
  ),
  Unallocated: item => item.unallocated,
  Balance: item => item.balance,
};

export type LedgerLine = Pick<LedgerItem, 'title' | 'balance'> &
  Partial<LedgerItem>;

export const LEDGER_COLUMNS: Columns<LedgerLine> = {
  Date: line => line.date,
  Entry: line => line.title,
  Reference: line => asText(line.reference),
  Details: line => asText(line.detail),
  Amount: line => line.amount,
  Balance: line => line.balance,
};
