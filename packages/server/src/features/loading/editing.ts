import {
  type Api,
  conflict,
  type RouteRequest,
  sheetNumber,
} from '@haulbook/data';

import { newId, type NewRow, type Store } from '../../db';
import { requireOpenBranches } from '../branches';
import {
  alreadyMoved,
  checkStatusIsKept,
  requireVendor,
  vehicleColumns,
} from '../dock';

import { putOnSheet, unlinkFromSheet } from './members';
import { loadMorePieces } from './pieces';
import { getLoadingSheet, getSheetRow, getSheetTally } from './queries';

export async function requireOpenSheet(store: Store, id: string) {
  const sheet = await getSheetRow(store, id);
  if (sheet.status === 'OPEN') return sheet;
  throw await alreadyMoved(
    store,
    sheet,
    'SHEET_FINAL',
    `${sheetNumber(sheet.serial)} was already finalised`,
  );
}

export async function createLoadingSheet(
  store: Store,
  { body }: RouteRequest<Api['createLoadingSheet']>,
) {
  const { shipmentIds, ...fields } = body;
  await requireOpenBranches(store, {
    branchId: body.branchId,
    destBranchId: body.destBranchId,
  });
  await requireVendor(store, body.vendorId);
  const sheet: NewRow<'loadingSheets'> = {
    ...fields,
    ...vehicleColumns(body.vehicleNo),
    id: newId(),
    serial: await store.takeSerial('nextSheetNo'),
    vendorId: body.vendorId ?? null,
    status: 'OPEN',
    movedBy: store.user.id,
    manifestId: null,
    revision: 0,
    createdAt: store.now,
  };
  await store.insert('loadingSheets', sheet);
  await putOnSheet(store, sheet, shipmentIds ?? []);
  return getLoadingSheet(store, sheet.id);
}

export async function updateLoadingSheet(
  store: Store,
  { id, body }: RouteRequest<Api['updateLoadingSheet']>,
) {
  const { shipmentIds, ...fields } = body;
  const sheet = await requireOpenSheet(store, id);
  checkStatusIsKept(sheet, body.status, '/finalise');
  const { branchId, destBranchId } = { ...sheet, ...fields };
  await requireOpenBranches(store, { branchId, destBranchId });
  await requireVendor(store, body.vendorId, sheet.vendorId);
  if (shipmentIds) await unlinkFromSheet(store, id);

  const isRerouted =
    branchId !== sheet.branchId || destBranchId !== sheet.destBranchId;
  if (isRerouted && (await getSheetTally(store, id)).shipmentCount > 0) {
    throw conflict(
      'SHEET_NOT_EMPTY',
      'Remove the shipments from this sheet before changing its route',
    );
  }
  const changed = await store.patch('loadingSheets', sheet, {
    ...fields,
    ...vehicleColumns(fields.vehicleNo ?? sheet.vehicleNo),
  });
  await putOnSheet(store, changed, shipmentIds ?? []);
  return getLoadingSheet(store, id);
}

export async function deleteLoadingSheet(store: Store, { id }: { id: string }) {
  await requireOpenSheet(store, id);
  await unlinkFromSheet(store, id);
  await store.deleteFrom('loadingSheets').where('id', '=', id).execute();
}

export async function addToLoadingSheet(
  store: Store,
  { id, body }: RouteRequest<Api['addToLoadingSheet']>,
) {
  await putOnSheet(store, await requireOpenSheet(store, id), body.shipmentIds);
  await loadMorePieces(store, id, body.shipmentIds);
  return getSheetTally(store, id);
}

export async function removeFromLoadingSheet(
  store: Store,
  { id, body }: RouteRequest<Api['removeFromLoadingSheet']>,
) {
  await requireOpenSheet(store, id);
  await store.getAll('shipments', body.shipmentIds, 'Shipment');
  await unlinkFromSheet(store, id, body.shipmentIds);
  return getSheetTally(store, id);
}
