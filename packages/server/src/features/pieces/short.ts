import { groupBy, partition } from 'es-toolkit';

import { formatPart, namePiecesLeft, type PieceTally } from '@haulbook/data';

import type { ManifestRow, ShipmentRow, Store } from '../../db';
import { moveShipments, type MovingRow, noteShipments } from '../shipments';

import { tallyOf } from './tallies';

type CountedRow = MovingRow & { pieces: number; tally: PieceTally };

/** The trip of a shipment that is in transit, and what has been counted off it. */
export async function lastLegOf(
  store: Store,
  { id, manifestId }: Pick<ShipmentRow, 'id' | 'manifestId'>,
) {
  const manifest = await store.get('manifests', manifestId!, 'Manifest');
  const sheets = store
    .from('loadingSheets')
    .select('id')
    .where('manifestId', '=', manifest.id);
  const line = await store
    .from('sheetShipments')
    .selectAll()
    .where('shipmentId', '=', id)
    .where('sheetId', 'in', sheets)
    .executeTakeFirstOrThrow();
  return { manifest, sheetId: line.sheetId, tally: tallyOf(line) };
}

function shortNote(number: string, { tally, pieces }: CountedRow) {
  if (tally.counted === 0) return `Short on ${number}`;
  const left = namePiecesLeft(tally, pieces);
  const arrived = `${formatPart(tally.counted, pieces)} arrived`;
  return `Short on ${number}: ${arrived}${left ? `. Missing: ${left}` : ''}`;
}

/** Marks shipments short, each with how many of its pieces are missing. */
export async function recordShort(
  store: Store,
  { number, destBranchId }: ManifestRow,
  rows: CountedRow[],
) {
  const groups = groupBy(rows, row => row.pieces - row.tally.counted);
  for (const [missing, same] of Object.entries(groups)) {
    await noteShipments(store, same, {
      branchId: destBranchId,
      note: row => shortNote(number, row),
      changes: { short: 1, piecesMissing: Number(missing) },
    });
  }
}

/** For short shipments of which more pieces have turned up. Those that are whole have arrived. */
export async function settleShort(
  store: Store,
  manifest: ManifestRow,
  rows: CountedRow[],
  arrival: { note: string; at?: string | null },
) {
  const [whole, short] = partition(
    rows,
    row => row.tally.counted === row.pieces,
  );
  await moveShipments(store, whole, {
    status: 'AT_BRANCH',
    branchId: manifest.destBranchId,
    ...arrival,
  });
  await recordShort(store, manifest, short);
}
