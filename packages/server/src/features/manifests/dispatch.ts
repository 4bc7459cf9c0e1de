import { conflict, NO_SHEETS_MESSAGE } from '@haulbook/data';

import type { Store } from '../../db';
import { requireDraftManifest } from '../dock';
import { moveShipments } from '../shipments';

import { moveSheetsToVehicle } from './editing';
import { getManifest, sheetsOnManifests, shipmentsOnSheets } from './queries';

export async function dispatchManifest(store: Store, { id }: { id: string }) {
  const manifest = await requireDraftManifest(store, id);
  const sheets = await sheetsOnManifests(store, [id]);
  if (sheets.length === 0) throw conflict('MANIFEST_EMPTY', NO_SHEETS_MESSAGE);
  await moveShipments(store, await shipmentsOnSheets(store, sheets), {
    status: 'IN_TRANSIT',
    branchId: manifest.originBranchId,
    note: `Left on ${manifest.number}, vehicle ${manifest.vehicleNo}`,
    changes: { sheetId: null, manifestId: id },
  });
  await moveSheetsToVehicle(store, id, manifest.vehicleNo);
  await store.patch('manifests', manifest, {
    status: 'DISPATCHED',
    movedBy: store.user.id,
    dispatchedAt: store.now,
  });
  return getManifest(store, id);
}
