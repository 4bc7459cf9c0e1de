import { compact } from 'es-toolkit';

import {
  conflict,
  issuedInvoiceOf,
  moveNamesBranch,
  noteOfEvent,
  type ShipmentEventInput,
  type ShipmentStatus,
  whyShipmentCantMoveAlone,
} from '@haulbook/data';

import type { ShipmentRow, Store } from '../../db';
import { findStopOfEvent, isLateReport, recordOutcome } from '../deliveries';
import { releaseFromSheet } from '../loading';
import { releaseHeldReceipts } from '../payments';
import { releaseFromPickup } from '../pickups';
import { keepShortIfApart } from '../pieces';
import {
  getShipment,
  invoiceOf,
  movedByConflict,
  moveShipments,
  noteShipments,
  positionOf,
  unlinkReturn,
} from '../shipments';

async function branchOfMove(
  store: Store,
  row: ShipmentRow,
  status: ShipmentStatus,
  named?: string | null,
) {
  if (status === 'OUT_FOR_DELIVERY' && named && named !== row.destBranchId) {
    throw conflict(
      'ILLEGAL_MOVE',
      `${row.waybill} goes out for delivery only from its destination branch`,
    );
  }
  if (named || row.status !== 'IN_TRANSIT' || !row.manifestId) return named;
  // Unless told otherwise, it turned up where it should have arrived.
  const manifest = await store.get('manifests', row.manifestId, 'Manifest');
  return manifest.destBranchId;
}

async function undoBooking(store: Store, row: ShipmentRow) {
  const invoice = issuedInvoiceOf({ invoice: await invoiceOf(store, row) });
  if (invoice) {
    throw conflict(
      'SHIPMENT_INVOICED',
      `${row.waybill} is on invoice ${invoice.number}. Void that before cancelling`,
    );
  }
  await store.patch('shipments', row, { invoiceId: null });
  await unlinkReturn(store, row);
}

async function move(
  store: Store,
  row: ShipmentRow,
  status: ShipmentStatus,
  { note, receiverName, branchId, at }: ShipmentEventInput,
) {
  const reason = whyShipmentCantMoveAlone(positionOf(row), status);
  if (reason) throw conflict('ILLEGAL_MOVE', reason);
  const find = { branchId, note, at };
  if (status === 'AT_BRANCH' && (await keepShortIfApart(store, row, find)))
    return;
  if (status === 'CANCELLED') await undoBooking(store, row);
  await releaseFromPickup(store, row);
  await releaseFromSheet(store, row);
  if (status === 'CANCELLED' || status === 'RETURNED') {
    await releaseHeldReceipts(store, row.id);
  }
  await moveShipments(store, [row], {
    status,
    note,
    at,
    receiverName: status === 'DELIVERED' ? receiverName : null,
    branchId: await branchOfMove(store, row, status, branchId),
    // A desk may record a move from afar: that doesn't bring the shipment to it.
    changes: moveNamesBranch(positionOf(row), status)
      ? {}
      : { currentBranchId: row.currentBranchId },
  });
}

export async function addShipmentEvent(
  store: Store,
  { id, body }: { id: string; body: ShipmentEventInput },
) {
  const { status, receiverName, branchId, at } = body;
  const row = await store.get('shipments', id, 'Shipment');
  if (branchId) await store.get('branches', branchId, 'Branch');
  const stop = await findStopOfEvent(store, row, body);
  const hasMoved = row.status !== body.expectedStatus;
  if (hasMoved && !isLateReport(body, stop)) {
    throw await movedByConflict(store, row);
  }
  if (status && !hasMoved) await move(store, row, status, body);
  else {
    const note = status
      ? compact([
          `Also reported as delivered to ${receiverName}`,
          body.note,
        ]).join('. ')
      : noteOfEvent(body);
    await noteShipments(store, [row], { note, branchId, at });
  }
  await recordOutcome(store, row, body, stop);
  return getShipment(store, id);
}
