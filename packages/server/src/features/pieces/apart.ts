import { compact } from 'es-toolkit';

import { formatPart } from '@haulbook/data';

import type { ShipmentRow, Store } from '../../db';
import { loadBranches } from '../branches';
import { noteShipments } from '../shipments';

interface Find {
  branchId?: string | null;
  note?: string | null;
  at?: string | null;
}

export async function notePiecesApart(
  store: Store,
  row: ShipmentRow,
  pieces: number,
  { branchId, note, at }: Find & { branchId: string },
) {
  const { code } = (await loadBranches(store))(branchId);
  const sentences = [
    note,
    `${formatPart(pieces, row.pieces)} at ${code}`,
    'It stays short until all are at one branch',
  ];
  await noteShipments(store, [row], {
    branchId,
    at,
    note: compact(sentences).join('. '),
  });
}

/**
 * Finding a short shipment finds its missing pieces. If the others arrived at
 * another branch, this notes the find and gives true: the shipment must not move.
 */
export async function keepShortIfApart(
  store: Store,
  row: ShipmentRow,
  { branchId, note, at }: Find,
) {
  const hasSomeArrived = row.short && row.piecesMissing < row.pieces;
  if (!hasSomeArrived || !branchId || !row.manifestId) return false;
  const manifest = await store.get('manifests', row.manifestId, 'Manifest');
  if (branchId === manifest.destBranchId) return false;
  await notePiecesApart(store, row, row.piecesMissing, { branchId, note, at });
  return true;
}
