import { type Api, countOf, invalid, type RouteRequest } from '@haulbook/data';

import type { ShipmentRow, Store } from '../../db';
import {
  lastLegOf,
  notePiecesApart,
  recordShort,
  saveTallies,
} from '../pieces';
import {
  clearLost,
  getShipment,
  movedByConflict,
  moveShipments,
  noteShipments,
} from '../shipments';

/** A lost shipment of which a piece is in someone's hand has been found. */
export async function withoutLostFlag<Row extends ShipmentRow>(
  store: Store,
  row: Row,
  find: { branchId: string; note: string; at?: string | null },
): Promise<Row> {
  if (!row.lost) return row;
  await clearLost(store, [row]);
  await noteShipments(store, [row], find);
  return { ...row, ...(await store.get('shipments', row.id, 'Shipment')) };
}

export async function findPieces(
  store: Store,
  { id, body: { branchId, pieces, at } }: RouteRequest<Api['findPieces']>,
) {
  const before = await store.get('shipments', id, 'Shipment');
  await store.get('branches', branchId, 'Branch');
  if (!before.short) throw await movedByConflict(store, before);
  if (pieces > before.pieces) {
    const all = countOf(before.pieces, 'piece');
    throw invalid('pieces', `${before.waybill} has only ${all}`);
  }
  const find = { branchId, note: 'Found', at };
  const row = await withoutLostFlag(store, before, find);
  const { manifest, sheetId, tally } = await lastLegOf(store, row);

  if (pieces === row.pieces) {
    await moveShipments(store, [row], { ...find, status: 'AT_BRANCH' });
  } else if (branchId === manifest.destBranchId && pieces > tally.counted) {
    const counted = [{ ...row, tally: { ...tally, counted: pieces } }];
    await saveTallies(store, [sheetId], counted);
    await recordShort(store, manifest, counted);
  } else await notePiecesApart(store, row, pieces, find);
  return getShipment(store, id);
}
