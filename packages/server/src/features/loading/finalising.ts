import { partition } from 'es-toolkit';

import {
  type Api,
  conflict,
  EMPTY_SHEET_MESSAGE,
  formatPart,
  type RouteRequest,
  sheetNumber,
} from '@haulbook/data';

import type { Store } from '../../db';
import { requireDraftManifest } from '../dock';
import { moveShipments, MOVING_COLUMNS, noteShipments } from '../shipments';

import { requireOpenSheet } from './editing';
import { reopenIfEmpty, unlinkFromSheet } from './members';
import {
  getLoadingSheet,
  getSheetRow,
  loadedPiecesOf,
  sheetLines,
} from './queries';

export async function finaliseLoadingSheet(
  store: Store,
  { id }: { id: string },
) {
  const sheet = await requireOpenSheet(store, id);
  const shipments = await sheetLines(store, [id])
    .select([...MOVING_COLUMNS, 'pieces', 'loadedPieces'])
    .orderBy('shipments.serial')
    .execute();
  if (shipments.length === 0) {
    throw conflict('SHEET_EMPTY', EMPTY_SHEET_MESSAGE);
  }
  const where = `On sheet ${sheetNumber(sheet.serial)}, vehicle ${sheet.vehicleNo}`;
  const notes = new Map(
    shipments.map(row => {
      const part = loadedPiecesOf(row);
      const note = part && `${where}: ${formatPart(part.length, row.pieces)}`;
      return [row.id, note];
    }),
  );
  const event = {
    branchId: sheet.branchId,
    note: (row: { id: string }) => notes.get(row.id) ?? where,
  };
  const [reloaded, fresh] = partition(
    shipments,
    ({ status }) => status === 'LOADED',
  );
  await moveShipments(store, fresh, { ...event, status: 'LOADED' });
  await noteShipments(store, reloaded, event);
  await store.patch('loadingSheets', sheet, {
    status: 'FINAL',
    revision: sheet.revision + 1,
    movedBy: store.user.id,
  });
  return getLoadingSheet(store, id);
}

/** No status leads back from LOADED, so its shipments keep that. */
export async function reopenLoadingSheet(store: Store, { id }: { id: string }) {
  const { number, status, manifestNumber, branchId, revision } =
    await getLoadingSheet(store, id);
  if (status === 'OPEN') {
    throw conflict('SHEET_OPEN', `${number} is already open`);
  }
  if (manifestNumber) {
    throw conflict(
      'SHEET_TAKEN',
      `${number} is on ${manifestNumber}, so it can’t be reopened`,
    );
  }
  const rows = await sheetLines(store, [id]).select(MOVING_COLUMNS).execute();
  await noteShipments(store, rows, {
    branchId,
    note: `Sheet ${number} was reopened`,
  });
  await store
    .update('loadingSheets')
    .set({ status: 'OPEN', revision: revision + 1, movedBy: store.user.id })
    .where('id', '=', id)
    .execute();
  return getLoadingSheet(store, id);
}

export async function takeOffLoadingSheet(
  store: Store,
  { id, body }: RouteRequest<Api['takeOffLoadingSheet']>,
) {
  const sheet = await getSheetRow(store, id);
  const number = sheetNumber(sheet.serial);
  if (sheet.status === 'OPEN') {
    throw conflict('SHEET_OPEN', `${number} is open: remove shipments instead`);
  }
  if (sheet.manifestId) await requireDraftManifest(store, sheet.manifestId);
  const rows = await store.getAll('shipments', body.shipmentIds, 'Shipment');
  const stranger = rows.find(row => row.sheetId !== id);
  if (stranger) {
    throw conflict('NOT_ON_SHEET', `${stranger.waybill} is not on ${number}`);
  }
  await noteShipments(store, rows, {
    note: `Taken off sheet ${number}`,
    branchId: sheet.branchId,
  });
  await unlinkFromSheet(store, id, body.shipmentIds);
  await reopenIfEmpty(store, sheet);
  return getLoadingSheet(store, id);
}
