import {
  type Api,
  conflict,
  issuedInvoiceOf,
  type RouteRequest,
  whyShipmentCantBeLost,
} from '@haulbook/data';

import type { Store } from '../../db';
import { releaseFromSheet } from '../loading';
import { releaseHeldReceipts } from '../payments';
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
  if (row.short) {
    await moveShipments(store, [row], { ...entry, status: 'AT_BRANCH' });
    return getShipment(store, id);
  }
  // One on a vehicle, or with a driver, is back on that journey.
  const isOnTheRoad = ['IN_TRANSIT', 'OUT_FOR_DELIVERY'].includes(row.status);
  await clearLost(store, [row]);
  await noteShipments(store, [row], {
    ...entry,
    changes: isOnTheRoad ? {} : { currentBranchId: branchId },
  });
  return getShipment(store, id);
}
