// Gives the random books lanes and services, and a second account of revenue.

import { STEPS } from './plans';
import { dateOf, sum } from './units';

function anyRoute({ dice, firm }) {
  const branches = [firm.DEL, firm.BOM, firm.MAA];
  return {
    originBranchId: dice.pick(branches).id,
    destBranchId: dice.pick(branches).id,
    serviceType: dice.pick(['STANDARD', 'EXPRESS', 'FREIGHT']),
  };
}

/** A new invoice keeps its shipments' routes as they are at issue. */
const issuing = step => async run => {
  await step(run);
  for (const document of run.model.documents) {
    document.lines ??= document.shipments?.map(one => ({ ...one, noted: 0 }));
  }
};

export const REVENUE_STEPS = {
  ...STEPS,
  invoice: issuing(STEPS.invoice),
  reissue: issuing(STEPS.reissue),

  async book(run) {
    const route = anyRoute(run);
    const booking = changes => run.firm.booking({ ...changes, ...route });
    await STEPS.book({ ...run, firm: { booking } });
    run.model.shipments.at(-1).route = route;
  },

  async reroute(run) {
    const shipment = run.dice.prefer(
      run.model.shipments.filter(one => !one.cancelled),
      one => one.invoice,
    );
    if (!shipment) return;
    shipment.route = anyRoute(run);
    await run.call('updateShipment', { id: shipment.id, body: shipment.route });
  },

  /** The usual note, naming a shipment where it has room. */
  async creditShipment(run) {
    const correct = async (name, { body }, rules) => {
      const cents = Math.round(body.amount * 100);
      const line = run.model.documents
        .find(({ id }) => id === body.invoiceId)
        .lines?.find(({ amount, noted }) => cents <= amount - noted);
      const request = { body: { ...body, shipmentId: line?.id } };
      const done = await run.correct(name, request, rules);
      if (done && line) {
        line.noted += cents;
        done.made.line = line;
      }
      return done;
    };
    await STEPS.creditNote({ ...run, correct });
  },
};

/** Each piece of revenue dated in those days, with the key of its row in every cut. */
export function sharesOf(model, from, to) {
  return model.entries.flatMap(({ subject, cents, day }) => {
    if (day < from || day > to) return [];
    const sign = Math.sign(cents);
    const share = (amount, shipments, { route } = {}) => ({
      cents: sign * amount,
      shipments: sign * shipments,
      month: dateOf(day).slice(0, 7),
      customer: subject.party.id,
      branch: route?.originBranchId ?? 'none',
      lane: route ? `${route.originBranchId}_${route.destBranchId}` : 'none',
      service: route?.serviceType ?? 'none',
    });
    if (subject.type === 'note')
      return share(subject.subtotal, 0, subject.line);
    return [
      ...(subject.lines ?? []).map(line => share(line.amount, 1, line)),
      ...(subject.other ? [share(subject.other, 0)] : []),
    ];
  });
}

export function withheldOf(model, from, to, partyKind) {
  const entries = model.entries.filter(
    ({ subject, day }) =>
      subject.kind === 'WITHHELD_TAX' &&
      subject.party.kind === partyKind &&
      from <= day &&
      day <= to,
  );
  return 0 - sum(entries);
}
