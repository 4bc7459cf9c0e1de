import { range } from 'es-toolkit';

import { formatPart, sheetNumber, withPieceLoaded } from '@haulbook/data';

import type { Store } from '../../db';
import { idsOf } from '../dock';
import { MOVING_COLUMNS, noteShipments } from '../shipments';

import { raiseRevision, releaseFromSheet } from './members';
import { getSheetRow, loadedPiecesOf, sheetLines } from './queries';

export const saveLoadedPieces = (
  store: Store,
  sheetId: string,
  shipmentIds: string[],
  pieces: number[] | null,
) =>
  store
    .update('sheetShipments')
    .set({ loadedPieces: pieces && JSON.stringify(pieces) })
    .where('sheetId', '=', sheetId)
    .where('shipmentId', 'in', shipmentIds)
    .execute();

/**
 * Adds one piece, or all the rest, to those of the shipments that are part-loaded.
 * A scan that syncs after the sheet was finalised counts too: the piece is on board.
 */
export async function loadMorePieces(
  store: Store,
  sheetId: string,
  shipmentIds: string[],
  piece?: number,
) {
  const lines = await sheetLines(store, [sheetId])
    .select([...MOVING_COLUMNS, 'pieces', 'loadedPieces'])
    .where('shipmentId', 'in', shipmentIds)
    .where('loadedPieces', 'is not', null)
    .execute();
  const changed = lines.filter(
    line => !piece || !loadedPiecesOf(line)?.includes(piece),
  );
  const [first] = changed;
  if (!first) return;
  const loaded = withPieceLoaded(loadedPiecesOf(first), piece, first.pieces);
  await saveLoadedPieces(store, sheetId, idsOf(changed), loaded);
  await raiseRevision(store, sheetId);

  const { status, serial, branchId } = await getSheetRow(store, sheetId);
  if (status === 'OPEN') return;
  await noteShipments(store, changed, {
    branchId,
    note: ({ pieces }) =>
      `On sheet ${sheetNumber(serial)} after all: ${formatPart(loaded?.length ?? pieces, pieces)}`,
  });
}

/**
 * After an edit, given the shipment as it was before. Pieces that the edit adds
 * haven't been loaded, and those that it removes are no longer on board.
 */
export async function followPieceCount(
  store: Store,
  before: { id: string; pieces: number },
) {
  const row = await store.get('shipments', before.id, 'Shipment');
  const { id, pieces, sheetId } = row;
  if (pieces === before.pieces || row.status === 'BOOKED') return;
  await noteShipments(store, [row], {
    note: `Pieces changed from ${before.pieces} to ${pieces}. It needs new labels`,
  });
  if (!sheetId) return;
  const line = await sheetLines(store, [sheetId])
    .select('loadedPieces')
    .where('shipmentId', '=', id)
    .executeTakeFirstOrThrow();
  const loaded = (loadedPiecesOf(line) ?? range(1, before.pieces + 1)).filter(
    piece => piece <= pieces,
  );
  if (loaded.length === 0) return releaseFromSheet(store, row);
  const part = loaded.length < pieces ? loaded : null;
  await saveLoadedPieces(store, sheetId, [id], part);
  await raiseRevision(store, sheetId);
}
