import { uniqBy } from 'es-toolkit';
import { v5 as uuidFrom } from 'uuid';

import type { DeliveryRun, RunStop } from '@haulbook/data';

import { dotted } from '@app/components';
import { defineKind, type Draft } from '@app/data';

import { effectsOnRuns, withStops } from './effects';

/** What a tick or a scan keeps beside its body. */
export interface TickDetails {
  /** A waybill, a code, or how many. */
  name: string;
  /** Those that it adds, for a driver who leaves before it is sent. */
  stops?: RunStop[];
}

export const detailsOf = ({ details }: Draft) =>
  (details ?? { name: '' }) as TickDetails;

export const isTick = ({ name }: Draft) =>
  name === 'tickDeliveryRun' || name === 'scanOntoDeliveryRun';

function withAdded(run: DeliveryRun, added: RunStop[]) {
  const ids = new Set(added.map(stop => stop.id));
  const stops = uniqBy([...run.stops, ...added], stop => stop.id);
  return withStops(
    run,
    stops.map(stop => (ids.has(stop.id) ? { ...stop, takenOff: null } : stop)),
  );
}

function runAfterTick(run: DeliveryRun, item: Draft<'tickDeliveryRun'>) {
  const { id, body } = item.input;
  if (id !== run.id) return run;
  if (body.on) return withAdded(run, detailsOf(item).stops ?? []);
  return withStops(
    run,
    run.stops.filter(
      stop => stop.outcome || !body.shipmentIds.includes(stop.id),
    ),
  );
}

/** With its time, a run that has closed meanwhile still takes it. */
export const timed = <Input extends { body: object }>({
  input,
}: {
  input: Input;
}) => ({
  ...input,
  body: { at: new Date().toISOString(), ...input.body },
});

export const tickKind = defineKind<'tickDeliveryRun'>({
  route: 'tickDeliveryRun',
  title: ({ input }) => (input.body.on ? 'Tick on a run' : 'Untick on a run'),
  complete: timed,
  // An untick waits too, or it could overtake the tick that it undoes.
  needs: ({ input }) =>
    input.body.shipmentIds.map(id => `shipment:${id}:AT_BRANCH`),
  effects: effectsOnRuns(runAfterTick),
  // Each that was refused goes again alone, so that it stays in sight with its reason.
  afterSaving: ({ id, input }, { number, refused }) =>
    refused.map(({ shipmentId, waybill }) => ({
      id: uuidFrom(shipmentId, id),
      name: 'tickDeliveryRun',
      input: { ...input, body: { ...input.body, shipmentIds: [shipmentId] } },
      summary: dotted(waybill, number),
      details: { name: waybill } satisfies TickDetails,
    })),
});

const scanned = effectsOnRuns(
  (run, { id, item }: { id: string; item: RunStop }) =>
    id === run.id ? withAdded(run, [item]) : run,
);

/** A code that the phone's copy of the checklist doesn't list, for the server to judge. */
export const scanKind = defineKind<'scanOntoDeliveryRun'>({
  route: 'scanOntoDeliveryRun',
  title: () => 'Scan onto a run',
  complete: timed,
  savedEffects: {
    getDeliveryRun: (run, saved) => scanned.getDeliveryRun(run, [saved]),
    getRunChecklist: (list, saved) => scanned.getRunChecklist(list, [saved]),
    listCurrentRuns: (list, saved) => scanned.listCurrentRuns(list, [saved]),
  },
});
