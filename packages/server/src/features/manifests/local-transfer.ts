import { conflict, isLocalSheet, NO_MONEY, sheetNumber } from '@haulbook/data';

import type { Store } from '../../db';
import { finaliseLoadingSheet, getLoadingSheet, getSheetRow } from '../loading';

import { dispatchManifest } from './dispatch';
import { createManifest } from './editing';
import { receiveManifest } from './receipt';

/** Same-city work passes through every status, with no vehicle to wait for. */
export async function transferLoadingSheet(
  store: Store,
  { id }: { id: string },
) {
  const sheet = await getSheetRow(store, id);
  if (!isLocalSheet(sheet)) {
    throw conflict(
      'SHEET_NOT_LOCAL',
      `${sheetNumber(sheet.serial)} goes to another branch, so it needs a manifest`,
    );
  }
  if (sheet.status === 'OPEN') await finaliseLoadingSheet(store, { id });
  const part = Object.entries((await getLoadingSheet(store, id)).partLoaded);
  const manifest = await createManifest(store, {
    body: {
      originBranchId: sheet.branchId,
      destBranchId: sheet.destBranchId,
      loadingSheetIds: [id],
      departAt: store.now,
      vendorCost: NO_MONEY,
    },
  });
  await dispatchManifest(store, manifest);
  // What was only partly there to load is short.
  const body = {
    shortShipmentIds: part.map(([shipmentId]) => shipmentId),
    partlyArrived: part.map(([shipmentId, { length }]) => ({
      shipmentId,
      pieces: length,
    })),
  };
  await receiveManifest(store, { id: manifest.id, body });
  return getLoadingSheet(store, id);
}
