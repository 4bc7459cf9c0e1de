import { difference } from 'es-toolkit';

import {
  type Api,
  conflict,
  matchScan,
  type RouteRequest,
  whyNoSuchPiece,
  withPieceLoaded,
} from '@haulbook/data';

import type { Store } from '../../db';

import { lookUpForSheet, toChecklistItems } from './checklist';
import { receiveAtCounter } from './counter';
import { requireOpenSheet } from './editing';
import { findUnloadable, putOnSheet, unlinkFromSheet } from './members';
import { loadMorePieces, saveLoadedPieces } from './pieces';
import { getSheetTally, loadedPiecesOf, sheetLines } from './queries';

/**
 * Those that the tick would change. A tick may sync long after it was made, and
 * one that a colleague has made too is no fault, even once the sheet has left.
 */
async function notYetDone(
  store: Store,
  sheetId: string,
  shipmentIds: string[],
  on: boolean,
) {
  const lines = await store
    .from('sheetShipments')
    .select('shipmentId')
    .where('sheetId', '=', sheetId)
    .where('shipmentId', 'in', shipmentIds)
    .execute();
  const onSheet = lines.map(line => line.shipmentId);
  return on ? difference(shipmentIds, onSheet) : onSheet;
}

async function tickLoadable(
  store: Store,
  id: string,
  shipmentIds: string[],
  { via = true, piece }: { via?: boolean; piece?: number },
) {
  const rows = await store.getAll('shipments', shipmentIds, 'Shipment');
  const noSuchPiece = whyNoSuchPiece(rows[0]!, piece);
  if (noSuchPiece) throw conflict('NO_SUCH_PIECE', noSuchPiece);
  await loadMorePieces(store, id, shipmentIds, piece);
  const fresh = new Set(await notYetDone(store, id, shipmentIds, true));
  if (fresh.size === 0) return [];

  const sheet = await requireOpenSheet(store, id);
  const items = await toChecklistItems(
    store,
    rows.filter(row => fresh.has(row.id)),
  );
  const refused = await findUnloadable(store, sheet, items, { via });
  if (refused.length === shipmentIds.length) {
    throw conflict('CANNOT_LOAD', refused[0]!.reason);
  }
  const refusedIds = refused.map(one => one.shipmentId);
  await putOnSheet(store, sheet, difference([...fresh], refusedIds));
  const part = withPieceLoaded([], piece, rows[0]!.pieces);
  if (part) await saveLoadedPieces(store, id, shipmentIds, part);
  return refused;
}

async function untick(store: Store, id: string, shipmentIds: string[]) {
  await store.getAll('shipments', shipmentIds, 'Shipment');
  const ticked = await notYetDone(store, id, shipmentIds, false);
  if (ticked.length === 0) return;
  await requireOpenSheet(store, id);
  await unlinkFromSheet(store, id, ticked);
}

export async function tickLoadingSheet(
  store: Store,
  { id, body }: RouteRequest<Api['tickLoadingSheet']>,
) {
  const { shipmentIds, on, piece } = body;
  if (!on) await untick(store, id, shipmentIds);
  const refused = on
    ? await tickLoadable(store, id, shipmentIds, { piece })
    : [];
  return { ...(await getSheetTally(store, id)), refused };
}

export async function scanOntoLoadingSheet(
  store: Store,
  { id, body }: RouteRequest<Api['scanOntoLoadingSheet']>,
) {
  const { code, via = false, receive = false } = body;
  const query = { waybill: code };
  const { items } = await lookUpForSheet(store, { id, query });
  const match = matchScan(code, items);
  if ('ambiguous' in match) throw conflict('SCAN_AMBIGUOUS', match.ambiguous);
  if ('unknown' in match) {
    throw conflict(
      'SCAN_UNKNOWN',
      `No shipment has the waybill ${match.unknown}`,
    );
  }
  const { found, piece } = match;
  if (found.status === 'BOOKED') {
    await receiveAtCounter(store, id, found, { via, receive });
  }
  await tickLoadable(store, id, [found.id], { via, piece });
  const line = await sheetLines(store, [id])
    .selectAll('shipments')
    .select('loadedPieces')
    .where('shipmentId', '=', found.id)
    .executeTakeFirstOrThrow();
  const [item] = await toChecklistItems(store, [line]);
  return {
    ...(await getSheetTally(store, id)),
    item: item!,
    loadedPieces: loadedPiecesOf(line),
  };
}
