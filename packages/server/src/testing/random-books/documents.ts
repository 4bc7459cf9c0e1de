import { roundOff } from './rounding';
import { fill, isLive, REASON, receiptsFor } from './settling';
import { dateOf, moneyOf, sum, withTax } from './units';

/** Nothing is on two invoices on one day, so not before the void that freed it. */
async function issue({ model, dice, call }, { id }, draft) {
  const { party, shipments, other, reissues } = draft;
  const replaced = model.documents.filter(
    one =>
      (one === reissues && other > 0) ||
      one.shipments?.some(shipment => shipments.includes(shipment)),
  );
  const date = Math.max(dice.recentDay(), ...replaced.map(one => one.voidedOn));
  const due = date + dice.upTo(30);
  const body = { issueDate: dateOf(date), dueDate: dateOf(due) };
  if (!(await call('updateInvoice', { id, body }, model.isOpenDay(date)))) {
    return call('deleteInvoice', { id });
  }
  await call('issueInvoice', { id });
  const serial = model.documents.filter(one => one.shipments).length + 1;
  const subtotal = other + sum(shipments, shipment => shipment.amount);
  const document = model.addDocument({
    ...{ id, party, date, due, shipments, other, subtotal },
    number: `INV-${serial}`,
    cents: withTax(subtotal),
  });
  for (const one of replaced) one.isReplaced = true;
  for (const shipment of shipments) shipment.invoice = document;
  const receipts = receiptsFor(model, shipments);
  for (const receipt of receipts) {
    fill(model, receipt, document);
    receipt.waiting = false;
  }
  roundOff(model, document, receipts);
}

/** Each step asks the model whether the server should take it, then does both. */
export const documentSteps = {
  async book({ model, dice, call, firm, customers }) {
    const party = dice.pick(customers);
    const freight = dice.cents();
    const charge = dice.pick([0, 0, dice.cents()]);
    const body = firm.booking({
      customerId: party.id,
      freight: moneyOf(freight),
      charges: charge ? [{ name: 'Handling', amount: moneyOf(charge) }] : [],
      paymentMode: 'PREPAID',
    });
    const { id } = await call('createShipment', { body });
    model.shipments.push({ id, party, amount: freight + charge });
  },

  async cancel({ model, dice, call }) {
    const shipment = dice.pick(model.shipments.filter(one => !one.cancelled));
    if (!shipment) return;
    const body = { status: 'CANCELLED', expectedStatus: 'BOOKED', note: 'No' };
    const request = { id: shipment.id, body };
    if (await call('addShipmentEvent', request, !shipment.invoice)) {
      shipment.cancelled = true;
      for (const one of receiptsFor(model, [shipment])) one.waiting = false;
    }
  },

  async invoice(run) {
    const { model, dice, call } = run;
    const free = model.shipments.filter(one => !one.invoice && !one.cancelled);
    const party = dice.pick(free)?.party;
    if (!party) return;
    const shipments = free.filter(one => one.party === party);
    const shipmentIds = shipments.map(({ id }) => id);
    const other = dice.pick([0, 0, 0, dice.cents()]);
    const otherLines = other
      ? [{ description: 'Storage', amount: moneyOf(other) }]
      : [];
    const body = { customerId: party.id, shipmentIds, otherLines };
    const draft = await call('createInvoice', { body });
    await issue(run, draft, { party, shipments, other });
  },

  async reissue(run) {
    const { model, dice, call } = run;
    const freeOf = ({ shipments = [] }) =>
      shipments.filter(one => !one.invoice && !one.cancelled);
    const otherOf = ({ other = 0, isReplaced }) => (isReplaced ? 0 : other);
    const voided = dice.pick(
      model.documents.filter(
        one => !isLive(one) && (freeOf(one).length || otherOf(one)),
      ),
    );
    if (!voided) return;
    const draft = await call('reissueInvoice', { id: voided.id });
    await issue(run, draft, {
      party: voided.party,
      shipments: freeOf(voided),
      other: otherOf(voided),
      reissues: voided,
    });
  },

  async openingInvoice({ model, dice, call, customers }) {
    const [party, cents] = [dice.pick(customers), dice.cents()];
    const date = model.today - dice.upTo(dice.pick([10, 10, 40]));
    const due = date + dice.upTo(30);
    const number = `OLD-${model.documents.length}`;
    const body = {
      customerId: party.id,
      number,
      issueDate: dateOf(date),
      dueDate: dateOf(due),
      amount: moneyOf(cents),
    };
    const { id } = await call('createOpeningInvoice', { body });
    model.addDocument({ id, party, number, date, due, cents });
  },

  async bill({ model, dice, call, vendor }) {
    const [party, cents, date] = [vendor, dice.cents(), dice.recentDay()];
    const number = `NC-${model.documents.length}`;
    const body = {
      vendorId: party.id,
      billNo: number,
      date: dateOf(date),
      amount: moneyOf(cents),
    };
    const bill = await call('createVendorBill', { body }, date <= model.today);
    if (bill) {
      const due = date + party.creditDays;
      model.addDocument({ id: bill.id, party, number, date, due, cents });
    }
  },

  async void({ model, dice, correct }) {
    const document = dice.prefer(
      model.documents,
      one => model.open(one) === one.cents,
    );
    if (!document) return;
    const { id, party, figure, cents, shipments = [] } = document;
    const notes = model
      .creditsOf('note')
      .filter(({ invoice }) => invoice === document);
    // One that was voided on its own day never stood.
    const stood = notes.filter(note => model.worth(note, note.date) < 0);
    const done = await correct(
      party.kind === 'VENDOR' ? 'voidVendorBill' : 'voidInvoice',
      { id, body: REASON },
      {
        isAllowed: isLive(document) && !notes.some(isLive),
        from: Math.max(
          ...[document, ...stood].map(one => model.lastEntryOn(one)),
        ),
        change: day => model.post(document, figure, -cents, day),
      },
    );
    if (!done) return;
    Object.assign(document, { ended: true, voidedOn: done.day });
    for (const shipment of shipments) shipment.invoice = null;
    for (const one of receiptsFor(model, shipments)) one.waiting = true;
  },
};
