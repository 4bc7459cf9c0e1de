import {
  cargoOf,
  cashOf,
  countsAsStop,
  countStops,
  type DeliveryRun,
  maxMoney,
  NO_MONEY,
  outcomeOfEvent,
  type RunChecklist,
  type RunStop,
  subtractMoney,
} from '@haulbook/data';

import type { Draft } from '@app/data';

type Unsent<Name extends Draft['name']> = Pick<Draft<Name>, 'id' | 'input'>;
export type UnsentOutcome = Unsent<'addShipmentEvent'>;
export type UnsentReceipt = Unsent<'createPayment'>;

/** The effects of a kind on each read that holds a whole run. */
export function effectsOnRuns<Item>(
  after: (run: DeliveryRun, item: Item) => DeliveryRun,
) {
  const change = (run: DeliveryRun, items: Item[]) => items.reduce(after, run);
  return {
    getDeliveryRun: change,
    getRunChecklist<Read extends RunChecklist>(checklist: Read, items: Item[]) {
      const run = change(checklist.run, items);
      return run === checklist.run ? checklist : { ...checklist, run };
    },
    listCurrentRuns<List extends { items: DeliveryRun[] }>(
      list: List,
      items: Item[],
    ) {
      const runs = list.items.map(run => change(run, items));
      return runs.every((run, index) => run === list.items[index])
        ? list
        : { ...list, items: runs };
    },
  };
}

export const withStops = (run: DeliveryRun, stops: RunStop[]): DeliveryRun => ({
  ...run,
  ...countStops(stops),
  ...cargoOf(stops.filter(countsAsStop)),
  stops,
});

const withStop = (run: DeliveryRun, stop: RunStop) =>
  run.stops.map(one => (one.id === stop.id ? stop : one));

export function runAfterOutcome(
  run: DeliveryRun,
  { input: { id, body } }: UnsentOutcome,
): DeliveryRun {
  const stop = body.runId === run.id && run.stops.find(one => one.id === id);
  const ending = outcomeOfEvent(body);
  if (!stop || !ending || stop.outcome === 'DELIVERED') return run;
  return withStops(
    run,
    withStop(run, {
      ...stop,
      ...ending,
      status: body.status ?? stop.status,
      outcomeAt: body.at ?? null,
      receiverName: body.receiverName ?? null,
      signed: Boolean(body.signature),
      late: run.status === 'CLOSED',
    }),
  );
}

export function runAfterReceipt(
  run: DeliveryRun,
  { id, input: { body } }: UnsentReceipt,
): DeliveryRun {
  const stop = run.stops.find(one => one.id === body.shipmentId);
  // If its answer was lost, the server counts it already.
  if (!stop || run.receipts.some(receipt => receipt.id === id)) return run;
  const { amount, method, runId } = body;
  const toCollect =
    stop.toCollect && maxMoney(NO_MONEY, subtractMoney(stop.toCollect, amount));
  const stops = withStop(run, { ...stop, toCollect });
  if (runId !== run.id) return { ...run, stops };
  const late = run.status === 'CLOSED';
  const receipts = [
    ...run.receipts,
    { id, shipmentId: stop.id, amount, method, late },
  ];
  return { ...run, stops, receipts, cashCollected: cashOf(receipts) };
}

export const outcomesOnRuns = effectsOnRuns(runAfterOutcome);
export const receiptsOnRuns = effectsOnRuns(runAfterReceipt);
