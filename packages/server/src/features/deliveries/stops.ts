import { keyBy, uniq } from 'es-toolkit';
import { sql, type SqlBool } from 'kysely';

import { invalid, MOST_STOPS, runNumber, whyNotOnRun } from '@haulbook/data';

import type { DeliveryRunRow, ShipmentRow, Store } from '../../db';
import { loadBranches } from '../branches';
import { idsOf } from '../dock';
import { moveShipments, noteShipments } from '../shipments';

import { getRunRow } from './queries';

const TAKEN_OFF = 'Taken off';

export const stopsOf = (store: Store, runId: string) =>
  store.from('runStops').selectAll().where('runId', '=', runId).execute();

/** Those that a run holds now, or held when it closed. */
export async function shipmentsOnRun(store: Store, runId: string) {
  const stops = (await stopsOf(store, runId)).filter(stop => !stop.takenOff);
  const ids = stops.map(stop => stop.shipmentId);
  return store.getAll('shipments', ids, 'Shipment');
}

export async function setRunOf(
  store: Store,
  shipments: { id: string }[],
  runId: string | null,
) {
  if (shipments.length === 0) return;
  await store
    .update('shipments')
    .set({ runId })
    .where('id', 'in', idsOf(shipments))
    .execute();
}

/** Those that can't go on the run, each with its reason. */
export async function findUnfit(
  store: Store,
  run: DeliveryRunRow,
  rows: ShipmentRow[],
) {
  const branch = await loadBranches(store);
  const others = await store.getAll(
    'deliveryRuns',
    uniq(rows.flatMap(row => row.runId ?? [])),
    'Delivery run',
  );
  const runById = keyBy(others, other => other.id);
  const from = { ...run, branchCode: branch(run.branchId).code };
  return rows.flatMap(row => {
    const other = runById[row.runId ?? ''];
    const parcel = {
      ...row,
      lost: row.lost === 1,
      short: row.short === 1,
      destCode: branch(row.destBranchId).code,
      otherRun: other && runNumber(other.serial),
    };
    const reason = whyNotOnRun(parcel, from);
    return reason ? [{ shipmentId: row.id, waybill: row.waybill, reason }] : [];
  });
}

/** One that is out for delivery already gets a note, since it has no move to make. */
export async function sendOut(
  store: Store,
  run: DeliveryRunRow,
  rows: ShipmentRow[],
  at?: string | null,
) {
  const name = `${runNumber(run.serial)} · ${run.driverName}`;
  const isOut = (row: ShipmentRow) => row.status === 'OUT_FOR_DELIVERY';
  await moveShipments(
    store,
    rows.filter(row => !isOut(row)),
    { status: 'OUT_FOR_DELIVERY', note: `Run ${name}`, at },
  );
  await noteShipments(store, rows.filter(isOut), {
    note: `Out again on run ${name}`,
    at,
  });
}

/** For shipments that `findUnfit` has passed. One that was taken off gets its old stop back. */
export async function addStops(
  store: Store,
  run: DeliveryRunRow,
  rows: ShipmentRow[],
  at?: string | null,
) {
  if (rows.length === 0) return;
  const stops = await stopsOf(store, run.id);
  const known = new Set(stops.map(stop => stop.shipmentId));
  const fresh = rows.filter(row => !known.has(row.id));
  if (stops.length + fresh.length > MOST_STOPS) {
    throw invalid(
      'shipmentIds',
      `${runNumber(run.serial)} is full: a run holds at most ${MOST_STOPS} shipments`,
    );
  }
  if (fresh.length < rows.length) {
    await store
      .update('runStops')
      .set({ takenOff: null })
      .where('runId', '=', run.id)
      .where('shipmentId', 'in', idsOf(rows))
      .execute();
  }
  const last = Math.max(0, ...stops.map(stop => stop.position));
  await store.insert(
    'runStops',
    fresh.map((row, index) => ({
      runId: run.id,
      shipmentId: row.id,
      position: last + index + 1,
      earlierAttempts: row.attempts,
      outcome: null,
      outcomeAt: null,
      receiverName: null,
      reason: '',
      signed: 0,
      late: 0,
      takenOff: null,
    })),
  );
  if (run.status !== 'CLOSED') await setRunOf(store, rows, run.id);
  if (run.status !== 'OPEN') await sendOut(store, run, rows, at);
}

/** A run that has started keeps the stops, with `why`, for its driver to see. */
export async function removeStops(
  store: Store,
  run: DeliveryRunRow,
  shipments: { id: string }[],
  why = TAKEN_OFF,
) {
  if (shipments.length === 0) return;
  const theirs = sql<SqlBool>`"runId" = ${run.id} and "shipmentId" in (${sql.join(idsOf(shipments))})`;
  if (run.status === 'OPEN')
    await store.deleteFrom('runStops').where(theirs).execute();
  else
    await store
      .update('runStops')
      .set({ takenOff: why })
      .where(theirs)
      .execute();
  await setRunOf(store, shipments, null);
}

/** For a shipment that is lost, or leaves its destination some other way. It adds no event. */
export async function releaseFromRun(
  store: Store,
  shipment: Pick<ShipmentRow, 'id' | 'runId'>,
  why = TAKEN_OFF,
) {
  if (!shipment.runId) return;
  const run = await getRunRow(store, shipment.runId);
  await removeStops(store, run, [shipment], why);
}
