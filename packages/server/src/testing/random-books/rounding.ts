// Each shipment's tax is rounded for Collect, and the invoice's only once.

import { adjust, receiptsFor, reverseAdjustment } from './settling';
import { sum, withTax } from './units';

/** What Collect still asks, whatever else has paid the invoice. */
export function uncollected(model, shipment) {
  const { invoice: document, amount } = shipment;
  const collected = sum(
    model.credits.filter(credit => credit.shipment === shipment),
    credit =>
      model.unallocated(credit) +
      (document ? model.allocated({ credit, document }) : 0),
  );
  return Math.max(0, withTax(amount) - collected);
}

/** Once every shipment is paid for, the customer owes nothing and is owed nothing. */
export function roundOff(model, invoice, receipts) {
  const { shipments, other } = invoice;
  if (receipts.length === 0 || shipments.some(one => uncollected(model, one))) {
    return;
  }
  const asked = withTax(other) + sum(shipments, one => withTax(one.amount));
  const overpaid = receiptsFor(model, shipments);
  const over = sum(overpaid, one => model.unallocated(one));
  const short = model.open(invoice);
  const day = Math.max(
    model.firstOpen,
    ...model.allocationsOf({ document: invoice }).map(row => row.day),
    ...overpaid.flatMap(credit => [
      model.lastEntryOn(credit),
      ...model.allocationsOf({ credit }).map(row => row.day),
    ]),
  );
  if (short > 0 && short <= invoice.cents - asked) {
    adjust(model, invoice, { cents: short, rounds: invoice }, day);
  } else if (short === 0 && over <= asked - invoice.cents) {
    for (const one of overpaid) {
      const cleared = model.post(one, 'adjusted', model.unallocated(one), day);
      cleared.rounds = invoice;
    }
  }
}

/** Allocating a collection to its own invoice may complete that invoice's collections. */
export function allocating(model, payment, allocate) {
  const document = payment.shipment?.invoice;
  const paid = () => document && model.allocated({ credit: payment, document });
  const before = paid();
  allocate();
  if (paid() !== before) roundOff(model, document, [payment]);
}

/** The overpayments that are cleared still, by hand or as an invoice's rounding. */
export const standingClearings = model =>
  model.entries.filter(
    entry =>
      entry.subject.type === 'payment' &&
      entry.figure === 'adjusted' &&
      entry.cents > 0 &&
      !model.entries.some(({ undoes }) => undoes === entry),
  );

export function undoClearing(model, entry, day) {
  const { subject, cents } = entry;
  const undone = model.post(
    subject,
    'adjusted',
    -cents,
    Math.max(day, entry.day),
  );
  undone.undoes = entry;
}

/** An invoice's rounding is undone with any of its shipments' receipts. */
export function undoRounding(model, receipt, invoice, day) {
  const pays = model.allocated({ credit: receipt, document: invoice }) > 0;
  const isCollection = receipt.shipment && pays;
  for (const entry of standingClearings(model)) {
    if (
      entry.rounds === invoice &&
      (isCollection || entry.subject === receipt)
    ) {
      undoClearing(model, entry, day);
    }
  }
  for (const one of model.creditsOf('adjustment')) {
    if (one.rounds === invoice && isCollection) {
      reverseAdjustment(model, one, Math.max(day, one.date));
    }
  }
}
