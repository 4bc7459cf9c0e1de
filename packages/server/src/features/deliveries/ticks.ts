import { keyBy, partition } from 'es-toolkit';

import {
  type Api,
  believedEventTime,
  conflict,
  matchScan,
  type RouteRequest,
  runNumber,
} from '@haulbook/data';

import type { DeliveryRunRow, ShipmentRow, Store } from '../../db';
import { noteShipments } from '../shipments';

import { findScanned } from './checklist';
import { loadStopMaker } from './describe';
import { getRunRow, getRunTally } from './queries';
import { runMoved } from './service';
import { addStops, findUnfit, removeStops, stopsOf } from './stops';

// A tick may sync long after it was made. One that a colleague has made too is
// no fault, even once the run is closed.

type Tick = { run: DeliveryRunRow; rows: ShipmentRow[]; at?: string | null };

async function standingStops(store: Store, runId: string) {
  const stops = await stopsOf(store, runId);
  return keyBy(
    stops.filter(stop => !stop.takenOff),
    stop => stop.shipmentId,
  );
}

async function tickOn(store: Store, { run, rows, at }: Tick) {
  const stops = await standingStops(store, run.id);
  const fresh = rows.filter(row => !stops[row.id]);
  if (fresh.length === 0) return [];
  // It went with the driver, whose outcome and cash are behind it in the queue.
  const wasInTime = (closedAt: string) =>
    Boolean(at) && believedEventTime(at, store.now).at <= closedAt;
  if (run.closedAt && !wasInTime(run.closedAt)) {
    throw await runMoved(store, run);
  }
  const refused = await findUnfit(store, run, fresh);
  const refusedIds = new Set(refused.map(one => one.shipmentId));
  const fit = fresh.filter(row => !refusedIds.has(row.id));
  await addStops(store, run, fit, at);
  return refused;
}

async function tickOff(store: Store, { run, rows, at }: Tick) {
  const stops = await standingStops(store, run.id);
  const [delivered, others] = partition(
    rows.filter(row => stops[row.id]),
    row => stops[row.id]!.outcome === 'DELIVERED',
  );
  // The close has freed them already.
  if (run.status !== 'CLOSED') {
    await removeStops(store, run, others);
  }
  if (run.status === 'OUT') {
    const note = `Taken off run ${runNumber(run.serial)}`;
    await noteShipments(store, others, { note, at });
  }
  return delivered.map(({ id, waybill }) => ({
    shipmentId: id,
    waybill,
    reason: `${waybill} has been delivered`,
  }));
}

async function tick(store: Store, on: boolean, given: Tick) {
  const refused = await (on ? tickOn : tickOff)(store, given);
  if (refused.length === given.rows.length) {
    throw conflict(
      on ? 'CANNOT_SEND_OUT' : 'CANNOT_TAKE_OFF',
      refused[0]!.reason,
    );
  }
  return refused;
}

export async function tickDeliveryRun(
  store: Store,
  { id, body: { shipmentIds, on, at } }: RouteRequest<Api['tickDeliveryRun']>,
) {
  const run = await getRunRow(store, id);
  const rows = await store.getAll('shipments', shipmentIds, 'Shipment');
  const refused = await tick(store, on, { run, rows, at });
  return { ...(await getRunTally(store, id)), refused };
}

export async function scanOntoDeliveryRun(
  store: Store,
  { id, body: { code, at } }: RouteRequest<Api['scanOntoDeliveryRun']>,
) {
  const run = await getRunRow(store, id);
  const match = matchScan(code, await findScanned(store, run, code));
  if ('ambiguous' in match) throw conflict('SCAN_AMBIGUOUS', match.ambiguous);
  if ('unknown' in match) {
    throw conflict(
      'SCAN_UNKNOWN',
      `No shipment has the waybill ${match.unknown}`,
    );
  }
  await tick(store, true, { run, rows: [match.found], at });
  const row = await store.get('shipments', match.found.id, 'Shipment');
  const toStop = await loadStopMaker(store, [row]);
  const stops = await standingStops(store, id);
  return {
    ...(await getRunTally(store, id)),
    item: toStop(row, stops[row.id]),
  };
}
