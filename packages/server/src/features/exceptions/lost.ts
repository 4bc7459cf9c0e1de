import {
  type Api,
  conflict,
  isOnTheRoad,
  issuedInvoiceOf,
  type RouteRequest,
  whyShipmentCantBeLost,
} from '@haulbook/data';

import type { Store } from '../../db';
import { releaseFromRun } from '../deliveries';
import { releaseFromSheet } from '../loading';
import { releaseHeldReceipts } from '../payments';
import { keepShortIfApart } from '../pieces';
import {
  clearLost,
  getShipment,
  invoiceOf,
  moveShipments,
  noteShipments,
  positionOf,
  recordException,
} from '../shipments';

import { branchOf } from './place';

export async function markLost(
  store: Store,
  { id, body: { reason } }: RouteRequest<Api['markLost']>,
) {
  const row = await store.get('shipments', id, 'Shipment');
  const why = whyShipmentCantBeLost(positionOf(row));
  if (why) throw conflict('CANNOT_BE_LOST', why);
  const isInvoiced = issuedInvoiceOf({ invoice: await invoiceOf(store, row) });
  await releaseFromSheet(store, row);
  await releaseFromRun(store, row, 'Lost');
  await releaseHeldReceipts(store, id);
  await noteShipments(store, [row], {
    note: `Lost: ${reason}`,
    changes: { lost: 1, ...(!isInvoiced && { invoiceId: null }) },
  });
  const branchId = await branchOf(store, row);
  await recordException(store, 'LOST', [row], { branchId, note: reason });
  return getShipment(store, id);
}

export async function markFound(
  store: Store,
  { id, body }: RouteRequest<Api['markFound']>,
) {
  const row = await store.get('shipments', id, 'Shipment');
  const branchId = await branchOf(store, row, body.branchId);
  if (!row.lost) {
    throw conflict('NOT_LOST', `${row.waybill} isn’t marked lost`);
  }
  const entry = { branchId, note: 'Found after it was marked lost' };
  await clearLost(store, [row]);
  const found = { ...row, lost: 0 as const };
  if (!row.short) {
    const changes = isOnTheRoad(positionOf(row))
      ? {}
      : { currentBranchId: branchId };
    await noteShipments(store, [found], { ...entry, changes });
  } else if (!(await keepShortIfApart(store, found, entry))) {
    await moveShipments(store, [found], { ...entry, status: 'AT_BRANCH' });
  }
  return getShipment(store, id);
}
