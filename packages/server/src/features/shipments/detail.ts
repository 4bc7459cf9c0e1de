import { sortBy } from 'es-toolkit';

import {
  runNumber,
  sheetNumber,
  type Shipment,
  type ShipmentEvent,
  withoutKeptPlan,
} from '@haulbook/data';

import type { NewRow, ShipmentRow, Store } from '../../db';
import { receiptsOfShipment } from '../payments';

import {
  loadBilling,
  loadInvoices,
  loadNames,
  type Names,
  toSummary,
} from './describe';
import { openExceptions, toException } from './exceptions';

export const toEvent = (
  row: NewRow<'shipmentEvents'> & { userName: string },
  names: Names,
): ShipmentEvent => ({
  id: `${row.shipmentId}:${row.number}`,
  shipmentId: row.shipmentId,
  status: row.status,
  branchId: row.branchId,
  branchName: row.branchId && names.branch(row.branchId).name,
  at: row.at,
  claimedAt: row.claimedAt,
  userId: row.userId,
  userName: row.userName,
  note: row.note,
  receiverName: row.receiverName,
});

export const eventsOf = (store: Store, shipmentId: string) =>
  store
    .from('shipmentEvents')
    .innerJoin('users', 'users.id', 'shipmentEvents.userId')
    .selectAll('shipmentEvents')
    .select('users.name as userName')
    .where('shipmentId', '=', shipmentId);

async function follow<Link>(
  id: string | null,
  read: (id: string) => { executeTakeFirstOrThrow(): Promise<Link> },
) {
  return id ? read(id).executeTakeFirstOrThrow() : null;
}

export const invoiceOf = async (store: Store, row: ShipmentRow) =>
  (await loadInvoices(store, [row]))(row);

async function linksOf(store: Store, row: ShipmentRow) {
  const shipment = (id: string) =>
    store.from('shipments').select(['id', 'waybill']).where('id', '=', id);
  const sheet = await follow(row.sheetId, id =>
    store.from('loadingSheets').select(['id', 'serial']).where('id', '=', id),
  );
  const run = await follow(row.runId, id =>
    store.from('deliveryRuns').select(['id', 'serial']).where('id', '=', id),
  );
  return {
    pickup: await follow(row.pickupId, id =>
      store
        .from('pickups')
        .select(['id', 'date', 'status'])
        .where('id', '=', id),
    ),
    sheet: sheet && { id: sheet.id, number: sheetNumber(sheet.serial) },
    manifest: await follow(row.manifestId, id =>
      store
        .from('manifests')
        .select(['id', 'number', 'originBranchId', 'destBranchId'])
        .where('id', '=', id),
    ),
    run: run && { id: run.id, number: runNumber(run.serial) },
    returnOf: await follow(row.returnOfId, shipment),
    returnedBy: await follow(row.returnId, shipment),
  };
}

async function signatureOf(store: Store, { id, status }: ShipmentRow) {
  if (status !== 'DELIVERED') return null;
  const signature = await store
    .from('signatures')
    .select('path')
    .where('shipmentId', '=', id)
    .executeTakeFirst();
  return signature?.path ?? null;
}

async function isBackAtBranch(store: Store, row: ShipmentRow) {
  if (row.status !== 'OUT_FOR_DELIVERY' || row.runId || row.lost) return false;
  const stop = await store
    .from('runStops')
    .select('runId')
    .where('shipmentId', '=', row.id)
    .limit(1)
    .executeTakeFirst();
  return Boolean(stop);
}

export async function getShipment(store: Store, id: string): Promise<Shipment> {
  const row = await store.get('shipments', id, 'Shipment');
  const names = await loadNames(store, [row]);
  const billingOf = await loadBilling(store, [row]);
  const written = await eventsOf(store, id).orderBy('number').execute();
  const events = sortBy(withoutKeptPlan(written), ['at', 'number']);
  const exceptions = await openExceptions(store)
    .where('shipmentId', '=', id)
    .orderBy('at')
    .orderBy('shipmentExceptions.id')
    .execute();
  return {
    ...toSummary(store, row, names, billingOf(row)),
    ...(await linksOf(store, row)),
    backAtBranch: await isBackAtBranch(store, row),
    signature: await signatureOf(store, row),
    receipts: await receiptsOfShipment(store, id),
    exceptions: exceptions.map(one => toException(one, names.branch)),
    events: events.map(event => toEvent(event, names)),
  };
}
