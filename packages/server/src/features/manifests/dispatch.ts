import { conflict, NO_PIECES, NO_SHEETS_MESSAGE } from '@haulbook/data';

import type { Store } from '../../db';
import { idsOf, requireDraftManifest } from '../dock';
import { saveTallies, strayPiecesOf, withStrayPieces } from '../pieces';
import { moveShipments } from '../shipments';

import { moveSheetsToVehicle } from './editing';
import { getManifest, sheetsOnManifests, shipmentsOnSheets } from './queries';

export async function dispatchManifest(store: Store, { id }: { id: string }) {
  const manifest = await requireDraftManifest(store, id);
  const sheets = await sheetsOnManifests(store, [id]);
  if (sheets.length === 0) throw conflict('MANIFEST_EMPTY', NO_SHEETS_MESSAGE);
  const lines = await shipmentsOnSheets(store, sheets);
  await moveShipments(store, lines, {
    status: 'IN_TRANSIT',
    branchId: manifest.originBranchId,
    note: `Left on ${manifest.number}, vehicle ${manifest.vehicleNo}`,
    changes: { sheetId: null, manifestId: id },
  });
  // Pieces that went ahead unlisted are there already, and start the vehicle's count.
  const strays = await strayPiecesOf(store, idsOf(lines));
  const ahead = lines.flatMap(line => {
    const tally = withStrayPieces(
      NO_PIECES,
      line,
      manifest.destBranchId,
      strays,
    );
    return tally.counted > 0 ? { id: line.id, tally } : [];
  });
  await saveTallies(store, idsOf(sheets), ahead);
  await moveSheetsToVehicle(store, id, manifest.vehicleNo);
  await store.patch('manifests', manifest, {
    status: 'DISPATCHED',
    movedBy: store.user.id,
    dispatchedAt: store.now,
  });
  return getManifest(store, id);
}
